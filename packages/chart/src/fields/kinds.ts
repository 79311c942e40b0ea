import type { Absence, AbsentReason, Qualified, Qualifier } from '../answer';
import type { Circumstance } from '../circumstances';
import type { ItemUse, SourceName } from '../pick-lists';
import type { SectionId } from '../sections';

export interface Range {
  min: number;
  max: number;
}

export interface Choice<V extends string = string> {
  value: V;
  label: string;
  /** The standard's code, where that is not the value itself. */
  nemsis?: string;
  /** Rules out every other choice, as "No delay" does. */
  alone?: true;
  /** Read in imported charts, never offered. */
  retired?: true;
}

/** A second unit in which a number may be typed, and in which it is also shown. */
export interface OtherUnit {
  unit: string;
  /** The stored value times this, plus `offset`, is the value in this unit. */
  scale: number;
  offset: number;
}

interface Facts {
  label: string;
  /** Needed whatever the agency asks for. In a repeated row, needed in every row. */
  required?: true;
  /** The state takes no report without it. Blocks completion, but never an upload. */
  mandatory?: true;
  /** On such a call, leaving it blank earns advice. */
  expected?: Circumstance;
  /** Asked, and required, only on such a call. */
  needs?: Circumstance;
  /** The keys of sibling fields whose answer also meets a requirement for this one. */
  orElse?: readonly string[];
  /** The same for every patient of an incident. */
  shared?: true;
  /** Copied from a returning patient's earlier chart. */
  lasting?: true;
  absences?: readonly AbsentReason[];
  qualifiers?: readonly Qualifier[];
  /** What a qualified answer's `reason` is chosen from. */
  reasons?: readonly Choice[];
  nemsis?: string;
}

interface PickFacts {
  source: SourceName;
  use?: ItemUse;
}

interface FactsByKind {
  text: { maxLength: number; multiline?: true; digits?: 'zip' | 'phone' };
  number: {
    unit?: string;
    otherUnit?: OtherUnit;
    /** Whole numbers only, unless given. */
    decimals?: number;
    accepted: Range;
    /** A guard against slips of the finger, not a clinical threshold. */
    plausible?: Range;
    /** The guard for a child, youngest first. */
    plausibleByAge?: readonly (Range & { underYears: number })[];
  };
  instant: object;
  date: object;
  flag: object;
  choice: { choices: readonly Choice[] };
  choices: { choices: readonly Choice[] };
  pick: PickFacts;
  picks: PickFacts;
  image: object;
}

export type Kind = keyof FactsByKind;

type Declaration<K extends Kind = Kind> = { [P in K]: { kind: P } & Facts & FactsByKind[P] }[K];
type Declarations = Record<string, Declaration>;

type SingleGroup = 'patient' | 'history';
export type RowGroup = 'vitals' | 'interventions' | 'medications' | 'signatures' | 'marks';

interface Home {
  section: SectionId;
  /** Missing for a field that sits on the chart itself. */
  group?: SingleGroup | RowGroup;
}

interface Placement extends Home {
  key: string;
  /** `narrative`, `patient.dob`, `vitals.hr`: the name that an agency's required fields use. */
  name: string;
}

export type Field<K extends Kind = Kind> = Declaration<K> & Placement;

function declarer<K extends Kind>(kind: K) {
  return <const F extends Facts & FactsByKind[K]>(facts: F): F & { kind: K } => ({
    ...facts,
    kind,
  });
}

export const text = declarer('text');
export const number = declarer('number');
export const instant = declarer('instant');
export const date = declarer('date');
export const flag = declarer('flag');
export const choice = declarer('choice');
export const choices = declarer('choices');
export const pick = declarer('pick');
export const picks = declarer('picks');
export const image = declarer('image');

type KeyOfAny<T> = T extends unknown ? keyof T : never;

/**
 * Gives all fields one layout in memory, which takes a quarter off the time of the rules.
 * `source` and `choices` are left out, since having one tells a field's kind.
 */
function blankField(): Record<Exclude<KeyOfAny<Field>, 'source' | 'choices'>, undefined> {
  const _ = undefined;
  // prettier-ignore
  return {
    kind: _, key: _, name: _, section: _, group: _, label: _, required: _, mandatory: _, expected: _,
    needs: _, orElse: _, shared: _, lasting: _, absences: _, qualifiers: _, reasons: _, nemsis: _,
    maxLength: _, multiline: _, digits: _, unit: _, otherUnit: _, decimals: _, accepted: _,
    plausible: _, plausibleByAge: _, use: _,
  };
}

type Placed<D extends Declarations> = { [K in keyof D]: D[K] & Field<D[K]['kind']> };

/** Gives each declaration its key, its name and its place in the chart. */
export function place<D extends Declarations>(home: Home, declarations: D): Placed<D> {
  const entries = Object.entries(declarations).map(([key, declaration]) => {
    const name = home.group ? `${home.group}.${key}` : key;
    return [key, Object.assign(blankField(), declaration, home, { key, name })];
  });
  return Object.fromEntries(entries) as Placed<D>;
}

type ValueFor<F> = F extends { kind: 'picks' | 'choices' }
  ? readonly string[]
  : F extends { choices: readonly Choice<infer V>[] }
    ? V
    : F extends { kind: 'number' }
      ? number
      : F extends { kind: 'flag' }
        ? boolean
        : string;

export type AnswerFor<F> =
  | ValueFor<F>
  | (F extends { absences: readonly (infer R extends AbsentReason)[] } ? Absence<R> : never)
  | (F extends { qualifiers: readonly (infer Q extends Qualifier)[] }
      ? Qualified<ValueFor<F>, Q>
      : never);

/** Every answer is optional in storage, so that a new field needs no migration. */
export type AnswersFor<D> = { [K in keyof D]?: AnswerFor<D[K]> };
