import { formatDuration } from './format';
import { periodOf } from '../kit/period';

test.each([
  [0, '0 s'],
  [59.5, '1 min'],
  [450, '7 min 30 s'],
  [7190, '2 h'],
  [7500, '2 h 5 min'],
  [273_600, '3 d 4 h'],
])('%d seconds read as %s', (seconds, words) => {
  expect(formatDuration(seconds)).toBe(words);
});

test('a period with only an end is the thirty days up to it', () => {
  expect(periodOf({ to: '2026-03-15' })).toEqual({ from: '2026-02-14', to: '2026-03-15' });
});
