import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';

import type { NetworkMonitor } from '../shared/services/types';

export const createNetworkMonitor = (): NetworkMonitor => {
  // The API's own responses show whether it is reachable. By default iOS polls a third-party host.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  return {
    subscribe: listener => {
      const unsubscribe = NetInfo.addEventListener(state => listener(state.isConnected !== false));
      // iOS does not report a change that happens while the app is in the background.
      const subscription = AppState.addEventListener('change', appState => {
        if (appState === 'active') void NetInfo.refresh();
      });
      return () => {
        unsubscribe();
        subscription.remove();
      };
    },
  };
};
