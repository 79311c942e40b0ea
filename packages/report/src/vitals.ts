import {
  answerIn,
  fields,
  fieldsIn,
  formatAnswer,
  gcsTotal,
  happened,
  isAbsence,
  rowsInTimeOrder,
  type Field,
  type VitalSet,
} from '@ems/chart';
import { renderOtherAnswers } from './facts';
import { html, type Content, type Html } from './html';
import { isAnsweredIn, markAnswer, renderAnswer, type Reading } from './reading';
import { blank, renderTable } from './table';

interface Column {
  label: string;
  unit?: string;
  fields: readonly Field[];
  cell: (set: VitalSet, reading: Reading) => Content;
}

const { takenAt, sbp, dbp, hr, rr, spo2, etco2, gcsE, gcsV, gcsM, pain, glucoseMgDl, tempC } =
  fields.vitals;

/** The unit stands once, in the column's heading. */
function renderBare(field: Field<'number'>, set: VitalSet, reading: Reading): Html {
  const text = formatAnswer({ ...field, unit: undefined }, answerIn(set, field), reading.terms);
  return text === '' ? blank : markAnswer(field, set, text, reading);
}

/** "Refused" for a whole measurement is said once, not once for each of its parts. */
function renderShared(parts: Field[], set: VitalSet, reading: Reading): Content {
  const answers = parts.map((part) => answerIn(set, part));
  const [text, ...others] = new Set(parts.map((part, at) => formatAnswer(part, answers[at], {})));
  if (others.length > 0 || answers.some((answer) => typeof answer === 'number')) return undefined;
  return text === '' ? blank : markAnswer(parts, set, text, reading);
}

function renderPressure(set: VitalSet, reading: Reading): Content {
  const [systolic, diastolic] = [sbp, dbp].map((part) => renderBare(part, set, reading));
  return isAbsence(set.dbp) && set.dbp.absent === 'palpated'
    ? html`${systolic} <small>${diastolic}</small>`
    : (renderShared([sbp, dbp], set, reading) ?? html`${systolic}/${diastolic}`);
}

function renderComaScale(set: VitalSet, reading: Reading): Content {
  const [eye, verbal, motor] = [gcsE, gcsV, gcsM].map((part) => renderBare(part, set, reading));
  return (
    renderShared([gcsE, gcsV, gcsM], set, reading) ??
    html`${gcsTotal(set)} <small class="pcr-whole">(E${eye} V${verbal} M${motor})</small>`
  );
}

function measured(field: Field<'number'>, label = field.label, unit = field.unit): Column {
  return { label, unit, fields: [field], cell: (set, reading) => renderBare(field, set, reading) };
}

const measurements: Column[] = [
  { label: 'Time', fields: [takenAt], cell: (set, reading) => renderAnswer(takenAt, set, reading) },
  { label: 'BP', unit: sbp.unit, fields: [sbp, dbp], cell: renderPressure },
  measured(hr, 'HR'),
  measured(rr, 'RR'),
  measured(spo2),
  measured(etco2),
  { label: 'GCS', fields: [gcsE, gcsV, gcsM], cell: renderComaScale },
  measured(pain, pain.label, 'of 10'),
  measured(glucoseMgDl),
  measured(tempC, 'Temp'),
  measured(fields.vitals.apgar),
];

/** Words would crowd out the numbers if each had a column, so they share the last. */
function otherFindings(): Column {
  const placed = measurements.flatMap((column) => column.fields);
  const rest = fieldsIn('vitals').filter((field) => !placed.includes(field));
  return {
    label: 'Other',
    fields: rest,
    cell: (set, reading) => renderOtherAnswers(rest, [], set, reading),
  };
}

export function renderVitals(reading: Reading): Content {
  const sets = rowsInTimeOrder(reading.chart, 'vitals');
  if (sets.length === 0) {
    const hasPatient = happened(reading.chart, 'patientContact');
    return hasPatient && html`<p class="pcr-note">No vital sets were recorded.</p>`;
  }
  const used = [...measurements, otherFindings()].filter((column) =>
    sets.some((set) => column.fields.some((field) => isAnsweredIn(set, field))),
  );
  return renderTable(
    'Vitals',
    used.map(({ label, unit }) => html`${label} ${unit && html`<small>${unit}</small>`}`),
    sets.map((set) => used.map((column) => column.cell(set, reading))),
  );
}
