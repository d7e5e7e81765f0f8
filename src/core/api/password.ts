import * as z from 'zod/mini';

import { PASSWORD_LENGTH } from './limits';

export const isPassword = ({ length }: string) =>
  length >= PASSWORD_LENGTH.min && length <= PASSWORD_LENGTH.max;

export const passwordRequestSchema = z.object({
  password: z.string(),
  /** Without it, only the recovery code is replaced. */
  newPassword: z.optional(
    z
      .string()
      .check(
        z.refine(isPassword, `must be ${PASSWORD_LENGTH.min} to ${PASSWORD_LENGTH.max} characters`),
      ),
  ),
});

export const passwordResponseSchema = z.object({ recoveryCode: z.string() });

export type PasswordRequest = z.infer<typeof passwordRequestSchema>;
