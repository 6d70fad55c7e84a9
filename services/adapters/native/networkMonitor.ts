import NetInfo from '@react-native-community/netinfo';

import type { NetworkMonitor } from '../networkMonitor';

export function createNetworkMonitor(apiUrl: string): NetworkMonitor {
  // The default reachabilityUrl is a third-party host.
  NetInfo.configure({ reachabilityUrl: `${apiUrl}/health` });

  return {
    subscribe: (listener) =>
      // Both flags are null while unknown, which counts as online.
      NetInfo.addEventListener(({ isConnected, isInternetReachable }) =>
        listener(isConnected !== false && isInternetReachable !== false),
      ),
  };
}
