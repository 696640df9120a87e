import { useContext, useEffect, useEffectEvent } from 'react';
import { useWatch, type FieldValues } from 'react-hook-form';
import { FormDraftContext } from './formDraft';
import type { RecordEditor } from './useRecordForm';

/** Stores the draft of `editor` at every change. As a component of its own, it spares the form a render per keystroke. */
export function FormDraftWriter<Values extends FieldValues>({
  editor,
}: {
  editor: RecordEditor<Values>;
}): null {
  const handle = useContext(FormDraftContext);
  useWatch({ control: editor.form.control });
  const draft = editor.hasChanges ? editor.createDraft() : undefined;
  const writeDraft = useEffectEvent(() => handle?.writeDraft(draft));
  const draftJson = JSON.stringify(draft);
  useEffect(() => {
    if (editor.isRestored) {
      writeDraft();
    }
  }, [draftJson, editor.isRestored]);
  return null;
}
