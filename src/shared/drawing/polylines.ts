import { z } from 'zod';
import type { Schemas } from '../api';

export type Polyline = Schemas['Polyline'];

/** A position from the top left. A relative one is from 0 to 1 inside its image or signature box. */
export interface Point {
  x: number;
  y: number;
}

export const SIGNATURE_ASPECT_RATIO = 3;

/** The stored format of a markup or a signature. */
export const polylinesSchema = z.array(
  z.object({
    color: z.string().optional(),
    points: z.array(z.array(z.number())),
  }),
);
