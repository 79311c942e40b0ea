import { listNames } from '@ems/chart';
import { newListItemSchema } from '@ems/protocol';
import { draftOf, inPlainWords, itemFormSchema } from './item-form';

const submit = (listName, typed) =>
  itemFormSchema.safeParse({ ...draftOf(listName, undefined), ...typed }, { error: inPlainWords });
const problemsOf = ({ error }) =>
  error.issues.map(({ path, message }) => [path.join('.'), message]);

test('a name alone makes an item, with a code taken from it', () => {
  expect(submit('condition', { label: ' Gout, acute ' }).data).toEqual({
    listName: 'condition',
    label: 'Gout, acute',
    code: 'GOUT_ACUTE',
    active: true,
    synonyms: [],
    uses: [],
  });
});

test('half a standard code is refused rather than dropped', () => {
  const withStandard = (standard) => problemsOf(submit('condition', { label: 'A', standard }));
  expect(withStandard({ system: '', code: 'X1' })).toEqual([['standard.system', 'Choose one']]);
  expect(withStandard({ system: 'RxNorm', code: ' ' })).toEqual([
    ['standard.code', 'Fill this in'],
  ]);
});

test('a disposition with a patient needs each part answered, and the rest follows from them', () => {
  const withAnswers = (answers) => {
    const { codes } = draftOf('disposition', undefined).meaning;
    return submit('disposition', { label: 'A', meaning: { codes: { ...codes, ...answers } } });
  };
  const faulty = (answers) => problemsOf(withAnswers(answers)).map(([path]) => path);
  expect(faulty({})).toContain('meaning.codes.unit');
  const codes = { unit: '4227001', evaluation: '4228001', crew: '4229007' };
  expect(faulty(codes)).toEqual(['meaning.codes.transport']);
  expect(withAnswers({ ...codes, transport: '4230003' }).data.meaning).toEqual({
    patientContact: true,
    care: true,
    transport: true,
    codes: { ...codes, transport: '4230003' },
  });
});

test.each(listNames)('the %s form saves every fact of an untouched item as it was', (listName) => {
  const item = {
    listName,
    code: 'PROVIDER',
    label: 'Everything',
    active: true,
    synonyms: ['All'],
    uses: ['home'],
    standard: { system: 'RxNorm', code: '1' },
    meaning: { patientContact: false, care: false, transport: false, codes: { unit: '4227005' } },
    facility: {
      type: '4221003',
      stateId: 'X1',
      address: '1 Way',
      zip: '62702',
      capabilities: ['9908007'],
    },
    classes: ['opioid'],
    concentrations: ['D10'],
    controlled: true,
    alert: '4224013',
    arrestRole: 'cpr',
    dosing: {
      usual: [{ dose: 0.4, unit: 'mg', route: 'SL' }],
      max: [{ dose: 4000, unit: 'mg' }],
      reviewed: true,
    },
    quick: true,
    asks: ['size'],
    sizes: ['18 ga'],
    accessSites: ['3913047'],
    bodySites: ['Left leg'],
    wording: 'Words',
  };
  expect(Object.keys(item).sort()).toEqual(Object.keys(newListItemSchema.shape).sort());
  expect(itemFormSchema.parse(draftOf(listName, item))).toEqual(item);
});

test.each([
  ['1,000', 'without the comma'],
  ['ten', 'must be a number'],
  ['', 'Enter an amount'],
  ['2000', 'Above the limit'],
])('the usual dose "%s" is refused', (dose, cause) => {
  const dosing = {
    usual: [{ dose, unit: 'mg', route: 'IV' }],
    max: [{ dose: '1', unit: 'g' }],
    reviewed: false,
  };
  expect(problemsOf(submit('medication', { label: 'A', dosing }))).toEqual([
    ['dosing.usual.0.dose', expect.stringContaining(cause)],
  ]);
});
