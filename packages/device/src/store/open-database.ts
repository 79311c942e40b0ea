import { bytesToHex } from '@noble/hashes/utils.js';
import type { Platform, SqlConnection } from '../platform';
import { messageOf, Refusal } from '../refusal';
import { emptyAllSlots } from './token-slots';

export const DATABASE_KEY = 'database-key';
const KEY_READ_PAUSES_MS = [100, 400, 1_500];

interface OpenedDatabase {
  connection: SqlConnection;
  wasSetAside: boolean;
}

export async function openDatabase(platform: Platform): Promise<OpenedDatabase> {
  const { database } = platform;
  try {
    // Asked for together, since each store is slow to wake. With no database the key is not needed.
    const reading = readKey(platform);
    reading.catch(() => {});
    const exists = await database.exists();
    const key = exists ? await reading : null;
    if (key !== null) return { connection: await database.open(key), wasSetAside: false };
    if (exists) await database.setAside();
    await emptyAllSlots(platform.secrets);
    return { connection: await database.open(await createKey(platform)), wasSetAside: exists };
  } catch (cause) {
    if (cause instanceof Refusal) throw cause;
    const message = `This tablet’s chart storage could not be opened (${messageOf(cause)}). Nothing has been erased.`;
    throw new Refusal(message, { cause });
  }
}

/** An error is never taken for a missing key: a new key would make every chart unreadable. */
async function readKey({ secrets, clock }: Platform): Promise<string | null> {
  for (const pauseMs of KEY_READ_PAUSES_MS) {
    try {
      return await secrets.get(DATABASE_KEY);
    } catch {
      await new Promise<void>((resolve) => clock.setTimer(resolve, pauseMs));
    }
  }
  return secrets.get(DATABASE_KEY);
}

async function createKey({ secrets, random }: Platform): Promise<string> {
  const key = bytesToHex(await random.bytes(32));
  await secrets.set(DATABASE_KEY, key);
  if ((await secrets.get(DATABASE_KEY)) !== key) throw new Error('its key could not be kept');
  return key;
}
