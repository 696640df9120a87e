import { useContext, useEffect, useEffectEvent } from 'react';
import { FormDraftContext, type FormDraft } from './formDraft';

/** Stores `draft` whenever it changes, once the form `isRestored`. Undefined removes it. */
export function useDraftWriter(
  draft: FormDraft | undefined,
  isRestored: boolean,
): void {
  const handle = useContext(FormDraftContext);
  const writeDraft = useEffectEvent(() => handle?.writeDraft(draft));
  const draftJson = JSON.stringify(draft);
  useEffect(() => {
    if (isRestored) {
      writeDraft();
    }
  }, [draftJson, isRestored]);
}
