import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { readBackupStatus } from '../backups/status';
import { demoAgency, demoUsers } from '../demo/demo-agency';
import { signInAs } from './client';
import { startOnDisk, tempFolder } from './jest-server';
import { demoChart, uploadOf } from './uploads';

export const newData = () => join(tempFolder(), 'data');

export async function startWithChart() {
  const data = newData();
  const server = await startOnDisk(data);
  const upload = uploadOf(demoChart());
  await server.medic.upload(upload);
  const admin = await signInAs(server.stranger, demoUsers.admin);
  const key = readFileSync(`${data}.key`, 'utf8').trim();
  const status = (backups = server.backups) =>
    readBackupStatus({ db: server.db, now: () => server.clock.ms, backups }, demoAgency.id);
  return { ...server, data, upload, admin, key, status };
}

export function flipByte(file, share) {
  const bytes = readFileSync(file);
  bytes[Math.floor((bytes.length - 1) * share)] ^= 1;
  writeFileSync(file, bytes);
}
