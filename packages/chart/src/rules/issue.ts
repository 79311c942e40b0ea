import { pathOf, type Path, type Row, type Slot } from '../chart';
import type { SectionId } from '../sections';

/**
 * Whether the server refuses an upload that breaks each rule. A new rule must say `false`: a chart
 * queued on a tablet that does not know the rule still has to upload.
 */
const refusedByServer = {
  missing: true,
  'out-of-range': true,
  'time-order': true,
  'future-time': true,
  'pressure-order': true,
  'nkda-with-allergy': true,
  'birth-date': false,
  'empty-vital-set': false,
  'missing-for-state': false,
  'call-order': false,
  digits: false,
  expected: false,
  'left-over': false,
  disagreement: false,
  'care-time': false,
  concentration: false,
  'unlabelled-mark': false,
  'before-leaving': false,
  narrative: false,
} as const;

export interface Issue {
  code: keyof typeof refusedByServer;
  /** An error blocks Mark Complete; advice does not. */
  severity: 'error' | 'advice';
  section: SectionId;
  /** Every field that shows the message. Validation Review jumps to the first. */
  paths: Path[];
  message: string;
  /** The signature that would settle it. */
  signer?: Row<'signatures'>['role'];
}

export function isError(issue: Issue): boolean {
  return issue.severity === 'error';
}

export function isMissing({ code }: Issue): boolean {
  return code === 'missing' || code === 'missing-for-state';
}

export function refusesUpload(issue: Issue): boolean {
  return isError(issue) && refusedByServer[issue.code];
}

type Place = Pick<Slot, 'field' | 'row'>;

export function errorAt(places: [Place, ...Place[]], code: Issue['code'], message: string): Issue {
  const paths = places.map(({ field, row }) => pathOf(field, row?.id));
  return { code, severity: 'error', section: places[0].field.section, paths, message };
}

export function adviceAt(places: [Place, ...Place[]], code: Issue['code'], message: string): Issue {
  return { ...errorAt(places, code, message), severity: 'advice' };
}

/** Advice that a question is blank, and no more. */
export const isExpected = ({ code }: Issue): boolean => code === 'expected';
