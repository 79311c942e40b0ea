import { randomBytes } from 'node:crypto';
import { existsSync, mkdirSync, renameSync, rmSync, statfsSync, statSync } from 'node:fs';
import { dirname, join, resolve, sep } from 'node:path';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@ems/chart';
import { isoTime, type Clock } from '../clock';
import { OperatorError } from '../operator-error';
import { countAgencies } from '../storage/contents';
import { filesOf, type EmbeddedFiles, type EmbeddedPlace } from '../storage/embedded';
import { flushFolder } from '../storage/flush';
import { readKey } from '../storage/key-file';
import { forgetSecret, readSecret, writeSecret } from '../storage/secrets';
import type { BackupRow, Db } from '../storage/tables';
import { noteAwayCopy } from './away-copy';
import { isOnSameDisk, outlastsDiskOf } from './disks';
import { prune, removeUnfinished } from './prune';
import { hasChangedOnServer } from './recent-events';
import { readBackups, recordBackup } from './records';
import { toRecoveryKey } from './recovery-key';
import { writeVerifiedCopy, type CopyOrder } from './verified-copy';

const FAILURE = 'backupFailure';
const LEAST_GAP_MS = 5 * MINUTE_MS;

export interface BackupPlace extends EmbeddedPlace {
  /** `DIR.backups` beside the data folder, unless given. */
  backups?: string;
}

type Copier = (order: CopyOrder) => number | Promise<number>;

/** The embedded database's backups: each is one file, which is whole once it has its name. */
export class Backups {
  readonly folder: string;
  private readonly files: EmbeddedFiles;
  private readonly key: string;
  private running: Promise<BackupRow> | undefined;
  private failedAtMs = -Infinity;

  constructor(
    private readonly db: Db,
    private readonly now: Clock,
    place: BackupPlace,
    private readonly copy: Copier = writeVerifiedCopy,
  ) {
    this.files = filesOf(place);
    this.key = readKey(this.files.keyFile);
    this.folder = resolve(place.backups ?? `${this.files.folder}.backups`);
    if ((this.folder + sep).startsWith(this.files.folder + sep)) {
      throw new OperatorError('Keep the backups outside the data folder, so that they outlast it.');
    }
  }

  get recoveryKey(): string {
    return toRecoveryKey(this.key);
  }

  get isRunning(): boolean {
    return this.running !== undefined;
  }

  /** Why the last daily backup failed, unless one has been made since. */
  readFailure(): Promise<string | undefined> {
    return readSecret(this.db, FAILURE);
  }

  /** Whether the folder would outlast the data's disk. */
  isAway(): boolean {
    return existsSync(this.folder) && outlastsDiskOf(this.folder, this.files.folder);
  }

  /** One a day, and one after a change that only the server holds. A failure waits an hour. */
  async takeIfDue(): Promise<void> {
    // The distance either way, so that a clock that was set back does not suspend backups.
    const isWithin = (ms: number, thenMs: number): boolean => Math.abs(this.now() - thenMs) < ms;
    if (isWithin(HOUR_MS, this.failedAtMs)) return;
    if ((await countAgencies(this.db)) === 0) return;
    const last = (await readBackups(this.db)).find(({ kind }) => kind === 'daily');
    const isInPlace = last && dirname(last.file) === this.folder && existsSync(last.file);
    const lastMs = isInPlace ? Date.parse(last.takenAt) : -Infinity;
    if (isWithin(LEAST_GAP_MS, lastMs)) return;
    const isCurrent =
      isWithin(DAY_MS, lastMs) && !(await hasChangedOnServer(this.db, lastMs, this.now()));
    if (!isCurrent) await this.takeDaily();
  }

  /** Joins the backup that is running, if there is one. */
  takeDaily(): Promise<BackupRow> {
    return (this.running ??= this.takeAndPrune().finally(() => (this.running = undefined)));
  }

  /** One that is never removed. */
  takeManual(): Promise<BackupRow> {
    return this.take('manual');
  }

  async finish(): Promise<void> {
    await this.running?.catch(() => {});
  }

  private async takeAndPrune(): Promise<BackupRow> {
    try {
      const backup = await this.take('daily');
      await forgetSecret(this.db, FAILURE);
      await prune(this.db, this.folder);
      return backup;
    } catch (error) {
      this.failedAtMs = this.now();
      await writeSecret(this.db, FAILURE, (error as Error).message);
      throw error;
    }
  }

  private async take(kind: BackupRow['kind']): Promise<BackupRow> {
    mkdirSync(this.folder, { recursive: true, mode: 0o700 });
    removeUnfinished(this.folder);
    this.requireRoom();
    const takenAt = isoTime(this.now());
    const stamp = takenAt.replace(/:|\.\d+/g, '');
    const file = join(this.folder, `ems-chart-${stamp}-${randomBytes(2).toString('hex')}.backup`);
    const draft = `${file}.partial`;
    try {
      const revisionCount = await this.copy({
        from: this.files.databaseFile,
        to: draft,
        key: this.key,
      });
      renameSync(draft, file);
      flushFolder(this.folder);
      const bytes = statSync(file).size;
      return await this.db.transaction().execute(async (trx) => {
        const backup = await recordBackup(trx, { kind, file, takenAt, bytes, revisionCount });
        if (this.isAway()) await noteAwayCopy(trx, backup);
        return backup;
      });
    } finally {
      rmSync(draft, { force: true });
    }
  }

  /** A backup that filled the database's own disk would stop uploads. */
  private requireRoom(): void {
    const { bavail, bsize } = statfsSync(this.folder);
    const copies = isOnSameDisk(this.folder, this.files.folder) ? 2 : 1;
    if (bavail * bsize < copies * statSync(this.files.databaseFile).size) {
      throw new OperatorError(`The disk of ${this.folder} has too little room.`);
    }
  }
}
