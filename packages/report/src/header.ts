import {
  callStartedAt,
  fields,
  formatAge,
  formatDate,
  formatOffset,
  formatPatientName,
  happened,
  labelOf,
  summarizeAllergies,
  type Field,
} from '@ems/chart';
import type { Standing } from './addenda';
import { factsOf, renderFact, renderFacts } from './facts';
import { html, type Content, type Html } from './html';
import { renderAnswer, type Reading } from './reading';
import { joined, NOT_RECORDED } from './words/phrases';

const { lastName, firstName, sex, dob, weightKg } = fields.patient;
const callFields = [fields.incidentNumber, fields.unitId, fields.crewIds];

/** Shown in the header, and so left out of their part. */
export const headerFields: readonly Field[] = [
  ...callFields,
  lastName,
  firstName,
  sex,
  dob,
  weightKg,
];

function patientName({ chart }: Reading): string {
  const nameless = happened(chart, 'patientContact') ? 'Name not recorded' : 'No patient';
  return formatPatientName(chart.patient) || nameless;
}

/** Repeats at the top of every printed page, since pages get separated. */
export function renderRunningHead(
  reading: Reading,
  { isPreliminary, isHeldCopy, isEarlierRevision }: Standing,
): Html {
  const { patient, incidentNumber } = reading.chart;
  return html`<div class="pcr-running" aria-hidden="true">
    <div>
      <span>${patientName(reading)}${patient.dob && ` · born ${formatDate(patient.dob)}`}</span>
      ${isPreliminary && html`<span>PRELIMINARY</span>`}
      ${isHeldCopy && html`<span>Held copy, not the current chart</span>`}
      ${isEarlierRevision && html`<span>Earlier revision, not the current chart</span>`}
      <span>Incident ${incidentNumber ?? 'not recorded'}</span>
    </div>
  </div>`;
}

function renderPatient(reading: Reading): Html {
  const { chart } = reading;
  const [last, first] = [lastName, firstName].map((part) =>
    renderAnswer(part, chart.patient, reading),
  );
  const name = last || first ? [last, last && first && ', ', first] : patientName(reading);
  const allergies = summarizeAllergies(chart);
  return html`<dl class="pcr-facts pcr-stacked pcr-patient">
    ${renderFact('Patient', name)} ${renderFact('Age', formatAge(chart) || NOT_RECORDED)}
    ${factsOf([sex, dob, weightKg], reading)}
    <div class="${allergies.count > 0 ? 'pcr-allergy' : ''}">
      <dt>Allergies</dt>
      <dd>${allergies.text}</dd>
    </div>
  </dl>`;
}

function renderRemarks({ chart, anchor }: Reading): Content {
  // No count: a chart is not told when another is discarded, or added from a third.
  const isLinked = (chart.linkedChartIds ?? []).length > 0;
  const remarks = joined(
    ' ',
    anchor &&
      `Times are 24-hour, on ${formatDate(anchor)}, ${formatOffset(anchor)}, unless shown otherwise.`,
    isLinked && 'The crew began more than one patient chart for this incident.',
  );
  return remarks && html`<p class="pcr-note">${remarks}</p>`;
}

export function renderHeader(reading: Reading, agencyName: string): Html {
  const { chart, terms } = reading;
  const startedAt = callStartedAt(chart);
  const showsPatient = happened(chart, 'patientContact') || Object.keys(chart.patient).length > 0;
  const facts = [
    renderFact('Date of call', startedAt ? formatDate(startedAt) : NOT_RECORDED),
    ...callFields.map((field) =>
      renderFact(field.label, renderAnswer(field, chart, reading) ?? NOT_RECORDED),
    ),
    renderFact('Author', labelOf(terms, 'crew', chart.authorId)),
  ];
  return html`<header>
    <div class="pcr-title">
      <h2>Patient care report</h2>
      <p>${agencyName}</p>
    </div>
    ${renderFacts(facts)} ${showsPatient && renderPatient(reading)} ${renderRemarks(reading)}
  </header>`;
}
