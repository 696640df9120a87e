import { useApiQuery } from '../../../shared/api';
import { fetchProjectBatch } from '../../projects/api/projects';
import {
  useUploadQueue,
  useUploadsSelector,
} from '../../uploads/hooks/useUploadQueue';
import { isProjectRefused } from '../visitRules';

/** Requeues a visit that its project refused, as soon as the user is assigned to that project again. */
export function RefusedVisitsSync(): null {
  const queue = useUploadQueue();
  const visits = useUploadsSelector(state => state.visits);
  const groups = useUploadsSelector(state => state.groups);
  const refusedVisits = visits.filter(visit => isProjectRefused(visit, groups));
  const projectIds = refusedVisits.map(
    ({ destination }) => destination.projectId,
  );

  useApiQuery({
    queryKey: ['refusedVisits', projectIds],
    invalidatedBy: [],
    enabled: projectIds.length > 0,
    async request(api, signal) {
      const projects = await fetchProjectBatch(api, projectIds, signal);
      await Promise.all(
        refusedVisits
          .filter(({ destination }) =>
            projects.some(({ id }) => id === destination.projectId),
          )
          .map(({ id }) => queue.editVisit(id).retry()),
      );
      return null;
    },
  });
  return null;
}
