import { useSyncExternalStore } from 'react';
import type { Uploader } from './Uploader';

// Every page loads this module, so it imports none of the uploader's code.
let activeUploader: Uploader | undefined;
const listeners = new Set<() => void>();

function subscribeToUploader(listener: () => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/** Returns the tab's uploader, which exists from a user's first upload until another user signs in. */
export function getActiveUploader(): Uploader | undefined {
  return activeUploader;
}

export function setActiveUploader(uploader: Uploader | undefined): void {
  activeUploader = uploader;
  listeners.forEach(listener => listener());
}

export function useActiveUploader(): Uploader | undefined {
  return useSyncExternalStore(subscribeToUploader, getActiveUploader);
}
