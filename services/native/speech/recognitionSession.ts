import Voice, {
  type SpeechErrorEvent,
  type SpeechResultsEvent,
  type SpeechVolumeChangeEvent,
} from '@react-native-voice/voice';
import clamp from 'lodash/clamp';
import { Platform } from 'react-native';
import type {
  SpeechErrorCode,
  SpeechListeners,
} from '../../device/speechRecognizer';
import { nativeLogger } from '../nativeLogger';
import { classifySpeechError } from './classifySpeechError';
import { getSpeechLocale } from './speechLocale';
import { TranscriptBuffer } from './transcriptBuffer';

/** iOS may never send a final result after `stop`. */
const FINAL_RESULT_TIMEOUT_MS = 1500;
const RESTART_DELAY_MS = 50;
const MAX_TRANSIENT_ERROR_COUNT = 3;
/** iOS reports volume in [0, 10]; Android reports decibels in about [-2, 10]. */
const MAX_VOLUME = 10;

/** `value` lists alternatives, the most likely first. */
function getBestHypothesis(event: SpeechResultsEvent): string {
  return event.value?.[0]?.trim() ?? '';
}

/** One recording. The system recognizer ends at a pause, so the session restarts it until `stop`. */
export class RecognitionSession {
  private readonly transcriptBuffer = new TranscriptBuffer();
  private isListening = true;
  private isSegmentActive = false;
  private transientErrorCount = 0;
  /** On-device recognition fails when its language assets are missing; the session then retries online. */
  private prefersOffline = true;
  private restartTimer: ReturnType<typeof setTimeout> | undefined;
  private onFinalResult: (() => void) | undefined;

  constructor(private readonly listeners: SpeechListeners) {}

  async start(): Promise<void> {
    this.assignEventHandlers();
    // On iOS, isAvailable shows the permission prompt, and unavailability arrives as an error event.
    if (Platform.OS === 'android' && !(await Voice.isAvailable())) {
      this.reportError('unavailable');
      return;
    }
    await this.startSegment();
  }

  async stop(): Promise<string> {
    this.isListening = false;
    clearTimeout(this.restartTimer);
    if (this.isSegmentActive) {
      await this.requestFinalResult();
    }
    await Voice.destroy().catch((error: unknown) =>
      nativeLogger.logError('Voice.destroy', error),
    );
    return this.transcriptBuffer.getTranscript();
  }

  /** `Voice.start` subscribes these handlers, and only `Voice.destroy` unsubscribes them. */
  private assignEventHandlers(): void {
    Voice.onSpeechError = event => this.handleError(event);
    Voice.onSpeechVolumeChanged = event => this.handleVolumeChange(event);
    if (Platform.OS === 'android') {
      // onSpeechEnd precedes the final result on Android, so it does not end the segment.
      Voice.onSpeechPartialResults = event => this.updateTranscript(event);
      Voice.onSpeechResults = event => {
        this.updateTranscript(event);
        this.endSegment();
      };
    } else {
      Voice.onSpeechResults = event => this.updateTranscript(event);
      Voice.onSpeechEnd = () => this.endSegment();
    }
  }

  private async startSegment(): Promise<void> {
    const deviceLocale = new Intl.DateTimeFormat().resolvedOptions().locale;
    this.isSegmentActive = true;
    try {
      await Voice.start(getSpeechLocale(deviceLocale), {
        REQUEST_PERMISSIONS_AUTO: false,
        // The library's patch reads this option on both platforms.
        EXTRA_PREFER_OFFLINE: this.prefersOffline,
      });
    } catch (error) {
      nativeLogger.logError('Voice.start', error);
      this.reportError('failed');
    }
  }

  private endSegment(): void {
    this.isSegmentActive = false;
    this.transcriptBuffer.completeSegment();
    this.onFinalResult?.();
    clearTimeout(this.restartTimer);
    if (this.isListening) {
      this.restartTimer = setTimeout(
        () => void this.startSegment(),
        RESTART_DELAY_MS,
      );
    }
  }

  private requestFinalResult(): Promise<void> {
    return new Promise(resolve => {
      const timer = setTimeout(resolve, FINAL_RESULT_TIMEOUT_MS);
      this.onFinalResult = () => {
        clearTimeout(timer);
        resolve();
      };
      Voice.stop().catch(this.onFinalResult);
    });
  }

  private updateTranscript(event: SpeechResultsEvent): void {
    const hypothesis = getBestHypothesis(event);
    if (
      Platform.OS === 'ios' &&
      this.transcriptBuffer.isNewSegment(hypothesis)
    ) {
      this.transcriptBuffer.completeSegment();
    }
    this.transcriptBuffer.setHypothesis(hypothesis);
    this.transientErrorCount = 0;
    this.listeners.onTranscriptChange(this.transcriptBuffer.getTranscript());
  }

  private handleVolumeChange({ value = 0 }: SpeechVolumeChangeEvent): void {
    this.listeners.onVolumeChange(clamp(value / MAX_VOLUME, 0, 1));
  }

  private handleError(event: SpeechErrorEvent): void {
    const errorKind = classifySpeechError(event);
    if (errorKind === 'silence') {
      this.endSegment();
    } else if (errorKind === 'unavailable' && this.prefersOffline) {
      this.prefersOffline = false;
      this.endSegment();
    } else if (errorKind !== 'transient') {
      this.reportError(errorKind);
    } else if (this.transientErrorCount < MAX_TRANSIENT_ERROR_COUNT) {
      this.transientErrorCount += 1;
      this.endSegment();
    } else {
      this.reportError('failed');
    }
  }

  /** An error after `stop` is not reported, because the latest transcript is still the result. */
  private reportError(code: SpeechErrorCode): void {
    const wasListening = this.isListening;
    this.isListening = false;
    this.endSegment();
    if (wasListening) {
      this.listeners.onError(code);
    }
  }
}
