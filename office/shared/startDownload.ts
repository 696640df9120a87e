// A browser may read the object URL some time after the click.
const OBJECT_URL_LIFETIME_MS = 60_000;

/** Hands `url` to the browser's own downloads, which stream it to disk and carry the session cookie. */
export function startDownload(url: string, fileName: string): void {
  const link = document.createElement('a');
  link.href = url;
  link.download = fileName;
  link.click();
}

export function saveBlob(blob: Blob, fileName: string): void {
  const objectUrl = URL.createObjectURL(blob);
  startDownload(objectUrl, fileName);
  setTimeout(() => URL.revokeObjectURL(objectUrl), OBJECT_URL_LIFETIME_MS);
}
