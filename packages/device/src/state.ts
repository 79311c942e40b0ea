import type {
  ChartStatus,
  EntryAids,
  Instant,
  ItemUse,
  SourceName,
  Term,
  TermLookup,
  UnitDefaults,
} from '@ems/chart';
import type { Agency, User } from '@ems/protocol/tablet';

/** A list item, crew member or unit that can be picked. */
export interface Option extends Term, EntryAids {
  code: string;
  synonyms: readonly string[];
}

/** The agency's lists, roster and units as this tablet last saw them. Replaced, never changed. */
export interface Catalog {
  version: number;
  /** Finds inactive entries too. */
  lookUp: TermLookup;
  /** Active entries only, in label order. */
  options(source: SourceName, use?: ItemUse): readonly Option[];
  defaultsOf(unitId: string | undefined): UnitDefaults;
}

export interface Shift {
  unitId: string;
  partnerIds: readonly string[];
}

/** Someone who has signed in on this tablet and not signed out. */
export interface Account {
  user: User;
  agency: Agency;
  /** Why the PIN cannot unlock, when it cannot. The password, online, always can. */
  pinBarred?: 'not-set' | 'expired' | 'too-many-tries' | 'revoked';
}

export interface ActiveSession extends Account {
  /**
   * `emergency` reaches only the charts begun under it. A PIN entered after the 72 hours gives it
   * too, along with the chart that was open.
   */
  access: 'locked' | 'open' | 'emergency';
  /** The server refused this user's tokens. Charting goes on; uploads wait for the password. */
  needsPassword: boolean;
  /** The last shift that this user set up here. */
  shift?: Shift;
  /** True for a new user, and a day after the shift was set up, until it is confirmed. */
  needsShift: boolean;
}

/** Where a chart stands with the server. */
export type SyncBadge =
  'on-tablet' | 'queued' | 'sending' | 'retrying' | 'paused' | 'uploaded' | 'failed';

export interface ChartSummary {
  id: string;
  status: ChartStatus;
  badge: SyncBadge;
  incidentNumber?: string;
  startedAt: Instant;
  chiefComplaint?: string;
  patientName: string;
  lastError?: string;
  /** The server holds a version of this chart from before it was reopened. */
  hasEarlierVersionOnWeb: boolean;
  /** It was reopened from the web, and has not been completed since. */
  reopening?: {
    by: string;
    note: string;
    /** The web's version is not here yet: the chart is open, or has changes that it would replace. */
    isWaiting: boolean;
  };
}

export interface Attempt {
  at: Instant;
  /** Missing when the attempt succeeded. */
  error?: string;
}

export interface QueueEntry {
  chartId: string;
  incidentNumber?: string;
  state: 'queued' | 'sending' | 'done' | 'failed';
  attemptCount: number;
  /** The most recent attempts, newest first. */
  attempts: readonly Attempt[];
  nextAttemptAt?: Instant;
}

export interface SyncState {
  /** Whether the server answered the last time that it was tried. */
  connectivity: 'online' | 'offline';
  isSyncing: boolean;
  /** The last round in which the server answered everything. */
  lastSyncAt?: Instant;
  /** Why the last round fell short. */
  lastError?: string;
  /** The session user's unfinished uploads, then the most recent finished ones. */
  queue: readonly QueueEntry[];
  /** Other users' uploads waiting on this tablet. They are counted, never shown. */
  othersWaiting: number;
  /** Tablet minus server, present only when large enough to warn about. */
  clockDifferenceMs?: number;
}

/** A valtio proxy that screens read and never write. */
export interface DeviceState {
  deviceId: string;
  serverAddress?: string;
  accounts: readonly Account[];
  /** Missing when nobody is signed in, and while the next user is being chosen. */
  session?: ActiveSession;
  catalog: Catalog;
  /** The session user's charts, newest first. Empty until that user has unlocked once. */
  charts: readonly ChartSummary[];
  sync: SyncState;
  /** A write to the tablet's storage failed. Stays until a later write succeeds. */
  storageProblem?: string;
  /** The key to the previous database was gone, so that file was set aside. */
  wasDatabaseSetAside: boolean;
}
