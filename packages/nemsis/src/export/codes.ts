import type { AbsentReason, CertLevel, Etco2Unit, SignerRole, StandardCode } from '@ems/chart';

export const NOT_APPLICABLE = '7701001';
export const NOT_RECORDED = '7701003';
export const [YES, NO] = ['9923003', '9923001'];

export const APPROXIMATE = '8801029';
export const SYMPTOM_NOT_PRESENT = '8801031';
export const NO_KNOWN_DRUG_ALLERGY = '8801013';
export const CHIEF_COMPLAINT = '2803001';

/** The pertinent negative of each absence that has one. */
export const negatives: Partial<Record<AbsentReason, string>> = {
  unable: '8801023',
  unknown: '8801023',
  refused: '8801019',
  none: '8801015',
  unresponsive: '8801021',
  notPresent: '8801005',
};

/** The absences that a crew can state but the element cannot. */
export const absencesWithoutNegative: Record<string, readonly AbsentReason[] | undefined> = {
  'ePatient.09': ['unknown', 'none'],
  'eHistory.07': ['unknown', 'none'],
  'eExam.01': ['refused'],
  'eMedications.05': ['unknown'],
};

/** The absences that are written as the element's value. */
export const readings: Partial<Record<AbsentReason, string>> = {
  palpated: 'P',
  high: 'High',
  low: 'Low',
};

export const codeTypes: Record<StandardCode['system'], string> = {
  'ICD-10-CM': '9924001',
  RxNorm: '9924003',
  'SNOMED CT': '9924005',
};

export const MMHG = '3340001';
export const etco2Types: Partial<Record<Etco2Unit, string>> = { '%': '3340003', kPa: '3340005' };

export const crewLevels: Record<CertLevel, string> = {
  EMR: '9925003',
  EMT: '9925005',
  AEMT: '9925001',
  Paramedic: '9925007',
  'Non-clinical': '9925025',
};
export const performerRoles: Record<CertLevel, string> = {
  EMR: '9905003',
  EMT: '9905005',
  AEMT: '9905001',
  Paramedic: '9905007',
  'Non-clinical': '9905021',
};

/** Begins the crew code of an imported performer whom the file names only by level. */
export const UNNAMED_CREW = 'level:';

export const signerTypes: Record<SignerRole, string> = {
  provider: '4512003',
  patient: '4512015',
  representative: '4512017',
  witness: '4512019',
  receiving: '4512005',
  wasteWitness: '4512019',
};
export const OTHER_CREW_SIGNER = '4512001';
export const signatureReasons = {
  transferOfCare: '4513007',
  waste: '4513013',
  refusedCare: '4513009',
  refusedTransport: '4513021',
};

/** The eExam.15 location of each whole limb, by field. */
export const limbs: Record<string, string | undefined> = {
  examLeftArm: '3515097',
  examRightArm: '3515099',
  examLeftLeg: '3515105',
  examRightLeg: '3515107',
};

/** The key whose value is `code`. */
export function keyOf<K extends string>(
  table: Partial<Record<K, string>>,
  code: string | undefined,
): K | undefined {
  return code === undefined
    ? undefined
    : (Object.keys(table) as K[]).find((key) => table[key] === code);
}
