import { format } from 'date-fns';

const MAX_STEM_LENGTH = 200;
// eslint-disable-next-line no-control-regex -- The server refuses these characters in a name.
const FORBIDDEN_CHARACTERS = /[/\\\u0000-\u001f\u007f-\u009f]/g;
const KNOWN_EXTENSION = /\.(jpe?g|hei[cf]|png|webp|gif|avif|dng|tiff?|pdf)$/i;
// With milliseconds, the photos of one second sort in capture order.
const DEFAULT_NAME_PATTERNS = {
  jpg: "'IMG'_yyyyMMdd_HHmmss_SSS",
  pdf: "'DOC'_yyyyMMdd_HHmmss",
};

/** Returns a name that the server accepts and that ends with `extension`. An empty one is replaced by the time. */
export function createFileName(
  name: string | undefined,
  extension: 'jpg' | 'pdf',
  now: number,
): string {
  const stem = (name ?? '')
    .replace(KNOWN_EXTENSION, '')
    .replace(FORBIDDEN_CHARACTERS, '-');
  const shortStem = Array.from(stem).slice(0, MAX_STEM_LENGTH).join('').trim();
  return `${shortStem || format(now, DEFAULT_NAME_PATTERNS[extension])}.${extension}`;
}
