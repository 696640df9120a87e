import { useSelector } from 'react-redux';
import { selectQueuedCount, selectSelectedCount } from '../uploadSelectors';
import { useScanDraft } from './useScanDraft';

/** Returns how many of the current user's photos and scans exist only on this phone. */
export function useUnsentFileCount(): number {
  const queuedCount = useSelector(selectQueuedCount);
  const selectedCount = useSelector(selectSelectedCount);
  const scanCount = useScanDraft() ? 1 : 0;
  return queuedCount + selectedCount + scanCount;
}
