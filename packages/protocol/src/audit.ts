import { z } from 'zod';

/** What the audit trail records, in an administrator's words. An event holds no patient data. */
export const auditActions = {
  'sign-in': 'Signed in',
  'sign-in-refused': 'Sign-in refused',
  'sign-out': 'Signed out',
  'unlock-failed': 'Wrong PIN',
  'token-reused': 'Old sign-in token reused',
  view: 'Read a chart',
  print: 'Printed a chart from a tablet',
  'qr-code': 'Showed a handoff QR code',
  search: 'Searched charts',
  complete: 'Completed a chart',
  reopen: 'Reopened a chart',
  'web-reopen': 'Reopened a chart from the web',
  'web-reopen-cancelled': 'Cancelled a reopening',
  returned: 'Received a reopened chart',
  addendum: 'Signed an addendum',
  'csv-export': 'Exported charts as CSV',
  'workbook-export': 'Exported charts for Excel',
  signature: 'Took a signature',
  discard: 'Discarded a draft',
  upload: 'Uploaded a chart',
  conflict: 'Upload conflicted',
  emergency: 'Began an emergency chart',
  purge: 'Removed an uploaded chart from a tablet',
  'backup-downloaded': 'Downloaded a backup',
  'backup-away': 'Said that a backup is kept away from the server',
  'recovery-key-shown': 'Was shown the recovery key',
  'nemsis-export': 'Exported charts as NEMSIS',
  'chart-imported': 'Imported a chart',
  'original-downloaded': 'Downloaded an imported file',
  'identifiers-changed': "Changed the state's identifiers",
  'clock-set-back': 'Tablet clock set back',
  'rules-added': 'Added a state rule file',
  'rules-removed': 'Removed a state rule file',
  'submission-on': 'Saved state submission, switched on',
  'submission-off': 'Saved state submission, switched off',
  'state-sent': 'Sent a chart to the state',
  'state-send-again': 'Asked to send to the state again',
  'list-changed': 'Changed a pick list',
  'agency-created': 'Set up the agency',
  'agency-changed': 'Changed agency settings',
  'unit-changed': 'Added or changed a unit',
  import: 'Imported a spreadsheet',
  'user-added': 'Added a user',
  'user-changed': 'Changed a user',
  'password-code': 'Issued a one-time code',
  'password-set': 'Set a password',
  'user-revoked': 'Revoked a user',
  'user-restored': 'Restored a user',
  'doses-reviewed': 'Marked doses reviewed',
  'tablet-revoked': 'Revoked a tablet',
  'tablet-restored': 'Restored a tablet',
} as const;
export type AuditAction = keyof typeof auditActions;

export const MAX_EVENTS_PER_BATCH = 500;

export const tabletEventSchema = z.object({
  /** Made on the tablet, so that a repeated batch is stored once. */
  id: z.guid(),
  /** Any name is kept: a newer tablet may record actions that this server does not know. */
  action: z.string().regex(/^[a-z-]{1,40}$/),
  userId: z.guid(),
  chartId: z.guid().optional(),
  deviceAt: z.iso.datetime({ offset: true }),
});
export type TabletEvent = z.infer<typeof tabletEventSchema>;

/** POST /audit */
export const auditBatchSchema = z.object({
  events: z.array(tabletEventSchema).max(MAX_EVENTS_PER_BATCH),
});
export const auditBatchReplySchema = z.object({ storedIds: z.array(z.guid()) });

/** POST /api/audit/search */
export const auditSearchSchema = z.object({
  action: z.string().max(40).optional(),
  userId: z.guid().optional(),
  chartId: z.guid().optional(),
  deviceId: z.guid().optional(),
  /** Instants by the server's clock: from inclusive, to exclusive. */
  from: z.iso.datetime({ offset: true }).optional(),
  to: z.iso.datetime({ offset: true }).optional(),
  after: z.string().max(200).optional(),
});
export type AuditSearch = z.infer<typeof auditSearchSchema>;

export const auditEntrySchema = z.object({
  id: z.string(),
  action: z.string(),
  /** Whether the server saw it happen or a tablet reported it. */
  source: z.enum(['server', 'tablet']),
  userId: z.guid().optional(),
  userName: z.string().optional(),
  chartId: z.guid().optional(),
  incidentNumber: z.string().optional(),
  deviceId: z.guid().optional(),
  /** What was acted on, when that is not a chart: a list item's or a user's name. */
  subject: z.string().optional(),
  serverAt: z.iso.datetime(),
  deviceAt: z.string().optional(),
});
export type AuditEntry = z.infer<typeof auditEntrySchema>;

/** Newest first. */
export const auditPageSchema = z.object({
  entries: z.array(auditEntrySchema),
  next: z.string().optional(),
});
export type AuditPage = z.infer<typeof auditPageSchema>;
