import { useSelector } from 'react-redux';
import { useApi } from '../../../shared/api';
import { useDevice } from '../../../shared/device';
import { useStoredValue } from '../../../shared/storage/storedValue';
import { useCurrentUser } from '../../auth/currentUser';
import type { PlanSource } from '../../plans/planSource';
import { selectVisits } from '../../uploads/uploadsSlice';
import type { Snapshot, Visit } from '../model';
import {
  getSiteCopyValue,
  getSiteUri,
  type SiteCopy,
} from '../offline/siteCopy';
import { getPlanImage, type SiteImage } from '../offline/siteImages';
import { applyPrecedingVisits } from '../precedingVisits';
import { hasSignatures } from '../visitRules';

/** Returns null if the phone has no copy of the project, and undefined until that is known. */
export function useSiteCopy(projectId: string): SiteCopy | null | undefined {
  const ownerId = useCurrentUser().id;
  return useStoredValue(getSiteCopyValue(ownerId, projectId))[0];
}

/** Returns the observations and plans that the visit shows. They follow the server until someone signs. */
export function useSnapshot(visit: Visit): Snapshot {
  const copy = useSiteCopy(visit.destination.projectId);
  const visits = useSelector(selectVisits);
  return hasSignatures(visit) && visit.snapshot
    ? visit.snapshot
    : applyPrecedingVisits(copy ?? null, visit, visits);
}

/** Returns a function that gives the URI of an image, if the phone has it. */
export function useLocalImageUri(
  projectId: string,
): (image: SiteImage) => string | undefined {
  const { fileSystem } = useDevice();
  const copy = useSiteCopy(projectId);
  return ({ name }) =>
    copy?.imageNames.includes(name)
      ? getSiteUri(fileSystem, projectId, name)
      : undefined;
}

/** Returns the plans that have an image, from the phone if possible. */
export function usePlanSources(
  projectId: string,
  { plans }: Snapshot,
): PlanSource[] {
  const api = useApi();
  const getLocalUri = useLocalImageUri(projectId);
  return plans.flatMap(plan => {
    const { id, name, imageKey, width, height } = plan;
    if (!imageKey || !width || !height) {
      return [];
    }
    const siteImage = getPlanImage(api, plan);
    const uri = getLocalUri(siteImage);
    const image = uri
      ? { uri }
      : { uri: siteImage.url, headers: api.getAuthorizationHeaders() };
    return { id, name, aspectRatio: width / height, image };
  });
}
