import type { Answer, Field, Kind } from '@ems/chart';
import type { ReactNode } from 'react';

/** What a screen may say about how one question is offered. */
export interface ControlHints {
  /** Keys that stand in for an answer, such as NKDA. They are shown only while there is none. */
  children?: ReactNode;
  /** How many of a long list get a key of their own. */
  shortcuts?: number;
  /** Likely answers, each offered as a key in place of those that this crew uses most. */
  suggestions?: readonly string[];
  /** Puts the cursor in a text that is sure to be typed next. */
  isFirst?: boolean;
}

/** What every control takes, whether its answer lives in the chart or in an unfinished form. */
export interface ControlProps<K extends Kind = Kind> extends ControlHints {
  field: Field<K>;
  answer: Answer | undefined;
  onChange: (answer: Answer | undefined) => void;
  isInvalid: boolean;
  isSought?: boolean;
}
