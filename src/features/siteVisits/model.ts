import { z } from 'zod';
import { polylinesSchema } from '../../shared/drawing/polylines';
import { destinationSchema, itemErrorSchema } from '../uploads/model';

// These schemas are the stored format. docs/uploads.md says how it may change.

export const MAX_ATTENDEE_COUNT = 50;
export const MAX_OBSERVATION_COUNT = 200;
export const MAX_EARLIER_OBSERVATION_COUNT = 2000;
export const MAX_PHOTO_COUNT = 600;
export const MAX_LENGTHS = { name: 200, text: 5000, notes: 20_000 };

const observationFieldsSchema = z.object({
  text: z.string(),
  responsibleParty: z.string().optional(),
  dueDate: z.string().optional(),
  pin: z
    .object({ planId: z.string(), x: z.number(), y: z.number() })
    .optional(),
});

/** An observation that was opened before the visit. */
export const earlierObservationSchema = observationFieldsSchema.extend({
  id: z.string(),
  number: z.number().optional(),
  /** Replaces `number` and `photos` while the observation is known only from the visit that opened it on this phone. */
  sourceVisitId: z.string().optional(),
  photos: z.array(
    z.object({
      fileId: z.string(),
      isMissing: z.boolean().optional(),
      contentVersion: z.number().optional(),
      markup: polylinesSchema.optional(),
    }),
  ),
});

export const planSchema = z.object({
  id: z.string(),
  name: z.string(),
  fileId: z.string(),
  page: z.number(),
  contentVersion: z.number().optional(),
  imageKey: z.string().optional(),
  width: z.number().optional(),
  height: z.number().optional(),
});

const newObservationSchema = observationFieldsSchema.extend({
  id: z.string(),
  recordedAt: z.string(),
});

/** What the visit says about an earlier observation. */
const checkSchema = z.object({
  id: z.string(),
  /** A copy, because a colleague can resolve the observation during the visit. */
  observation: earlierObservationSchema,
  status: z.enum(['open', 'resolved']).optional(),
  text: z.string(),
  recordedAt: z.string(),
});

const attendeeSchema = z.object({
  id: z.string(),
  name: z.string(),
  role: z.string(),
  isPresent: z.boolean(),
  signature: polylinesSchema.optional(),
});

const snapshotSchema = z.object({
  observations: z.array(earlierObservationSchema),
  plans: z.array(planSchema),
});

/** How a visit changes the project's open observations. */
const outcomeSchema = z.object({
  openedObservations: z.array(earlierObservationSchema),
  resolvedIds: z.array(z.string()),
});

const submissionSchema = z.object({
  language: z.enum(['it', 'en']),
  timeZone: z.string(),
  /** The photos that the user chose not to wait for. */
  omittedPhotoIds: z.array(z.string()),
  /** Set before the first request, so that every repeat has the same body. */
  fileIdByPhotoId: z.record(z.string(), z.string()).optional(),
  /** The number of failed attempts. */
  attempts: z.number(),
  /** An error without it is final until the visit is retried. */
  retryAt: z.number().optional(),
  error: itemErrorSchema.optional(),
});

/** Its photos are the items of the upload groups that have its ID as `visitId`. */
export const visitSchema = z.object({
  id: z.string(),
  destination: destinationSchema,
  startedAt: z.string(),
  endedAt: z.string().optional(),
  /** The user chose `endedAt`, so Finish keeps it. */
  hasChosenEnd: z.boolean().optional(),
  weather: z.string(),
  notes: z.string(),
  attendees: z.array(attendeeSchema),
  observations: z.array(newObservationSchema),
  checks: z.array(checkSchema),
  /** The project's data as Finish showed it, which is what the attendees sign. */
  snapshot: snapshotSchema.optional(),
  /** Present once the visit is finished. */
  submission: submissionSchema.optional(),
  /** Present once the server has confirmed the visit, whose content is then dropped. */
  receipt: z
    .object({
      number: z.number(),
      filedAt: z.number(),
      /** Completes an offline copy that is older than `filedAt`. */
      outcome: outcomeSchema.optional(),
    })
    .optional(),
});

export type ObservationFields = z.infer<typeof observationFieldsSchema>;
export type EarlierObservation = z.infer<typeof earlierObservationSchema>;
export type VisitPlan = z.infer<typeof planSchema>;
export type NewObservation = z.infer<typeof newObservationSchema>;
export type Check = z.infer<typeof checkSchema>;
export type Attendee = z.infer<typeof attendeeSchema>;
export type Snapshot = z.infer<typeof snapshotSchema>;
export type Outcome = z.infer<typeof outcomeSchema>;
export type Submission = z.infer<typeof submissionSchema>;
export type Visit = z.infer<typeof visitSchema>;
