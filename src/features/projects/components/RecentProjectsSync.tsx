import { useApiQuery, type ApiClient } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { sendInBatches } from '../../files/api/batches';
import {
  listCachedProjectIds,
  removeProjectPreviews,
} from '../../files/previewCache';
import {
  fetchInaccessibleProjectIds,
  MAX_PROJECT_BATCH_SIZE,
} from '../api/projects';
import { useRecentProjectActions, useRecentProjects } from '../recentProjects';

/** At launch and after each project event, removes the names and downloads of the projects that the user can no longer see. */
export function RecentProjectsSync(): null {
  const { fileSystem, clearImageCache } = useDevice();
  const projects = useRecentProjects();
  const { removeRecentProject } = useRecentProjectActions();

  // A request per project would occupy the phone's few connections ahead of Home's requests.
  async function checkAccess(
    api: ApiClient,
    ids: string[],
    signal: AbortSignal,
  ): Promise<void> {
    const inaccessibleIds = await fetchInaccessibleProjectIds(api, ids, signal);
    await Promise.all(
      inaccessibleIds.flatMap(id => [
        removeRecentProject(id),
        removeProjectPreviews(fileSystem, id),
        clearImageCache(),
      ]),
    );
  }

  useApiQuery({
    queryKey: ['recentProjectAccess'],
    invalidatedBy: [],
    async request(api, signal) {
      const projectIds = [
        ...new Set([
          ...(projects ?? []).map(({ id }) => id),
          ...(await listCachedProjectIds(fileSystem)),
        ]),
      ];
      await sendInBatches(projectIds, MAX_PROJECT_BATCH_SIZE, ids =>
        checkAccess(api, ids, signal),
      );
      return null;
    },
    enabled: projects !== undefined,
  });
  return null;
}
