import { z } from 'zod';
import { hashSchema, revisionSchema } from './uploads';

export const MAX_RECEIPTS_PER_CHECK = 1_000;

const sentVersionSchema = z.object({ chartId: z.guid(), rev: revisionSchema, hash: hashSchema });
export type SentVersion = z.infer<typeof sentVersionSchema>;

/** POST /receipts/check: which of these versions does the server still hold? */
export const receiptCheckSchema = z.object({
  versions: z.array(sentVersionSchema).max(MAX_RECEIPTS_PER_CHECK),
  /** The reopenings that this tablet knows of and has not heard to be over. */
  reopenings: z
    .array(z.object({ id: z.guid(), isTaken: z.boolean() }))
    .max(MAX_RECEIPTS_PER_CHECK)
    .default([]),
});
export type ReceiptCheck = z.infer<typeof receiptCheckSchema>;

/** A chart that was reopened from the web, on its way back to its author. */
export const returnedChartSchema = z.object({
  reopeningId: z.guid(),
  chartId: z.guid(),
  note: z.string(),
  reopenedBy: z.string(),
  /** Every stored revision, oldest first. The content is the last one's. */
  revisions: z.array(z.object({ rev: revisionSchema, hash: hashSchema })).min(1),
  requiredFields: z.array(z.string()),
  /** With its history. The server has checked it, and an older tablet must not refuse it. */
  chart: z.looseObject({ id: z.guid(), agencyId: z.guid(), authorId: z.guid() }),
});
export type ReturnedChart = z.infer<typeof returnedChartSchema>;

/** Every answer is explicit, so that a tablet never purges a chart on the strength of silence. */
export const receiptCheckReplySchema = z.object({
  /** Stored as a revision. */
  held: z.array(sentVersionSchema),
  /** Those of `held` that are also in a backup away from the server. A tablet removes no others. */
  backedUp: z.array(sentVersionSchema).default([]),
  /** Only kept beside the record, after being refused for a stale base. */
  filed: z.array(sentVersionSchema),
  missing: z.array(sentVersionSchema),
  /** The caller's own reopened charts that this tablet has not taken. */
  returned: z.array(returnedChartSchema).default([]),
  /** Those of the reopenings asked about that were answered, cancelled or replaced. */
  closedReopenings: z.array(z.guid()).default([]),
});
export type ReceiptCheckReply = z.infer<typeof receiptCheckReplySchema>;
