import { shallowEqual, useSelector } from 'react-redux';
import type { QueuePhoto } from '../../uploads/model';
import { findSelection, type UploadsState } from '../../uploads/uploadsState';
import { listVisitPhotos } from '../visitRules';

/** Returns the queued and then the selected photos of a new observation, of a check or of the visit itself. */
export function useVisitPhotos(
  visitId: string,
  attachmentId: string,
): QueuePhoto[] {
  return useSelector(
    ({ uploads }: { uploads: UploadsState }) => [
      ...listVisitPhotos(uploads.groups, visitId).filter(
        photo => photo.attachmentId === attachmentId,
      ),
      ...(findSelection(uploads, attachmentId)?.photos ?? []),
    ],
    shallowEqual,
  );
}
