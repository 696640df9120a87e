import { sha256 } from '@noble/hashes/sha2';
import { bytesToHex } from '@noble/hashes/utils';

// The page stays responsive between two chunks.
const CHUNK_BYTES = 1024 * 1024;

/** Returns the SHA-256 of `file`. Web Crypto needs HTTPS and the whole file in memory. */
export async function hashFile(
  file: Blob,
  signal: AbortSignal,
): Promise<string> {
  const hash = sha256.create();
  for (let offset = 0; offset < file.size; offset += CHUNK_BYTES) {
    const chunk = await file.slice(offset, offset + CHUNK_BYTES).arrayBuffer();
    signal.throwIfAborted();
    hash.update(new Uint8Array(chunk));
  }
  return bytesToHex(hash.digest());
}
