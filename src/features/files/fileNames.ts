// File systems allow 255 bytes, and a download adds a temporary suffix.
const MAX_STEM_BYTES = 200;
const RESERVED_CHARACTERS = /[\p{Cc}\p{Cs}/\\:*?"<>|]/gu;

function countUtf8Bytes(text: string): number {
  return encodeURIComponent(text).replace(/%../g, '_').length;
}

/** Returns the extension of `name` with its dot, or an empty string. */
export function getExtension(name: string): string {
  return /\.[a-z0-9]{1,8}$/i.exec(name)?.[0] ?? '';
}

/** Returns `name` as one path segment that the phone and a recipient's computer accept. It keeps the extension. */
export function sanitizeFileName(name: string): string {
  const extension = getExtension(name);
  const characters = Array.from(
    name
      .slice(0, name.length - extension.length)
      .replace(RESERVED_CHARACTERS, '_')
      .replace(/^[\s.]+/, ''),
  ).slice(0, MAX_STEM_BYTES);
  while (countUtf8Bytes(characters.join('')) > MAX_STEM_BYTES) {
    characters.pop();
  }
  return (characters.join('').trim() || 'file') + extension;
}
