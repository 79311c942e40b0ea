import type { StateStatus } from '@ems/protocol';
import type { Generated } from 'kysely';

// Times are ISO text, and the empty text is earlier than any of them.

/** The schema, with all its files, or one rule file. */
export interface StateFileRow {
  agencyId: string;
  /** The hash of the content. */
  id: string;
  kind: 'schema' | 'rules';
  name: string;
  description: string;
  uploadedAt: string;
  /** JSON: each file's name, and its bytes in base64. */
  content: string;
}

export interface StateServiceRow {
  agencyId: string;
  url: string;
  username: string;
  password: string;
  organization: string;
  enabled: 0 | 1;
  /** Calls before this date are not sent. */
  sendFrom: string;
  failures: Generated<number>;
  nextAttemptAt: Generated<string>;
  /** Why the last attempt failed. */
  problem: string | null;
  /** The sender that holds this agency's outbox, and until when. */
  leaseId: string | null;
  leaseUntil: Generated<string>;
}

/** One for each chart: its place in the outbox, and what checking found. */
export interface StateReportRow {
  agencyId: string;
  chartId: string;
  serverRev: number;
  /** Null for an imported chart, which is never sent. */
  callDate: string | null;
  /** The chart's place in the list of charts, so that the list can be filtered by status. */
  startedMs: number;
  /** In lower case, so that the list can be filtered by status and unit at once. */
  unitId: string | null;
  /** Null for a chart that is not to be sent, as when submission is off. */
  status: StateStatus | null;
  attempts: Generated<number>;
  nextAttemptAt: Generated<string>;
  sendAlone: Generated<0 | 1>;
  /** Set while the state is still working on what was sent. */
  handle: string | null;
  /** JSON: what was sent under that handle. */
  sent: string | null;
  /** The hash of the XML that the state rejected, and the settings that last gave that XML. */
  rejectedHash: string | null;
  rejectedWith: string | null;
  answeredAt: string | null;
  /** JSON: the state's findings. */
  reasons: string | null;
  /** Stands for the rules and settings of the last check. Empty for a new revision. */
  checkedWith: Generated<string>;
  /** The hash of the rules and XML of the last check, so that a repeat can be passed over. */
  checkedHash: string | null;
  /** Null until this revision has been checked. */
  errors: number | null;
  warnings: number | null;
  /** JSON: our own findings. */
  findings: string | null;
}

export interface StateTables {
  stateFiles: StateFileRow;
  stateServices: StateServiceRow;
  stateReports: StateReportRow;
}
