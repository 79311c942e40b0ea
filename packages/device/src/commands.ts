import type { Chart, ChartStatus, Edit, Issue, Policy, Row } from '@ems/chart';
import type { Credentials, SetPassword } from '@ems/protocol/tablet';
import type { Clock } from './platform';
import type { ChartSummary, DeviceState, Shift } from './state';

// What the screens can ask of the device. A command that fails rejects with a Refusal.

/** A form's unfinished input. It is saved with the chart but is never part of it. */
export type UnfinishedForm = Record<string, unknown>;

export interface OpenChartSnapshot {
  /** Blank once the chart is deleted, or the session may no longer read it. */
  chart: Chart;
  status: ChartStatus;
  /** True for Draft and Error. */
  isEditable: boolean;
  policy: Policy;
  issues: readonly Issue[];
  /** `failed` means that edits are held in memory while the write is tried again. */
  saving: 'saved' | 'pending' | 'failed';
  unfinishedForms: Readonly<Record<string, UnfinishedForm>>;
}

export interface OpenChart {
  readonly id: string;
  /** The same object until something changes. */
  snapshot(): OpenChartSnapshot;
  subscribe(listener: () => void): () => void;
  /**
   * Shows at once and reaches the disk within 200 ms, however steady the typing. A signature row
   * brings its `imagePng`, which is stored apart. Throws a Refusal on a read-only chart, and for an
   * edit that would pass a stated limit.
   */
  edit(edit: Edit): void;
  /** Undefined forgets the form. Saved in the same commit as edits made in the same tick. */
  keepForm(key: string, input: UnfinishedForm | undefined): void;
  /** Base64 PNG. Removing a signature keeps its image until the chart closes, for Undo. */
  signatureImage(row: Row<'signatures'>): Promise<string | undefined>;
  /** Checks again with the present time and the agency's present rules. */
  recheck(): void;
  markComplete(): Promise<void>;
  reopen(): Promise<void>;
  /** Saves first. If that fails, the edits stay in memory and keep being tried. */
  close(): Promise<void>;
}

export interface ChartCommands {
  /** Starts a Draft with this shift's unit and crew, and returns its id. */
  create(): Promise<string>;
  /** Starts a Draft for another patient of an open chart's incident, and returns its id. */
  addPatient(to: OpenChart): Promise<string>;
  /** Refuses another user's chart, as if it did not exist. */
  open(id: string): Promise<OpenChart>;
  /** Only a Draft, or a chart in Error, that the server does not hold any version of. */
  discard(id: string): Promise<void>;
  /** Audits that the chart is about to leave the tablet. Resolves once that is on disk. */
  noteDisclosure(id: string, how: 'print' | 'qr-code'): Promise<void>;
  /** Works while locked. Stamps the chart that was open, or else a new Draft. */
  markTime(): Promise<void>;
  /** What this tablet's completed charts used of a list, or of a field's choices, most used first. */
  mostUsed(listOrFieldName: string): readonly string[];
}

export type SignOutResult =
  { signedOut: true } | { signedOut: false; message: string; unsynced: readonly ChartSummary[] };

export interface SessionCommands {
  /** Accepts what people type, and checks that one of our servers answers there over HTTPS. */
  setServerAddress(address: string): Promise<void>;
  /** Signs in, then downloads the lists. For the present user it resumes without a new shift. */
  signIn(credentials: Credentials): Promise<void>;
  /** Spends a one-time code on a new password, then signs in with it. */
  setPassword(entered: SetPassword): Promise<void>;
  setPin(pin: string): Promise<void>;
  unlock(userId: string, pin: string): Promise<void>;
  /**
   * For a user whose PIN is barred, unless revoked. Opens no stored chart, but brings back the
   * emergency charts still being written.
   */
  beginEmergency(userId: string): Promise<void>;
  setShift(shift: Shift): Promise<void>;
  /** Call on every touch and key: it puts off the idle lock, or locks if that is overdue. */
  noteActivity(): void;
  lock(): void;
  /** Ends the session but keeps the account, its PIN, its charts and its queue. */
  switchUser(): Promise<void>;
  signOut(): Promise<SignOutResult>;
}

export interface SyncCommands {
  /** Sends now, failed uploads included. Resolves when the round ends, whatever its outcome. */
  retryNow(): Promise<void>;
  /** Sends what is due, as the 15-minute timer and the background task do. Never rejects. */
  runDue(): Promise<void>;
  /** The platform's hint. It prompts a try and never prevents one. */
  networkChanged(isConnected: boolean): void;
  /** Downloads the lists, roster and units whole. */
  refreshLists(): Promise<void>;
  /** Removes the uploaded charts that the server has backed up. Refused while any upload is not done. */
  clearCache(): Promise<void>;
}

export interface Preferences {
  get(name: string): string | undefined;
  set(name: string, value: string): Promise<void>;
}

export interface Device {
  state: DeviceState;
  clock: Clock;
  newId(): string;
  session: SessionCommands;
  charts: ChartCommands;
  sync: SyncCommands;
  /** This tablet's own settings, such as night mode. */
  preferences: Preferences;
  /** Loads what the session will need once unlocked, and starts sending. Only acts once. */
  catchUp(): Promise<void>;
  /** Checks the idle lock and sends at once. */
  foregrounded(): void;
  /** Saves every pending edit. */
  backgrounded(): Promise<void>;
  close(): Promise<void>;
}
