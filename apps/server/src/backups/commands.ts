import { Option, type Command } from 'commander';
import { withDatabaseOptions, withDataOptions } from '../commands/options';
import type { EmbeddedPlace } from '../storage/embedded';
import type { BackupPlace } from './backups';
import type { RestoreOptions } from './run-commands';

const work = (): Promise<typeof import('./run-commands')> => import('./run-commands');

export function backupsOption(): Option {
  return new Option(
    '--backups <dir>',
    'folder for backups (default: beside the data, as DIR.backups)',
  );
}

function withRestoreOptions(command: Command): Command {
  return withDataOptions(command).option(
    '--recovery-key-file <file>',
    'the saved recovery key (default: ask for it)',
  );
}

export function addBackupCommands(program: Command): void {
  withDatabaseOptions(program.command('backup'))
    .description('make and verify an encrypted backup now')
    .addOption(backupsOption())
    .action(async (place: BackupPlace) => (await work()).runBackup(place));

  withDataOptions(program.command('backup-copied'))
    .description('say that a backup has been copied to another machine')
    .argument('<backup>', 'the backup file')
    .action(async (backup: string, place: EmbeddedPlace) =>
      (await work()).runBackupCopied(backup, place),
    );

  withRestoreOptions(program.command('restore'))
    .description('bring everything back from one backup and the recovery key')
    .argument('<backup>', 'a backup file')
    .action(async (backup: string, options: RestoreOptions) =>
      (await work()).runRestore(backup, options),
    );

  withRestoreOptions(program.command('restore-key'))
    .description('bring back a lost key file from the recovery key')
    .action(async (options: RestoreOptions) => (await work()).runRestoreKey(options));

  withDataOptions(program.command('recovery-key'))
    .description('print the recovery key, to keep away from this machine')
    .action(async (place: EmbeddedPlace) => (await work()).printRecoveryKey(place));
}
