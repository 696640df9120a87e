import { useWatch, type FieldValues } from 'react-hook-form';
import { useDraftWriter } from './useDraftWriter';
import type { RecordEditor } from './useRecordForm';

/** Stores the draft of `editor` at every change. As a component of its own, it spares the form a render per keystroke. */
export function FormDraftWriter<Values extends FieldValues>({
  editor,
}: {
  editor: RecordEditor<Values>;
}): null {
  useWatch({ control: editor.form.control });
  useDraftWriter(
    editor.hasChanges ? editor.createDraft() : undefined,
    editor.isRestored,
  );
  return null;
}
