import { isAbsence, isAnswered } from './answer';
import { dateOfCare } from './calculations';
import { answerOf, type Chart } from './chart';
import { appliesToCall } from './circumstances';
import { patientCounts } from './codes/response';
import type { Edit } from './edit';
import { allFields, fields } from './fields';
import type { Field } from './fields/kinds';

type AnswerEdit = Extract<Edit, { type: 'answer' }>;

/** Copying fills blanks only: what this chart's crew has entered always stands. */
function blanksFilled(among: readonly Field[], from: Chart, to: Chart): AnswerEdit[] {
  return among.flatMap((field): AnswerEdit[] => {
    const answer = answerOf(from, field);
    const isWanted = isAnswered(answer) && !isAnswered(answerOf(to, field));
    return isWanted ? [{ type: 'answer', field, answer }] : [];
  });
}

const sharedFields = allFields.filter((field) => field.shared);
const lastingFields = allFields.filter((field) => field.lasting);

/** The incident's details that another patient's chart has and this one lacks. */
export function incidentEdits(from: Chart, to: Chart): AnswerEdit[] {
  // Until this patient's disposition is known, the transport may turn out to be shared too.
  const isOpen = to.disposition === undefined;
  const wanted = sharedFields.filter((field) => isOpen || appliesToCall(field, to));
  return blanksFilled(wanted, from, to);
}

export const severalPatients: Edit = {
  type: 'answer',
  field: fields.patientCount,
  answer: patientCounts.multiple,
};

export function linkEdit({ linkedChartIds = [] }: Chart, chartId: string): Edit {
  return { type: 'bookkeeping', notes: { linkedChartIds: [...linkedChartIds, chartId] } };
}

/** Starts another patient's chart with this incident's details, in place of the shift's defaults. */
export function nextPatientEdits(first: Chart): Edit[] {
  return [
    ...sharedFields.map((field): Edit => ({
      type: 'answer',
      field,
      answer: answerOf(first, field),
    })),
    severalPatients,
    linkEdit(first, first.id),
  ];
}

/** Identity and history from an earlier chart, marked for the crew to check. */
export function returningPatientEdits(earlier: Chart, to: Chart): AnswerEdit[] {
  const { allergies, nkda, copiedFrom, copyConfirmed } = fields.history;
  const copied = blanksFilled(lastingFields, earlier, to).filter(
    ({ field, answer }) =>
      !(isAbsence(answer) && answer.absent !== 'none') &&
      !(field === nkda && isAnswered(answerOf(to, allergies))),
  );
  return [
    ...copied,
    { type: 'answer', field: copiedFrom, answer: dateOfCare(earlier) },
    { type: 'answer', field: copyConfirmed, answer: undefined },
  ];
}
