import type { ReactNode } from 'react';
import { Mark } from './Tag';

/** Word, icon and colour together. */
export function Status({
  isActive,
  otherwise,
}: {
  isActive: boolean;
  otherwise: string;
}): ReactNode {
  return (
    <span style={isActive ? { color: 'var(--green)' } : { color: 'var(--amber)', fontWeight: 700 }}>
      <Mark shape={isActive ? 'green' : 'red'} /> {isActive ? 'Active' : otherwise}
    </span>
  );
}
