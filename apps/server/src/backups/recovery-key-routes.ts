import { recoveryKeySavedSchema, recoveryKeySchema } from '@ems/protocol';
import { admins } from '../access/caller';
import { recordEvent } from '../audit/record';
import { noContent, type Api } from '../http/api';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { isRecoveryKeySaved, noteRecoveryKeySaved } from './records';
import { endsWithGroup } from './recovery-key';
import { holdsOneAgency } from './status';

export function recoveryKeyRoutes(api: Api, { db, now, backups }: Services): void {
  const config = { allow: admins };

  async function keyToSave(): Promise<string | undefined> {
    const isOffered = !(await isRecoveryKeySaved(db)) && (await holdsOneAgency(db));
    return isOffered ? backups?.recoveryKey : undefined;
  }

  api.get(
    '/api/recovery-key',
    {
      config,
      schema: {
        summary: 'The recovery key, until it is saved',
        response: { 200: recoveryKeySchema },
      },
    },
    async ({ caller }) => {
      const recoveryKey = await keyToSave();
      if (recoveryKey) await recordEvent(db, now(), caller, { action: 'recovery-key-shown' });
      return { recoveryKey };
    },
  );

  api.post(
    '/api/recovery-key/saved',
    {
      config,
      schema: {
        summary: 'Show that the recovery key is saved',
        body: recoveryKeySavedSchema,
        response: { 204: noContent },
      },
    },
    async ({ body }, reply) => {
      const recoveryKey = await keyToSave();
      if (recoveryKey) {
        if (!endsWithGroup(recoveryKey, body.lastGroup)) throw new Refusal('wrongRecoveryKey');
        await noteRecoveryKeySaved(db, now());
      }
      return reply.code(204).send(undefined);
    },
  );
}
