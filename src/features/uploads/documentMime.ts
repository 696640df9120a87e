export const GENERIC_MIME = 'application/octet-stream';
const MAX_MIME_LENGTH = 100;
const MIME_PATTERN = /^[a-z0-9][\w!#$&^.+-]*\/[a-z0-9][\w!#$&^.+-]*$/;

/** Returns the picker's type in a form that the server accepts. */
export function toDeclaredMime(reportedMime = ''): string {
  const mime = reportedMime.toLowerCase();
  return mime.length <= MAX_MIME_LENGTH && MIME_PATTERN.test(mime)
    ? mime
    : GENERIC_MIME;
}
