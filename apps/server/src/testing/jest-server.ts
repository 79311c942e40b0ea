import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterSampleCallMs } from '@ems/chart/testing';
import { buildApp } from '../app';
import { Backups } from '../backups/backups';
import { demoUsers } from '../demo/demo-agency';
import { demoSeed, seedAgency } from '../demo/seed';
import { webBuildsIn } from '../pages/web-apps';
import { openDatabase } from '../storage/open-database';
import { Client, signInAs } from './client';
import { injectFetch } from './inject-fetch';
import { cheapPasswords as passwords } from './memory-store';
import { startStandIn, type StandInOptions } from './stand-in';

// For the server's own tests: whatever these start is cleaned up after each test.

export const TABLET_A = 'aaaaaaaa-0000-4000-8000-000000000001';
export const TABLET_B = 'bbbbbbbb-0000-4000-8000-000000000002';

const cleanUps: (() => unknown)[] = [];
afterEach(async () => {
  for (const cleanUp of cleanUps.splice(0).reverse()) await cleanUp();
});

/** Newest first, so that a server stops before its folder is removed. */
export const cleanUpWith = (step: () => unknown): void => void cleanUps.push(step);

export function tempFolder(): string {
  const folder = mkdtempSync(join(tmpdir(), 'ems-server-'));
  cleanUps.push(() => rmSync(folder, { recursive: true, force: true }));
  return folder;
}

/** The stand-in on a clock that the test moves, with the medic signed in on tablet A. */
export async function startServer(options: StandInOptions = {}) {
  const clock = { ms: afterSampleCallMs };
  const server = await startStandIn({ now: () => clock.ms, ...options });
  cleanUps.push(() => server.close());
  return { server, clock, medic: await server.signIn(demoUsers.medic, TABLET_A) };
}

/** The same routes over a real encrypted file. */
export async function startOnDisk(data: string) {
  const db = await openDatabase({ data });
  cleanUps.push(() => db.destroy());
  await seedAgency(db, passwords, demoSeed);
  const log: string[] = [];
  const clock = { ms: afterSampleCallMs };
  const now = () => clock.ms;
  const backups = new Backups(db, now, { data });
  const app = buildApp({
    db,
    passwords,
    now,
    backups,
    webBuilds: webBuildsIn(data),
    log: { write: (line) => log.push(line) },
  });
  const stranger = new Client((...request) => injectFetch(app, ...request));
  return {
    app,
    db,
    log,
    clock,
    backups,
    stranger,
    medic: await signInAs(stranger, demoUsers.medic),
  };
}
