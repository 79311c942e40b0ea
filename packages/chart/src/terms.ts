import { enteredValues } from './answer';
import { slotsOf, type Chart } from './chart';
import { allFields } from './fields';
import type { Field } from './fields/kinds';
import {
  termSchema,
  type DispositionMeaning,
  type SourceName,
  type Term,
  type TermLookup,
  type Terms,
} from './pick-lists';

interface UsedCode {
  source: SourceName;
  code: string;
}

const pickedFields = allFields.filter((field) => 'source' in field);

/** Every code that the chart's answers name, once per use. */
export function codesUsed(chart: Chart): UsedCode[] {
  const used: UsedCode[] = [{ source: 'crew', code: chart.authorId }];
  for (const { field, answer } of slotsOf(chart, pickedFields)) {
    const { source } = field as Field<'pick' | 'picks'>;
    for (const code of enteredValues(answer)) used.push({ source, code: String(code) });
  }
  return used;
}

export function termOf(terms: Terms, source: SourceName, code: string): Term | undefined {
  const known = terms[source];
  return known && Object.hasOwn(known, code) ? known[code] : undefined;
}

/** The label as it was when picked; the bare code where nobody ever knew one. */
export function labelOf(terms: Terms, source: SourceName, code: string): string {
  return termOf(terms, source, code)?.label ?? code;
}

/** Adds a term for each used code that has none. A term already there stays as it was picked. */
export function withTerms(chart: Chart, lookUp: TermLookup): Chart {
  let { terms } = chart;
  for (const { source, code } of codesUsed(chart)) {
    const found = termOf(terms, source, code) ? undefined : lookUp(source, code);
    if (!found) continue;
    const facts = Object.entries(found).filter(
      ([key, fact]) => key in termSchema.shape && fact !== undefined,
    );
    const term = Object.fromEntries(facts) as Term;
    terms = { ...terms, [source]: { ...terms[source], [code]: term } };
  }
  return terms === chart.terms ? chart : { ...chart, terms };
}

/**
 * Forgets the terms that an edit stopped using, so that a mis-tap is not uploaded unseen.
 * Other terms stay: a field that this version does not know may rely on them.
 */
export function withoutDroppedTerms(before: Chart, after: Chart): Chart {
  const keyOf = ({ source, code }: UsedCode): string => `${source}:${code}`;
  const stillUsed = new Set(codesUsed(after).map(keyOf));
  let { terms } = after;
  for (const { source, code } of codesUsed(before).filter((used) => !stillUsed.has(keyOf(used)))) {
    const { [code]: _dropped, ...kept } = terms[source] ?? {};
    terms = { ...terms, [source]: kept };
  }
  return terms === after.terms ? after : { ...after, terms };
}

/** Undefined until a disposition with a known meaning is picked. */
export function dispositionMeaning(chart: Chart): DispositionMeaning | undefined {
  if (chart.disposition === undefined) return undefined;
  return termOf(chart.terms, 'disposition', chart.disposition)?.meaning;
}
