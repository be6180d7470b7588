import type { SpeechErrorEvent } from '@react-native-voice/voice';
import type { SpeechErrorCode } from '../../device/speechRecognizer';

/** `silence` and `transient` end one segment; the other kinds end the recording. */
type SpeechErrorKind = SpeechErrorCode | 'silence' | 'transient';

/** Keys are the values of android.speech.SpeechRecognizer's constants. */
const KIND_BY_ANDROID_CODE: Partial<Record<string, SpeechErrorKind>> = {
  1: 'unavailable', // ERROR_NETWORK_TIMEOUT
  2: 'unavailable', // ERROR_NETWORK
  4: 'unavailable', // ERROR_SERVER
  5: 'transient', // ERROR_CLIENT
  6: 'silence', // ERROR_SPEECH_TIMEOUT
  7: 'silence', // ERROR_NO_MATCH
  8: 'transient', // ERROR_RECOGNIZER_BUSY
  9: 'permission_denied', // ERROR_INSUFFICIENT_PERMISSIONS
  11: 'transient', // ERROR_SERVER_DISCONNECTED
  12: 'unavailable', // ERROR_LANGUAGE_NOT_SUPPORTED
  13: 'unavailable', // ERROR_LANGUAGE_UNAVAILABLE
};

/** Keys are the codes of kLSRErrorDomain and kAFAssistantErrorDomain. */
const KIND_BY_IOS_CODE: Partial<Record<string, SpeechErrorKind>> = {
  102: 'unavailable', // On-device assets are not installed
  201: 'unavailable', // Siri and Dictation are disabled
  203: 'silence', // Recognition ended without a result
  300: 'unavailable', // The on-device recognizer failed to initialize
  1101: 'transient', // The connection to the speech process was invalidated
  1107: 'transient', // The connection to the speech process was interrupted
  1110: 'silence', // No speech was detected
  1700: 'permission_denied', // The request is not authorized
};

/** Voice.m sends its own errors without a code, and recognizer errors as `<code>/<description>`. */
function classifyIosMessage(message: string): SpeechErrorKind {
  const [code] = message.split('/');
  const errorKind = KIND_BY_IOS_CODE[code];
  if (errorKind) {
    return errorKind;
  }
  if (/denied access|not yet authorized/.test(message)) {
    return 'permission_denied';
  }
  return /restricted|not available/.test(message) ? 'unavailable' : 'failed';
}

export function classifySpeechError({
  error,
}: SpeechErrorEvent): SpeechErrorKind {
  return (
    KIND_BY_ANDROID_CODE[error?.code ?? ''] ??
    classifyIosMessage(error?.message ?? '')
  );
}
