import {
  alertTeams,
  faultyDispositionParts,
  fields,
  isAboveLimit,
  limitFor,
  meaningOfCodes,
  parseNumber,
  statementCodes,
  type Choice,
  type Dosing,
  type PickListItem,
} from '@ems/chart';

// Rules for an item that is being saved. Tablets do not apply them, so that an older one still
// takes a newer server's lists.

type Item = Omit<PickListItem, 'id'>;

interface ItemProblem {
  path: (string | number)[];
  message: string;
}

const problemIf = (isWrong: unknown, path: ItemProblem['path'], message: string): ItemProblem[] =>
  isWrong ? [{ path, message }] : [];

const isStray = (value: string | undefined, choices: readonly Choice[]): boolean =>
  value !== undefined && !choices.some((choice) => choice.value === value);

function checkMeaning({ listName, meaning }: Item): ItemProblem[] {
  if (!meaning) {
    const message = 'A disposition must say whether there was patient contact, care and transport';
    return problemIf(listName === 'disposition', ['meaning'], message);
  }
  if (!meaning.codes) return [];
  const implied = meaningOfCodes(meaning.codes);
  return [
    ...faultyDispositionParts(meaning.codes).map((part) => ({
      path: ['meaning', 'codes', part],
      message: 'Choose an answer that goes with the others',
    })),
    ...(['patientContact', 'care', 'transport'] as const).flatMap((fact) =>
      problemIf(meaning[fact] !== implied[fact], ['meaning', fact], 'The codes say the opposite'),
    ),
  ];
}

function checkDosing({ usual, max }: Dosing): ItemProblem[] {
  const { dose: doseField, unit: unitField, route: routeField } = fields.medications;
  const amounts = Object.entries({ usual, max }).flatMap(([kind, list]) =>
    list.flatMap(({ dose, unit }, at) => {
      const { problem = '' } = parseNumber(doseField, String(dose));
      return [
        ...problemIf(problem, ['dosing', kind, at, 'dose'], problem),
        ...problemIf(
          isStray(unit, unitField.choices),
          ['dosing', kind, at, 'unit'],
          'Not a unit that a chart can hold',
        ),
      ];
    }),
  );
  return [
    ...amounts,
    ...usual.flatMap((one, at) => [
      ...problemIf(
        isStray(one.route, routeField.choices),
        ['dosing', 'usual', at, 'route'],
        'Not a route that a chart can hold',
      ),
      ...problemIf(isAboveLimit(one, max), ['dosing', 'usual', at, 'dose'], 'Above the limit'),
    ]),
    ...max.flatMap(({ unit }, at) =>
      problemIf(
        limitFor(unit, max.slice(0, at)),
        ['dosing', 'max', at, 'unit'],
        'An earlier limit already covers this unit',
      ),
    ),
  ];
}

function checkFacility({ facility }: Item): ItemProblem[] {
  const strays = facility?.capabilities?.filter((one) =>
    isStray(one, fields.destinationCapabilities.choices),
  );
  return [
    ...problemIf(
      isStray(facility?.type, fields.destinationType.choices),
      ['facility', 'type'],
      'Not a type of destination',
    ),
    ...problemIf(strays?.length, ['facility', 'capabilities'], 'Not a hospital capability'),
  ];
}

function checkStatement({ listName, code, active, wording }: Item): ItemProblem[] {
  if (listName !== 'statement') return [];
  return [
    ...problemIf(
      !statementCodes.some((one) => one === code),
      ['code'],
      'No kind of signature has this code',
    ),
    ...problemIf(!wording, ['wording'], 'A signature needs its wording'),
    ...problemIf(!active, ['active'], 'Signature wording cannot be deactivated'),
  ];
}

export function itemProblems(item: Item): ItemProblem[] {
  const { classes, alert, dosing } = item;
  return [
    ...checkMeaning(item),
    ...(dosing ? checkDosing(dosing) : []),
    ...checkFacility(item),
    ...checkStatement(item),
    // Classes are matched exactly, so one in capitals would never raise its prompt.
    ...problemIf(
      classes?.some((name) => name !== name.toLowerCase()),
      ['classes'],
      'Write classes in lower case',
    ),
    ...problemIf(isStray(alert, alertTeams), ['alert'], 'Not a team that can be alerted'),
  ];
}
