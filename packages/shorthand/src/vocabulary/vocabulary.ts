import type { ItemUse, SourceName } from '@ems/chart';
import type { Item } from '../entries';
import { keysOf } from '../text/words';
import { bodyParts, sidedParts, sides } from './body';
import { callTimeNames } from './call-times';
import { cues, headings } from './cues';
import { findings } from './findings';
import { linkWords } from './link-words';
import { hintedRoutes, measureWords, routes, strengths, units, vitalLabels } from './measures';
import type { ItemRole, Senses, Tag } from './senses';
import { allergySlang, conditionSlang, drugSlang, procedureSlang } from './slang';
import { treatmentWords } from './treatment-words';

/** A tree of names, one token to a level. */
export interface Phrases {
  after?: Map<string, Phrases>;
  senses?: Senses;
}

export interface Vocabulary {
  phrases: Phrases;
  items: Record<ItemRole, readonly Item[]>;
}

type Options = (source: SourceName, use?: ItemUse) => readonly Item[];

/** Each meaning, and its names with commas between them. */
type Table = Readonly<Partial<Record<string, string>>>;

const namesIn = (names = ''): string[] => names.split(/,\s*/).filter(Boolean);

const slang: Record<ItemRole, Table> = {
  given: drugSlang,
  home: drugSlang,
  condition: conditionSlang,
  drugAllergy: { ...drugSlang, ...allergySlang },
  otherAllergy: allergySlang,
  procedure: procedureSlang,
};

const valued: Partial<Record<keyof Senses, Table>> = {
  cue: cues,
  vital: vitalLabels,
  unit: units,
  route: routes,
  hintedRoute: hintedRoutes,
  strength: strengths,
  side: sides,
  bodyPart: bodyParts,
  callTime: callTimeNames,
  heading: headings,
};

/** Joins the agency's active list items to the built-in words. Build it once per catalog. */
export function vocabularyOf(options: Options): Vocabulary {
  const phrases: Phrases = {};
  const items = {
    given: options('medication', 'given'),
    home: options('medication', 'home'),
    condition: options('condition'),
    drugAllergy: options('allergy', 'drug'),
    otherAllergy: options('allergy', 'other'),
    procedure: options('intervention'),
  };

  function sensesOf(name: string): Senses {
    let node = phrases;
    for (const text of keysOf(name)) {
      node.after ??= new Map();
      const next = node.after.get(text) ?? {};
      node.after.set(text, next);
      node = next;
    }
    return (node.senses ??= {});
  }
  function define(table: Table, add: (senses: Senses, meaning: string) => unknown): void {
    for (const [meaning, names] of Object.entries(table)) {
      for (const name of namesIn(names)) add(sensesOf(name), meaning);
    }
  }
  const addTag = (senses: Senses, tag: string): unknown => (senses.tags ??= []).push(tag as Tag);

  for (const table of [findings, linkWords, measureWords, treatmentWords]) define(table, addTag);
  for (const [sense, table] of Object.entries(valued)) {
    define(table, (senses, meaning) => Object.assign(senses, { [sense]: meaning }));
  }
  for (const [name, senses] of Object.entries(sidedParts)) Object.assign(sensesOf(name), senses);
  for (const [symbol, tag] of [
    [',', 'comma'],
    ['\n', 'stop'],
  ] as const)
    addTag(sensesOf(symbol), tag);
  for (const { label, synonyms } of options('facility')) {
    for (const name of [label, ...synonyms]) addTag(sensesOf(name), 'facility');
  }

  for (const role of Object.keys(items) as ItemRole[]) {
    // A label outranks another item's synonym, and the agency's own words outrank our slang.
    const ranks: ((item: Item) => readonly string[])[] = [
      (item) => [item.label],
      (item) => item.synonyms,
      (item) => (Object.hasOwn(slang[role], item.code) ? namesIn(slang[role][item.code]) : []),
    ];
    for (const namesOf of ranks) {
      const claims = new Map<Senses, Set<Item>>();
      for (const item of items[role]) {
        for (const senses of namesOf(item).map(sensesOf)) {
          claims.set(senses, (claims.get(senses) ?? new Set<Item>()).add(item));
        }
      }
      for (const [senses, claimants] of claims) senses[role] ??= [...claimants];
    }
  }
  return { phrases, items };
}
