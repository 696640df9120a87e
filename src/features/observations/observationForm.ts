import { z } from 'zod';
import type { Schemas } from '../../shared/api';
import { createTextSchema } from '../../shared/forms/schemas';

export const MAX_TEXT_LENGTH = 5000;
export const MAX_PARTY_LENGTH = 200;

/** What the user enters for an observation, apart from its photos. */
export type ObservationValues = Pick<
  Schemas['NewObservation'],
  'text' | 'responsibleParty' | 'dueDate' | 'pin'
>;

// react-hook-form treats undefined as the field's default value, so an empty field is null.
export const observationSchema = z.object({
  text: createTextSchema(MAX_TEXT_LENGTH).min(1),
  responsibleParty: createTextSchema(MAX_PARTY_LENGTH).nullable(),
  dueDate: z.string().nullable(),
  pin: z
    .object({ planId: z.string(), x: z.number(), y: z.number() })
    .nullable(),
  removedFileIds: z.array(z.string()),
  newFileIds: z.array(z.string()),
});

export type ObservationFormValues = z.infer<typeof observationSchema>;

// `useBaseVersion` compares the stored values by identity.
const NO_FILE_IDS: string[] = [];

export function toFormValues(
  observation: Schemas['Observation'] | undefined,
): ObservationFormValues {
  return {
    text: observation?.text ?? '',
    responsibleParty: observation?.responsibleParty ?? null,
    dueDate: observation?.dueDate ?? null,
    pin: observation?.pin ?? null,
    removedFileIds: NO_FILE_IDS,
    newFileIds: NO_FILE_IDS,
  };
}

export function toObservationValues({
  text,
  responsibleParty,
  dueDate,
  pin,
}: ObservationFormValues): ObservationValues {
  return {
    text,
    responsibleParty: responsibleParty ?? undefined,
    dueDate: dueDate ?? undefined,
    pin: pin ?? undefined,
  };
}

/** Applies the form's changes to the stored photos, so that those a colleague has added meanwhile stay. */
export function mergeFileIds(
  storedFileIds: string[],
  { removedFileIds, newFileIds }: ObservationFormValues,
): string[] {
  return [...new Set([...storedFileIds, ...newFileIds])].filter(
    id => !removedFileIds.includes(id),
  );
}

/** `recordedAt` is empty until the first Save. */
type EntryValues = { text: string; fileIds: string[]; recordedAt: string };

export function createEntrySchema({
  needsText,
}: {
  needsText: boolean;
}): z.ZodType<EntryValues, EntryValues> {
  return z.object({
    text: createTextSchema(MAX_TEXT_LENGTH).min(needsText ? 1 : 0),
    fileIds: z.array(z.string()),
    recordedAt: z.string(),
  });
}
