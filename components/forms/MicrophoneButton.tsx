import Mic from 'lucide-react-native/icons/mic';
import Square from 'lucide-react-native/icons/square';
import type { ReactElement } from 'react';
import type { Dictation } from '../../hooks/useDictation';
import ConfirmSheet from '../sheets/ConfirmSheet';
import IconButton from '../ui/IconButton';

interface MicrophoneButtonProps {
  /** The accessibility label while it is not listening, such as "Say what you used". */
  label: string;
  dictation: Dictation;
}

/** A 44 pt round button that sits beside a text field. One tap starts dictation and the next ends it. */
export default function MicrophoneButton({
  label,
  dictation,
}: MicrophoneButtonProps): ReactElement {
  const { isListening, closeSettingsPrompt } = dictation;

  function handleOpenSettings(): void {
    closeSettingsPrompt();
    dictation.openSystemSettings();
  }

  return (
    <>
      <IconButton
        icon={isListening ? Square : Mic}
        label={isListening ? 'Stop listening' : label}
        tone={isListening ? 'primarySolid' : 'primary'}
        onPress={dictation.toggleDictation}
      />
      {dictation.isSettingsPromptOpen && (
        <ConfirmSheet
          title="Microphone access is off"
          message="Turn on the microphone and speech recognition for Stillgood in Settings. It never keeps the audio."
          confirmLabel="Open Settings"
          cancelLabel="Not now"
          onConfirm={handleOpenSettings}
          onClose={closeSettingsPrompt}
        />
      )}
    </>
  );
}
