import { renderHook, waitFor } from '@testing-library/react-native';
import { useForegroundLoad } from '../../src/shared/foregroundLoads';
import { insertProject } from '../support/records';
import { renderSignedInApp, setUpTestEnvironment } from '../support/renderApp';

const environment = setUpTestEnvironment();

test('an image that arrives after unassignment is removed from the cache', async () => {
  const { server, device } = environment;
  const cachedUris = new Set<string>();
  device.clearImageCache.mockImplementation(async () => cachedUris.clear());
  await insertProject(server);
  await renderSignedInApp(environment);
  await waitFor(async () =>
    expect(
      await device.keyValueStore.getItem('imageCacheAccessDigest.v1'),
    ).toBeTruthy(),
  );
  cachedUris.add('early.jpg');
  const imageLoad = renderHook(useForegroundLoad, { initialProps: true });
  await server.query('DELETE FROM project_assignees');
  await waitFor(() => expect(cachedUris.size).toBe(0));

  cachedUris.add('late.jpg');
  imageLoad.rerender(false);

  await waitFor(() => expect(cachedUris.size).toBe(0));
});
