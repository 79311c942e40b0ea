import { monthBefore } from './period';

test.each([
  ['2027-01-06', '2026-12-01', '2026-12-31'],
  ['2028-03-01', '2028-02-01', '2028-02-29'],
  ['2027-05-31', '2027-04-01', '2027-04-30'],
])('on %s, last month ran from %s to %s', (date, from, to) => {
  expect(monthBefore(date)).toEqual({ from, to });
});
