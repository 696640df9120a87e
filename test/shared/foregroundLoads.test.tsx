import { renderHook } from '@testing-library/react-native';
import {
  useForegroundLoad,
  waitForForegroundLoads,
} from '../../src/shared/foregroundLoads';

beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

function startLoadAndWait() {
  const hook = renderHook(useForegroundLoad, { initialProps: true });
  const startDownload = jest.fn();
  void waitForForegroundLoads().then(startDownload);
  return { ...hook, startDownload };
}

test('a background download waits during a foreground load', async () => {
  const { startDownload } = startLoadAndWait();

  await jest.advanceTimersByTimeAsync(9000);

  expect(startDownload).not.toHaveBeenCalled();
});

test('a background download starts when the foreground load ends', async () => {
  const { startDownload, rerender } = startLoadAndWait();

  rerender(false);
  await jest.advanceTimersByTimeAsync(0);

  expect(startDownload).toHaveBeenCalled();
});

test('a load that hangs delays a background download by 10 s', async () => {
  const { startDownload } = startLoadAndWait();

  await jest.advanceTimersByTimeAsync(10_000);

  expect(startDownload).toHaveBeenCalled();
});
