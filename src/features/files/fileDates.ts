import { addDays, parseISO } from 'date-fns';
import type { Schemas } from '../../shared/api';
import { toIsoDate } from '../../shared/format/isoDate';

type DatedFile = Pick<Schemas['FileItem'], 'capturedAt' | 'createdAt'>;

/** Returns when the file's present version was taken or added. */
export function getContentTimestamp(file: Schemas['FileItem']): string {
  return file.capturedAt ?? file.contentCreatedAt;
}

/** Returns the timestamp by which the server sorts and groups a file. */
export function getFileTimestamp(file: DatedFile): string {
  return file.capturedAt ?? file.createdAt;
}

/** Returns the file's calendar day in the phone's time zone, such as 2027-01-08. */
export function getFileDay(file: DatedFile): string {
  return toIsoDate(new Date(getFileTimestamp(file)));
}

/** Returns the half-open range of instants of a calendar day in the phone's time zone. */
export function getDayRange(date: string): { from: string; to: string } {
  const start = parseISO(date);
  return { from: start.toISOString(), to: addDays(start, 1).toISOString() };
}
