import { createReadStream } from 'node:fs';
import { basename } from 'node:path';
import { backupAwaySchema, backupStatusSchema } from '@ems/protocol';
import { admins } from '../access/caller';
import { recordEvent } from '../audit/record';
import type { Api } from '../http/api';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { noteAwayCopy, noteDownloaded, readUnconfirmedDownload } from './away-copy';
import { latestBackup } from './records';
import { holdsOneAgency, readBackupStatus } from './status';

export function backupRoutes(api: Api, services: Services): void {
  const { db, now, backups } = services;
  const config = { allow: admins };
  const response = { 200: backupStatusSchema };
  const logFailure = (err: unknown): void => api.log.error({ err }, 'backup failed');

  api.get(
    '/api/backups',
    { config, schema: { summary: 'The latest backup', response } },
    ({ caller }) => readBackupStatus(services, caller.agencyId),
  );

  api.post(
    '/api/backups',
    { config, schema: { summary: 'Start a backup', response } },
    ({ caller }) => {
      backups?.takeDaily().catch(logFailure);
      return readBackupStatus(services, caller.agencyId);
    },
  );

  api.get(
    '/api/backups/latest',
    { config, exposeHeadRoute: false, schema: { summary: 'Download the latest backup' } },
    async ({ caller }, reply) => {
      const backup = backups && (await latestBackup(db));
      if (!backup) throw new Refusal('notFound');
      if (!(await holdsOneAgency(db)))
        throw new Refusal('forbidden', 'it holds other agencies too');
      await recordEvent(db, now(), caller, { action: 'backup-downloaded' });
      const content = createReadStream(backup.file);
      // A broken download destroys the stream, which then never ends.
      content.once('end', () => void noteDownloaded(db, backup).catch(logFailure));
      return reply
        .type('application/octet-stream')
        .header('content-length', backup.bytes)
        .header(
          'content-disposition',
          `attachment; filename="${encodeURIComponent(basename(backup.file))}"`,
        )
        .send(content);
    },
  );

  api.post(
    '/api/backups/away',
    {
      config,
      schema: {
        summary: 'Say that the downloaded backup is kept away from the server',
        body: backupAwaySchema,
        response,
      },
    },
    async ({ caller, body }) => {
      await db.transaction().execute(async (trx) => {
        const backup = await readUnconfirmedDownload(trx);
        if (!backup || basename(backup.file) !== body.name || !(await holdsOneAgency(trx)))
          throw new Refusal('notFound', 'download the backup again');
        await noteAwayCopy(trx, backup);
        await recordEvent(trx, now(), caller, { action: 'backup-away', subject: body.name });
      });
      return readBackupStatus(services, caller.agencyId);
    },
  );
}
