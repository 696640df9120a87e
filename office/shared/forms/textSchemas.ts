import type { TFunction } from 'i18next';
import type { z } from 'zod';
import { createTextSchema } from '../../../src/shared/forms/schemas';

export function createOptionalText(
  t: TFunction,
  maxLength: number,
): z.ZodString {
  return createTextSchema(maxLength, t('office.forms.tooLong', { maxLength }));
}

export function createRequiredText(
  t: TFunction,
  maxLength: number,
): z.ZodString {
  return createOptionalText(t, maxLength).min(1, t('office.forms.required'));
}
