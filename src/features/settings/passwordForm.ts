import type { TFunction } from 'i18next';
import { z } from 'zod';

/** The limits of `PasswordChange.newPassword` in the API contract. */
export const PASSWORD_LIMITS = { minLength: 10, maxBytes: 72 };

interface PasswordForm {
  currentPassword: string;
  newPassword: string;
  confirmation: string;
}

export function createPasswordSchema(
  t: TFunction,
): z.ZodType<PasswordForm, PasswordForm> {
  return z
    .object({
      currentPassword: z
        .string()
        .min(1, t('settings.password.currentRequired')),
      newPassword: z
        .string()
        // The server counts code points, not UTF-16 units.
        .refine(
          password => [...password].length >= PASSWORD_LIMITS.minLength,
          t('settings.password.tooShort', PASSWORD_LIMITS),
        )
        .refine(
          password =>
            new TextEncoder().encode(password).length <=
            PASSWORD_LIMITS.maxBytes,
          t('settings.password.tooLong', PASSWORD_LIMITS),
        ),
      confirmation: z.string(),
    })
    .refine(form => form.confirmation === form.newPassword, {
      path: ['confirmation'],
      message: t('settings.password.mismatch'),
    });
}
