import type { Option } from '@ems/device';

export type Pickable = Pick<Option, 'code' | 'label'> & Partial<Pick<Option, 'synonyms'>>;

/** Each word in lower case after one space, so that a word's beginning is a plain substring. */
const spaced = (text: string): string =>
  ` ${text.toLowerCase()}`.replace(/[^\p{L}\p{N}]+/gu, ' ').trimEnd();

const SYNONYM_HANDICAP = 0.5;

/** Lower is better: the whole name, its beginning, then the beginnings of its words. */
function rank(name: string, sought: string, parts: readonly string[]): number {
  if (!parts.every((part) => name.includes(part))) return Infinity;
  if (name === sought) return 0;
  return name.startsWith(sought) ? 1 : 2;
}

/** Searches labels, brand names and abbreviations. Among equal matches, the most used come first. */
export function searcher(
  options: readonly Pickable[],
  mostUsed: readonly string[],
): (query: string) => Pickable[] {
  const positions = new Map(mostUsed.map((code, position) => [code, position]));
  const usage = ({ code }: Pickable): number => positions.get(code) ?? mostUsed.length;
  const ordered = [...options].sort((a, b) => usage(a) - usage(b));
  let names: string[][] | undefined;
  const matching = (sought: string, parts: readonly string[]): Pickable[] => {
    names ??= ordered.map(({ label, synonyms = [] }) => [label, ...synonyms].map(spaced));
    return ordered
      .map((option, position) => ({
        option,
        best: (names?.[position] ?? []).reduce(
          (best, name, at) =>
            Math.min(best, rank(name, sought, parts) + (at === 0 ? 0 : SYNONYM_HANDICAP)),
          Infinity,
        ),
      }))
      .filter(({ best }) => best < Infinity)
      .sort((a, b) => a.best - b.best)
      .map(({ option }) => option);
  };
  return (query) => {
    const sought = spaced(query);
    if (sought === '') return ordered;
    const found = matching(sought, sought.split(/(?= )/));
    // Inside a word only as a last resort, so that "morph" does not offer hydromorphone too.
    return found.length > 0 ? found : matching(sought, sought.split(' '));
  };
}
