import type {
  SpeechErrorCode,
  SpeechListeners,
  SpeechRecognizer,
} from '../../services/device/speechRecognizer';
import { ObservableValue } from './observableValue';

export class FakeSpeechRecognizer implements SpeechRecognizer {
  readonly isListening = new ObservableValue(false);
  /** When set, `stopRecognition` resolves with it instead of the last emitted transcript. */
  finalTranscript?: string;

  private listeners?: SpeechListeners;
  private transcript = '';

  async startRecognition(listeners: SpeechListeners): Promise<void> {
    this.listeners = listeners;
    this.transcript = '';
    this.isListening.setValue(true);
  }

  async stopRecognition(): Promise<string> {
    this.isListening.setValue(false);
    return this.finalTranscript ?? this.transcript;
  }

  /** Reports `transcript` as the whole text recognized so far. */
  emitTranscript(transcript: string): void {
    this.transcript = transcript;
    this.getActiveListeners().onTranscriptChange(transcript);
  }

  emitVolume(level: number): void {
    this.getActiveListeners().onVolumeChange(level);
  }

  emitError(code: SpeechErrorCode): void {
    const listeners = this.getActiveListeners();
    this.isListening.setValue(false);
    listeners.onError(code);
  }

  private getActiveListeners(): SpeechListeners {
    if (!this.listeners || !this.isListening.getValue()) {
      throw new Error('Cannot emit a speech event while isListening is false');
    }
    return this.listeners;
  }
}
