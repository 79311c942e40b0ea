import { MINUTE_MS } from '@ems/chart';
import { accessListSchema } from '@ems/protocol';
import { ACCESS_TOKEN_MS, credentialsOf, demoUsers } from '../testing';
import { signInToConsole } from '../testing/client';
import { startServer, TABLET_A, TABLET_B } from '../testing/jest-server';
import { CONSOLE_IDLE_MS, CONSOLE_SESSION_MS } from './console-cookie';
import { TABLET_IDLE_MS } from './refresh';
import { loadTokens } from './tokens';

async function onTablet() {
  const { server, clock } = await startServer();
  const { stranger } = server;
  const signIn = (deviceId = TABLET_A) =>
    stranger.post('/auth/sign-in', { ...credentialsOf(demoUsers.medic), deviceId });
  const refresh = async ({ refreshToken }) =>
    (await stranger.post('/auth/refresh', { refreshToken })).body;
  const use = async ({ accessToken }) =>
    (await stranger.with({ authorization: `Bearer ${accessToken}` }).get('/lists')).body.code ??
    'ok';
  return { server, clock, signIn, refresh, use, first: (await signIn()).body };
}

test('an access token expires, and a refresh replaces it, even across a restart', async () => {
  const { server, clock, first, refresh, use } = await onTablet();
  clock.ms += ACCESS_TOKEN_MS - 1000;
  expect(await use(first)).toBe('ok');
  clock.ms += 1000;
  expect(await use(first)).toBe('sessionExpired');
  await server.restart();
  expect(await use(await refresh(first))).toBe('ok');
});

test('whoever reads the database, signing key and all, cannot take over a session', async () => {
  const { server, clock, first, use } = await onTablet();
  const tokens = await loadTokens(server.db, () => clock.ms);
  const claims = await tokens.read('access', first.accessToken);
  const useAs = async (sid) =>
    use({ accessToken: await tokens.sign('access', { ...claims, sid }) });
  expect(await useAs(claims.sid)).toBe('ok');
  const stored = await server.db.selectFrom('sessions').select('id').execute();
  expect(await Promise.all(stored.map(({ id }) => useAs(id)))).toEqual([
    'sessionExpired',
    'sessionExpired',
  ]);
});

test('a refresh whose reply is lost can be repeated, and either reply then works', async () => {
  const { first, refresh, use } = await onTablet();
  const [late, repeated] = [await refresh(first), await refresh(first)];
  expect(repeated.refreshToken).not.toBe(first.refreshToken);
  expect(await use(await refresh(repeated))).toBe('ok');
  expect(await use(await refresh(late))).toBe('ok');
});

test('reusing a token after its successor was used ends that session, and no other', async () => {
  const { first, signIn, refresh, use } = await onTablet();
  const another = (await signIn()).body;
  const third = await refresh(await refresh(first));
  expect((await refresh(first)).code).toBe('sessionExpired');
  expect((await refresh(third)).code).toBe('sessionExpired');
  expect([await use(third), await use(another)]).toEqual(['sessionExpired', 'ok']);
});

test('a token issued after the backup was taken still refreshes after a restore', async () => {
  const { server, first, refresh, use } = await onTablet();
  const backup = await server.snapshot();
  const fourth = await refresh(await refresh(await refresh(first)));
  await server.restore(backup);
  expect(await use(await refresh(fourth))).toBe('ok');
});

test('a session that has not been refreshed for a month needs the password', async () => {
  const { clock, first, refresh } = await onTablet();
  clock.ms += TABLET_IDLE_MS;
  const second = await refresh(first);
  expect(second.accessToken).toBeDefined();
  clock.ms += TABLET_IDLE_MS + 1;
  expect((await refresh(second)).code).toBe('sessionExpired');
});

test('signing out ends both tokens at once, and can be repeated', async () => {
  const { server, first, refresh, use } = await onTablet();
  const signOut = async () => (await server.stranger.post('/auth/sign-out', first)).status;
  expect([await signOut(), await signOut()]).toEqual([204, 204]);
  expect([await use(first), (await refresh(first)).code]).toEqual([
    'sessionExpired',
    'sessionExpired',
  ]);
});

test.each([
  ['user', `/api/users/${demoUsers.medic.id}/access`, 401],
  ['tablet', `/api/tablets/${TABLET_A}/access`, 200],
])(
  'revoking a %s takes effect at once, and restoring it needs a new sign-in',
  async (kind, path, elsewhere) => {
    const { server, first, signIn, refresh, use } = await onTablet();
    const admin = await server.signIn(demoUsers.admin);
    await admin.put(path, { active: false });
    expect([await use(first), (await refresh(first)).code, (await signIn()).body.code]).toEqual(
      Array(3).fill('accessRevoked'),
    );
    const list = accessListSchema.parse((await admin.get('/api/access')).body);
    expect(list[`${kind}s`].filter((entry) => !entry.active)).toHaveLength(1);
    expect((await signIn(TABLET_B)).status).toBe(elsewhere);

    await admin.put(path, { active: true });
    expect([await use(first), await use((await signIn()).body)]).toEqual(['sessionExpired', 'ok']);
  },
);

test('an administrator cannot revoke themselves', async () => {
  const { server } = await startServer();
  const admin = await server.signIn(demoUsers.admin);
  expect(
    (await admin.put(`/api/users/${demoUsers.admin.id.toUpperCase()}/access`, { active: false }))
      .status,
  ).toBe(403);
  expect((await admin.get('/api/access')).status).toBe(200);
});

test("the console's session is in a cookie that scripts cannot read, and nowhere else", async () => {
  const { server } = await startServer();
  const signInFrom = (origin) =>
    server.stranger.with({ origin }).post('/api/session', credentialsOf(demoUsers.reviewer));
  const { headers, body } = await signInFrom(server.url);
  expect(Object.keys(body)).toEqual(['user', 'agency']);
  expect(headers.get('set-cookie').split('; ').slice(1).sort()).toEqual([
    'HttpOnly',
    'Path=/api',
    'SameSite=Strict',
    'Secure',
  ]);
  expect(
    (await signInFrom(server.url.replace('https', 'http'))).headers.get('set-cookie'),
  ).not.toContain('Secure');
});

test.each([
  { origin: 'https://other.example.org' },
  { origin: 'null' },
  { 'sec-fetch-site': 'same-site' },
])('the console refuses a write that comes with %j', async (headers) => {
  const { server } = await startServer();
  const foreign = (await signInToConsole(server.stranger, demoUsers.admin)).with(headers);
  expect((await foreign.put(`/api/tablets/${TABLET_A}/access`, { active: false })).status).toBe(
    403,
  );
  expect((await foreign.post('/api/session', credentialsOf(demoUsers.admin))).status).toBe(403);
  expect((await foreign.call('DELETE', '/api/session')).status).toBe(403);
});

test("the console's session ends when idle, at sign-out, and after a long day of use", async () => {
  const { server, clock } = await startServer();
  const start = () => signInToConsole(server.stranger, demoUsers.reviewer);
  const status = async (client) => (await client.get('/api/session')).status;
  const [idle, leaving, busy] = [await start(), await start(), await start()];
  await leaving.call('DELETE', '/api/session');
  expect(await status(leaving)).toBe(401);

  const step = CONSOLE_IDLE_MS - 10 * MINUTE_MS;
  for (let elapsed = step; elapsed <= CONSOLE_SESSION_MS; elapsed += step) {
    clock.ms += step;
    expect(await status(busy)).toBe(200);
    if (elapsed === 2 * step) expect(await status(idle)).toBe(401);
  }
  clock.ms += step;
  expect(await status(busy)).toBe(401);
});
