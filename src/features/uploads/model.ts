import { z } from 'zod';
import { polylinesSchema } from '../../shared/drawing/polylines';

// These schemas are the stored format. docs/uploads.md says how it may change.

export const MAX_GROUP_SIZE = 200;
export const MAX_FILE_SIZE_BYTES = 100 * 1024 * 1024;
export const MAX_CAPTION_LENGTH = 500;
export const PDF_MIME = 'application/pdf';
/** The content version of the file that a photo's upload creates. */
export const UPLOADED_CONTENT_VERSION = 1;

export const destinationSchema = z.object({
  projectId: z.string(),
  projectCode: z.string(),
  projectTitle: z.string(),
  /** Without a folder, the server uses the project's default one. */
  folderId: z.string().optional(),
  folderName: z.string().optional(),
});

const localFileSchema = z.object({
  id: z.string(),
  /** Relative to the persistent directory. */
  path: z.string(),
  name: z.string(),
  /** The photo came without a name, and gets one from its capture date when it is prepared. */
  hasDefaultName: z.boolean().optional(),
  source: z.enum(['camera', 'library', 'scan']),
  position: z.object({ lat: z.number(), lng: z.number() }).optional(),
  caption: z.string().optional(),
  markup: polylinesSchema.optional(),
  /** The time of a camera shot, in milliseconds since the Unix epoch. */
  takenAt: z.number().optional(),
});

const preparedFileSchema = z.object({
  /** The server's ID for these bytes in this group. Other bytes or another group need a new one. */
  uploadId: z.string(),
  path: z.string(),
  sizeBytes: z.number(),
  sha256: z.string(),
  capturedAt: z.string().optional(),
});

export const itemErrorSchema = z.object({
  /** An ApiErrorCode, a LocalErrorCode, `already_uploaded` or `folder_deleted`. */
  code: z.string(),
  /** Whether the item is requeued when the queue resumes. */
  isTransient: z.boolean(),
});

const serverFileSchema = z.object({
  fileId: z.string(),
  /** The folder and the project in which the file arrived. */
  folderId: z.string(),
  projectId: z.string().optional(),
  /** Whether an upload to the item's previous destination turned out to have succeeded. */
  isInPreviousDestination: z.boolean(),
  /** What has happened to the file since. `unavailable`: deleted for good, or hidden. */
  status: z.enum(['moved', 'trashed', 'unavailable']).optional(),
  /** The file was not trashed with the folder in which it arrived, so a change of destination leaves it in the trash. */
  isTrashedAlone: z.boolean().optional(),
  /** The file was trashed with its folder, and the user chose this group's destination for it. */
  needsRestore: z.boolean().optional(),
  /** The group that uploaded the file, which can be an earlier one. It finds the file in the trash. */
  uploadGroupId: z.string().optional(),
});

const uploadItemSchema = localFileSchema.extend({
  source: z.enum([...localFileSchema.shape.source.options, 'document']),
  mime: z.string(),
  /** The file that gets this item as its next version. */
  replacesFileId: z.string().optional(),
  pageCount: z.number().optional(),
  /** The new observation, check or site visit that shows this photo. Its original stays on the phone as long as this is set. */
  attachmentId: z.string().optional(),
  /** Preparing and uploading are not stored: see `ItemActivity`. */
  state: z.enum(['pending', 'done', 'failed', 'discarded']),
  /** The number of failed attempts. */
  attempts: z.number(),
  retryAt: z.number().optional(),
  error: itemErrorSchema.optional(),
  prepared: preparedFileSchema.optional(),
  /** `markup` was edited after the item was queued, so its group's completion sends it again. */
  hasUnsentMarkup: z.boolean().optional(),
  /** The last upload that the server may have turned into a FileItem. A discarded item keeps it until the server has answered. */
  declared: z
    .object({
      uploadId: z.string(),
      storageKey: z.string(),
      groupId: z.string().optional(),
    })
    .optional(),
  /** An uploaded item has none if its file was already deleted or hidden. */
  serverFile: serverFileSchema.optional(),
});

export const uploadGroupSchema = z.object({
  id: z.string(),
  /** Orders groups by creation, independently of the clock. */
  sequence: z.number(),
  destination: destinationSchema,
  /** The unsent site visit that adds its photos to this group. */
  visitId: z.string().optional(),
  items: z.array(uploadItemSchema),
  createdAt: z.number(),
  /** When an item was last uploaded or discarded. */
  updatedAt: z.number(),
  isCancelled: z.boolean(),
  /** Whether the server may have files of this group that no activity counts, or that the phone does not know of. */
  needsCompletion: z.boolean(),
});

export const selectionSchema = z.object({
  id: z.string(),
  destination: destinationSchema.optional(),
  /** The site visit that takes the photos. The selection's `id` becomes their `attachmentId`. */
  visitId: z.string().optional(),
  photos: z.array(localFileSchema),
});

export type Destination = z.infer<typeof destinationSchema>;
export type LocalFile = z.infer<typeof localFileSchema>;
export type PreparedFile = z.infer<typeof preparedFileSchema>;
export type ItemError = z.infer<typeof itemErrorSchema>;
export type ServerFile = z.infer<typeof serverFileSchema>;
export type UploadItem = z.infer<typeof uploadItemSchema>;
/** A photo in a selection, or in a group. */
export type QueuePhoto = Omit<LocalFile, 'source'> & Partial<UploadItem>;
export type UploadGroup = z.infer<typeof uploadGroupSchema>;
/** The photos of one capture session that are not yet queued. */
export type Selection = z.infer<typeof selectionSchema>;

/** The work in progress on an item. `fraction` is the transferred share, from 0 to 1. */
export type ItemActivity =
  { phase: 'preparing' } | { phase: 'uploading'; fraction: number };
