import type { SqlConnection } from '@ems/device';

const SETTINGS = [
  'journal_mode = WAL',
  'synchronous = FULL',
  // On Apple devices a plain sync stops at the drive's cache.
  'fullfsync = ON',
  'foreign_keys = ON',
  'busy_timeout = 5000',
  // Temporary files are not encrypted.
  'temp_store = MEMORY',
];

/** Applies the key, proves it, and makes writes durable. On any failure it closes the connection. */
export async function prepareConnection(
  connection: SqlConnection,
  runScript: (sql: string) => Promise<unknown>,
  keyHex: string,
  applyKey: () => Promise<unknown>,
): Promise<SqlConnection> {
  try {
    // A pragma takes no parameters, and anything but 64 digits would be read as a passphrase.
    if (!/^[0-9a-f]{64}$/i.test(keyHex)) throw new Error('The database key is malformed');
    await applyKey();
    // A wrong key fails only at the first read.
    const firstRead = 'SELECT count(*) FROM sqlite_schema';
    await runScript([firstRead, ...SETTINGS.map((setting) => `PRAGMA ${setting}`)].join(';'));
    return connection;
  } catch (error) {
    await connection.close();
    throw error;
  }
}
