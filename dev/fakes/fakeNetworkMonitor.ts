import type { FetchFunction } from '../../services/api/httpClient';
import type { NetworkMonitor } from '../../services/device/networkMonitor';
import { ObservableValue } from './observableValue';

export class FakeNetworkMonitor implements NetworkMonitor {
  readonly isOnline = new ObservableValue(true);

  addConnectivityListener(listener: (isOnline: boolean) => void): () => void {
    listener(this.isOnline.getValue());
    return this.isOnline.addListener(listener);
  }

  setIsOnline(isOnline: boolean): void {
    this.isOnline.setValue(isOnline);
  }

  /** Returns a `fetch` that rejects while offline, as React Native's does. */
  wrapFetch(onlineFetch: FetchFunction): FetchFunction {
    return async (url, init) => {
      if (!this.isOnline.getValue()) {
        throw new TypeError('Network request failed');
      }
      return onlineFetch(url, init);
    };
  }
}
