import Bugsnag from '@bugsnag/react-native';
import { NativeCrashReporter } from './nativeCrashReporter';

const API_KEY = '0123456789abcdef0123456789abcdef';
const mockDispatch = jest.fn();

// Replaces only the native module, so events pass through Bugsnag's real JavaScript client.
jest.mock('@bugsnag/react-native/src/native', () => ({
  NativeClient: {
    configure: () => ({
      apiKey: '0123456789abcdef0123456789abcdef',
      autoTrackSessions: false,
      enabledBreadcrumbTypes: [],
      enabledErrorTypes: {
        unhandledExceptions: true,
        unhandledRejections: false,
      },
      logger: null,
    }),
    getPayloadInfo: () => ({ breadcrumbs: [], threads: [] }),
    dispatch: (payload: unknown) => void mockDispatch(payload),
  },
}));
// React Native sets this global on a phone; it selects Bugsnag's synchronous native calls.
jest.mock('@bugsnag/react-native', () => {
  global.RN$Bridgeless = true;
  return jest.requireActual('@bugsnag/react-native');
});
jest.mock('@bugsnag/plugin-react-native-client-sync', () => () => ({
  load: jest.fn(),
}));

describe('NativeCrashReporter without an API key', () => {
  it.each([undefined, ''])('should not start Bugsnag for apiKey %p', apiKey => {
    const startSpy = jest.spyOn(Bugsnag, 'start');

    new NativeCrashReporter(apiKey).reportCrash(new Error('render failed'));

    expect(startSpy).not.toHaveBeenCalled();
  });
});

describe('NativeCrashReporter with an API key', () => {
  let crashReporter: NativeCrashReporter;
  let handleUncaughtError: (error: unknown, isFatal: boolean) => void;

  beforeAll(() => {
    ErrorUtils.setGlobalHandler(jest.fn());
    crashReporter = new NativeCrashReporter(API_KEY);
    handleUncaughtError = ErrorUtils.getGlobalHandler();
  });

  beforeEach(() => mockDispatch.mockClear());

  it('should send a render error as a crash', () => {
    crashReporter.reportCrash(new TypeError('render failed'));

    expect(mockDispatch.mock.calls).toMatchObject([
      [{ unhandled: true, errors: [{ errorClass: 'TypeError' }] }],
    ]);
  });

  it('should drop a handled error', () => {
    Bugsnag.notify(new Error('request failed'));

    expect(mockDispatch).not.toHaveBeenCalled();
  });

  it.each([
    ['an error message', new Error('Cannot save Gorgonzola')],
    ['a cause', new Error('save failed', { cause: new Error('Gorgonzola') })],
    [
      'a cause that is an object',
      new Error('save failed', { cause: { text: 'Gorgonzola' } }),
    ],
    ['a thrown object', { text: 'Gorgonzola' }],
    ['a thrown string', 'Gorgonzola'],
  ])('should remove an item name from %s', (_description, thrownValue) => {
    handleUncaughtError(thrownValue, true);

    expect(mockDispatch).toHaveBeenCalledTimes(1);
    expect(JSON.stringify(mockDispatch.mock.calls)).not.toContain('Gorgonzola');
  });
});
