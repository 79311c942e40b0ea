import { exam, fields, fieldsIn, pathOf, type Field, type ImportedRowGroup } from '@ems/chart';

// A plain field is written and read by its declaration alone. The rest have code of their own.

const { patient, history } = fields;

export type CareGroup = 'vitals' | 'medications' | 'interventions';

/** The path of a field's answer in the row, group or chart that holds it. */
export const pathIn = (holder: { id?: string }, field: Field): string =>
  pathOf(field, field.group && holder.id);

export const insuranceFields: Field[] = [
  patient.insurer,
  patient.groupNumber,
  patient.policyNumber,
];
export const examFields: Field[] = Object.values(exam);

// prettier-ignore
const handled = new Set<Field>([
  fields.unitId, fields.crewIds, fields.serviceType, fields.unitCapability, fields.transportMethod, fields.levelOfCare,
  fields.chiefComplaint, fields.narrative, fields.deniedSymptoms, fields.disposition, fields.facility,
  fields.patientNotSigned, patient.ageYears, patient.infantAge, patient.infantAgeUnit,
  history.nkda, history.copiedFrom, history.copyConfirmed, fields.vitals.etco2, fields.vitals.priorToArrival,
  ...insuranceFields, ...examFields,
  ...[fields.medications, fields.interventions].flatMap((row) => [row.performerId, row.otherPerformer, row.priorToArrival]),
]);

const plainIn = (group: Field['group']): Field[] =>
  fieldsIn(group).filter((field) => !handled.has(field));

export const plainFields = {
  call: plainIn(undefined),
  patient: plainIn('patient'),
  history: plainIn('history'),
  vitals: plainIn('vitals'),
  medications: plainIn('medications'),
  interventions: plainIn('interventions'),
};

/** The answers that a unit's set-up gives each chart. */
export const unitFields = [
  fields.serviceType,
  fields.unitCapability,
  fields.transportMethod,
  fields.levelOfCare,
];

/** The standard's group for each kind of row. */
export const groupNames = {
  vitals: 'eVitals.VitalGroup',
  medications: 'eMedications.MedicationGroup',
  interventions: 'eProcedures.ProcedureGroup',
  signatures: 'eOther.SignatureGroup',
  crew: 'eCrew.CrewGroup',
  insurance: 'ePayment.InsuranceGroup',
  complaint: 'eSituation.PatientComplaintGroup',
  exam: 'eExam.AssessmentGroup',
  alerts: 'eDisposition.HospitalTeamActivationGroup',
  edProcedures: 'eOutcome.EmergencyDepartmentProceduresGroup',
  hospitalProcedures: 'eOutcome.HospitalProceduresGroup',
} as const satisfies Record<ImportedRowGroup, string> & Record<string, string>;

export const dispositionElements = {
  unit: 'eDisposition.27',
  evaluation: 'eDisposition.28',
  crew: 'eDisposition.29',
  transport: 'eDisposition.30',
} as const;
