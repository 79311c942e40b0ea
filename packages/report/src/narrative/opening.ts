import { fields, happened, isAnswered, patientAge, type Chart, type Field } from '@ems/chart';
import { explainStar } from '../words/clock';
import {
  arrestFacts,
  examFindings,
  historyOf,
  homeMedsOf,
  impressionsOf,
  injuryFacts,
  labelled,
  symptomsOf,
  timeFact,
  unconfirmedCopy,
} from '../words/findings';
import { after, inBrackets, joined, sentence } from '../words/phrases';
import type { Telling } from '../words/telling';

/** `Scene delays: extrication`. That there was no delay is not worth a sentence. */
export function delays(telling: Telling, field: Field<'choices'>): string[] {
  const noDelay = field.choices.find(({ alone }) => alone)?.value;
  return String(telling.answer(field)) === noDelay ? [] : labelled(telling, field);
}

export function response(telling: Telling): string[] {
  const { say, clock } = telling;
  const dispatch = joined(
    ' ',
    after('at', say(fields.dispatchedAt)),
    after('to', say(fields.sceneAddress)),
    after('for', say(fields.dispatchReason)),
  );
  const mode = say(fields.responseMode);
  const progress = joined(
    ', ',
    joined(
      ' ',
      after('en route at', say(fields.enRouteAt)),
      inBrackets(mode && `${mode} response`),
    ),
    after('on scene at', say(fields.onSceneAt)),
    after('cancelled at', say(fields.cancelledAt)),
  );
  const isOvernight = / on /.test(say(fields.dispatchedAt));
  return [
    after(`${say(fields.unitId) || 'The unit'} was dispatched`, dispatch),
    ...labelled(telling, fields.transferReason),
    progress.replace(/^\((.*?)\)/, '$1'),
    ...delays(telling, fields.responseDelays),
    isOvernight ? `Times without a date are on ${clock.day}` : '',
    explainStar(clock),
  ].map((text) => sentence(text));
}

const sexNouns: Partial<Record<string, string>> = { M: 'male', F: 'female' };

/** `a 64-year-old male`, `an unidentified patient, about 30 years old` */
function describePatient(chart: Chart): string {
  const age = patientAge(chart);
  const isRough = age?.unit === 'years' && age.estimated;
  const noun = joined(
    ' ',
    chart.patient.unidentified && 'unidentified',
    age &&
      !isRough &&
      (age.amount === 0 ? 'newborn' : `${age.amount}-${age.unit.slice(0, -1)}-old`),
    sexNouns[chart.patient.sex ?? ''] ?? 'patient',
  );
  const years = age?.amount === 1 ? 'about 1 year old' : `about ${age?.amount} years old`;
  const rough = isRough && (age.amount === 0 ? 'under 1 year old' : years);
  if (noun === 'patient' && !rough) return 'the patient';
  return joined(', ', `${/^(u|8|1[18]-)/.test(noun) ? 'an' : 'a'} ${noun}`, rough);
}

function allergies({ chart, say }: Telling): string[] {
  const { history } = fields;
  const isNamed = isAnswered(chart.history.allergies);
  return [
    after('Drug allergies:', say(history.allergies)),
    chart.history.nkda && !isNamed ? 'No known drug allergies' : '',
    after('Food and other allergies:', say(history.otherAllergies)),
    after('Allergic to:', say(history.unlistedAllergies)),
  ];
}

export function presentation(telling: Telling): string[] {
  const { chart, say } = telling;
  if (!happened(chart, 'patientContact')) return [];
  const [who, contact] = [describePatient(chart), say(fields.patientContactAt)];
  const isWeighed = /^\d/.test(say(fields.patient.weightKg));
  return [
    contact ? `At ${contact} we reached ${who}` : who !== 'the patient' && `The patient is ${who}`,
    isWeighed && `Weight ${say(fields.patient.weightKg)}`,
    ...labelled(telling, fields.chiefComplaint),
    timeFact(telling, fields.onsetAt),
    timeFact(telling, fields.lastKnownWellAt),
    after('Symptoms:', symptomsOf(telling)),
    after('Denies', say(fields.deniedSymptoms)),
    ...arrestFacts(telling),
    ...injuryFacts(telling),
    after('History:', historyOf(telling)),
    after('Home medications:', homeMedsOf(telling)),
    ...allergies(telling),
    unconfirmedCopy(chart),
  ].map((text) => sentence(text));
}

export function assessment(telling: Telling): string[] {
  return [
    ...examFindings(telling),
    ...labelled(telling, fields.history.substanceSigns, fields.history.barriers),
    impressionsOf(telling),
    telling.answer(fields.strokeSuspected) === true && 'Stroke suspected',
    ...labelled(telling, fields.initialAcuity),
  ].map((text) => sentence(text));
}
