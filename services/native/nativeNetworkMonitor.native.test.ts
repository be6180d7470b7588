import { DeviceEventEmitter } from 'react-native';
import { NativeNetworkMonitor } from './nativeNetworkMonitor';

// Replaces only the native module, so reachability polling follows the library's real JavaScript.
jest.mock('@react-native-community/netinfo', () => {
  jest.requireActual<typeof import('react-native')>(
    'react-native',
  ).NativeModules.RNCNetInfo = {
    configure: jest.fn(),
    getCurrentState: async () => ({ type: 'wifi', isConnected: true }),
    addListener: jest.fn(),
    removeListeners: jest.fn(),
  };
  return jest.requireActual<object>('@react-native-community/netinfo');
});

describe('NativeNetworkMonitor', () => {
  beforeEach(() => jest.useFakeTimers());

  it.each([
    [true, true],
    [null, true],
    [false, false],
  ])(
    'should map isConnected %p to isOnline %p',
    (isConnected, expectedIsOnline) => {
      const listener = jest.fn();
      new NativeNetworkMonitor().addConnectivityListener(listener);

      DeviceEventEmitter.emit('netInfo.networkStatusDidChange', {
        isConnected,
      });

      expect(listener).toHaveBeenLastCalledWith(expectedIsOnline);
    },
  );

  it('should send no reachability request', async () => {
    const fetchSpy = jest
      .spyOn(globalThis, 'fetch')
      .mockRejectedValue(new Error('offline'));
    new NativeNetworkMonitor().addConnectivityListener(jest.fn());

    await jest.advanceTimersByTimeAsync(120_000);

    expect(fetchSpy).not.toHaveBeenCalled();
  });
});
