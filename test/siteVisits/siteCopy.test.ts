import { refreshSiteCopy } from '../../src/features/siteVisits/offline/refreshSiteCopy';
import {
  needsRefresh,
  type SiteCopy,
} from '../../src/features/siteVisits/offline/siteCopy';
import { setUpQueueEnvironment } from '../uploads/queueHarness';

const environment = setUpQueueEnvironment();

test('a copy needs another refresh unless its images were stored', async () => {
  const app = await environment.launchQueue();
  const { projectId } = await environment.insertDestination();
  const savedCopies: SiteCopy[] = [];

  await refreshSiteCopy(
    { ...app, signal: new AbortController().signal },
    projectId,
    null,
    async copy => {
      savedCopies.push(copy);
    },
  );

  const [beforeImages, afterImages] = savedCopies;
  expect(needsRefresh(beforeImages!, Date.now())).toBe(true);
  expect(needsRefresh(afterImages!, Date.now())).toBe(false);
});
