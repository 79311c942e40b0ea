import { historySchema, pickListItemSchema, sentChartSchema } from '@ems/chart';
import { z } from 'zod';
import { agencySchema, userSchema } from './auth';
import { itemProblems } from './item-rules';
import { addendumSchema, reopeningSchema } from './corrections';
import { stateStandingSchema, stateStatuses, type StateStatus } from './state';

// What the console exchanges with the server under /api.

/** The server ends a session idle for this long, and the console then clears its screen. */
export const CONSOLE_IDLE_MINUTES = 30;

/** The console's session lives in an HttpOnly cookie, so no token appears here. */
export const consoleSessionSchema = z.object({ user: userSchema, agency: agencySchema });
export type ConsoleSession = z.infer<typeof consoleSessionSchema>;

/** What makes a chart need a reviewer's attention. */
export const chartFlags = ['conflict', 'reopened', 'ruleErrors'] as const;
export type ChartFlag = (typeof chartFlags)[number];

export const chartFlagLabels: Record<ChartFlag, string> = {
  conflict: 'Conflict copy',
  reopened: 'Reopened',
  ruleErrors: 'Rule errors',
};

export const stateStatusLabels: Record<StateStatus, string> = {
  waiting: 'Waiting',
  accepted: 'Accepted',
  rejected: 'Rejected',
};

/** Sent as a POST body, because a search may name a patient and URLs end up in logs. */
export const chartFilterSchema = z.object({
  /** Each word must begin a word of the incident number, patient name or chief complaint. */
  text: z.string().max(200).default(''),
  /** Local dates of the call, both ends included. */
  from: z.iso.date().optional(),
  to: z.iso.date().optional(),
  unitId: z.guid().toLowerCase().optional(),
  /** The author, or anyone else on the crew. */
  providerId: z.guid().toLowerCase().optional(),
  /** A code of the disposition list. */
  disposition: z.string().min(1).max(200).optional(),
  stateStatus: z.enum(stateStatuses).optional(),
  flag: z.enum(chartFlags).optional(),
});
export type ChartFilter = z.input<typeof chartFilterSchema>;

export const chartSearchSchema = chartFilterSchema.extend({
  /** The `next` of the previous page. */
  after: z.string().max(200).optional(),
});
export type ChartSearch = z.input<typeof chartSearchSchema>;

/** `analysis` leaves out dates of birth and all typed text. */
const exportLayouts = ['billing', 'analysis'] as const;
export type ExportLayout = (typeof exportLayouts)[number];

/** POST /api/charts/xlsx and /api/charts/csv */
export const chartExportSchema = chartFilterSchema.extend({ layout: z.enum(exportLayouts) });

const choicesSchema = z.array(z.object({ value: z.string(), label: z.string() }));

/** What the filters offer, with entries that are no longer in use too. */
export const filterChoicesSchema = z.object({
  unitId: choicesSchema,
  providerId: choicesSchema,
  disposition: choicesSchema,
});
export type FilterChoices = z.infer<typeof filterChoicesSchema>;

export const chartRowSchema = z.object({
  id: z.guid(),
  incidentNumber: z.string(),
  /** An instant with the crew's offset. */
  startedAt: z.string(),
  patientName: z.string(),
  chiefComplaint: z.string(),
  disposition: z.string(),
  unit: z.string(),
  author: z.string(),
  isImported: z.boolean().optional(),
  flags: z.array(z.enum(chartFlags)),
  stateStatus: z.enum(stateStatuses).optional(),
});
export type ChartRow = z.infer<typeof chartRowSchema>;

/** Newest call first. */
export const chartPageSchema = z.object({
  charts: z.array(chartRowSchema),
  next: z.string().optional(),
});
export type ChartPage = z.infer<typeof chartPageSchema>;

/** One version of a chart, with a term for every code that the agency knows. */
export const chartVersionSchema = z.object({
  chart: sentChartSchema,
  history: historySchema,
  receivedAt: z.iso.datetime(),
  uploadedBy: z.string(),
});
export type ChartVersion = z.infer<typeof chartVersionSchema>;

export const chartViewSchema = chartVersionSchema.extend({
  serverRev: z.int(),
  state: stateStandingSchema,
  /** Versions refused in a conflict and filed beside the current one. */
  heldCopies: z.array(chartVersionSchema),
  /** A held copy has not been settled by a correction. */
  hasConflict: z.boolean(),
  /** If not, the chart cannot be reopened. */
  canAuthorSignIn: z.boolean(),
  /** These three are oldest first. */
  revisions: z.array(
    chartVersionSchema.pick({ receivedAt: true, uploadedBy: true }).extend({ serverRev: z.int() }),
  ),
  addenda: z.array(addendumSchema),
  reopenings: z.array(reopeningSchema),
});
export type ChartView = z.infer<typeof chartViewSchema>;

export const newListItemSchema = pickListItemSchema
  .omit({ id: true })
  .superRefine((item, context) => {
    for (const problem of itemProblems(item)) context.addIssue({ code: 'custom', ...problem });
  });
export type NewListItem = z.infer<typeof newListItemSchema>;

/** An item's list and code never change, since stored charts name it by them. */
export const listItemChangeSchema = pickListItemSchema.omit({
  id: true,
  listName: true,
  code: true,
});
export type ListItemChange = z.infer<typeof listItemChangeSchema>;

/** Each drug comes with the doses as the reviewer saw them, so that none is approved unseen. */
export const doseReviewSchema = z.object({
  reviewer: z.string().trim().min(1).max(100),
  drugs: z
    .array(pickListItemSchema.pick({ id: true, dosing: true }).required())
    .min(1)
    .max(1_000),
});
export type DoseReview = z.infer<typeof doseReviewSchema>;
