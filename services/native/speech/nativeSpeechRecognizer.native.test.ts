import { DeviceEventEmitter, NativeModules, Platform } from 'react-native';
import { NativeSpeechRecognizer } from './nativeSpeechRecognizer';

type NativeCallback = (result: boolean | string) => void;
type VoiceMethodName =
  'startSpeech' | 'stopSpeech' | 'destroySpeech' | 'isSpeechAvailable';

// Replaces only the native module, so subscriptions follow the library's real JavaScript.
jest.mock('@react-native-voice/voice', () => {
  const mockMethod = (result: boolean): jest.Mock =>
    jest.fn((...parameters: NativeCallback[]) => parameters.at(-1)?.(result));

  jest.requireActual<typeof import('react-native')>(
    'react-native',
  ).NativeModules.Voice = {
    startSpeech: mockMethod(false),
    stopSpeech: mockMethod(false),
    destroySpeech: mockMethod(false),
    isSpeechAvailable: mockMethod(true),
    addListener: jest.fn(),
    removeListeners: jest.fn(),
  };
  return jest.requireActual<object>('@react-native-voice/voice');
});

const voiceModule = NativeModules.Voice as Record<VoiceMethodName, jest.Mock>;
const listeners = {
  onTranscriptChange: jest.fn(),
  onVolumeChange: jest.fn(),
  onError: jest.fn(),
};
let recognizer: NativeSpeechRecognizer;

async function emitEvent(eventName: string, event: object = {}): Promise<void> {
  DeviceEventEmitter.emit(eventName, event);
  await jest.advanceTimersByTimeAsync(100);
}

async function stopRecognition(
  emitFinalEvents?: () => Promise<void>,
): Promise<string> {
  const transcriptPromise = recognizer.stopRecognition();
  await jest.advanceTimersByTimeAsync(0);
  await emitFinalEvents?.();
  await jest.runAllTimersAsync();
  return transcriptPromise;
}

function getRequestedOptions() {
  return voiceModule.startSpeech.mock.calls.map(([, options]) => options);
}

async function startRecognition(platform: 'android' | 'ios'): Promise<void> {
  Platform.OS = platform;
  await recognizer.startRecognition(listeners);
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  recognizer = new NativeSpeechRecognizer();
});

afterEach(() => stopRecognition());

describe('NativeSpeechRecognizer on Android', () => {
  async function emitUtterance(...alternatives: string[]): Promise<void> {
    await emitEvent('onSpeechStart');
    await emitEvent('onSpeechStart');
    await emitEvent('onSpeechPartialResults', {
      value: [alternatives[0].slice(0, 3)],
    });
    await emitEvent('onSpeechEnd');
    await emitEvent('onSpeechResults', { value: alternatives });
  }

  function emitError(code: string): Promise<void> {
    return emitEvent('onSpeechError', {
      error: { code, message: `${code}/Error` },
    });
  }

  beforeEach(() => startRecognition('android'));

  it('should use the first alternative', async () => {
    await emitUtterance('two eggs', 'to eggs');

    expect(listeners.onTranscriptChange).toHaveBeenLastCalledWith('two eggs');
  });

  it('should restart recognition after a result', async () => {
    await emitUtterance('two eggs');

    expect(voiceModule.startSpeech).toHaveBeenCalledTimes(2);
  });

  it('should join the results before and after a pause', async () => {
    await emitUtterance('two eggs');
    await emitUtterance('frozen peas');

    expect(await stopRecognition()).toBe('two eggs frozen peas');
  });

  it('should wait for the result that follows onSpeechEnd', async () => {
    const transcript = await stopRecognition(() =>
      emitUtterance('frozen peas'),
    );

    expect(transcript).toBe('frozen peas');
  });

  it('should keep the partial result when the final result is empty', async () => {
    await emitEvent('onSpeechPartialResults', { value: ['milk'] });
    await emitEvent('onSpeechResults', { value: [] });

    expect(await stopRecognition()).toBe('milk');
  });

  it.each(['6', '7', '8'])(
    'should keep listening after error code %s',
    async code => {
      await emitError(code);

      expect(listeners.onError).not.toHaveBeenCalled();
      expect(voiceModule.startSpeech).toHaveBeenCalledTimes(2);
    },
  );

  it('should request online recognition only after offline recognition is unavailable', async () => {
    await emitError('13');

    expect(getRequestedOptions()).toMatchObject([
      { EXTRA_PREFER_OFFLINE: true },
      { EXTRA_PREFER_OFFLINE: false },
    ]);
  });

  it('should fail when the recognizer stays busy', async () => {
    for (let attemptIndex = 0; attemptIndex < 4; attemptIndex += 1) {
      await emitError('8');
    }

    expect(listeners.onError.mock.calls).toEqual([['failed']]);
  });

  it('should report unavailable when online recognition also fails', async () => {
    await emitError('13');
    await emitError('2');

    expect(listeners.onError.mock.calls).toEqual([['unavailable']]);
  });

  it.each([
    ['3', 'failed'],
    ['9', 'permission_denied'],
  ])('should report error code %s as %s', async (code, expectedCode) => {
    await emitError(code);

    expect(listeners.onError).toHaveBeenCalledWith(expectedCode);
  });

  it('should report unavailable when no recognition service is installed', async () => {
    await stopRecognition();
    voiceModule.isSpeechAvailable.mockImplementationOnce(
      (callback: NativeCallback) => callback(false),
    );

    await recognizer.startRecognition(listeners);

    expect(listeners.onError).toHaveBeenCalledWith('unavailable');
  });

  it('should not restart when stopped between two segments', async () => {
    DeviceEventEmitter.emit('onSpeechResults', { value: ['milk'] });

    await stopRecognition();

    expect(voiceModule.startSpeech).toHaveBeenCalledTimes(1);
  });

  it.each([
    [-2, 0],
    [5, 0.5],
    [12, 1],
  ])('should map %d dB to level %d', async (decibels, expectedLevel) => {
    await emitEvent('onSpeechVolumeChanged', { value: decibels });

    expect(listeners.onVolumeChange).toHaveBeenCalledWith(expectedLevel);
  });
});

