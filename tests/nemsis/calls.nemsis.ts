import { join } from 'node:path';
import { afterCallsMs, calls } from '../calls';
import { validate } from './standard';
import { exportThroughServer, scratchFolder } from './transfer';

const file = join(scratchFolder(), 'calls.xml');

const ONSET = 'nemSch_e075';
const [HOME_COUNTY, HOME_STATE, HOME_ZIP] = ['nemSch_e057', 'nemSch_e059', 'nemSch_e060'];
const RACE = 'nemSch_e062';

test('the eight calls export with no error, and warnings only for what the crew could not know', async () => {
  const { leftOut, summary, chartAt } = await exportThroughServer(
    Object.values(calls),
    afterCallsMs,
    file,
  );
  expect(leftOut).toEqual([]);
  expect(summary.written).toBe(9);

  const { findings } = validate(file);
  expect(findings.filter(({ role }) => role !== '[WARNING]')).toEqual([]);
  const warnings = Object.entries(calls).map(([name, chart]) => [
    name,
    findings
      .filter(({ location }) => chartAt(location) === chart)
      .map(({ rule }) => rule)
      .sort(),
  ]);
  // Each onset here is recorded as Unknown, and the man who overdosed was never identified.
  expect(Object.fromEntries(warnings)).toEqual({
    stemi: [],
    arrestRosc: [],
    pedsSeizure: [],
    refusalFall: [ONSET],
    cancelled: [],
    mvcDriver: [ONSET],
    mvcPassenger: [ONSET],
    unknownOverdose: [HOME_COUNTY, HOME_STATE, HOME_ZIP, RACE, ONSET],
    hypoglycemiaRelease: [ONSET],
  });
});

test.each([
  ['EMR', '9925003', '9905003'],
  ['Non-clinical', '9925025', '9905021'],
])('crew at the level %s export validly, with their own codes', async (certLevel, level, role) => {
  const chart = structuredClone(calls.stemi);
  for (const term of Object.values(chart.terms.crew)) term.certLevel = certLevel;
  const { xml } = await exportThroughServer([chart], afterCallsMs, file);
  for (const text of [`eCrew.02>${level}<`, `eMedications.10>${role}<`, `eProcedures.10>${role}<`])
    expect(xml).toContain(text);
  expect(validate(file).findings).toEqual([]);
});
