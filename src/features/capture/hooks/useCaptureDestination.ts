import type { StackParamList } from '../../../shared/navigation/routes';
import { useProjectFolders } from '../../files/folderPicker/useProjectFolders';
import { useSave } from '../../uploads/hooks/useSave';
import { useUploadQueue } from '../../uploads/hooks/useUploadQueue';
import type { Destination, Selection } from '../../uploads/model';
import { applyDefaultFolder } from '../destination/destinationRules';
import { useRequestedDestination } from '../destination/useRequestedDestination';

interface CaptureDestination {
  /** Undefined while it loads, or until the user chooses one. */
  destination: Destination | undefined;
  isLoading: boolean;
  changeDestination(destination: Destination): void;
}

/** Decides where Capture saves. Selected photos keep their destination until the user changes it. */
export function useCaptureDestination(
  selection: Selection,
  params: StackParamList['Capture'],
): CaptureDestination {
  const queue = useUploadQueue();
  const save = useSave();
  const requested = useRequestedDestination(params);
  // The user must choose for photos that were taken before the project was known.
  const destination =
    selection.destination ??
    (selection.photos.length > 0 ? undefined : requested.destination);
  const folders = useProjectFolders(destination?.projectId);

  return {
    destination: destination && applyDefaultFolder(destination, folders),
    isLoading: requested.isLoading,
    changeDestination(nextDestination) {
      void save(
        queue.editSelection(selection.id).setDestination(nextDestination),
      );
    },
  };
}
