import { QueryObserver } from '@tanstack/react-query';
import {
  ApiError,
  createQueryClient,
  invalidateEntities,
} from '../../src/shared/api';

const NOT_FOUND = new ApiError(404, { code: 'not_found' });
const UNAVAILABLE = new ApiError(503);

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

/** Observes a project whose requests have the given outcomes, in order. */
async function observeProject(...outcomes: (string | ApiError)[]) {
  const observer = new QueryObserver(createQueryClient(), {
    queryKey: ['project'],
    retry: false,
    async queryFn() {
      const outcome = outcomes.shift();
      if (outcome instanceof ApiError) {
        throw outcome;
      }
      return outcome;
    },
  });
  observer.subscribe(() => {});
  await observer.refetch();
  return observer;
}

test('a 404 evicts the data', async () => {
  const observer = await observeProject('Villa', NOT_FOUND);

  const result = await observer.refetch();

  expect(result).toMatchObject({ data: undefined, error: NOT_FOUND });
});

test('a server error does not show an inaccessible project again', async () => {
  const observer = await observeProject('Villa', NOT_FOUND, UNAVAILABLE);

  await observer.refetch();
  await observer.refetch();

  expect(observer.getCurrentResult().data).toBeUndefined();
});

test('a reassigned project stays visible after a server error', async () => {
  const observer = await observeProject(NOT_FOUND, 'Villa', UNAVAILABLE);

  await observer.refetch();
  await observer.refetch();

  expect(observer.getCurrentResult().data).toBe('Villa');
});

test('a failed refetch is repeated until it succeeds', async () => {
  const observer = await observeProject('old', UNAVAILABLE, UNAVAILABLE, 'new');
  await observer.refetch();

  await jest.advanceTimersByTimeAsync(60_000);

  expect(observer.getCurrentResult().data).toBe('new');
});

test('a change is not missed by a query that was disabled during its request', async () => {
  const queryClient = createQueryClient();
  const options = {
    queryKey: ['project'],
    queryFn: () => new Promise(resolve => setTimeout(resolve, 100, 'outdated')),
    initialData: 'initial',
  };
  const observer = new QueryObserver(queryClient, options);
  observer.subscribe(() => {});
  void observer.refetch();
  observer.setOptions({ ...options, enabled: false });

  void invalidateEntities(queryClient, ['project']);
  await jest.advanceTimersByTimeAsync(100);

  expect(queryClient.getQueryState(['project'])?.isInvalidated).toBe(true);
});

test('a change during a first request that fails does not repeat it', async () => {
  const queryClient = createQueryClient();
  const queryFn = jest.fn().mockRejectedValue(UNAVAILABLE);
  const options = { queryKey: ['project'], retry: false, queryFn };
  new QueryObserver(queryClient, options).subscribe(() => {});

  await invalidateEntities(queryClient, ['project']);

  expect(queryFn).toHaveBeenCalledTimes(1);
});
