import { format } from 'date-fns';

const MAX_STEM_LENGTH = 200;
const MAX_NAME_LENGTH = 255;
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

/** Returns a picked file's own name, changed only as far as the server requires. */
export function createDocumentName(name: string, now: number): string {
  // iOS reports decomposed accents, which would not match the same name from another device.
  const characters = Array.from(
    name.normalize('NFC').replace(FORBIDDEN_CHARACTERS, '-').trim(),
  );
  // The end has the revision and the extension.
  characters.splice(MAX_STEM_LENGTH, characters.length - MAX_NAME_LENGTH);
  const validName = characters.join('');
  return /[^. ]/.test(validName)
    ? validName
    : format(now, DEFAULT_NAME_PATTERNS.pdf);
}
