import { configure } from '@testing-library/react-native';
import { timeoutManager } from '@tanstack/react-query';
import '@shopify/flash-list/jestSetup';
import 'react-native-gesture-handler/jestSetup';

jest.mock('react-native-worklets', () =>
  require('react-native-worklets/src/mock'),
);

// React's development build captures a stack for each element, and Jest's limit of 100 frames makes that slow.
Error.stackTraceLimit = 5;

// React reads this clock for each component. React Native's preset makes it a mock, which records every call.
performance.now = Date.now;

// Screens wait for a real server, whose responses and events update them outside act().
// With a cold cache, the wait for a lazy screen also includes the transformation of its libraries.
configure({ asyncUtilTimeout: 45_000 });
beforeEach(() => {
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
});

// The query cache's garbage collection timers must not keep the test process alive.
timeoutManager.setTimeoutProvider({
  setTimeout: (callback, delay) => setTimeout(callback, delay).unref(),
  clearTimeout: timer => clearTimeout(timer),
  setInterval: (callback, delay) => setInterval(callback, delay).unref(),
  clearInterval: timer => clearInterval(timer),
});
