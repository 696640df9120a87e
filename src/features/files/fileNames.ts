// File systems allow 255 bytes, and a download adds a temporary suffix.
const MAX_STEM_BYTES = 200;
const RESERVED_CHARACTERS = /[\p{Cc}\p{Cs}/\\:*?"<>|]/gu;

export const MAX_NAME_LENGTH = 255;
export const VALID_STEM = /^(?![. ]*$)[^/\\\p{Cc}]+$/u;

function countUtf8Bytes(text: string): number {
  return encodeURIComponent(text).replace(/%../g, '_').length;
}

/** Returns the extension of `name` with its dot, or an empty string. Digits alone, as in "Rev 1.2", are no extension. */
export function getExtension(name: string): string {
  return /\.(?!\d+$)[a-z0-9]{1,8}$/i.exec(name)?.[0] ?? '';
}

/** Returns `name` without its extension. */
export function getStem(name: string): string {
  return name.slice(0, name.length - getExtension(name).length);
}

/** Returns the name for a typed `stem`, which may already end with `extension`. */
export function appendExtension(stem: string, extension: string): string {
  return stem.toLowerCase().endsWith(extension.toLowerCase())
    ? stem
    : stem + extension;
}

/** Returns `name` as one path segment that the phone and a recipient's computer accept. It keeps the extension. */
export function sanitizeFileName(name: string): string {
  const characters = Array.from(
    getStem(name)
      .replace(RESERVED_CHARACTERS, '_')
      .replace(/^[\s.]+/, ''),
  ).slice(0, MAX_STEM_BYTES);
  while (countUtf8Bytes(characters.join('')) > MAX_STEM_BYTES) {
    characters.pop();
  }
  return (characters.join('').trim() || 'file') + getExtension(name);
}
