export type SpeechErrorCode = 'permission_denied' | 'unavailable' | 'failed';

export interface SpeechListeners {
  /** Receives the whole transcript so far, including segments before a pause. */
  onTranscriptChange(transcript: string): void;
  /** Receives the input level in [0, 1]. */
  onVolumeChange(level: number): void;
  /** Recognition has ended; the last reported transcript remains valid. Silence is not an error. */
  onError(code: SpeechErrorCode): void;
}

export interface SpeechRecognizer {
  /** Listens until `stopRecognition` is called. */
  startRecognition(listeners: SpeechListeners): Promise<void>;
  /** Releases the microphone and resolves with the final transcript. */
  stopRecognition(): Promise<string>;
}
