import { render, screen } from '@testing-library/react-native';
import { setImmediate } from 'node:timers/promises';
import { Text } from 'react-native';
import { createLazyComponent } from '../../src/shared/createLazyComponent';

const Camera = () => <Text>Camera</Text>;

afterEach(() => jest.useRealTimers());

test('a loaded component appears without waiting for a timer', async () => {
  jest.useFakeTimers();
  let finishLoading;
  const Lazy = createLazyComponent(
    () => new Promise(resolve => (finishLoading = resolve)),
  );
  render(<Lazy />);

  // Inside `act`, React skips the delay that follows a Suspense fallback.
  jest.replaceProperty(globalThis as any, 'IS_REACT_ACT_ENVIRONMENT', false);
  finishLoading(Camera);
  for (let index = 0; index < 10; index++) {
    await setImmediate();
    jest.advanceTimersByTime(0);
  }
  jest.restoreAllMocks();

  expect(screen.getByText('Camera')).toBeOnTheScreen();
});
