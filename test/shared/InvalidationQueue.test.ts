import { QueryObserver, type QueryClient } from '@tanstack/react-query';
import {
  cacheKeys,
  createQueryClient,
  refetchRevealedQueries,
} from '../../src/shared/api';
import { InvalidationQueue } from '../../src/shared/api/InvalidationQueue';

let queryClient: QueryClient;
let queue: InvalidationQueue;

beforeEach(() => {
  jest.useFakeTimers();
  queryClient = createQueryClient();
  queue = new InvalidationQueue(queryClient);
});
afterEach(() => jest.useRealTimers());

/** Observes a loaded query whose data is the time at which its request started. */
function observeFile(id: string, responseDelayMs: number) {
  const screen = { isFocused: true };
  const queryFn = jest.fn(async () => {
    const startTime = Date.now();
    await new Promise(resolve => setTimeout(resolve, responseDelayMs));
    return startTime;
  });
  const observer = new QueryObserver(queryClient, {
    queryKey: cacheKeys.file(id),
    queryFn,
    initialData: 0,
    meta: { isScreenFocused: () => screen.isFocused },
  });
  observer.subscribe(() => {});
  return { screen, queryFn, getData: () => observer.getCurrentResult().data };
}

/** Adds 20 events per second. */
async function addFileEvents(eventCount: number) {
  for (let index = 0; index < eventCount; index++) {
    queue.add('file');
    await jest.advanceTimersByTimeAsync(50);
  }
}

test('200 events in ten seconds refetch a query once per second', async () => {
  const { queryFn } = observeFile('id', 10);

  await addFileEvents(200);

  expect(queryFn).toHaveBeenCalledTimes(10);
});

test('a request that hangs does not delay the other queries', async () => {
  observeFile('hanging', 30_000);
  const { queryFn } = observeFile('id', 10);

  await addFileEvents(100);

  expect(queryFn).toHaveBeenCalledTimes(5);
});

test('a slow request completes during a burst of events', async () => {
  const { getData } = observeFile('id', 3000);

  await addFileEvents(100);

  expect(getData()).toBeGreaterThan(0);
});

test('an event during a request causes a later request', async () => {
  const { getData } = observeFile('id', 3000);
  await addFileEvents(10);
  const eventTime = Date.now();

  queue.add('file');
  await jest.advanceTimersByTimeAsync(10_000);

  expect(getData()).toBeGreaterThan(eventTime);
});

test('a hidden screen refetches once, when it is revealed', async () => {
  const { screen, queryFn } = observeFile('id', 10);
  screen.isFocused = false;
  await addFileEvents(100);

  screen.isFocused = true;
  void refetchRevealedQueries(queryClient);

  expect(queryFn).toHaveBeenCalledTimes(1);
});
