import { z } from 'zod';

export const listNames = [
  'condition',
  'allergy',
  'medication',
  'intervention',
  'impression',
  'disposition',
  'symptom',
  'injuryCause',
  'sceneType',
  'activity',
  'facility',
  'statement',
] as const;
export type ListName = (typeof listNames)[number];

/** Crew members and units are picked, and remembered by a chart, just as list items are. */
export type SourceName = ListName | 'crew' | 'unit';

/** These lists keep the agency's order, commonest first. The others are shown by label. */
export function isRankedList(source: SourceName): boolean {
  return ['disposition', 'symptom', 'injuryCause', 'sceneType'].includes(source);
}

/** Where an item is offered: medications as `given` or `home`, allergies as `drug` or `other`. */
const itemUses = ['given', 'home', 'drug', 'other'] as const;
export type ItemUse = (typeof itemUses)[number];

/** Non-clinical is for crew with no certification, such as a driver. */
export const certLevels = ['EMR', 'EMT', 'AEMT', 'Paramedic', 'Non-clinical'] as const;
export type CertLevel = (typeof certLevels)[number];

export const codeSystems = ['ICD-10-CM', 'RxNorm', 'SNOMED CT'] as const;

/** The codes of the `statement` list: each is the wording shown above one kind of signature. */
export const statementCodes = [
  'PROVIDER',
  'PATIENT',
  'REPRESENTATIVE',
  'WITNESS',
  'RECEIVING',
  'WASTE_WITNESS',
  'PATIENT_REFUSAL',
  'REPRESENTATIVE_REFUSAL',
  'WITNESS_REFUSAL',
] as const;
export type StatementCode = (typeof statementCodes)[number];

/** What arrest mode's keys record. A `tile` takes the place of the everyday tiles there. */
export const arrestRoles = ['cpr', 'shock', 'airway', 'epinephrine', 'tile'] as const;
export type ArrestRole = (typeof arrestRoles)[number];

/** The details that an intervention's form asks for up front. */
export const interventionDetails = [
  'size',
  'accessSite',
  'bodySite',
  'joules',
  'attempts',
] as const;

const itemCode = z.string().min(1).max(64);
const shortText = z.string().trim().min(1).max(100);
const nemsisCode = z.string().regex(/^\d{7}$/);

const standardCodeSchema = z.object({
  system: z.enum(codeSystems),
  code: z.string().trim().min(1).max(30),
});
export type StandardCode = z.infer<typeof standardCodeSchema>;

const meaningSchema = z.object({
  patientContact: z.boolean(),
  care: z.boolean(),
  transport: z.boolean(),
  /** eDisposition.27 to .30. One that is missing does not apply. */
  codes: z
    .object({
      unit: nemsisCode,
      evaluation: nemsisCode.optional(),
      crew: nemsisCode.optional(),
      transport: nemsisCode.optional(),
    })
    .optional(),
});
/** What a disposition says about the call. Rules read this, never the label. */
export type DispositionMeaning = z.infer<typeof meaningSchema>;

const facilitySchema = z.object({
  /** A value of the `destinationType` field. */
  type: nemsisCode.optional(),
  /** The state's code for the facility. */
  stateId: z.string().trim().min(2).max(50).optional(),
  address: z.string().trim().min(1).max(255).optional(),
  zip: z
    .string()
    .regex(/^\d{5}(-\d{4})?$/, 'A ZIP code has five digits')
    .optional(),
  /** Values of the `destinationCapabilities` field. */
  capabilities: z.array(nemsisCode).max(40).optional(),
});
export type Facility = z.infer<typeof facilitySchema>;

export const termSchema = z.object({
  label: z.string().trim().min(1).max(200),
  standard: standardCodeSchema.optional(),
  meaning: meaningSchema.optional(),
  certLevel: z.enum(certLevels).optional(),
  facility: facilitySchema.optional(),
  /** Lower-case drug classes: those a medication belongs to, or those an allergy covers. */
  classes: z.array(shortText).max(10).optional(),
  /** A drug recorded without its concentration: the items that it may turn out to be. */
  concentrations: z.array(itemCode).max(10).optional(),
  /** What is left over of a controlled drug is wasted before a witness. */
  controlled: z.boolean().optional(),
  /** The eDisposition.24 code of an intervention that alerts the destination's team. */
  alert: nemsisCode.optional(),
  arrestRole: z.enum(arrestRoles).optional(),
});
/** What a code stood for when it was picked. */
export type Term = z.infer<typeof termSchema>;

/** `unit` and `route` are values of the medication fields of those names. */
const amountSchema = z.object({ dose: z.number().positive(), unit: shortText });
export type Amount = z.infer<typeof amountSchema>;

/** Of a drug's usual doses, and of its limits. */
export const MAX_DOSES = 6;

const dosingSchema = z.object({
  /** Adult doses, each offered as one key. None is ever worked out from a weight. */
  usual: z.array(amountSchema.extend({ route: shortText })).max(MAX_DOSES),
  /** Single doses above these are confirmed. One per kind of unit: mass, volume, flow, rate. */
  max: z.array(amountSchema).max(MAX_DOSES),
  /** False until the agency's medical director has checked the values. */
  reviewed: z.boolean(),
});
export type Dosing = z.infer<typeof dosingSchema>;

/** What helps a crew to enter an item. A chart does not keep these. */
const entryAidsSchema = z.object({
  dosing: dosingSchema.optional(),
  /** Shown as a one-tap tile. */
  quick: z.boolean().optional(),
  asks: z.array(z.enum(interventionDetails)).optional(),
  sizes: z.array(z.string().trim().min(1).max(20)).max(12).optional(),
  /** Values of the `accessSite` field. */
  accessSites: z.array(nemsisCode).max(12).optional(),
  bodySites: z.array(shortText).max(12).optional(),
  /** The text of a `statement`. */
  wording: z.string().trim().min(1).max(2_000).optional(),
});
export type EntryAids = z.infer<typeof entryAidsSchema>;

/** The answers that an intervention offers as keys for one of its details. */
export function likelyDetails(item: EntryAids | undefined, key: string): string[] | undefined {
  return { size: item?.sizes, accessSite: item?.accessSites, bodySite: item?.bodySites }[key];
}

export const pickListItemSchema = termSchema.omit({ certLevel: true }).extend({
  ...entryAidsSchema.shape,
  id: z.guid(),
  listName: z.enum(listNames),
  code: itemCode,
  active: z.boolean(),
  /** Brand names and abbreviations that search also matches. */
  synonyms: z.array(shortText).max(30),
  /** Empty means wherever its list is offered. */
  uses: z.array(z.enum(itemUses)),
});
export type PickListItem = z.infer<typeof pickListItemSchema>;

/** Looks a code up in the agency's lists, roster or units, inactive entries included. */
export type TermLookup = (source: SourceName, code: string) => (Term & EntryAids) | undefined;

export type Terms = Partial<Record<SourceName, Record<string, Term>>>;
