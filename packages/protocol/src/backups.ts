import { z } from 'zod';

/** What would outlast the disk that holds the data. */
export const awayCopySchema = z.object({
  /** Of the newest backup that is kept elsewhere, if any is. */
  ageMs: z.number().optional(),
  /** How many of the agency's charts that backup lacks. */
  chartsLacking: z.int(),
  /** Someone should now take a backup away. */
  isDue: z.boolean(),
  /** The daily backups go to another disk. */
  isAutomatic: z.boolean(),
  mayDownload: z.boolean(),
  /** The name of a backup that was downloaded whole, until someone says that it is away. */
  downloaded: z.string().optional(),
});
export type AwayCopy = z.infer<typeof awayCopySchema>;

/** GET /api/backups */
export const backupStatusSchema = z.object({
  isRunning: z.boolean(),
  latest: z
    .object({
      takenAt: z.iso.datetime(),
      /** By the server's clock. */
      ageMs: z.number(),
      bytes: z.number(),
      file: z.string(),
    })
    .optional(),
  /** Missing on PostgreSQL, where backups are the database's job and the rest is empty. */
  away: awayCopySchema.optional(),
  isRecoveryKeySaved: z.boolean(),
  /** What needs attention, a sentence each. */
  concerns: z.array(z.string()),
});
export type BackupStatus = z.infer<typeof backupStatusSchema>;

/** POST /api/backups/away */
export const backupAwaySchema = z.object({ name: z.string().max(200) });

/** GET /api/recovery-key. There is a key only while it is this administrator's to save. */
export const recoveryKeySchema = z.object({ recoveryKey: z.string().optional() });

/** POST /api/recovery-key/saved */
export const recoveryKeySavedSchema = z.object({ lastGroup: z.string().max(200) });

export const RECOVERY_KEY_FILE = 'ems-chart-recovery-key.txt';

/** The sheet to keep, which `ems-chart restore` also reads. */
export function recoverySheet(recoveryKey: string): string {
  return `EMS Chart recovery key

${recoveryKey}

With this key and one backup, "ems-chart restore" brings back the whole server.
Without it, nobody can open a backup. Keep it away from the server and its backups.
`;
}
