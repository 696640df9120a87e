import { useContext, useEffect, useEffectEvent, useState } from 'react';
import { shallowEqual, useSelector, useStore } from 'react-redux';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import { FormDraftContext } from '../../../shared/forms/formDraft';
import { useSave } from '../../uploads/hooks/useSave';
import {
  useSelection,
  useUploadQueue,
} from '../../uploads/hooks/useUploadQueue';
import type { Destination, QueuePhoto } from '../../uploads/model';
import { findPhoto, type UploadsState } from '../../uploads/uploadsState';
import {
  listStoppedGroups,
  waitForFileIds,
} from '../../uploads/waitForFileIds';
import type { PhotoStripProps } from '../components/PhotoStrip';

type State = { uploads: UploadsState };

export interface FormPhotos {
  selectionId: string;
  stripProps: PhotoStripProps;
  hasPhotos: boolean;
  /** Queues the photos and resolves to their file IDs. After a rejection, another call retries. */
  uploadPhotos(): Promise<string[]>;
  /** Deletes the photos that `uploadPhotos` has not queued. */
  discardPhotos(): void;
}

/** The photos of a form that is saved online. After a restart, it has those of the form's draft. */
export function useFormPhotos(destination: Destination): FormPhotos {
  const { createUuid } = useDevice();
  const store = useStore<State>();
  const queue = useUploadQueue();
  const save = useSave();
  const restored = useContext(FormDraftContext)?.restoredDraft?.photos;
  const [selectionId] = useState(() => restored?.selectionId ?? createUuid());
  const editor = queue.editSelection(selectionId);

  // A photo stays in the form after it has left the selection for a group.
  const [photoIds, setPhotoIds] = useState(restored?.photoIds ?? []);
  const newPhotoIds = useSelection(selectionId)
    .photos.map(({ id }) => id)
    .filter(id => !photoIds.includes(id));
  if (newPhotoIds.length > 0) {
    setPhotoIds([...photoIds, ...newPhotoIds]);
  }
  const photos = useSelector(
    ({ uploads }: State) =>
      photoIds.flatMap(id => findPhoto(uploads, id) ?? []),
    shallowEqual,
  );

  const saveDestination = useEffectEvent(() =>
    editor
      .setDestination(destination)
      .catch(createFailureHandler('record a destination')),
  );
  useEffect(() => {
    void saveDestination();
  }, [destination.projectId]);

  async function removePhoto({ id }: QueuePhoto): Promise<void> {
    if (await save(editor.removePhoto(id))) {
      setPhotoIds(ids => ids.filter(photoId => photoId !== id));
    }
  }

  async function uploadPhotos(): Promise<string[]> {
    const ids = photos.map(({ id }) => id);
    await editor.submit();
    for (const group of listStoppedGroups(store.getState().uploads, ids)) {
      await queue.retryGroup(group.id);
    }
    return waitForFileIds(store, ids);
  }

  return {
    selectionId,
    stripProps: { selectionId, photos, onRemove: removePhoto },
    hasPhotos: photos.length > 0,
    uploadPhotos,
    discardPhotos: () => save(editor.clear()),
  };
}
