import { DAY_MS } from '@ems/chart';
import { starterItems } from '@ems/lists';
import { demoUsers } from '../testing';
import { startServer } from '../testing/jest-server';
import { firstRunWelcome } from './invitation';
import { issueSetUpCode } from './set-up';

const entered = {
  agencyName: 'Fictive Falls Rescue',
  agencyCode: ' falls ',
  displayName: 'Chris Chiefly',
  email: 'Chief@Example.org',
  password: 'four plain words here',
};
const credentials = { agencyCode: 'FALLS', email: 'chief@example.org', password: entered.password };

async function withSetUpCode() {
  const { server, clock } = await startServer();
  const code = await issueSetUpCode(server.db, clock.ms);
  const setUp = (changes = {}) =>
    server.stranger.post('/api/set-up', { ...entered, code, ...changes });
  return { server, clock, code, setUp };
}

test('a set-up code makes an agency with the starter lists, one administrator and nothing made up', async () => {
  const { server, setUp } = await withSetUpCode();
  expect((await setUp()).status).toBe(200);

  const { accessToken, user } = (await server.stranger.post('/auth/sign-in', credentials)).body;
  expect(user).toMatchObject({ role: 'admin', displayName: 'Chris Chiefly' });
  const chief = server.stranger.with({ authorization: `Bearer ${accessToken}` });
  const lists = (await chief.get('/lists')).body;
  expect(lists).toMatchObject({
    agency: { code: 'FALLS' },
    units: [],
    crew: [{ displayName: 'Chris Chiefly', active: false }],
  });
  expect(lists.items).toMatchObject(starterItems);
  expect(lists.items.filter((item) => item.listName === 'facility')).toEqual([]);
  expect((await chief.get('/api/access')).body.users).toHaveLength(1);
  const demoAdmin = await server.signIn(demoUsers.admin);
  expect(JSON.stringify((await demoAdmin.get('/api/access')).body)).not.toContain('Chiefly');
});

test('a set-up code works once, even for two requests at the same moment', async () => {
  const { setUp } = await withSetUpCode();
  const replies = await Promise.all([setUp(), setUp({ agencyCode: 'SECOND' })]);
  expect(replies.map(({ status }) => status).sort()).toEqual([200, 401]);
  expect((await setUp({ agencyCode: 'THIRD' })).body.code).toBe('wrongCode');
});

test('a code can be asked about without being spent', async () => {
  const { server, clock, code, setUp } = await withSetUpCode();
  const isGood = async (code, use = 'set-up') =>
    (await server.stranger.post('/api/codes/check', { code, use })).body.isGood;
  expect([await isGood(code), await isGood(code, 'password')]).toEqual([true, false]);
  expect((await setUp()).status).toBe(200);
  const unused = await issueSetUpCode(server.db, clock.ms);
  expect([await isGood(code), await isGood(unused)]).toEqual([false, true]);
  clock.ms += 7 * DAY_MS;
  expect(await isGood(unused)).toBe(false);
});

test('a refused form does not spend the code', async () => {
  const { setUp } = await withSetUpCode();
  expect((await setUp({ agencyCode: 'demo' })).body.code).toBe('agencyCodeInUse');
  expect((await setUp({ password: 'too short' })).body.message).toContain('at least 12');
  expect((await setUp({ agencyCode: 'two words' })).body.message).toContain('no spaces');
  expect((await setUp()).status).toBe(200);
});

test('a set-up code lapses after a week, and a password code cannot stand in for one', async () => {
  const { server, clock, code, setUp } = await withSetUpCode();
  const admin = await server.signIn(demoUsers.admin);
  const { codes } = (await admin.post('/api/password-codes', { userIds: [demoUsers.emt.id] })).body;
  expect((await setUp({ code: codes[0].code })).body.code).toBe('wrongCode');
  const asPasswordCode = await server.stranger.post('/api/password', { ...entered, code });
  expect(asPasswordCode.body.code).toBe('wrongCode');
  clock.ms += 7 * DAY_MS;
  expect((await setUp()).body.code).toBe('wrongCode');
});

test('only an empty server prints a link, and all such links lapse with the first agency', async () => {
  const { server, clock } = await startServer();
  const start = () => firstRunWelcome({ db: server.db, now: () => clock.ms, address: server.url });
  expect(await start()).toEqual([]);

  await server.db.deleteFrom('agencies').execute();
  const [first, second] = [...(await start()), ...(await start())].map(
    (text) => /\/console\/set-up#(\S+)/.exec(text)[1],
  );
  expect((await server.stranger.post('/api/set-up', { ...entered, code: first })).status).toBe(200);
  const again = { ...entered, agencyCode: 'OTHER', code: second };
  expect((await server.stranger.post('/api/set-up', again)).body.code).toBe('wrongCode');
});
