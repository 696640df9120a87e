import { useTranslation } from 'react-i18next';
import { useSelector } from 'react-redux';
import { useConnectionStatus } from '../../../shared/api';
import { selectRunnableCount } from '../uploadSelectors';
import { useUnsentFileCount } from './useUnsentFileCount';

/** Says which unsent files a reconnection sends, and which wait for the user. */
export function useOfflineMessage(): string {
  const { t } = useTranslation();
  const runnableCount = useSelector(selectRunnableCount);
  const stoppedCount = useUnsentFileCount() - runnableCount;
  const pendingKey =
    useConnectionStatus() === 'server_outdated'
      ? 'uploads.banner.pendingUpdate'
      : 'uploads.banner.pending';
  const sentences = [
    runnableCount > 0 && t(pendingKey, { count: runnableCount }),
    stoppedCount > 0 && t('uploads.banner.stopped', { count: stoppedCount }),
  ];
  return sentences.filter(Boolean).join(' ') || t('uploads.banner.empty');
}
