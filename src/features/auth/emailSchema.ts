import { z } from 'zod';

/** The rule of `users.email` in the database. A stricter one would refuse an address that has an account. */
export const emailSchema = z
  .string()
  .trim()
  .regex(/^[^@\s]+@[^@\s]+$/);
