import { z } from 'zod';
import { roles } from './auth';

export const MIN_PASSWORD_LENGTH = 12;

export const newPassword = z
  .string()
  .min(MIN_PASSWORD_LENGTH, `Use at least ${MIN_PASSWORD_LENGTH} characters`)
  .max(1024);
export const oneTimeCode = z.string().trim().min(1, 'Enter your one-time code').max(64);

/** POST /api/password */
export const setPasswordSchema = z.object({ code: oneTimeCode, password: newPassword });
export type SetPassword = z.infer<typeof setPasswordSchema>;

/** The account whose password was just set, so that it can sign in. */
export const passwordOwnerSchema = z.object({
  agencyCode: z.string(),
  email: z.string(),
  role: z.enum(roles),
});
export type PasswordOwner = z.infer<typeof passwordOwnerSchema>;
