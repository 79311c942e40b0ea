import { randomUUID } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { HOUR_MS } from '@ems/chart';
import { decodeJwt, SignJWT, UnsecuredJWT } from 'jose';
import { buildApp } from '../app';
import { credentialsOf, demoChart, demoUsers, otherUsers, uploadOf } from '../testing';
import { signInToConsole } from '../testing/client';
import { startServer, tempFolder, TABLET_A } from '../testing/jest-server';
import { cheapPasswords } from '../testing/memory-store';

const chart = demoChart();
const item = { label: 'Test item', active: true, synonyms: [], uses: [] };
const person = () => ({
  displayName: 'Test',
  email: `${randomUUID()}@example.org`,
  role: 'reviewer',
});
const unit = () => ({ callSign: randomUUID(), active: true, defaults: {} });
const guess = { code: 'guess', password: 'long enough to try' };

const callers = [
  'author',
  'colleague',
  'reviewer',
  'admin',
  'otherAdmin',
  'reviewerCookie',
  'adminCookie',
  'none',
  'expired',
  'forged',
  'unsigned',
  'refreshToken',
];
const open = (status) => Array(callers.length).fill(status);
const guarded = (...statuses) => [...statuses, ...Array(5).fill(401)];

// The statuses are in the order of `callers`. The last five never get past a guard.
// prettier-ignore
const table = {
  'GET /':                        { expect: open(200) },
  'GET /app':                     { expect: open(302) },
  'GET /app/*':                   { expect: open(200) },
  'GET /console':                 { expect: open(302) },
  'GET /console/*':               { expect: open(200) },
  'GET /health':                  { expect: open(200) },
  'GET /openapi.json':            { expect: open(200) },
  'POST /auth/sign-in':           { expect: open(401), body: () => ({ ...credentialsOf(demoUsers.medic), email: randomUUID() }) },
  'POST /auth/refresh':           { expect: open(401), body: () => ({ refreshToken: 'guess' }) },
  'POST /auth/sign-out':          { expect: open(204), body: () => ({ refreshToken: 'guess' }) },
  'POST /api/session':            { expect: open(401), body: () => ({ ...credentialsOf(demoUsers.medic), email: randomUUID() }) },
  'DELETE /api/session':          { expect: open(204) },
  'POST /charts/:id':             { expect: guarded(200, 200, 403, 200, 403, 401, 401), body: () => uploadOf(chart) },
  'GET /charts/:id':              { expect: guarded(200, 403, 200, 200, 404, 401, 401) },
  'GET /lists':                   { expect: guarded(200, 200, 200, 200, 200, 401, 401) },
  'POST /receipts/check':         { expect: guarded(200, 200, 403, 200, 200, 401, 401), body: () => ({ versions: [] }) },
  'POST /audit':                  { expect: guarded(200, 200, 403, 200, 200, 401, 401), body: () => ({ events: [] }) },
  'GET /api/session':             { expect: guarded(200, 200, 200, 200, 200, 200, 200) },
  'POST /api/charts/search':      { expect: guarded(200, 200, 200, 200, 200, 200, 200), body: () => ({}) },
  'POST /api/charts/csv':         { expect: guarded(403, 403, 200, 200, 200, 200, 200), body: () => ({ layout: 'billing' }) },
  'POST /api/charts/xlsx':        { expect: guarded(403, 403, 200, 200, 200, 200, 200), body: () => ({ layout: 'billing' }) },
  'GET /api/overview':            { expect: guarded(403, 403, 400, 400, 400, 400, 400) },
  'GET /api/chart-filters':       { expect: guarded(200, 200, 200, 200, 200, 200, 200) },
  'GET /api/charts/:id':          { expect: guarded(200, 403, 200, 200, 404, 200, 200) },
  'GET /api/charts/:id/revisions/:serverRev': { expect: guarded(200, 403, 200, 200, 404, 200, 200) },
  'POST /api/charts/:id/addenda': { expect: guarded(200, 403, 403, 200, 404, 403, 200), body: () => ({ id: randomUUID(), text: 'Added', password: credentialsOf(demoUsers.admin).password }) },
  'POST /api/charts/:id/reopenings':   { expect: guarded(200, 403, 403, 200, 404, 403, 200), body: () => ({ id: randomUUID(), note: 'Check' }) },
  'DELETE /api/charts/:id/reopenings': { expect: guarded(200, 403, 403, 200, 404, 403, 200) },
  'GET /api/lists':               { expect: guarded(403, 403, 200, 200, 200, 200, 200) },
  'POST /api/lists/items':        { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: () => ({ ...item, listName: 'condition', code: randomUUID() }) },
  'PUT /api/lists/items/:id':     { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: () => item, id: (lists) => lists.items[0].id },
  'GET /api/backups':             { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'POST /api/backups':            { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'GET /api/backups/latest':      { expect: guarded(403, 403, 403, 404, 404, 403, 404) },
  'POST /api/backups/away':       { expect: guarded(403, 403, 403, 404, 404, 403, 404), body: () => ({ name: 'guess' }) },
  'GET /api/recovery-key':        { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'POST /api/recovery-key/saved': { expect: guarded(403, 403, 403, 204, 204, 403, 204), body: () => ({ lastGroup: 'guess' }) },
  'POST /api/lists/dose-reviews': { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: (lists) => ({ reviewer: 'Dr. Sample', drugs: [lists.items.find((one) => one.dosing)] }) },
  'GET /api/nemsis/identifiers':  { expect: guarded(403, 403, 200, 200, 200, 200, 200) },
  'PUT /api/nemsis/identifiers':  { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: () => ({ vehicleNumbers: {}, crewIds: {}, serviceArea: [] }) },
  'GET /api/nemsis/places':       { expect: guarded(403, 403, 200, 200, 200, 200, 200) },
  'POST /api/nemsis/export':      { expect: guarded(403, 403, 200, 200, 404, 200, 200), body: () => ({ chartId: chart.id }) },
  'POST /api/nemsis/import':      { expect: guarded(403, 403, 403, 400, 400, 403, 400), body: () => ({}) },
  'GET /api/nemsis/originals/:id': { expect: guarded(403, 403, 404, 404, 404, 404, 404), id: () => '0'.repeat(64) },
  'GET /api/access':              { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'PUT /api/users/:id/access':    { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: () => ({ active: true }), id: () => demoUsers.emt.id },
  'PUT /api/tablets/:id/access':  { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: () => ({ active: true }), id: () => TABLET_A },
  'POST /api/set-up':             { expect: open(401), body: () => ({ ...person(), ...guess, agencyName: 'Test', agencyCode: 'TEST' }) },
  'POST /api/codes/check':        { expect: open(200), body: () => ({ code: 'guess', use: 'password' }) },
  'POST /api/password':           { expect: open(401), body: () => guess },
  'POST /api/password-codes':     { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: () => ({ userIds: [demoUsers.emt.id] }) },
  'POST /api/users':              { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: person },
  'PUT /api/users/:id':           { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: () => demoUsers.emt, id: () => demoUsers.emt.id },
  'POST /api/units':              { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: unit },
  'PUT /api/units/:id':           { expect: guarded(403, 403, 403, 200, 404, 403, 200), body: unit, id: (lists) => lists.units[0].id },
  'PUT /api/agency':              { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: () => ({ retentionDays: 7 }) },
  'POST /api/imports':            { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: () => ({ kind: 'units', fileName: 'units.csv', content: btoa('Unit\nSquad 1'), dryRun: false }) },
  'GET /api/state':               { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'POST /api/state/files':        { expect: guarded(403, 403, 403, 400, 400, 403, 400), body: () => ({ files: [] }) },
  'DELETE /api/state/files/:id':  { expect: guarded(403, 403, 403, 204, 204, 403, 204) },
  'PUT /api/state/service':       { expect: guarded(403, 403, 403, 400, 400, 403, 400), body: () => ({}) },
  'POST /api/state/service/test': { expect: guarded(403, 403, 403, 200, 200, 403, 200) },
  'POST /api/state/send-again':   { expect: guarded(403, 403, 403, 204, 204, 403, 204), body: () => ({ status: 'rejected' }) },
  'POST /api/audit/search':       { expect: guarded(403, 403, 403, 200, 200, 403, 200), body: () => ({}) },
};

function builtApps() {
  const folder = tempFolder();
  writeFileSync(join(folder, 'index.html'), '<!doctype html>');
  return { app: folder, console: folder };
}

async function everyCaller(server, clock) {
  const { stranger } = server;
  const expired = await server.signIn(demoUsers.admin);
  clock.ms += HOUR_MS;
  const session = (await stranger.post('/auth/sign-in', credentialsOf(demoUsers.admin))).body;
  const claims = decodeJwt(session.accessToken);
  const bearing = (token) =>
    stranger.with({ authorization: `Bearer ${token}`, cookie: `ems_console=${token}` });
  return {
    author: await server.signIn(demoUsers.medic),
    colleague: await server.signIn(demoUsers.emt),
    reviewer: await server.signIn(demoUsers.reviewer),
    admin: await server.signIn(demoUsers.admin),
    otherAdmin: await server.signIn(otherUsers.admin),
    reviewerCookie: await signInToConsole(stranger, demoUsers.reviewer),
    adminCookie: await signInToConsole(stranger, demoUsers.admin),
    none: stranger,
    expired,
    forged: bearing(
      await new SignJWT(claims).setProtectedHeader({ alg: 'HS256' }).sign(new Uint8Array(32)),
    ),
    unsigned: bearing(new UnsecuredJWT(claims).encode()),
    refreshToken: bearing(session.refreshToken),
  };
}

test.each(Object.keys(table))('%s answers each kind of caller as the table says', async (route) => {
  const { server, clock, medic } = await startServer({ webBuilds: builtApps() });
  await medic.upload(uploadOf(chart));
  const lists = (await medic.get('/lists')).body;
  const clients = await everyCaller(server, clock);
  const row = table[route];
  const [method, path] = route
    .replace(':id', row.id?.(lists) ?? chart.id)
    .replace(':serverRev', '1')
    .replace('*', '')
    .split(' ');

  const statuses = {};
  for (const name of callers)
    statuses[name] = (await clients[name].call(method, path, row.body?.(lists))).status;
  expect(statuses).toEqual(Object.fromEntries(callers.map((name, at) => [name, row.expect[at]])));
});

test('the table names every route that the server registers', async () => {
  const { server } = await startServer();
  const app = buildApp({
    db: server.db,
    now: Date.now,
    passwords: cheapPasswords,
    webBuilds: builtApps(),
  });
  const routes = [];
  app.addHook('onRoute', ({ method, url }) => {
    for (const name of [method].flat()) if (name !== 'HEAD') routes.push(`${name} ${url}`);
  });
  await app.ready();
  expect(routes.sort()).toEqual(Object.keys(table).sort());
});

test("another agency's lists of charts, people and events hold nothing of ours", async () => {
  const { server, medic } = await startServer();
  await medic.upload(uploadOf(chart));
  const outsider = await server.signIn(otherUsers.admin);
  const replies = [
    await outsider.post('/api/charts/search', {}),
    await outsider.post('/api/charts/search', { text: 'Sampleman' }),
    await outsider.post('/api/audit/search', {}),
    await outsider.get('/api/access'),
    await outsider.get('/lists'),
  ];
  const seen = JSON.stringify(replies.map((reply) => reply.body));
  expect(seen).toContain(otherUsers.medic.id);
  for (const ours of [chart.id, chart.authorId, chart.unitId, TABLET_A])
    expect(seen).not.toContain(ours);
});
