import { Text } from '@mantine/core';
import type { ReactNode } from 'react';
import { Mark } from '../kit/Tag';

export function ReviewMark({ isReviewed }: { isReviewed: boolean }): ReactNode {
  return (
    <Text span inherit c={isReviewed ? 'var(--green)' : 'var(--amber)'} fw={isReviewed ? 400 : 700}>
      <Mark shape={isReviewed ? 'green' : 'amber'} /> {isReviewed ? 'Reviewed' : 'Awaiting review'}
    </Text>
  );
}
