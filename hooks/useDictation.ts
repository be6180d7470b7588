import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import { showSnackbar } from '../store/snackbar/snackbarSlice';
import { useAppDispatch } from './useAppStore';
import { useAsyncAction } from './useAsyncAction';
import { usePermission } from './usePermission';
import { SPEECH_ERROR_MESSAGES, useRecording } from './useRecording';

interface DictationOptions {
  /** Receives the text recognized so far, starting with ''. */
  onTranscriptChange: (transcript: string) => void;
  /** Receives the final text. Not called after silence or an error, which show a snackbar. */
  onFinish: (transcript: string) => void;
}

export interface Dictation {
  isListening: boolean;
  /** Starts listening, after the permission prompt if it is needed, or stops. */
  toggleDictation: () => void;
  isSettingsPromptOpen: boolean;
  closeSettingsPrompt: () => void;
  openSystemSettings: () => void;
}

/** Dictates into one text field. The screen must render `MicrophoneButton` with the result. */
export function useDictation({
  onTranscriptChange,
  onFinish,
}: DictationOptions): Dictation {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const { requestPermission, openSystemSettings } = usePermission('microphone');
  const [isSettingsPromptOpen, setIsSettingsPromptOpen] = useState(false);

  function showError(message: string): void {
    dispatch(showSnackbar({ message, tone: 'error' }));
  }

  const recording = useRecording({
    transcript: '',
    onTranscriptChange,
    onFinish: transcript =>
      transcript === ''
        ? showError('We didn’t hear anything. Try again.')
        : onFinish(transcript),
    onError: code => showError(SPEECH_ERROR_MESSAGES[code]),
  });

  const [startDictation] = useAsyncAction(async () => {
    Keyboard.dismiss();
    const permissionStatus = await requestPermission();
    // The user may have left the screen during the request.
    if (!navigation.isFocused()) {
      return;
    }
    switch (permissionStatus) {
      case 'granted':
        return recording.startRecording();
      case 'blocked':
        return setIsSettingsPromptOpen(true);
      case 'requestable':
        return showError('Allow the microphone to speak, or type instead.');
      case 'unavailable':
        return showError('No microphone is available. Type instead.');
    }
  });

  const isListening = recording.status !== 'idle';
  return {
    isListening,
    toggleDictation: isListening ? recording.stopRecording : startDictation,
    isSettingsPromptOpen,
    closeSettingsPrompt: () => setIsSettingsPromptOpen(false),
    openSystemSettings,
  };
}
