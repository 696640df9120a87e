import { addMilliseconds, format, isValid, parseISO } from 'date-fns';
import { load as loadTags, type ExpandedTags } from 'exifreader';
import type { FileSystem } from '../../../shared/device/media';

// Most photos have their EXIF within this many bytes.
const HEAD_BYTES = 128 * 1024;
const DATE_TIME_PATTERN = /^([12]\d{3}):(\d\d):(\d\d) (\d\d:\d\d:\d\d)$/;
const OFFSET_PATTERN = /^[+-](0\d|1[0-4]):[0-5]\d$/;

/** The values of EXIF's DateTimeOriginal, SubSecTimeOriginal and OffsetTimeOriginal. */
export interface CaptureDate {
  /** 2027:07:15 23:30:00 */
  dateTime: string;
  /** The decimal digits of the seconds. */
  subseconds?: string;
  /** +02:00 */
  offset?: string;
}

/** Returns the instant of `captureDate`. Without an offset, it is in the phone's time zone. */
export function toInstant({
  dateTime,
  subseconds = '',
  offset = '',
}: CaptureDate): Date {
  const wholeSeconds = parseISO(
    dateTime.replace(DATE_TIME_PATTERN, '$1-$2-$3T$4') + offset,
  );
  return addMilliseconds(
    wholeSeconds,
    Number(subseconds.padEnd(3, '0').slice(0, 3)),
  );
}

export function toCaptureDate(timestamp: number): CaptureDate {
  return {
    dateTime: format(timestamp, 'yyyy:MM:dd HH:mm:ss'),
    subseconds: format(timestamp, 'SSS'),
    offset: format(timestamp, 'xxx'),
  };
}

function parseTags(head: Uint8Array): ExpandedTags {
  try {
    return loadTags(head.slice().buffer, {
      expanded: true,
      includeOffsets: true,
      includeTags: {
        exif: ['DateTimeOriginal', 'SubSecTimeOriginal', 'OffsetTimeOriginal'],
      },
    });
  } catch {
    // The format is unknown or the metadata is damaged, and the pixels may still be fine.
    return {};
  }
}

/** Reads as far into the file as its metadata reaches. HEIC, PNG and WebP can store EXIF after the pixels. */
async function readExif(
  fileSystem: FileSystem,
  uri: string,
  length = HEAD_BYTES,
): Promise<ExpandedTags['exif']> {
  const head = await fileSystem.readBytes(uri, { offset: 0, length });
  const { exif, metadataRange } = parseTags(head);
  if (exif?.DateTimeOriginal || metadataRange?.complete !== false) {
    return exif;
  }
  const sizeBytes = (await fileSystem.getFileSize(uri)) ?? 0;
  const nextLength = Math.min(
    Math.max(metadataRange.end, 2 * length),
    sizeBytes,
  );
  return nextLength > length ? readExif(fileSystem, uri, nextLength) : exif;
}

/** Returns undefined unless the image has a valid capture date. */
export async function readCaptureDate(
  fileSystem: FileSystem,
  uri: string,
): Promise<CaptureDate | undefined> {
  const exif = await readExif(fileSystem, uri);
  const captureDate = {
    dateTime: exif?.DateTimeOriginal?.description ?? '',
    subseconds: exif?.SubSecTimeOriginal?.description.match(/^\d+/)?.[0],
    offset: exif?.OffsetTimeOriginal?.description.match(OFFSET_PATTERN)?.[0],
  };
  return DATE_TIME_PATTERN.test(captureDate.dateTime) &&
    isValid(toInstant(captureDate))
    ? captureDate
    : undefined;
}
