import { useSelector } from 'react-redux';
import { createRequiredContext } from '../../../shared/createRequiredContext';
import type { Selection, UploadGroup } from '../model';
import type { UploadQueue } from '../queue/UploadQueue';
import { findGroup, findSelection, type UploadsState } from '../uploadsState';

export const [UploadQueueContext, useUploadQueue] =
  createRequiredContext<UploadQueue>('UploadQueueContext');

export function useUploadsSelector<Value>(
  selectValue: (state: UploadsState) => Value,
): Value {
  return useSelector((state: { uploads: UploadsState }) =>
    selectValue(state.uploads),
  );
}

/** A selection is empty until its first change. */
export function useSelection(id: string): Selection {
  return (
    useUploadsSelector(state => findSelection(state, id)) ?? { id, photos: [] }
  );
}

export function useUploadGroup(groupId: string): UploadGroup | undefined {
  return useUploadsSelector(state => findGroup(state, groupId));
}
