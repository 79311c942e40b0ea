// What the schema and the national rules let an element hold, where a value could fall outside it.

type Format = (text: string) => boolean;

const matching =
  (pattern: RegExp): Format =>
  (text) =>
    pattern.test(text);
const length = (min: number, max: number): Format =>
  matching(new RegExp(`^.{${min},${max}}$`, 'su'));
const within =
  (min: number, max: number, pattern = /^\+?\d+$/): Format =>
  (text) =>
    pattern.test(text) && Number(text) >= min && Number(text) <= max;
const decimal = /^\+?(\d+\.?\d*|\.\d+)$/;

const zip = matching(/^(\d{5}(-\d{4,5})?|[A-Z]\d[A-Z] \d[A-Z]\d)$/);
const [state, county] = [matching(/^\d{2}$/), matching(/^\d{5}$/)];
const symptom = matching(
  /^((R[0-6]\d(\.\d{1,4})?|R73\.9|R99)|[A-QSTUZ]\d[0-9A-Z](\.[0-9A-Z]{1,4})?)$/,
);
const diagnosis = matching(/^[A-Z]\d[0-9A-Z](\.[0-9A-Z]{1,4})?$/);
const hospitalProcedure = matching(/^[0-9A-HJ-NP-Z]{3,7}$/);
const snomed = matching(/^[1-9]\d{5,17}$/);
const crewId = length(2, 50);

/** Blood products, the only drugs that may have a SNOMED CT code. */
// prettier-ignore
export const snomedDrugs = ['116762002', '116795008', '116861002', '116865006', '180208003', '33389009', '71493000'];

// prettier-ignore
const formats: Record<string, Format> = {
  'dAgency.01': length(1, 50), 'dAgency.02': length(1, 15), 'dAgency.04': state,
  'eRecord.01': length(3, 50),
  'eResponse.01': length(1, 15), 'eResponse.02': length(2, 100), 'eResponse.03': length(3, 50),
  'eResponse.04': length(3, 50), 'eResponse.13': length(1, 25), 'eResponse.14': length(1, 50),
  'eCrew.01': crewId, 'eMedications.09': crewId, 'eProcedures.09': crewId, 'eOther.08': crewId,
  'ePatient.07': county, 'ePatient.08': state, 'ePatient.09': zip, 'ePatient.15': within(1, 120),
  'ePatient.17': (date) => date >= '1890' && date < '2050',
  'ePatient.18': matching(/^([2-9]\d\d-[2-9]\d\d-\d{4}|\+(\d ?){6,14}\d)$/),
  'ePayment.10': length(2, 60), 'ePayment.17': length(2, 30), 'ePayment.18': length(2, 30),
  'ePayment.48': within(1, 1_000, decimal),
  'eScene.09': matching(/^Y92\.\d{1,3}$/), 'eScene.18': state, 'eScene.19': zip, 'eScene.21': county,
  'eSituation.09': symptom, 'eSituation.10': symptom, 'eSituation.11': symptom, 'eSituation.12': symptom,
  'eSituation.17': matching(/^Y93\.[A-Za-z0-9]{1,4}$/),
  'eInjury.01': matching(/^[TV-Y]\d\d(\.[0-9A-Z]{1,4})?$/),
  'eHistory.06': matching(/^(Z88\.\d|[a-zA-Z0-9]{2,7})$/), 'eHistory.07': snomed, 'eHistory.12': length(2, 9),
  'eHistory.08': matching(/^([A-UZ]\d[0-9A-Z](\.[0-9A-Z]{1,3})?|[0-9A-HJ-NP-Z]{3,7})$/),
  'eVitals.06': within(0, 500), 'eVitals.10': within(0, 500), 'eVitals.12': within(0, 100),
  'eVitals.14': within(0, 300), 'eVitals.16': within(0, 760, decimal), 'eVitals.18': within(0, 2_000),
  'eVitals.19': within(1, 4), 'eVitals.20': within(1, 5), 'eVitals.21': within(1, 6), 'eVitals.27': within(0, 10),
  'eVitals.32': within(0, 10),
  'eMedications.03': length(2, 9), 'eProcedures.03': snomed, 'eProcedures.05': within(1, 10),
  'eDisposition.01': length(2, 100), 'eDisposition.02': length(2, 50),
  'eDisposition.05': state, 'eDisposition.06': county, 'eDisposition.07': zip,
  'eDisposition.24': matching(/^42240[01][13579]$/), 'eDisposition.27': matching(/^42270(0[13579]|11)$/),
  'eDisposition.28': matching(/^422800[13579]$/), 'eDisposition.29': matching(/^42290(0[13579]|1[13])$/),
  'eDisposition.30': matching(/^42300(0[13579]|1[13])$/),
  'eOutcome.09': hospitalProcedure, 'eOutcome.10': diagnosis, 'eOutcome.12': hospitalProcedure, 'eOutcome.13': diagnosis,
  'eOther.20': length(1, 60), 'eOther.21': length(1, 50),
};

export const fits = (element: string, text: string): boolean => formats[element]?.(text) ?? true;

export function isReportableTime(instant: string): boolean {
  const ms = Date.parse(instant);
  return ms >= Date.UTC(1950, 0) && ms <= Date.UTC(2050, 0);
}

export const NARRATIVE_LIMIT = 10_000;
