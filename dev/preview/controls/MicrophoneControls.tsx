import type { ReactElement } from 'react';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';

export default function MicrophoneControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const dictationText = useObservableValue(device.dictationText);
  const isListening = useObservableValue(
    device.services.speechRecognizer.isListening,
  );

  return (
    <ControlSection title="Microphone" isHighlighted={isListening}>
      <p>The app hears this whenever it listens.</p>
      <textarea
        aria-label="Dictation text"
        rows={2}
        value={dictationText}
        onChange={({ target }) => device.dictationText.setValue(target.value)}
      />
    </ControlSection>
  );
}
