import * as z from 'zod';
import { newPasswordSchema } from './accounts';
import { emailSchema, idSchema } from './common';

export const mfaMethodSchema = z.enum(['totp', 'email']);

/** A six-digit code or a recovery code, without the spaces and hyphens that group it. */
const mfaCodeSchema = z
  .string('Enter the code.')
  .max(100)
  .overwrite((code) => code.replace(/[\s-]/g, '').toUpperCase())
  .min(1, 'Enter the code.');

export const mfaValidationSchema = z.object({
  mfa_challenge: z.string().min(1).max(200),
  code: mfaCodeSchema
});

export const reauthenticationSchema = z.object({
  current_password: z
    .string()
    .max(1024)
    .optional()
    .describe('Required if the account has a password.')
});

export const MISSING_PASSWORD_MESSAGE = 'Enter your current password.';

/** For an account that has a password. The check runs even when another field is invalid. */
export function requireCurrentPassword<Input, Output extends Reauthentication>(
  schema: z.ZodType<Output, Input>
): z.ZodType<Output, Input> {
  return schema.refine((request) => Boolean(request.current_password), {
    path: ['current_password'],
    error: MISSING_PASSWORD_MESSAGE,
    when: () => true
  });
}

export const passwordChangeSchema = reauthenticationSchema.extend({
  new_password: newPasswordSchema
});

export const emailChangeSchema = reauthenticationSchema.extend({ email: emailSchema });

export const mfaChangeSchema = reauthenticationSchema.extend({
  method: mfaMethodSchema,
  is_enabled: z.boolean(),
  code: mfaCodeSchema.optional().describe('Required to enable `totp`: a code from the app.')
});

export const sessionRevocationSchema = reauthenticationSchema.extend({
  login_session_id: idSchema.optional().describe('Without it, every other login session ends.')
});

export type MfaMethod = z.output<typeof mfaMethodSchema>;
export type MfaValidation = z.output<typeof mfaValidationSchema>;
export type Reauthentication = z.output<typeof reauthenticationSchema>;
export type PasswordChange = z.output<typeof passwordChangeSchema>;
export type EmailChange = z.output<typeof emailChangeSchema>;
export type MfaChange = z.output<typeof mfaChangeSchema>;
export type SessionRevocation = z.output<typeof sessionRevocationSchema>;
