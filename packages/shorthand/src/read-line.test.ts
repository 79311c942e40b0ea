import { MAX_LINE_LENGTH, readLine, remarksIn, vocabularyOf } from '.';
import { printed, read, starterOptions } from './testing/starter';

const unusedIn = (text) => read(text).unused.map((stretch) => stretch.text);

/** The line as it reads after the medic taps an answer to its first question. */
function answered(text, label) {
  const choice = read(text).questions[0].choices.find((it) => it.label === label);
  expect(read(choice.text).questions).toEqual([]);
  return choice.text;
}

test.each([
  ['MS 4 mg iv', 'Morphine', 'Morphine 4 mg iv'],
  ['hydro 1mg iv', 'Hydromorphone', 'Hydromorphone 1mg iv'],
  ['zofarn 4 mg iv', 'Ondansetron', 'Ondansetron 4 mg iv'],
  ['gave aspirin', '324 mg PO', 'gave aspirin 324 mg PO'],
  ['narcan', '2 mg intranasal', 'narcan 2 mg intranasal'],
  ['asa 324 chewed', 'PO', 'asa 324 chewed PO'],
  ['fentanyl 150 mcg iv', 'It is right', 'fentanyl 150 mcg iv (checked)'],
  ['hr 18, bp 70/40', 'It is right', 'hr 18 (checked), bp 70/40'],
  ['1 of epi iv', '1 mg', '1 mg of epi iv'],
  ['gcs 14', 'E4 V4 M6', 'gcs 14 E4 V4 M6'],
  ['o2 92', 'Saturation', 'SpO2 92'],
  ['bp 120 80', '120/80', 'bp 120/80'],
  ['on scene 2:56', '1456', 'on scene 1456'],
  ['asa 324 po 1410 ntg 0.4 sl', 'The entry after', 'asa 324 po, 1410 ntg 0.4 sl'],
  ['iv attempted', 'Unsuccessful', 'iv attempted unsuccessful'],
  ['narcan 2 mg IN by PD', 'Before we arrived', 'narcan 2 mg IN by PD PTA'],
  ['sat 94 on 2L nc', 'I gave it', 'sat 94, gave 2L nc'],
  ['sat 94 on 2L nc', 'Leave it out', 'sat 94'],
  ['sat 98 on cpap', 'I did it', 'sat 98. Done cpap'],
  ['eliquis', 'Home medication', 'takes eliquis'],
  ['meds asa 324 po', 'Taken at home', 'meds asa 324 po at home'],
  ['hx htn, gastroparesis', 'Keep it as typed', 'hx htn, "gastroparesis"'],
  ['hr 80, zebra', 'Leave it out', 'hr 80'],
])('“%s” is settled by the answer “%s”', (text, label, rewritten) => {
  expect(answered(text, label)).toBe(rewritten);
});

test('a thousandfold slip is named and never corrected', () => {
  const { entries, questions } = read('fentanyl 50 mg iv');
  expect(entries).toMatchObject([{ dose: 50, unit: 'mg' }]);
  expect(questions[0].message).toContain('Did you mean 50 mcg?');
});

test('the words that no entry records are shown', () => {
  expect(unusedIn('pale and sweaty, hr 120 weak, no nitro given')).toEqual([
    'pale',
    'sweaty',
    'weak',
    'no nitro given',
  ]);
  expect(unusedIn('zofran 4 mg iv for nausea')).toEqual(['for nausea']);
  expect(unusedIn('1410 18g rac, asa 324mg po, bp 150/88')).toEqual([]);
});

test('a blank line proposes nothing and asks nothing', () => {
  expect(read('  ')).toEqual({ entries: [], questions: [], unused: [] });
});

test('a line over the limit is refused whole', () => {
  const line = 'hr 80'.padEnd(MAX_LINE_LENGTH);
  expect(printed(line)).toBe('[{"kind":"vitals","hr":80}]');
  expect(read(`${line} `)).toMatchObject({
    entries: [],
    questions: [{ message: expect.stringContaining('1000') }],
  });
});

describe('with an agency’s own lists', () => {
  const amount = (dose) => ({ dose, unit: 'mg' });
  const own = {
    code: 'X1',
    label: 'Fictivol',
    synonyms: ['Fic-2'],
    dosing: { usual: [{ ...amount(5), route: 'IM' }], max: [amount(10)], reviewed: true },
  };
  const vocabulary = vocabularyOf((source, use) => {
    if (source === 'facility') return [{ code: 'F', label: 'Fictive Valley', synonyms: [] }];
    const items = starterOptions(source, use).filter(({ code }) => code !== 'FENTANYL');
    return use === 'given' ? [...items, own] : items;
  });

  test('its drug is read by synonym and held to its limit', () => {
    expect(readLine('fic two 5 mg im', vocabulary)).toMatchObject({
      entries: [{ item: { code: 'X1' }, dose: 5, route: 'IM' }],
      questions: [],
    });
    expect(readLine('fictivol 20 mg im', vocabulary).questions[0].message).toMatch(/10 mg/);
  });

  test('slang for a drug that it does not carry is not read', () => {
    expect(readLine('fent 50 mcg', vocabulary)).toMatchObject({ entries: [], questions: [{}] });
  });

  test('its hospitals are destinations', () => {
    expect(readLine('arrived at Fictive Valley 1456', vocabulary)).toMatchObject({
      entries: [{ field: 'atDestinationAt', at: '14:56' }],
      questions: [],
    });
  });
});

test.each([
  ['34 yo f, epi 0.5 mg im, sat 91 ra. benadryl 50 mg iv', '34 yo f, sat 91 ra.'],
  ['pale, sweaty; epi 1:10,000 1 mg io', 'pale, sweaty'],
  ['zofran 4 mg iv for nausea', 'zofran 4 mg iv for nausea'],
  ['asa 324mg po, bp 150/88', ''],
])('of “%s”, a note keeps “%s”', (text, remarks) => {
  expect(remarksIn(text, read(text))).toBe(remarks);
});
