import { certLevels, chartLimits } from '@ems/chart';
import { z } from 'zod';
import { roles, type Role } from './auth';
import { unitDefaultsSchema } from './lists';
import { MAX_REQUIRED_FIELDS } from './uploads';
import { newPassword, oneTimeCode } from './passwords';

// What an administrator sets. The console's forms, the server and the import share these rules.

export const roleLabels: Record<Role, string> = {
  provider: 'Provider',
  reviewer: 'Reviewer',
  admin: 'Administrator',
};

function name(what: string, maxLength: number): z.ZodString {
  return z
    .string()
    .trim()
    .min(1, `Enter ${what}`)
    .max(maxLength, `Use at most ${maxLength} characters`);
}

const personShape = {
  displayName: name('a name', 100),
  email: z
    .string()
    .trim()
    .toLowerCase()
    .max(254)
    .regex(z.regexes.html5Email, 'Enter an e-mail address, such as name@example.org'),
  certLevel: z.enum(certLevels).optional(),
};

/** POST /api/users and PUT /api/users/{id} */
export const userDetailsSchema = z
  .object({ ...personShape, role: z.enum(roles) })
  .refine(({ role, certLevel }) => role !== 'provider' || certLevel !== undefined, {
    path: ['certLevel'],
    message: 'A provider needs a level; for a driver with none, choose Non-clinical',
  });
export type UserDetails = z.infer<typeof userDetailsSchema>;

/** The chart's fields that a unit can fill in for its crew. */
export const unitDefaultKeys = unitDefaultsSchema.keyof().options;

/** POST /api/units and PUT /api/units/{id} */
export const unitDetailsSchema = z.object({
  callSign: name('a call sign', 50),
  active: z.boolean(),
  defaults: unitDefaultsSchema,
});
export type UnitDetails = z.infer<typeof unitDetailsSchema>;

/** More than the day between backups, so that a tablet still has what a restore lacks. */
const MIN_RETENTION_DAYS = 2;
const MAX_RETENTION_DAYS = 365;
const retentionRule = `Enter a whole number of days from ${MIN_RETENTION_DAYS} to ${MAX_RETENTION_DAYS}`;
const agencyName = name('the agency’s name', 100);

/** PUT /api/agency. What is left out stays as it is. */
export const agencyChangeSchema = z
  .object({
    name: agencyName,
    retentionDays: z
      .int(retentionRule)
      .min(MIN_RETENTION_DAYS, retentionRule)
      .max(MAX_RETENTION_DAYS, retentionRule),
    requiredFields: z.array(z.string().max(100)).max(MAX_REQUIRED_FIELDS),
  })
  .partial();
export type AgencyChange = z.infer<typeof agencyChangeSchema>;

/** POST /api/set-up */
export const setUpSchema = z.object({
  ...personShape,
  code: oneTimeCode,
  agencyName,
  agencyCode: z
    .string()
    .trim()
    .toUpperCase()
    .regex(/^[A-Z0-9][A-Z0-9-]{1,19}$/, 'Use 2 to 20 letters, digits or hyphens, with no spaces'),
  password: newPassword,
});
export type SetUp = z.infer<typeof setUpSchema>;

/** POST /api/codes/check */
export const codeCheckSchema = z.object({ code: z.string(), use: z.enum(['set-up', 'password']) });
export type CodeCheck = z.infer<typeof codeCheckSchema>;
export const codeStandingSchema = z.object({ isGood: z.boolean() });

/** POST /api/password-codes */
export const passwordCodesRequestSchema = z.object({
  userIds: z.array(z.guid().toLowerCase()).min(1).max(2_000),
});

const passwordCodeSchema = z.object({
  displayName: z.string(),
  email: z.string(),
  code: z.string(),
  expiresAt: z.iso.datetime(),
});
export type PasswordCode = z.infer<typeof passwordCodeSchema>;
export const passwordCodesSchema = z.object({ codes: z.array(passwordCodeSchema) });

/** `Chest pain, cardiac` suggests `CHEST_PAIN_CARDIAC`. */
export function suggestCode(label: string): string {
  const words = label.toUpperCase().match(/[A-Z0-9]+/g) ?? [];
  return words.join('_').slice(0, chartLimits.codeLength);
}
