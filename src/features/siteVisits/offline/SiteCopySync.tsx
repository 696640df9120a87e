import { useQueryClient } from '@tanstack/react-query';
import pLimit, { type LimitFunction } from 'p-limit';
import { useEffect, useState, type ReactElement } from 'react';
import { useSelector } from 'react-redux';
import {
  isNotFoundError,
  useApiQuery,
  useConnectionMonitor,
} from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { createFailureHandler } from '../../../shared/failureLog';
import {
  getStoredValueKey,
  readStoredValueOrDefault,
  writeStoredValue,
} from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../../auth/currentUser';
import { useRecentProjects } from '../../projects/recentProjects';
import { selectVisitsInProgress } from '../../uploads/uploadSelectors';
import { refreshSiteCopy } from './refreshSiteCopy';
import {
  getSiteCopyValue,
  needsRefresh,
  removeSiteCopies,
  type SiteCopy,
} from './siteCopy';

const MAX_RECENT_PROJECT_COUNT = 10;

interface Props {
  projectId: string;
  /** Follows every change. Any other copy is refreshed only if `needsRefresh` says so. */
  isLive: boolean;
  limitRefreshes: LimitFunction;
}

function ProjectSync({ projectId, isLive, limitRefreshes }: Props): null {
  const device = useDevice();
  const connectionMonitor = useConnectionMonitor();
  const queryClient = useQueryClient();
  const storedValue = getSiteCopyValue(useCurrentUser().id, projectId);

  useApiQuery({
    queryKey: ['siteCopySync', projectId, isLive],
    invalidatedBy: ['observation', 'plan', 'site_visit'],
    gcTime: 0,
    async request(api, signal) {
      async function saveCopy(copy: SiteCopy): Promise<void> {
        // Sign-out aborts the refresh, which must not bring the copy back.
        if (!signal.aborted) {
          queryClient.setQueryData(getStoredValueKey(storedValue), copy);
          await writeStoredValue(device.keyValueStore, storedValue, copy);
        }
      }
      async function refreshCopy(): Promise<void> {
        const copy = await readStoredValueOrDefault(
          device.keyValueStore,
          storedValue,
        );
        if (isLive || needsRefresh(copy, Date.now())) {
          await refreshSiteCopy(
            { api, connectionMonitor, device, signal },
            projectId,
            copy,
            saveCopy,
          );
        }
      }
      try {
        await (isLive ? refreshCopy() : limitRefreshes(refreshCopy));
      } catch (error) {
        if (!isNotFoundError(error)) {
          throw error;
        }
        queryClient.setQueryData(getStoredValueKey(storedValue), null);
        await removeSiteCopies(device, id => id === projectId);
      }
      return null;
    },
  });
  return null;
}

/** Keeps a copy of the projects that have a visit in progress or were opened last, and of no other. */
export function SiteCopySync(): ReactElement {
  const device = useDevice();
  const recentProjects = useRecentProjects();
  const visits = useSelector(selectVisitsInProgress);
  const [limitRefreshes] = useState(() => pLimit(1));
  const recentIds = (recentProjects ?? [])
    .slice(0, MAX_RECENT_PROJECT_COUNT)
    .map(({ id }) => id);
  const liveIds = [
    ...visits.map(({ destination }) => destination.projectId),
    ...recentIds.slice(0, 1),
  ];
  const projectIds = [...new Set([...liveIds, ...recentIds])];

  const keptIds = recentProjects && projectIds.join();
  useEffect(() => {
    if (keptIds !== undefined) {
      removeSiteCopies(device, id => !keptIds.includes(id)).catch(
        createFailureHandler('remove offline copies'),
      );
    }
  }, [device, keptIds]);

  return (
    <>
      {projectIds.map(id => (
        <ProjectSync
          key={id}
          projectId={id}
          isLive={liveIds.includes(id)}
          limitRefreshes={limitRefreshes}
        />
      ))}
    </>
  );
}
