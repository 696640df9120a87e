/** Hands `url` to the browser's own downloads, which stream it to disk and carry the session cookie. */
export function startDownload(url: string, fileName: string): void {
  const link = document.createElement('a');
  link.href = url;
  link.download = fileName;
  link.click();
}
