import { useDevice } from '../../../shared/device';
import { useUploadsSelector } from './useUploadQueue';

/** Whether the queue would run to its end if the user left the app now. */
export function useContinuesInBackground(): boolean {
  const { isLongRunning } = useDevice().backgroundTasks;
  return useUploadsSelector(state => state.hasBackgroundTask) && isLongRunning;
}
