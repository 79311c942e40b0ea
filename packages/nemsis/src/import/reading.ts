import {
  type Answer,
  type Field,
  type OddNegative,
  type PickListItem,
  type SourceName,
  type Term,
  type Terms,
} from '@ems/chart';
import { describeElement } from '../export/element-names';
import { fits } from '../export/formats';
import { isGroup, layoutOf } from '../export/layout';
import { pathIn } from '../export/plain-fields';
import { decodeAbsence, decodeValue, qualify, standardOf, takes } from './decode';
import { BadInput, type Source, type SourceEntry } from './source';

export interface ImportContext {
  agencyId: string;
  /** The one item of the agency's lists that has this key, which lends its label. */
  itemWith(key: string): PickListItem | undefined;
}

export const standardKey = (source: SourceName, system: string, code: string): string =>
  `${source} ${system} ${code}`;

export type Holder = { id?: string } & Record<string, unknown>;

const NEGATIVE = /^88010\d\d$/;

const isNational = (element: string): boolean => {
  const layout = layoutOf(element);
  return layout !== undefined && !isGroup(layout) && layout.usage !== 'optional';
};

/** One report on its way to becoming a chart. */
export class Reading {
  /** The answers that their fields do not take, by path. */
  readonly apart: Record<string, Answer> = {};
  readonly negatives: Record<string, OddNegative[]> = {};
  private readonly termsBySource = new Map<SourceName, Map<string, Term>>();

  constructor(readonly context: ImportContext) {}

  get terms(): Terms {
    return Object.fromEntries(
      [...this.termsBySource].map(([source, terms]) => [source, Object.fromEntries(terms)]),
    );
  }

  term(source: SourceName, code: string): Term | undefined {
    return this.termsBySource.get(source)?.get(code);
  }

  setTerm(source: SourceName, code: string, term: Term): void {
    this.termsBySource.set(
      source,
      (this.termsBySource.get(source) ?? new Map<string, Term>()).set(code, term),
    );
  }

  /** The element's first plain value, without marking it as mapped. */
  peek(from: Source, element: string): SourceEntry | undefined {
    return from.entries.get(element)?.find(({ text, negative }) => text !== undefined && !negative);
  }

  /** The element's first plain value, as text. */
  text(from: Source, element: string): string | undefined {
    const entry = this.peek(from, element);
    if (entry?.text === undefined) return undefined;
    if (!fits(element, entry.text)) return this.reject(entry);
    entry.isMapped = true;
    return entry.text;
  }

  /** Reads a field as its declaration says, and sets it on the holder. */
  take(
    field: Field,
    from: Source,
    holder: Holder,
    entries = from.entries.get(field.nemsis ?? ''),
  ): void {
    if (!entries) return;
    const answer = this.answer(field, entries, holder);
    if (answer === undefined) return;
    if (takes(field, answer)) {
      holder[field.key] = answer;
      return;
    }
    this.apart[pathIn(holder, field)] = answer;
    const distinct = Array.isArray(answer) && [...new Set<string>(answer)];
    if (distinct && takes(field, distinct)) holder[field.key] = distinct;
  }

  /** The field's answer. A national negative that is no part of it is kept among `negatives`. */
  answer(field: Field, entries: readonly SourceEntry[], holder: Holder): Answer | undefined {
    const answer = this.firstAnswer(field, entries);
    for (const entry of entries) {
      const { element, negative, isMapped } = entry;
      if (negative === undefined || isMapped || !isNational(element)) continue;
      if (!NEGATIVE.test(negative)) this.reject(entry);
      const path = pathIn(holder, field);
      (this.negatives[path] ??= []).push({ negative, value: this.value(field, entry) });
      entry.isMapped = true;
    }
    return answer;
  }

  private firstAnswer(field: Field, entries: readonly SourceEntry[]): Answer | undefined {
    if (field.kind === 'choices' || field.kind === 'picks') {
      const values = entries.flatMap((entry) =>
        entry.negative || entry.isMapped ? [] : (this.value(field, entry) ?? []),
      );
      if (values.length > 0) return values.map(String);
    }
    for (const entry of entries) {
      const answer = entry.isMapped ? undefined : this.single(field, entry);
      if (answer !== undefined) return answer;
    }
    return undefined;
  }

  /** Reads the value whatever negative stands beside it. */
  value(field: Field, entry: SourceEntry): string | number | boolean | undefined {
    if (entry.text === undefined) return undefined;
    const value = decodeValue(field, entry.element, entry.text);
    if (value === undefined) return this.reject(entry);
    entry.isMapped = true;
    if ('source' in field) this.noteTerm(field.source, entry, entry.text);
    return value;
  }

  private single(field: Field, entry: SourceEntry): Answer | undefined {
    const absent = decodeAbsence(field, entry);
    if (absent) {
      entry.isMapped = true;
      return { absent };
    }
    const { negative } = entry;
    // A value whose negative we cannot keep, such as a finding that was absent, is not a fact.
    if (negative && !qualify(field, '', negative)) return undefined;
    const value = this.value(field, entry);
    return negative && value !== undefined ? qualify(field, value, negative) : value;
  }

  private noteTerm(source: SourceName, entry: SourceEntry, code: string): void {
    const standard = standardOf(entry, code);
    const system = standard?.system ?? 'ICD-10-PCS';
    const label =
      this.context.itemWith(standardKey(source, system, code))?.label ?? `${system} ${code}`;
    this.setTerm(source, code, { label, ...(standard && { standard }) });
  }

  /** We know every value of a national element, but only some of the others'. */
  private reject({ element, line }: SourceEntry): undefined {
    if (!isNational(element)) return undefined;
    throw new BadInput(
      line,
      `${describeElement(element)} has a value that the standard does not allow`,
    );
  }
}
