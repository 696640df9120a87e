import { useEffect, type ReactElement } from 'react';
import { PhotoStrip } from '../../markup/components/PhotoStrip';
import { useSave } from '../../uploads/hooks/useSave';
import { useVisitEditor } from '../hooks/useVisit';
import { useVisitPhotos } from '../hooks/useVisitPhotos';

interface Props {
  visitId: string;
  attachmentId: string;
}

/** Adds, marks up and removes the photos of a new observation, of a check or of the visit itself. */
export function VisitPhotos({ visitId, attachmentId }: Props): ReactElement {
  const save = useSave();
  const editor = useVisitEditor(visitId);
  const photos = useVisitPhotos(visitId, attachmentId);
  useEffect(() => {
    editor.openSelection(attachmentId);
  }, [attachmentId, editor]);

  return (
    <PhotoStrip
      selectionId={attachmentId}
      photos={photos}
      onRemove={({ id }) => save(editor.removePhoto(attachmentId, id))}
    />
  );
}
