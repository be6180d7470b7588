import NetInfo from '@react-native-community/netinfo';
import type { NetworkMonitor } from '../device/networkMonitor';

export class NativeNetworkMonitor implements NetworkMonitor {
  constructor() {
    // By default, NetInfo on iOS polls clients3.google.com every 60 seconds.
    NetInfo.configure({ reachabilityShouldRun: () => false });
  }

  addConnectivityListener(listener: (isOnline: boolean) => void): () => void {
    // Without polling, isInternetReachable is always false on iOS. isConnected is null while unknown.
    return NetInfo.addEventListener(state =>
      listener(state.isConnected !== false),
    );
  }
}
