import type { TFunction } from 'i18next';
import { z } from 'zod';

/** The limits of `PasswordChange.newPassword` in the API contract. */
export const PASSWORD_LIMITS = { minLength: 10, maxBytes: 72 };

interface NewPasswordForm {
  newPassword: string;
  confirmation: string;
}

interface PasswordForm extends NewPasswordForm {
  currentPassword: string;
}

export function createNewPasswordSchema(
  t: TFunction,
): z.ZodType<NewPasswordForm, NewPasswordForm> {
  return z
    .object({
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

export function createPasswordSchema(
  t: TFunction,
): z.ZodType<PasswordForm, PasswordForm> {
  const currentPassword = z
    .string()
    .min(1, t('settings.password.currentRequired'));
  return z.object({ currentPassword }).and(createNewPasswordSchema(t));
}
