import type { Passwords } from './access/passwords';
import type { Tokens } from './access/tokens';
import type { Backups } from './backups/backups';
import type { Clock } from './clock';
import type { OpenChecker } from './state/checking/thread-checker';
import type { Db } from './storage/tables';

/** What the routes work with. */
export interface Services {
  db: Db;
  now: Clock;
  tokens: Tokens;
  passwords: Passwords;
  /** Only the embedded database has them. */
  backups?: Backups;
  /** Without it, no rule file can be added. */
  openChecker?: OpenChecker;
  /** Only the demo offers synthetic calls. */
  isDemo?: boolean;
}
