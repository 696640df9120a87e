import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import type { Connectivity } from '../shared/device/core';
import { createFailureHandler } from '../shared/failureLog';

// The default reachability test polls a Google host on iOS. Configuring after a subscription would discard it.
NetInfo.configure({ reachabilityShouldRun: () => false });

// iOS does not report a change that happens in the background, which would leave the app offline.
AppState.addEventListener('change', state => {
  if (state === 'active') {
    NetInfo.refresh().catch(createFailureHandler('refresh the network state'));
  }
});

export const connectivity: Connectivity = {
  // An unknown state is null, which counts as connected until a request fails.
  subscribe: listener =>
    NetInfo.addEventListener(state => listener(state.isConnected !== false)),
};
