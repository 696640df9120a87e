import { useSelector } from 'react-redux';
import { useApiQuery } from '../../../shared/api';
import type { UploadGroup } from '../model';
import { selectRunnableCount } from '../uploadSelectors';
import { useUploadQueue } from './useUploadQueue';

/** Keeps what `group` says of its uploaded files equal to the server's state. The queue stores the result. */
export function useFileLocations(group: UploadGroup): void {
  const queue = useUploadQueue();
  // Each upload is a `file` event, and these lookups would compete with the next for the link.
  const isQueueIdle = useSelector(selectRunnableCount) === 0;
  useApiQuery({
    queryKey: ['uploads', 'locations', group.id],
    invalidatedBy: ['file', 'folder'],
    request: () => queue.locateFiles(group.id).then(() => null),
    enabled: isQueueIdle && !group.needsCompletion,
  });
}
