import type { ArrestRole, ItemUse, ListName } from '@ems/chart';

interface ListWording {
  title: string;
  noun: string;
  /** The places where this list's items can be offered, if there is more than one. */
  uses?: ItemUse[];
  /** No standard has codes for its items. */
  isUncoded?: boolean;
  /** Its items cannot be added, renamed or deactivated. */
  isFixed?: boolean;
}

export const lists: Record<ListName, ListWording> = {
  condition: { title: 'Conditions', noun: 'condition' },
  allergy: { title: 'Allergies', noun: 'allergy', uses: ['drug', 'other'] },
  medication: { title: 'Medications', noun: 'medication', uses: ['given', 'home'] },
  intervention: { title: 'Interventions', noun: 'intervention' },
  impression: { title: 'Impressions', noun: 'impression' },
  disposition: { title: 'Dispositions', noun: 'disposition', isUncoded: true },
  symptom: { title: 'Symptoms', noun: 'symptom' },
  injuryCause: { title: 'Causes of injury', noun: 'cause' },
  sceneType: { title: 'Scene types', noun: 'scene type' },
  activity: { title: 'Activities', noun: 'activity' },
  facility: { title: 'Facilities', noun: 'facility', isUncoded: true },
  statement: { title: 'Signature wording', noun: 'wording', isUncoded: true, isFixed: true },
};

export const labelsOfUses: Record<ItemUse, string> = {
  given: 'Given by crew',
  home: 'Home medication',
  drug: 'Drug allergy',
  other: 'Food or other allergy',
};

const arrestTile = { value: 'tile', label: 'A tile of its own' } as const;

export const arrestKeys: Record<
  'medication' | 'intervention',
  { value: ArrestRole; label: string }[]
> = {
  medication: [{ value: 'epinephrine', label: 'Epinephrine' }, arrestTile],
  intervention: [
    { value: 'cpr', label: 'CPR' },
    { value: 'shock', label: 'Shock' },
    { value: 'airway', label: 'Airway' },
    arrestTile,
  ],
};
