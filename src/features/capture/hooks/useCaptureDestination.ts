import { useState } from 'react';
import type { StackParamList } from '../../../shared/navigation/routes';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import { useSave } from '../../uploads/hooks/useSave';
import {
  useSelection,
  useUploadQueue,
} from '../../uploads/hooks/useUploadQueue';
import type { Destination } from '../../uploads/model';
import { applyDefaultFolder } from '../destination/destinationRules';
import { useRequestedDestination } from '../destination/useRequestedDestination';

type CaptureParams = StackParamList['Capture'];

interface CaptureDestination {
  /** Undefined while it loads, or until the user chooses one. */
  destination: Destination | undefined;
  isLoading: boolean;
  changeDestination(destination: Destination): void;
  /** Whether Capture opened onto unsent photos that have another destination than the requested one. */
  hasConflict: boolean;
  /** Ends the conflict in favour of the unsent photos' destination. */
  keepSelection(): void;
  /** Ends the conflict by queueing the unsent photos for their own destination. */
  submitSelection(): Promise<void>;
}

function matchesParams(
  { projectId, folderId }: Destination,
  params: CaptureParams,
): boolean {
  return (
    projectId === params?.projectId &&
    (params.folderId === undefined || folderId === params.folderId)
  );
}

/** Decides where Capture saves. Selected photos keep their destination until the user changes it. */
export function useCaptureDestination(
  params: CaptureParams,
): CaptureDestination {
  const queue = useUploadQueue();
  const selection = useSelection();
  const save = useSave();
  const requested = useRequestedDestination(params);
  const hasPhotos = selection.photos.length > 0;
  const selectionDestination = hasPhotos ? selection.destination : undefined;
  const [chosenDestination, setChosenDestination] =
    useState(selectionDestination);
  const [hasConflict, setHasConflict] = useState(
    selectionDestination !== undefined &&
      !matchesParams(selectionDestination, params),
  );

  // Photos that were taken before choosing a project, or recovered without their record, have no destination, and the user must choose it.
  const destination = hasPhotos
    ? selectionDestination
    : (chosenDestination ?? requested.destination);
  const folders = useProjectFolders(destination?.projectId);

  return {
    destination: destination && applyDefaultFolder(destination, folders),
    isLoading: !destination && requested.isLoading,
    changeDestination(nextDestination) {
      setChosenDestination(nextDestination);
      void save(queue.selection.setDestination(nextDestination));
    },
    hasConflict,
    keepSelection: () => setHasConflict(false),
    async submitSelection() {
      setHasConflict(false);
      if (await save(queue.selection.submit())) {
        setChosenDestination(undefined);
      }
    },
  };
}
