import {
  allFields,
  answerOf,
  callStartedAt,
  fields,
  formatAnswer,
  formatDose,
  formatOffset,
  isQualified,
  isRowGroup,
  labelOf,
  patientAge,
  rowsInTimeOrder,
  termOf,
  valueOf,
  type Chart,
  type Field,
} from '@ems/chart';
import { chartFlagLabels, stateStatusLabels, type ExportLayout } from '@ems/protocol';
import type { Standing } from '../charts/standings';
import { responseSeconds, sceneSeconds } from '../overview/figures';

export interface Exported extends Standing {
  chart: Chart;
  serverRev: number;
  callDate: string;
  addenda: string[];
}

/** `2026-10-06` or `2026-10-06 14:04:00`, by the crew's clock. */
export interface Moment {
  local: string;
}

export type Cell = string | number | Moment | undefined;

export interface Column {
  heading: string;
  /** Of the field that it shows. */
  kind?: Field['kind'];
  cell: (exported: Exported) => Cell;
}

/** The lists whose items carry ICD-10-CM codes, which a claim needs. */
const CODED_SOURCES = ['impression', 'symptom', 'injuryCause', 'condition'];

const column = (heading: string, cell: Column['cell']): Column => ({ heading, cell });
const minutes = (seconds: number | null): Cell =>
  seconds === null ? undefined : Math.round(seconds / 6) / 10;

/** Numbers, dates and times are written bare, so that a spreadsheet can work with them. */
function cellOf(field: Field, chart: Chart): Cell {
  const answer = answerOf(chart, field);
  const value = valueOf(answer);
  if (typeof value === 'number') return value;
  if (typeof value === 'string' && field.kind === 'date') return { local: value };
  if (typeof value === 'string' && field.kind === 'instant')
    return { local: value.slice(0, 19).replace('T', ' ') };
  return formatAnswer(field, answer, chart.terms);
}

function columnsOfField(field: Field): Column[] {
  const unit = field.kind === 'number' && field.unit ? ` (${field.unit})` : '';
  const columns: Column[] = [
    { heading: field.label + unit, kind: field.kind, cell: ({ chart }) => cellOf(field, chart) },
  ];
  if (field.qualifiers?.includes('estimated')) {
    columns.push(
      column(`${field.label} is estimated`, ({ chart }) =>
        isQualified(answerOf(chart, field)) ? 'Yes' : undefined,
      ),
    );
  }
  if ('source' in field && CODED_SOURCES.includes(field.source)) {
    const codesIn = (chart: Chart): string[] =>
      [valueOf(answerOf(chart, field)) ?? []]
        .flat()
        .flatMap((code) => termOf(chart.terms, field.source, String(code))?.standard?.code ?? []);
    columns.push(column(`${field.label}, standard code`, ({ chart }) => codesIn(chart).join('; ')));
  }
  return columns;
}

/** What was withheld is left out, and what someone else did, or what failed, says so. */
function treatments(chart: Chart, group: 'medications' | 'interventions'): string {
  const { source } = fields[group].code;
  const described = rowsInTimeOrder(chart, group).flatMap((row) => {
    const code = valueOf<string>(row.code);
    if (code === undefined) return [];
    return [
      labelOf(chart.terms, source, code),
      'dose' in row && formatDose(row),
      'success' in row && row.success === false && '(unsuccessful)',
      row.priorToArrival ? '(before arrival)' : row.otherPerformer && '(by someone else)',
    ]
      .filter(Boolean)
      .join(' ');
  });
  return described.join('; ');
}

function signerRoles({ signatures }: Chart): string {
  const roles = signatures.map(({ role }) => formatAnswer(fields.signatures.role, role, {}));
  return [...new Set(roles)].join('; ');
}

const first = [
  column('Date of call', ({ callDate }) => ({ local: callDate })),
  column('Time zone', ({ chart }) => {
    const startedAt = callStartedAt(chart);
    return startedAt && formatOffset(startedAt);
  }),
  column('Author', ({ chart }) => labelOf(chart.terms, 'crew', chart.authorId)),
];

const last = [
  column('Age (years)', ({ chart }) => patientAge(chart)?.years),
  column('Response time (min)', ({ chart }) => minutes(responseSeconds(chart))),
  column('Scene time (min)', ({ chart }) => minutes(sceneSeconds(chart))),
  column('Vital sets', ({ chart }) => chart.vitals.length),
  column('Medications given', ({ chart }) => treatments(chart, 'medications')),
  column('Interventions', ({ chart }) => treatments(chart, 'interventions')),
  column('Signed by', ({ chart }) => signerRoles(chart)),
  column('State status', ({ stateStatus }) => stateStatus && stateStatusLabels[stateStatus]),
  column('Needs attention', ({ flags }) => flags.map((flag) => chartFlagLabels[flag]).join('; ')),
  column('Revision', ({ serverRev }) => serverRev),
  column('Chart id', ({ chart }) => chart.id),
];

/** A column for every declared field that does not repeat, so a new field is exported unasked. */
export function columnsFor(layout: ExportLayout): Column[] {
  const isBilling = layout === 'billing';
  const declared = allFields
    .filter((field) => !isRowGroup(field.group) && field !== fields.incidentNumber)
    .filter(({ kind }) => isBilling || (kind !== 'text' && kind !== 'date'));
  // A biller looks first for whom to bill.
  const patient = declared.filter(({ group }) => group === 'patient');
  const ofCall = declared.filter((field) => !patient.includes(field));
  const addenda = column('Addenda', (exported) => exported.addenda.join(' | '));
  return [
    ...columnsOfField(fields.incidentNumber),
    ...first,
    ...[...patient, ...ofCall].flatMap(columnsOfField),
    ...(isBilling ? [addenda] : []),
    ...last,
  ];
}
