import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { SpeechErrorCode } from '../services/device/speechRecognizer';
import { selectIsForeground } from '../store/app/appSlice';
import { useAppSelector } from './useAppStore';
import { useServices } from './useServices';

export const MAX_RECORDING_SECONDS = 30;
const VOLUME_SAMPLE_COUNT = 25;
const SILENT_LEVELS = Array<number>(VOLUME_SAMPLE_COUNT).fill(0);

export const SPEECH_ERROR_MESSAGES: Record<SpeechErrorCode, string> = {
  permission_denied:
    'Speech recognition is off for Stillgood. Turn it on in your phone’s Settings.',
  unavailable:
    'Speech recognition isn’t available right now. It may need a connection.',
  failed: 'Listening stopped unexpectedly. Try again.',
};

interface RecordingOptions {
  /** Text that a new recording appends to. */
  transcript: string;
  onTranscriptChange: (transcript: string) => void;
  /** Not called after a recognition error. */
  onFinish: (transcript: string) => void;
  onError?: (code: SpeechErrorCode) => void;
}

export interface Recording {
  status: 'idle' | 'listening' | 'stopping';
  elapsedSeconds: number;
  /** The latest input levels in [0, 1], oldest first. */
  volumeLevels: number[];
  errorCode: SpeechErrorCode | null;
  /** Does nothing unless `status` is `idle`. */
  startRecording: () => void;
  /** Does nothing unless `status` is `listening`. */
  stopRecording: () => void;
}

/** Runs the speech recognizer until `stopRecording`, the time limit, or until the screen is no longer visible. */
export function useRecording({
  transcript,
  onTranscriptChange,
  onFinish,
  onError,
}: RecordingOptions): Recording {
  const { logger, speechRecognizer } = useServices();
  const isForeground = useAppSelector(selectIsForeground);
  const isFocused = useIsFocused();
  const [status, setStatus] = useState<Recording['status']>('idle');
  const [elapsedSeconds, setElapsedSeconds] = useState(0);
  const [volumeLevels, setVolumeLevels] = useState(SILENT_LEVELS);
  const [errorCode, setErrorCode] = useState<SpeechErrorCode | null>(null);

  const prefixRef = useRef('');

  function updateTranscript(recognizedText: string): string {
    const fullTranscript = `${prefixRef.current} ${recognizedText}`.trim();
    onTranscriptChange(fullTranscript);
    return fullTranscript;
  }

  function handleError(code: SpeechErrorCode): void {
    setErrorCode(code);
    setStatus('idle');
    onError?.(code);
  }

  function startRecording(): void {
    if (status !== 'idle') {
      return;
    }
    prefixRef.current = transcript;
    setStatus('listening');
    setElapsedSeconds(0);
    setVolumeLevels(SILENT_LEVELS);
    setErrorCode(null);
    updateTranscript('');
    speechRecognizer
      .startRecognition({
        onTranscriptChange: updateTranscript,
        onVolumeChange: level =>
          setVolumeLevels(levels => [...levels.slice(1), level]),
        onError: handleError,
      })
      .catch(error => {
        logger.logError('startRecognition', error);
        handleError('failed');
      });
  }

  function stopRecording(): void {
    if (status !== 'listening') {
      return;
    }
    setStatus('stopping');
    speechRecognizer.stopRecognition().then(
      recognizedText => {
        setStatus('idle');
        onFinish(updateTranscript(recognizedText));
      },
      error => {
        logger.logError('stopRecognition', error);
        handleError('failed');
      },
    );
  }

  useEffect(() => {
    if (status !== 'listening') {
      return undefined;
    }
    const timer = setInterval(
      () => setElapsedSeconds(seconds => seconds + 1),
      1000,
    );
    return () => clearInterval(timer);
  }, [status]);

  const mustStop =
    elapsedSeconds >= MAX_RECORDING_SECONDS || !isForeground || !isFocused;
  const stopAutomatically = useEffectEvent(stopRecording);
  useEffect(() => {
    if (mustStop) {
      stopAutomatically();
    }
  }, [mustStop]);

  // Releases the microphone when the screen closes.
  useEffect(
    () => () =>
      void speechRecognizer
        .stopRecognition()
        .catch(error => logger.logError('stopRecognition', error)),
    [logger, speechRecognizer],
  );

  return {
    status,
    elapsedSeconds,
    volumeLevels,
    errorCode,
    startRecording,
    stopRecording,
  };
}
