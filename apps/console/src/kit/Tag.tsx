import type { ReactNode } from 'react';

const marks = {
  cyan: 'M6 1.5a4.5 4.5 0 1 0 0 9 4.5 4.5 0 0 0 0-9',
  amber: 'M6 1v6.5M6 9v2',
  red: 'M2 2l8 8M10 2l-8 8',
  green: 'M1.5 6.5l3 3 6-7',
};

export type Tone = keyof typeof marks;

export function Mark({ shape }: { shape: Tone }): ReactNode {
  return (
    <svg viewBox="0 0 12 12" width="11" height="11" fill="none" aria-hidden>
      <path d={marks[shape]} stroke="currentColor" strokeWidth="2" />
    </svg>
  );
}

/** A short status in word, icon and colour together. */
export function Tag({ tone, children }: { tone: Tone; children: ReactNode }): ReactNode {
  return (
    <span className="tag" style={{ color: `var(--${tone})`, background: `var(--${tone}-tint)` }}>
      <Mark shape={tone} />
      {children}
    </span>
  );
}
