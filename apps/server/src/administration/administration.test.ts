import { MINUTE_MS } from '@ems/chart';
import { demoAgency, demoUnits, demoUsers, otherUsers } from '../testing';
import { startServer } from '../testing/jest-server';

async function withAdmin() {
  const started = await startServer();
  const admin = await started.server.signIn(demoUsers.admin);
  // As a tablet that is up to date asks.
  const { listsVersion } = (await admin.get('/lists')).body;
  const sync = async () => (await started.medic.get(`/lists?since=${listsVersion}`)).body;
  return { ...started, admin, sync };
}

const casey = {
  displayName: 'Casey Examplar',
  email: 'Casey@Example.org',
  role: 'provider',
  certLevel: 'EMT',
};

test('a user who is added, then changed, reaches the roster at the next sync', async () => {
  const { admin, sync } = await withAdmin();
  const { id, email } = (await admin.post('/api/users', casey)).body;
  expect(email).toBe('casey@example.org');
  await admin.put(`/api/users/${id}`, { ...casey, certLevel: 'Paramedic' });
  expect((await sync()).crew).toContainEqual({
    id,
    displayName: 'Casey Examplar',
    certLevel: 'Paramedic',
    active: true,
  });

  await admin.put(`/api/users/${id}`, { ...casey, role: 'reviewer', certLevel: undefined });
  expect((await sync()).crew.map((member) => member.id)).not.toContain(id);
});

test('an e-mail is one user’s within an agency, and a provider needs a level', async () => {
  const { server, admin } = await withAdmin();
  const taken = { ...casey, email: 'MEDIC@example.org' };
  expect((await admin.post('/api/users', taken)).body.code).toBe('emailInUse');
  expect((await admin.put(`/api/users/${demoUsers.emt.id}`, taken)).body.code).toBe('emailInUse');
  const uncertified = await admin.post('/api/users', { ...casey, certLevel: undefined });
  expect(uncertified.body.message).toContain('needs a level');

  await admin.post('/api/users', casey);
  expect((await (await server.signIn(otherUsers.admin)).post('/api/users', casey)).status).toBe(
    200,
  );
});

test('a change of role holds at once, and nobody can change their own', async () => {
  const { admin, medic } = await withAdmin();
  const setRole = (user, role) =>
    admin.put(`/api/users/${user.id}`, { certLevel: 'EMT', ...user, role });
  await setRole(demoUsers.medic, 'admin');
  expect((await medic.get('/api/access')).status).toBe(200);
  // 401 keeps a tablet's queue waiting, where 403 would turn its charts to Error.
  await setRole(demoUsers.medic, 'reviewer');
  expect((await medic.post('/receipts/check', { versions: [] })).status).toBe(401);
  expect((await setRole(demoUsers.admin, 'provider')).body.message).toContain('your own role');
});

test('units and their defaults reach tablets, and a call sign is one unit’s', async () => {
  const { admin, sync } = await withAdmin();
  const unit = { callSign: 'Squad 9', active: true, defaults: { levelOfCare: '4232001' } };
  const { id } = (await admin.post('/api/units', unit)).body;
  expect((await sync()).units).toContainEqual({ ...unit, id, agencyId: demoAgency.id });
  await admin.put(`/api/units/${id}`, { ...unit, active: false, defaults: {} });
  expect((await sync()).units.find((one) => one.id === id)).toMatchObject({ active: false });

  const renamed = await admin.put(`/api/units/${demoUnits.medic7.id}`, {
    ...unit,
    callSign: 'squad 9',
  });
  expect(renamed.body.code).toBe('callSignInUse');
  const misfit = { ...unit, callSign: 'Squad 10', defaults: { serviceType: '4232001' } };
  expect((await admin.post('/api/units', misfit)).body.message).toContain('defaults.serviceType');
});

test('each setting reaches tablets, and leaves the others and other agencies alone', async () => {
  const { server, admin, sync } = await withAdmin();
  const requiredFields = ['narrative', 'patient.weightKg@TRANSPORTED'];
  await admin.put('/api/agency', { requiredFields });
  await admin.put('/api/agency', { retentionDays: 7 });
  expect((await sync()).agency).toMatchObject({
    name: demoAgency.name,
    requiredFields,
    retentionDays: 7,
  });
  const outsider = await server.signIn(otherUsers.admin);
  expect((await outsider.get('/lists')).body.agency.retentionDays).toBe(30);
});

test.each([
  [{ retentionDays: 1 }, 'from 2 to 365'],
  [{ name: ' ' }, 'Enter the agency’s name'],
  [{ requiredFields: ['narative'] }, 'not a field that can be required'],
  [{ requiredFields: ['signatures.statement'] }, 'not a field that can be required'],
  [{ requiredFields: ['narrative@TELEPORTED'] }, 'unknown disposition'],
])('%j is refused', async (change, cause) => {
  const { admin, sync } = await withAdmin();
  const before = (await sync()).agency;
  expect((await admin.put('/api/agency', change)).body.message).toContain(cause);
  expect((await sync()).agency).toEqual(before);
});

test('a tablet’s last sync is shown to the minute', async () => {
  const { admin, clock, sync } = await withAdmin();
  const lastSync = async () => (await admin.get('/api/access')).body.tablets[0].lastSyncAt;
  expect(await lastSync()).toBeUndefined();
  await sync();
  const first = Date.parse(await lastSync());
  expect(clock.ms - first).toBeLessThan(MINUTE_MS);
  clock.ms += 5 * MINUTE_MS;
  await sync();
  expect(Date.parse(await lastSync())).toBe(first + 5 * MINUTE_MS);
});
