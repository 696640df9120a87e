import { useMemo } from 'react';
import { useEditedRecord } from '../../../shared/forms/useEditedRecord';
import {
  useUploadQueue,
  useUploadsSelector,
} from '../../uploads/hooks/useUploadQueue';
import { findVisit } from '../../uploads/uploadsState';
import type { Visit } from '../model';
import type { VisitEditor } from '../queue/VisitEditor';

/** The visit must exist when the screen opens. A discarded one stays for the screen's closing animation. */
export function useVisit(visitId: string): Visit {
  return useEditedRecord(
    visitId,
    useUploadsSelector(state => findVisit(state, visitId)),
  ).record!;
}

export function useVisitEditor(visitId: string): VisitEditor {
  const queue = useUploadQueue();
  return useMemo(() => queue.editVisit(visitId), [queue, visitId]);
}
