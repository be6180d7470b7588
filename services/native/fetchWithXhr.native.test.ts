import { DeviceEventEmitter, NativeModules } from 'react-native';
import { z } from 'zod';
import { HttpClient } from '../api/httpClient';
import { fetchWithXhr } from './fetchWithXhr';

// React Native's own XMLHttpRequest, on the preset's mock of the native module.
globalThis.XMLHttpRequest = jest.requireActual(
  'react-native/Libraries/Network/XMLHttpRequest',
).default;

const REQUEST_ID = 1;
const networkingModule = NativeModules.Networking;
const httpClient = new HttpClient('https://stillgood.test', fetchWithXhr);

function sendRequest(options = {}) {
  return httpClient.sendRequest({
    method: 'GET',
    path: '/sync',
    replySchema: z.unknown(),
    ...options,
  });
}

function emitResponse(status, text) {
  DeviceEventEmitter.emit('didReceiveNetworkResponse', [
    REQUEST_ID,
    status,
    {},
  ]);
  DeviceEventEmitter.emit('didReceiveNetworkData', [REQUEST_ID, text]);
  DeviceEventEmitter.emit('didCompleteNetworkResponse', [REQUEST_ID, null]);
}

// The fake timers never advance, as on Android in the background.
describe('fetchWithXhr with paused timers', () => {
  beforeEach(() => {
    jest.useFakeTimers();
    jest.clearAllMocks();
    networkingModule.sendRequest.mockImplementation((_request, onCreated) =>
      onCreated(REQUEST_ID),
    );
  });

  it('should pass the request to the native module', async () => {
    const reply = sendRequest({
      method: 'POST',
      body: { since: 3 },
      bearerToken: 'token-1',
      timeoutMs: 35_000,
    });
    emitResponse(200, '{}');
    await reply;

    expect(networkingModule.sendRequest.mock.lastCall[0]).toMatchObject({
      method: 'POST',
      url: 'https://stillgood.test/sync',
      headers: {
        authorization: 'Bearer token-1',
        'content-type': 'application/json',
      },
      data: { string: '{"since":3}' },
      timeout: 35_000,
    });
  });

  it.each([
    [200, '{"cursor":4}', { cursor: 4 }],
    [204, '', undefined],
  ])(
    'should resolve a response with status %d',
    async (status, text, expectedReply) => {
      const reply = sendRequest();

      emitResponse(status, text);

      expect(await reply).toEqual(expectedReply);
    },
  );

  it('should reject with the code of an error response', async () => {
    const reply = sendRequest();

    emitResponse(
      401,
      '{"statusCode":401,"code":"unauthorized","message":"expired"}',
    );

    await expect(reply).rejects.toMatchObject({ code: 'unauthorized' });
  });

  it.each([
    ['an iOS timeout', ['The request timed out.', true], 'timeout'],
    ['an Android timeout', ['timeout'], 'timeout'],
    ['a connection failure', ['Unable to resolve host'], 'network_error'],
  ])('should classify %s', async (_description, errorFields, expectedCode) => {
    const reply = sendRequest();

    DeviceEventEmitter.emit('didCompleteNetworkResponse', [
      REQUEST_ID,
      ...errorFields,
    ]);

    await expect(reply).rejects.toMatchObject({ code: expectedCode });
  });

  it('should cancel the native request when the signal aborts', async () => {
    const controller = new AbortController();
    const reply = sendRequest({ signal: controller.signal });

    controller.abort();

    await expect(reply).rejects.toMatchObject({ code: 'cancelled' });
    expect(networkingModule.abortRequest).toHaveBeenCalledWith(REQUEST_ID);
  });

  it('should send nothing when the signal is already aborted', async () => {
    const reply = sendRequest({ signal: AbortSignal.abort() });

    await expect(reply).rejects.toMatchObject({ code: 'cancelled' });
    expect(networkingModule.sendRequest).not.toHaveBeenCalled();
  });
});
