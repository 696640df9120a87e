import { createContext } from 'react';
import { z } from 'zod';

// This schema is a stored format, which docs/forms.md describes.

const valuesSchema = z.record(z.string(), z.unknown());

export const formDraftSchema = z.object({
  recordId: z.string().optional(),
  /** The project whose data the values can hold. */
  projectId: z.string().optional(),
  /** The edited fields of a stored record, or every field of a new one. */
  values: valuesSchema,
  /** The stored record that the edits are based on. */
  base: z
    .object({
      version: z.number(),
      values: valuesSchema,
      /** An edited field had already changed elsewhere. */
      hasConflict: z.boolean(),
    })
    .optional(),
  /** The form's photos in the upload queue. */
  photos: z
    .object({ selectionId: z.string(), photoIds: z.array(z.string()) })
    .optional(),
});

/** What the phone keeps of a form with unsaved changes. */
export type FormDraft = z.infer<typeof formDraftSchema>;

export interface FormDraftHandle {
  /** The draft that existed when the form opened. */
  restoredDraft?: FormDraft;
  /** Undefined removes the draft. */
  writeDraft(draft: FormDraft | undefined): void;
  /** Removes the draft, and ignores every later call. */
  closeDraft(): void;
}

/** Undefined in a form that keeps no draft. */
export const FormDraftContext = createContext<FormDraftHandle | undefined>(
  undefined,
);
