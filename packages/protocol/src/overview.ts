import { z } from 'zod';
import { awayCopySchema } from './backups';
import { chartFlags } from './console';

/** Some ten years. */
export const MAX_OVERVIEW_DAYS = 3_660;

/** Local dates of the call, both ends included. */
export const overviewQuerySchema = z.object({ from: z.iso.date(), to: z.iso.date() });
export type OverviewQuery = z.infer<typeof overviewQuerySchema>;

/** In seconds. Missing where no chart has both ends of the interval. */
const spreadSchema = z.object({ count: z.int(), median: z.number(), p90: z.number() }).optional();
export type Spread = z.infer<typeof spreadSchema>;

export const intervalNames = ['response', 'scene', 'upload'] as const;
export type IntervalName = (typeof intervalNames)[number];

const intervalsSchema = z.object({
  response: spreadSchema,
  scene: spreadSchema,
  upload: spreadSchema,
});
export type Intervals = z.infer<typeof intervalsSchema>;

export const overviewSchema = z.object({
  calls: z.int(),
  /** Every day of the period, oldest first. */
  byDay: z.array(z.object({ date: z.iso.date(), calls: z.int() })),
  /** By the crew's clock, from hour 0 to hour 23. */
  byHour: z.array(z.int()),
  intervals: intervalsSchema,
  /** The intervals of each day, or of one or four weeks at a time in a long period. */
  trend: z.array(intervalsSchema.extend(overviewQuerySchema.shape)),
  /** Commonest first. */
  dispositions: z.array(z.object({ code: z.string(), label: z.string(), calls: z.int() })),
  /** Counts of charts, whatever their dates. */
  attention: z.record(z.enum([...chartFlags, 'rejected', 'waiting']), z.int()),
  /** For administrators: what is wrong with backups or the certificate, a sentence each. */
  server: z
    .object({
      concerns: z.array(z.string()),
      backupAgeMs: z.number().optional(),
      away: awayCopySchema.optional(),
    })
    .optional(),
  /** True only on a demo server. */
  offersDemoCalls: z.boolean(),
});
export type Overview = z.infer<typeof overviewSchema>;

/** POST /api/demo/calls. The calls are put in the time zone that is this far ahead of UTC. */
export const demoCallsSchema = z.object({ offsetMinutes: z.int().min(-720).max(840) });
export const demoCallsReplySchema = z.object({ added: z.int() });
