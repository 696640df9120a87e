import { z } from 'zod';

/** Trimmed text whose length is counted in code points, as the server counts it. */
export function createTextSchema(
  maxLength: number,
  tooLongMessage?: string,
): z.ZodString {
  return z
    .string()
    .trim()
    .refine(text => Array.from(text).length <= maxLength, tooLongMessage);
}
