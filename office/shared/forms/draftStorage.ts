// Drafts are in sessionStorage: they outlive a reload and an expired session, but not their tab.
const KEY_PREFIX = 'draft:';

/** The drafts that are not JSON, such as a chosen file. A reload loses them. */
export const memoryDrafts = new Map<string, unknown>();

export function createDraftKey(userId: string, formKey: string): string {
  return `${KEY_PREFIX}${userId}:${formKey}`;
}

export function readDraft<Draft>(key: string): Draft | undefined {
  return JSON.parse(sessionStorage.getItem(key) ?? 'null') ?? undefined;
}

/** Undefined removes the draft. */
export function writeDraft(key: string, draft: object | undefined): void {
  if (draft) {
    sessionStorage.setItem(key, JSON.stringify(draft));
  } else {
    sessionStorage.removeItem(key);
  }
}

export function removeDrafts(options?: { exceptUserId: string }): void {
  const keptPrefix = options && createDraftKey(options.exceptUserId, '');
  [...Object.keys(sessionStorage), ...memoryDrafts.keys()]
    .filter(key => key.startsWith(KEY_PREFIX))
    .filter(key => !keptPrefix || !key.startsWith(keptPrefix))
    .forEach(key => {
      sessionStorage.removeItem(key);
      memoryDrafts.delete(key);
    });
}
