import { Mutex } from 'async-mutex';
import type {
  SpeechListeners,
  SpeechRecognizer,
} from '../../device/speechRecognizer';
import { RecognitionSession } from './recognitionSession';

export class NativeSpeechRecognizer implements SpeechRecognizer {
  /** Serializes sessions: on iOS, a second `Voice.start` during recognition never settles. */
  private readonly mutex = new Mutex();
  private session: RecognitionSession | null = null;
  private finalTranscript = '';

  startRecognition(listeners: SpeechListeners): Promise<void> {
    return this.mutex.runExclusive(async () => {
      await this.stopSession();
      this.session = new RecognitionSession({
        ...listeners,
        onError: code => {
          // Some iOS errors leave the microphone open.
          void this.stopRecognition();
          listeners.onError(code);
        },
      });
      await this.session.start();
    });
  }

  stopRecognition(): Promise<string> {
    return this.mutex.runExclusive(() => this.stopSession());
  }

  private async stopSession(): Promise<string> {
    if (this.session) {
      this.finalTranscript = await this.session.stop();
      this.session = null;
    }
    return this.finalTranscript;
  }
}
