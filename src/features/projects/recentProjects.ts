import { useQueryClient } from '@tanstack/react-query';
import { useMemo } from 'react';
import { z } from 'zod';
import { useDevice } from '../../shared/device';
import type { KeyValueStore } from '../../shared/device/core';
import { createFailureHandler } from '../../shared/failureLog';
import {
  getStoredValueKey,
  readStoredValue,
  removeStoredValues,
  useStoredValue,
  writeStoredValue,
  type StoredValue,
} from '../../shared/storage/storedValue';
import { useCurrentUser } from '../auth/currentUser';

const MAX_RECENT_PROJECTS = 20;
const KEY_PREFIX = 'recentProjects.';

// Parsing drops every other field, so the phone stores only names and IDs.
const recentProjectSchema = z.object({
  id: z.string(),
  code: z.string(),
  title: z.string(),
  folders: z.array(
    z.object({
      id: z.string(),
      parentId: z.string().optional(),
      name: z.string(),
      isDefault: z.boolean(),
    }),
  ),
});

export type RecentProject = z.infer<typeof recentProjectSchema>;

interface RecentProjectActions {
  /** Stores a project with its folders as the most recent one. */
  recordRecentProject(
    project: Omit<RecentProject, 'folders'>,
    folders: RecentProject['folders'],
  ): Promise<void>;
  removeRecentProject(projectId: string): Promise<void>;
}

function useRecentProjectsValue(): StoredValue<RecentProject[]> {
  const userId = useCurrentUser().id;
  return useMemo(
    () => ({
      key: `${KEY_PREFIX}${userId}.v1`,
      schema: z.array(recentProjectSchema),
      defaultValue: [],
    }),
    [userId],
  );
}

/** Returns the most recently opened projects, newest first, also offline. Undefined until they have been read. */
export function useRecentProjects(): RecentProject[] | undefined {
  return useStoredValue(useRecentProjectsValue())[0];
}

/** Returns functions whose identity is stable. */
export function useRecentProjectActions(): RecentProjectActions {
  const { keyValueStore } = useDevice();
  const queryClient = useQueryClient();
  const storedValue = useRecentProjectsValue();
  return useMemo(() => {
    async function updateProjects(
      update: (projects: RecentProject[]) => RecentProject[],
    ): Promise<void> {
      const queryKey = getStoredValueKey(storedValue);
      const storedProjects = await queryClient.ensureQueryData({
        queryKey,
        queryFn: () => readStoredValue(keyValueStore, storedValue),
        networkMode: 'always',
      });
      // The cache also holds the updates that ran during the await.
      const projects = update(
        queryClient.getQueryData(queryKey) ?? storedProjects,
      );
      queryClient.setQueryData(queryKey, projects);
      await writeStoredValue(keyValueStore, storedValue, projects).catch(
        createFailureHandler('write the recent projects'),
      );
    }
    return {
      recordRecentProject: (project, folders) =>
        updateProjects(projects =>
          [
            recentProjectSchema.parse({ ...project, folders }),
            ...projects.filter(({ id }) => id !== project.id),
          ].slice(0, MAX_RECENT_PROJECTS),
        ),
      removeRecentProject: projectId =>
        updateProjects(projects =>
          projects.filter(({ id }) => id !== projectId),
        ),
    };
  }, [keyValueStore, queryClient, storedValue]);
}

export function clearRecentProjects(
  keyValueStore: KeyValueStore,
): Promise<void> {
  return removeStoredValues(keyValueStore, KEY_PREFIX);
}