describe('NativeSpeechRecognizer on iOS', () => {
  async function emitHypotheses(...hypotheses: string[]): Promise<void> {
    for (const hypothesis of hypotheses) {
      await emitEvent('onSpeechResults', { value: [hypothesis] });
      await emitEvent('onSpeechRecognized', { isFinal: false });
    }
  }

  beforeEach(() => startRecognition('ios'));

  it('should return the latest cumulative result when no final result arrives', async () => {
    await emitHypotheses('To', 'Two eggs', 'Two eggs and milk');

    expect(await stopRecognition()).toBe('Two eggs and milk');
  });

  it('should include a final result that arrives after stop', async () => {
    await emitHypotheses('Two');

    const transcript = await stopRecognition(async () => {
      await emitHypotheses('Two eggs');
      await emitEvent('onSpeechEnd');
    });

    expect(transcript).toBe('Two eggs');
  });

  it.each([
    ['a reset', 'Two eggs', ['Frozen', 'Frozen peas'], 'Two eggs Frozen peas'],
    [
      'a reset to the same first word',
      'Two eggs',
      ['Two', 'Two pears'],
      'Two eggs Two pears',
    ],
    ['a reset of one word', 'Eggs', ['Milk'], 'Eggs Milk'],
    ['a continuation', 'Two eggs', ['Two eggs milk'], 'Two eggs milk'],
    [
      'a revision',
      'To eggs and milk',
      ['Two eggs and milk'],
      'Two eggs and milk',
    ],
    ['a repeated result', 'Eggs', ['Eggs'], 'Eggs'],
  ])(
    'should keep each word once when %s follows a pause',
    async (_description, firstText, laterTexts, expectedTranscript) => {
      await emitHypotheses(firstText);
      await jest.advanceTimersByTimeAsync(2000);
      await emitHypotheses(...laterTexts);

      expect(await stopRecognition()).toBe(expectedTranscript);
    },
  );

  it('should treat a shorter result without a pause as a revision', async () => {
    await emitHypotheses('Five hundred grams', '500g');

    expect(await stopRecognition()).toBe('500g');
  });

  function emitError(message: string): Promise<void> {
    return emitEvent('onSpeechError', { error: { message } });
  }

  it.each([
    ['User denied access to speech recognition', 'permission_denied'],
    ['1700/Request is not authorized', 'permission_denied'],
    ['4/The operation could not be completed', 'failed'],
  ])('should report "%s" as %s', async (message, expectedCode) => {
    await emitError(message);

    expect(listeners.onError).toHaveBeenCalledWith(expectedCode);
  });

  it.each([
    '102/Failed to access assets',
    '201/Siri and Dictation are disabled',
    '300/Failed to initialize recognizer',
  ])('should retry online after "%s"', async message => {
    await emitError(message);

    expect(getRequestedOptions()).toMatchObject([
      { EXTRA_PREFER_OFFLINE: true },
      { EXTRA_PREFER_OFFLINE: false },
    ]);
  });

  it.each([
    '201/Siri and Dictation are disabled',
    'Speech recognition restricted on this device',
  ])(
    'should report unavailable when the online retry also fails with "%s"',
    async message => {
      await emitError(message);
      await emitError(message);

      expect(listeners.onError.mock.calls).toEqual([['unavailable']]);
    },
  );

  it.each(['1101', '1107'])(
    'should keep listening after error code %s',
    async code => {
      await emitError(`${code}/The operation could not be completed`);

      expect(listeners.onError).not.toHaveBeenCalled();
      expect(voiceModule.startSpeech).toHaveBeenCalledTimes(2);
    },
  );

  it('should not report silence as an error', async () => {
    await emitEvent('onSpeechError', {
      error: { code: 'recognition_fail', message: '1110/No speech detected' },
    });

    expect(listeners.onError).not.toHaveBeenCalled();
  });

  it('should release the microphone after an error', async () => {
    await emitEvent('onSpeechError', { error: { code: 'start_recording' } });

    expect(voiceModule.destroySpeech).toHaveBeenCalledTimes(1);
  });

  it('should keep the transcript after an error', async () => {
    await emitHypotheses('Two eggs');
    await emitEvent('onSpeechError', { error: { code: 'audio' } });

    expect(await stopRecognition()).toBe('Two eggs');
  });

  it('should send a second recording only to its own listeners', async () => {
    const onTranscriptChange = jest.fn();
    void recognizer.startRecognition({ ...listeners, onTranscriptChange });
    await jest.runAllTimersAsync();

    await emitHypotheses('Milk');

    expect(onTranscriptChange.mock.calls).toEqual([['Milk']]);
    expect(listeners.onTranscriptChange).not.toHaveBeenCalled();
  });
});
