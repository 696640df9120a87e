import { z } from 'zod';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../../auth/currentUser';
import { useRecentProjects } from '../../projects/recentProjects';
import type { Destination } from '../../uploads/model';
import { createDestination } from './destinationRules';

type FolderIdByProjectId = Record<string, string | undefined>;

const folderIdsSchema = z.record(z.string(), z.string());

interface RecentDestinations {
  /** The recent projects, each with the folder that last received photos. Undefined until they have been read. */
  destinations: Destination[] | undefined;
  recordFolder(destination: Destination): void;
}

/** Stores only IDs. The names come from the recent projects, and so disappear with the user's access. */
export function useRecentDestinations(): RecentDestinations {
  const userId = useCurrentUser().id;
  const [folderIds, setFolderIds] = useStoredValue<FolderIdByProjectId>({
    key: `recentFolders.${userId}.v1`,
    schema: folderIdsSchema,
    defaultValue: {},
  });
  const projects = useRecentProjects();

  return {
    destinations:
      folderIds &&
      projects?.map(project =>
        createDestination(project, project.folders, folderIds[project.id]),
      ),
    recordFolder({ projectId, folderId }) {
      const recentEntries = Object.entries(folderIds ?? {}).filter(([key]) =>
        projects?.some(project => project.id === key),
      );
      setFolderIds({
        ...Object.fromEntries(recentEntries),
        [projectId]: folderId,
      });
    },
  };
}
