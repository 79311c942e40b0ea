import { fieldsIn, localDate, type Chart, type Field } from '@ems/chart';
import { figuresOf } from '../overview/figures';
import type { ChartKey, RevisionRow, Tables } from '../storage/tables';
import { facetRows, facetsOf } from './facets';
import { wordsToIndex } from './search-words';
import { summarize } from './summary';

type Group = NonNullable<Field['group']>;

export const groupTables = {
  patient: 'patients',
  history: 'histories',
  vitals: 'vitalSets',
  interventions: 'interventions',
  medications: 'medications',
  signatures: 'signatures',
  marks: 'marks',
} as const satisfies Record<Group, keyof Tables>;

type GroupTable = (typeof groupTables)[Group];

export const chartTables = [
  'charts',
  'chartFacets',
  'chartWords',
  ...Object.values(groupTables),
] as const;

export type ChartRows = { [Table in (typeof chartTables)[number]]: Tables[Table][] };
export type Source = Pick<RevisionRow, keyof ChartKey | 'serverRev' | 'hash' | 'receivedAt'>;

/** The declared fields as one JSON value, so that a new field needs no migration. */
function answersWriter(group: Field['group']): (holder: object) => string {
  const declared = new Set(['id', ...fieldsIn(group).map(({ key }) => key)]);
  return (holder) => {
    const answers: Record<string, unknown> = {};
    for (const [key, answer] of Object.entries(holder))
      if (declared.has(key)) answers[key] = answer;
    return JSON.stringify(answers);
  };
}

const callAnswers = answersWriter(undefined);
const groups = (Object.keys(groupTables) as Group[]).map((group) => ({
  group,
  answersOf: answersWriter(group),
}));

/** A revision's rows in the tables of current charts. `uploadedAt` is when the first one arrived. */
export function rowsOfChart(chart: Chart, source: Source, uploadedAt: string): ChartRows {
  const { agencyId, chartId, serverRev, hash } = source;
  const summary = summarize(chart, source.receivedAt);
  const words = wordsToIndex(
    `${summary.incidentNumber} ${summary.patientName} ${summary.chiefComplaint}`,
  );
  const allWords = words.map((word) => ` ${word}`).join('');
  const place = {
    agencyId,
    chartId,
    startedMs: Date.parse(summary.startedAt),
    callDate: localDate(summary.startedAt),
  };
  const facets = facetsOf(chart);
  const groupRows = {} as Pick<ChartRows, GroupTable>;
  for (const { group, answersOf } of groups) {
    groupRows[groupTables[group]] = [chart[group]].flat().map((holder, position) => ({
      agencyId,
      chartId,
      position,
      serverRev,
      answers: answersOf(holder),
    }));
  }
  return {
    charts: [
      {
        ...place,
        serverRev,
        hash,
        authorId: chart.authorId.toLowerCase(),
        words: allWords,
        summary: JSON.stringify(summary),
        answers: callAnswers(chart),
        facets: JSON.stringify(facets),
        figures: JSON.stringify(figuresOf(chart, summary.startedAt, uploadedAt)),
      },
    ],
    chartFacets: facetRows(place, facets),
    chartWords: words.map((word) => ({ agencyId, chartId, word, words: allWords })),
    ...groupRows,
  };
}
