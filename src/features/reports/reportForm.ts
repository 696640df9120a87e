import { z } from 'zod';
import { ApiError, type Schemas } from '../../shared/api';
import { toIsoDate } from '../../shared/format/isoDate';
import { getFileTimestamp } from '../files/fileDates';
import { sanitizeFileName } from '../files/fileNames';
import { MAX_CAPTION_LENGTH } from '../uploads/model';

export const MAX_REPORT_PHOTOS = 200;
export const MAX_TITLE_LENGTH = 120;
export const PHOTOS_PER_PAGE_OPTIONS = [1, 2, 4] as const;

export const reportFormSchema = z.object({
  title: z.string().trim().min(1).max(MAX_TITLE_LENGTH),
  photosPerPage: z.literal(PHOTOS_PER_PAGE_OPTIONS),
  photos: z
    .array(
      z.object({
        fileId: z.string(),
        caption: z.string().trim().max(MAX_CAPTION_LENGTH),
      }),
    )
    .min(1)
    .max(MAX_REPORT_PHOTOS),
}) satisfies z.ZodType<Schemas['PhotoReportRequest']>;

export type ReportForm = z.infer<typeof reportFormSchema>;

/** Returns the order in which the report numbers the photos: oldest first, then by name. */
function sortByCaptureTime(
  photos: Schemas['FileItem'][],
): Schemas['FileItem'][] {
  return [...photos].sort(
    (first, second) =>
      Date.parse(getFileTimestamp(first)) -
        Date.parse(getFileTimestamp(second)) ||
      first.name.localeCompare(second.name, undefined, { numeric: true }),
  );
}

export function createReportForm(
  title: string,
  photos: Schemas['FileItem'][],
): ReportForm {
  return {
    title,
    photosPerPage: 2,
    photos: sortByCaptureTime(photos).map(({ id, caption = '' }) => ({
      fileId: id,
      caption,
    })),
  };
}

/** Returns the photos of `request` that `error` names, because they were deleted or cannot be decoded. */
export function getRefusedFileIds(error: Error, request: ReportForm): string[] {
  const fieldErrors = error instanceof ApiError ? error.fieldErrors : {};
  return request.photos
    .filter((_, index) => `photos.${index}.fileId` in fieldErrors)
    .map(photo => photo.fileId);
}

export function getReportName(
  project: { code: string },
  title: string,
): string {
  const date = toIsoDate(new Date());
  return sanitizeFileName(`${project.code} ${title} ${date}.pdf`);
}
