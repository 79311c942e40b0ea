import type { CertLevel, ListName } from '@ems/chart';
import type { Role } from '@ems/protocol';
import type { Kysely } from 'kysely';
import type { NemsisTables } from '../nemsis/tables';
import type { StateTables } from '../state/tables';
import type { ReviewTables } from '../charts/review-tables';

// Text times, text JSON and 0/1 flags mean the same on SQLite and PostgreSQL.
type Json = string;
type IsoTime = string;
export type Flag = 0 | 1;

export const toFlag = (value: boolean): Flag => (value ? 1 : 0);

export interface ChartKey {
  agencyId: string;
  chartId: string;
}

export interface AgencyRow {
  id: string;
  /** Upper case. */
  code: string;
  name: string;
  requiredFields: Json;
  listsVersion: number;
  retentionDays: number;
}

export interface UserRow {
  agencyId: string;
  id: string;
  /** Lower case. */
  email: string;
  displayName: string;
  role: Role;
  certLevel: CertLevel | null;
  /** Null for someone who is on the roster but cannot sign in. */
  passwordHash: string | null;
  active: Flag;
}

export interface ListItemRow {
  agencyId: string;
  id: string;
  listName: ListName;
  code: string;
  position: number;
  /** The agency's lists version when the item last changed. */
  version: number;
  details: Json;
}

export interface TabletRow {
  agencyId: string;
  id: string;
  active: Flag;
  lastSeenAt: IsoTime;
  lastUserId: string;
  lastSyncAt: IsoTime | null;
}

export interface OneTimeCodeRow {
  hash: string;
  purpose: 'first-agency' | 'further-agency' | 'password';
  /** Whose password the code sets. */
  agencyId: string | null;
  userId: string | null;
  expiresAt: IsoTime;
}

export interface SessionRow {
  agencyId: string;
  id: string;
  userId: string;
  deviceId: string | null;
  /** The newest refresh token that has been used. Older ones are spent. */
  usedGeneration: number;
  startedAt: IsoTime;
  lastUsedAt: IsoTime;
  endedAt: IsoTime | null;
}

/** An upload as it arrived. */
export interface VersionRow extends ChartKey {
  rev: number;
  hash: string;
  uploaderId: string;
  deviceId: string | null;
  receivedAt: IsoTime;
  deviceAt: string | null;
  /** The chart's terms, when the server had to add some from the agency's lists. */
  filledTerms: Json | null;
  body: Json;
}

export interface RevisionRow extends VersionRow {
  serverRev: number;
  historyCount: number;
}

export interface HeldCopyRow extends VersionRow {
  /** The revision that was current when this copy was refused. */
  againstServerRev: number;
}

export interface CurrentChartRow extends ChartKey {
  serverRev: number;
  hash: string;
  authorId: string;
  startedMs: number;
  callDate: string;
  /** Each search word, after a space. */
  words: string;
  /** The chart's line in a list of charts. */
  summary: Json;
  answers: Json;
  /** The chart's rows in `chartFacets`. */
  facets: Json;
  /** What the overview counts. Null asks for this and the facets to be derived again at start. */
  figures: Json | null;
}

interface GroupRow extends ChartKey {
  position: number;
  serverRev: number;
  answers: Json;
}

export interface AuditRow {
  agencyId: string;
  /** Sorts by the server's clock. */
  id: string;
  action: string;
  userId: string | null;
  chartId: string | null;
  deviceId: string | null;
  subject: string | null;
  serverAt: IsoTime;
  deviceAt: string | null;
  /** For an event that a tablet reported: its id there, and whose session carried it. */
  eventId: string | null;
  reporterId: string | null;
}

export interface BackupRow {
  /** Counts up, whatever the clock says. */
  number: number;
  /** Only daily backups are ever removed. */
  kind: 'daily' | 'manual';
  file: string;
  takenAt: IsoTime;
  bytes: number;
  /** It holds at least this many revisions, from the first on. */
  revisionCount: number;
}

export interface Tables extends StateTables, ReviewTables, NemsisTables {
  backups: BackupRow;
  throttles: { key: string; failures: number; sinceMs: number };
  secrets: { name: string; value: string };
  agencies: AgencyRow;
  users: UserRow;
  units: { agencyId: string; id: string; callSign: string; active: Flag; defaults: Json };
  listItems: ListItemRow;
  tablets: TabletRow;
  oneTimeCodes: OneTimeCodeRow;
  sessions: SessionRow;
  revisions: RevisionRow;
  heldCopies: HeldCopyRow;
  charts: CurrentChartRow;
  /** Each entry repeats its chart's `words`, so that a search for several reads only one's entries. */
  chartWords: ChartKey & { word: string; words: string };
  patients: GroupRow;
  histories: GroupRow;
  vitalSets: GroupRow;
  interventions: GroupRow;
  medications: GroupRow;
  signatures: GroupRow;
  marks: GroupRow;
  audit: AuditRow;
}

/** The database, or a transaction on it. */
export type Db = Kysely<Tables>;
