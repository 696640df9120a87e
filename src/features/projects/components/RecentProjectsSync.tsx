import { useQuery } from '@tanstack/react-query';
import { cacheKeys, useApi } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import {
  listCachedProjectIds,
  removeProjectPreviews,
} from '../../files/previewCache';
import { useRecentProjectActions, useRecentProjects } from '../recentProjects';

const MAX_IDS_PER_REQUEST = 50;

/** At launch and after each project event, removes the names and downloads of the projects that the user can no longer see. */
export function RecentProjectsSync(): null {
  const api = useApi();
  const { fileSystem, clearImageCache } = useDevice();
  const projects = useRecentProjects();
  const { removeRecentProject } = useRecentProjectActions();

  // A request per project would occupy the phone's few connections ahead of Home's requests.
  async function checkAccess(
    ids: string[],
    signal: AbortSignal,
  ): Promise<void> {
    const { items } = await api.get('/projects', {
      query: { id: ids, limit: MAX_IDS_PER_REQUEST },
      signal,
    });
    const lostIds = ids.filter(id => !items.some(item => item.id === id));
    await Promise.all(
      lostIds.flatMap(id => [
        removeRecentProject(id),
        removeProjectPreviews(fileSystem, id),
        clearImageCache(),
      ]),
    );
  }

  useQuery({
    queryKey: cacheKeys.recentProjectAccess(),
    async queryFn({ signal }) {
      const uncheckedIds = [
        ...new Set([
          ...(projects ?? []).map(({ id }) => id),
          ...(await listCachedProjectIds(fileSystem)),
        ]),
      ];
      while (uncheckedIds.length > 0) {
        await checkAccess(uncheckedIds.splice(0, MAX_IDS_PER_REQUEST), signal);
      }
      return null;
    },
    enabled: projects !== undefined,
  });
  return null;
}
