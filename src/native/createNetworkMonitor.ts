import NetInfo from '@react-native-community/netinfo';

import type { NetworkMonitor } from '../shared/services/types';

export const createNetworkMonitor = (apiUrl: string): NetworkMonitor => {
  // Without this, iOS probes a third-party host.
  NetInfo.configure({
    reachabilityUrl: `${apiUrl}/health`,
    reachabilityMethod: 'GET',
    reachabilityTest: async response => response.ok,
    useNativeReachability: false,
  });
  return {
    subscribe: listener => NetInfo.addEventListener(state => listener(state.isConnected !== false)),
  };
};
