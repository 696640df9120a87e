import { useEffect, useState } from 'react';
import { useCurrentUser } from '../session/sessionContext';
import { createDraftKey, memoryDrafts } from './draftStorage';

/** State that outlives its page and an expired session, for the same user only. */
export function useMemoryDraft<Draft>(
  draftName: string,
): [Draft | undefined, (draft: Draft | undefined) => void] {
  const key = createDraftKey(useCurrentUser().id, draftName);
  const [draft, setDraft] = useState(
    memoryDrafts.get(key) as Draft | undefined,
  );
  useEffect(() => {
    memoryDrafts.set(key, draft);
  }, [draft, key]);
  return [draft, setDraft];
}
