import { Refusal, type DatabaseFile, type SqlConnection } from '@ems/device';
import { File, Paths } from 'expo-file-system';
import { openDatabaseAsync } from 'expo-sqlite';
import { prepareConnection } from './prepare-connection';

const NAME = 'charts.db';

/** In expo-sqlite's own folder, which plugins/exclude-charts-from-backup.js names too. */
const fileNamed = (name: string): File => new File(Paths.document, 'SQLite', name);

export const databaseFile: DatabaseFile = {
  exists: async () => fileNamed(NAME).exists,

  async open(keyHex) {
    // A cached connection would accept any key, having been keyed already.
    const database = await openDatabaseAsync(NAME, { useNewConnection: true });
    const connection: SqlConnection = {
      query: (sql, values = []) => database.getAllAsync(sql, [...values]),
      close: () => database.closeAsync(),
    };
    const runScript = (sql: string): Promise<void> => database.execAsync(sql);
    return prepareConnection(connection, runScript, keyHex, async () => {
      await connection.query(`PRAGMA key = "x'${keyHex}'"`);
      // Plain SQLite, as in Expo Go, ignores the key and would write charts in the clear.
      const [cipher] = await connection.query('PRAGMA cipher_version');
      if (!cipher?.cipher_version) {
        throw new Refusal(
          'This build of the app cannot encrypt charts, so it will not store any. ' +
            'Ask your administrator for a build with SQLCipher.',
        );
      }
    });
  },

  async setAside() {
    let copy = 1;
    while (fileNamed(`${NAME}.aside-${copy}`).exists) copy += 1;
    // The main file goes last, so that an interrupted move is finished at the next start.
    for (const suffix of ['-shm', '-wal', '']) {
      const file = fileNamed(NAME + suffix);
      if (file.exists) file.rename(`${NAME}.aside-${copy}${suffix}`);
    }
  },
};
