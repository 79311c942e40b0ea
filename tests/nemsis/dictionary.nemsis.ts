import { readFileSync } from 'node:fs';
import { allFields, importedFields, importedRows, type Field } from '@ems/chart';
import * as codes from '../../packages/nemsis/src/export/codes';
import { fits } from '../../packages/nemsis/src/export/formats';
import {
  headerLayout,
  isGroup,
  reportLayout,
  rowGroupOf,
} from '../../packages/nemsis/src/export/layout';
import { groupNames, plainFields } from '../../packages/nemsis/src/export/plain-fields';
import { standard } from './standard';

function table(name: string): Record<string, string>[] {
  const text = readFileSync(standard(`dictionary/${name}.txt`), 'latin1');
  const [heading, ...rows] = text
    .trim()
    .split(/\r?\n/)
    .map((line) => line.slice(1, -2).split("'|'"));
  return rows.map((cells) => Object.fromEntries(heading.map((key, at) => [key, cells[at]])));
}

const elements = new Map(table('EMSDataSet_ElementDetails').map((row) => [row.ElementNumber, row]));
const national = [...elements.values()]
  .filter((row) => row.National === 'National' && row.DatasetType === 'element')
  .map((row) => row.ElementNumber);
const enumerations = table('EMSDataSet_ElementEnumerations');
const codesOf = (element: string) =>
  enumerations.filter((row) => row.ElementNumber === element).map((row) => row.Code);

const negativeNames = new Map(
  table('Combined_AttributeEnumerations').map((row) => [
    row.Code,
    `PN.${row.CodeDescription}`.replaceAll(' ', '').toLowerCase(),
  ]),
);
const allowsNegative = (element: string, code: string) =>
  elements.get(element).PNList.toLowerCase().split(/;\s*/).includes(negativeNames.get(code));

const declared: Field[] = [
  ...allFields,
  ...Object.values(importedFields),
  ...Object.values(importedRows).flatMap((row) => Object.values(row)),
].filter(({ nemsis }) => nemsis);

/** The export gives these their codes itself, or has none for the choice. */
const ownValues = { 'signatures.role': 'all', 'patient.sex': 'X' };

const leavesOf = (layouts) =>
  layouts.flatMap((layout) => (isGroup(layout) ? leavesOf(layout.children) : layout));
const laidOut = leavesOf([headerLayout, ...reportLayout]);

test('the export has a place for all 148 national elements, and for each that a field names', () => {
  const names = laidOut.map(({ name }) => name);
  expect(national).toHaveLength(148);
  expect(national.filter((element) => !names.includes(element))).toEqual([]);
  expect(declared.filter(({ nemsis }) => !names.includes(nemsis))).toEqual([]);
  expect(names.filter((name) => !elements.has(name))).toEqual([]);
});

test('a field that is written by its declaration alone is in the group that it is written to', () => {
  const misplaced = Object.entries(plainFields).flatMap(([group, among]) =>
    among.filter(({ nemsis }) => nemsis && rowGroupOf(nemsis) !== groupNames[group]),
  );
  expect(misplaced.map(({ name }) => name)).toEqual([]);
});

test('it insists on the same elements as the standard', () => {
  const isNational = (name) => national.includes(name) && name !== 'ePatient.13';
  const usageOf = (name) =>
    isNational(name) ? elements.get(name).Usage.toLowerCase() : 'optional';
  expect(laidOut.filter(({ name, usage }) => usage !== usageOf(name))).toEqual([]);
});

const withChoices = declared.filter(
  (field) => 'choices' in field && ownValues[field.name] !== 'all',
);

test.each(withChoices.map((field) => [field.name, field.nemsis, field]))(
  '%s has the codes of %s',
  (name, element, field) => {
    const ours = field.choices
      .filter(({ value }) => value !== ownValues[name])
      .map(({ value, nemsis = value }) => nemsis);
    const theirs = codesOf(element);
    expect(ours.filter((code) => !theirs.includes(code))).toEqual([]);
    expect(new Set(ours).size).toBe(ours.length);
    // An age in years has a field of its own.
    const isWhole = national.includes(element) && name !== 'patient.infantAgeUnit';
    if (isWhole) expect(theirs.filter((code) => !ours.includes(code))).toEqual([]);
  },
);

test('a yes-or-no field names a yes-or-no element, and only a list names one that repeats', () => {
  for (const { kind, nemsis } of declared) {
    if (kind === 'flag') expect(codesOf(nemsis).sort()).toEqual([codes.NO, codes.YES]);
    const isList = kind === 'choices' || kind === 'picks';
    const repeats =
      elements.get(nemsis).MaxOccurs !== '1' ||
      ['eProtocols.01', 'eHistory.12', 'eCrew.01'].includes(nemsis);
    if (isList || national.includes(nemsis)) expect([nemsis, isList]).toEqual([nemsis, repeats]);
  }
});

test('each absence and reason is written as a pertinent negative that its element allows', () => {
  const refused = declared.flatMap(({ nemsis, absences = [], reasons = [] }) => {
    const written = absences.filter(
      (absent) =>
        !codes.absencesWithoutNegative[nemsis]?.includes(absent) && !codes.readings[absent],
    );
    return [
      ...written.map((absent) => codes.negatives[absent]),
      ...reasons.map(({ value }) => value),
    ]
      .filter((code) => !allowsNegative(nemsis, code))
      .map((code) => `${nemsis} ${code}`);
  });
  expect(refused).toEqual([]);
});

test.each([
  ['eCrew.02', Object.values(codes.crewLevels)],
  ['eMedications.10', Object.values(codes.performerRoles)],
  ['eOther.12', [...Object.values(codes.signerTypes), codes.OTHER_CREW_SIGNER]],
  ['eOther.13', Object.values(codes.signatureReasons)],
  ['eExam.15', Object.values(codes.limbs)],
])("the export's own codes for %s belong to it", (element, ours) => {
  expect(codesOf(element)).toEqual(expect.arrayContaining(ours));
});

test.each([24, 27, 28, 29, 30])('eDisposition.%i takes its own codes and no other', (number) => {
  const near = Array.from({ length: 100 }, (_, at) => String(4_200_000 + number * 1_000 + at));
  const element = `eDisposition.${number}`;
  expect(near.filter((code) => fits(element, code))).toEqual(codesOf(element).sort());
});
