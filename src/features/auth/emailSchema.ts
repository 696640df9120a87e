import type { TFunction } from 'i18next';
import { z } from 'zod';

/** The rule of `users.email` in the database. A stricter one would refuse an address that has an account. */
export function createEmailSchema(t: TFunction): z.ZodString {
  return z
    .string()
    .trim()
    .regex(/^[^@\s]+@[^@\s]+$/, t('auth.emailInvalid'));
}
