import type { TFunction } from 'i18next';
import { z } from 'zod';

/** Trimmed text whose length is counted in code points, as the server counts it. */
export function createOptionalText(
  t: TFunction,
  maxLength: number,
): z.ZodString {
  return z
    .string()
    .trim()
    .refine(
      text => Array.from(text).length <= maxLength,
      t('office.forms.tooLong', { maxLength }),
    );
}

export function createRequiredText(
  t: TFunction,
  maxLength: number,
): z.ZodString {
  return createOptionalText(t, maxLength).min(1, t('office.forms.required'));
}
