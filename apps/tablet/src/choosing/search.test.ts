import { searcher } from './search';

const options = [
  { code: 'APAP', label: 'Acetaminophen', synonyms: ['Tylenol'] },
  { code: 'ASPART', label: 'Insulin aspart', synonyms: [] },
  { code: 'ASPIRIN', label: 'Aspirin', synonyms: ['ASA'] },
  { code: 'ECG', label: '12-lead ECG', synonyms: [] },
];
const codes = (query: string, mostUsed: string[] = []) =>
  searcher(options, mostUsed)(query).map(({ code }) => code);

test('the most used come first, and the rest keep their order', () => {
  expect(codes('', ['ECG', 'ASPIRIN'])).toEqual(['ECG', 'ASPIRIN', 'APAP', 'ASPART']);
});

test('search matches brand names, abbreviations and word beginnings, whatever the punctuation', () => {
  expect(codes('TYL')).toEqual(['APAP']);
  expect(codes('asa')).toEqual(['ASPIRIN']);
  expect(codes('12 lead')).toEqual(['ECG']);
});

test('the inside of a word matches only when no word begins that way', () => {
  expect(codes('pirin')).toEqual(['ASPIRIN']);
  expect(codes('in')).toEqual(['ASPART']);
  expect(codes('zebra')).toEqual([]);
});

test('a name that begins with the search comes before one that only contains it', () => {
  expect(codes('asp', ['ASPART'])).toEqual(['ASPIRIN', 'ASPART']);
});
