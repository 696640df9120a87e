import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent } from 'react';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadsSelector } from '../../uploads/hooks/useUploadQueue';
import { listVisitSelections } from '../visitRules';
import { useVisitEditor } from './useVisit';

/** Settles the visit when the screen gains focus, and again when a slow import delivers photos after their form has closed. */
export function useSettleOnFocus(visitId: string): void {
  const save = useSave();
  const editor = useVisitEditor(visitId);
  const isFocused = useIsFocused();
  const hasSelectedPhotos = useUploadsSelector(({ selections }) =>
    listVisitSelections(selections, visitId).some(
      ({ photos }) => photos.length > 0,
    ),
  );
  const settleVisit = useEffectEvent(() => save(editor.settle()));
  useEffect(() => {
    if (isFocused) {
      void settleVisit();
    }
  }, [isFocused, hasSelectedPhotos]);
}
