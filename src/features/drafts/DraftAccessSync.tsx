import { useEffect } from 'react';
import { useApiQuery } from '../../shared/api';
import {
  fetchInaccessibleProjectIds,
  MAX_PROJECT_BATCH_SIZE,
} from '../projects/api/projects';
import { useStoredDrafts } from './storedDrafts';

/** At launch and after each project event, removes the drafts of the projects that the user can no longer see. */
export function DraftAccessSync(): null {
  const { drafts = [], updateDrafts } = useStoredDrafts();
  const projectIds = [
    ...new Set(drafts.flatMap(draft => draft.projectId ?? [])),
  ]
    .slice(0, MAX_PROJECT_BATCH_SIZE)
    .sort();
  const { data: inaccessibleIds } = useApiQuery({
    queryKey: ['draftProjectAccess', projectIds],
    invalidatedBy: [],
    request: (api, signal) =>
      fetchInaccessibleProjectIds(api, projectIds, signal),
    enabled: projectIds.length > 0,
    // A cached result could remove a draft that was written after a reassignment.
    gcTime: 0,
  });
  useEffect(() => {
    if (inaccessibleIds?.length) {
      updateDrafts(current =>
        current.filter(
          ({ projectId = '' }) => !inaccessibleIds.includes(projectId),
        ),
      );
    }
  }, [inaccessibleIds, updateDrafts]);
  return null;
}
