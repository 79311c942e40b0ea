import { TextInput } from '@mantine/core';
import type { ReactNode } from 'react';

interface FindBoxProps {
  placeholder: string;
  value: string;
  onChange: (text: string) => void;
}

/** Narrows a table that is already loaded. */
export function FindBox({ onChange, ...props }: FindBoxProps): ReactNode {
  return (
    <TextInput
      type="search"
      label="Find"
      autoComplete="off"
      flex="1 1 9rem"
      maw="28rem"
      onChange={(event) => onChange(event.currentTarget.value)}
      {...props}
    />
  );
}
