import { fetchSiteData } from '../api/siteData';
import { MAX_EARLIER_OBSERVATION_COUNT } from '../model';
import { siteCopySchema, type SiteCopy } from './siteCopy';
import {
  listSiteImages,
  storeSiteImages,
  type DownloadServices,
} from './siteImages';

// The most that `POST /site-visits` accepts.
const MAX_PLAN_COUNT = 500;

/** Fetches a project's copy. `saveCopy` receives the text at once, and again with the images, also if only some arrived. */
export async function refreshSiteCopy(
  services: DownloadServices,
  projectId: string,
  previousCopy: SiteCopy | null,
  saveCopy: (copy: SiteCopy) => Promise<void>,
): Promise<void> {
  const { api, signal } = services;
  const data = await fetchSiteData(api, projectId, signal);
  const copy = siteCopySchema.parse({
    ...data,
    observations: data.observations.slice(0, MAX_EARLIER_OBSERVATION_COUNT),
    plans: data.plans
      .filter(({ imageError }) => !imageError)
      .slice(0, MAX_PLAN_COUNT),
    fetchedAt: Date.now(),
    imageNames: previousCopy?.imageNames ?? [],
  });
  await saveCopy(copy);

  const imageNames: string[] = [];
  const savePartialCopy = (): Promise<void> =>
    saveCopy({
      ...copy,
      imageNames: [...new Set([...copy.imageNames, ...imageNames])],
    });
  async function recordImage(name: string): Promise<void> {
    imageNames.push(name);
    // The plans come first, and must not wait for hundreds of thumbnails.
    if (
      imageNames.length <= copy.plans.length &&
      !copy.imageNames.includes(name)
    ) {
      await savePartialCopy();
    }
  }
  try {
    await storeSiteImages(
      services,
      projectId,
      listSiteImages(api, copy),
      recordImage,
    );
  } catch (error) {
    await savePartialCopy();
    throw error;
  }
  await saveCopy({ ...copy, imageNames, isComplete: true });
}
