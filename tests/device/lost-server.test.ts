import { issueSetUpCode } from '../../apps/server/src/first-run/set-up';
import { noteAddress } from '../../apps/server/src/serve/last-address';
import { setUp } from './shift';

const password = 'four plain words here';
const chief = { agencyCode: 'FALLS', email: 'chief@example.org', password };
const medic = { ...chief, email: 'casey@example.org' };

async function addMedic(admin, stranger) {
  const details = { email: medic.email, displayName: 'Casey', role: 'provider', certLevel: 'EMT' };
  const user = (await admin.post('/api/users', details)).body;
  const { codes } = (await admin.post('/api/password-codes', { userIds: [user.id] })).body;
  await stranger.post('/api/password', { code: codes[0].code, password });
  return user;
}

/** What the set-up pages do. */
async function setUpAgency({ server, serverClock }, beforeCrew = async () => {}) {
  const { db, stranger } = server;
  const code = await issueSetUpCode(db, serverClock.now());
  await stranger.post('/api/set-up', { ...chief, code, agencyName: 'Falls', displayName: 'Chris' });
  const { accessToken } = (await stranger.post('/auth/sign-in', chief)).body;
  const admin = stranger.with({ authorization: `Bearer ${accessToken}` });
  const unit = { callSign: 'Medic 1', active: true, defaults: {} };
  await beforeCrew();
  return {
    admin,
    user: await addMedic(admin, stranger),
    unit: (await admin.post('/api/units', unit)).body,
  };
}

test('an agency lost with no backup is set up again, and its tablet sends every chart', async () => {
  const shift = await setUp();
  const { tablet, server } = shift;
  const withoutAgency = await server.snapshot();
  const { unit, user } = await setUpAgency(shift);
  await tablet.signIn(medic);
  await tablet.device.session.setShift({ unitId: unit.id, partnerIds: [] });
  const id = await tablet.completeChart();
  const [{ body }] = await server.revisionsOf(id, user.agencyId);
  await tablet.device.sync.clearCache();

  await server.restore(withoutAgency);
  await tablet.device.sync.runDue();
  const { admin } = await setUpAgency(shift);
  await tablet.signIn(medic);

  expect(await server.revisionsOf(id, user.agencyId)).toMatchObject([{ body }]);
  expect((await admin.post('/api/charts/search', {})).body.charts).toHaveLength(1);
  expect(tablet.summaryOf(id)).toMatchObject({ badge: 'uploaded' });
});

test('someone who joined after the restored backup is added again, and their chart goes up', async () => {
  const shift = await setUp();
  const { tablet, server } = shift;
  let backup;
  const { admin, unit, user } = await setUpAgency(shift, async () => {
    backup = await server.snapshot();
  });
  await tablet.signIn(medic);
  await tablet.device.session.setShift({ unitId: unit.id, partnerIds: [] });
  const id = await tablet.completeChart();

  await server.restore(backup);
  await tablet.signIn(chief);
  expect(await server.revisionsOf(id, user.agencyId)).toEqual([]);
  await addMedic(admin, server.stranger);
  await tablet.signIn(medic);
  await tablet.device.sync.retryNow();
  expect(await server.revisionsOf(id, user.agencyId)).toHaveLength(1);
});

test('the same code at another address is another agency', async () => {
  const shift = await setUp();
  const withoutAgency = await shift.server.snapshot();
  const first = await setUpAgency(shift);
  await shift.server.restore(withoutAgency);
  await noteAddress(shift.server.db, 'https://elsewhere.example.org');
  expect((await setUpAgency(shift)).user.agencyId).not.toBe(first.user.agencyId);
});

test('a newcomer who takes over an e-mail address does not take over its charts', async () => {
  const { admin, user } = await setUpAgency(await setUp());
  await admin.call('PUT', `/api/users/${user.id}`, { ...user, email: 'moved@example.org' });
  const newcomer = await admin.post('/api/users', { ...user, displayName: 'Noor' });
  expect(newcomer.status).toBe(200);
  expect(newcomer.body.id).not.toBe(user.id);
});
