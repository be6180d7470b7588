import type { ReactElement } from 'react';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import type { PhotoSelection } from '../photos/browserPhotoPicker';
import { runWithObjectUrls } from '../photos/runWithObjectUrls';
import {
  createSamplePhoto,
  SAMPLE_PHOTO_OPTIONS,
} from '../photos/samplePhotos';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';
import SelectControl from './SelectControl';

const SELECTION_OPTIONS: { value: PhotoSelection; label: string }[] = [
  { value: 'upload', label: 'Your own files' },
  { value: 'longReceipt', label: 'Long receipt, both' },
  ...SAMPLE_PHOTO_OPTIONS,
  { value: 'cancel', label: 'Nothing' },
];
const RECOGNITION_OPTIONS = [
  { value: 'succeed', label: 'Works' },
  { value: 'fail', label: 'Fails' },
];

export default function PhotoControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const { barcodeCamera, photoPicker, textRecognizer } = device.services;
  const cameraProps = useObservableValue(barcodeCamera.mountedProps);
  const subjectName = useObservableValue(device.cameraSubject);
  const selection = useObservableValue(photoPicker.selection);
  const shouldFail = useObservableValue(textRecognizer.shouldFail);
  const latestLines = useObservableValue(textRecognizer.latestLines);

  async function recognizeSubject(): Promise<void> {
    await runWithObjectUrls(
      [await createSamplePhoto(subjectName)],
      ([photoUrl]) => textRecognizer.recognizeText(photoUrl),
    );
  }

  return (
    <ControlSection
      title="Photos"
      isHighlighted={cameraProps !== null && !cameraProps.onCodesScanned}
    >
      <SelectControl
        label="In view"
        value={subjectName}
        options={SAMPLE_PHOTO_OPTIONS}
        onChange={device.cameraSubject.setValue}
      />
      <SelectControl
        label="Picker returns"
        value={selection}
        options={SELECTION_OPTIONS}
        onChange={photoPicker.selection.setValue}
      />
      <SelectControl
        label="Text recognition"
        value={shouldFail ? 'fail' : 'succeed'}
        options={RECOGNITION_OPTIONS}
        onChange={value => textRecognizer.shouldFail.setValue(value === 'fail')}
      />
      <button
        className="secondary"
        disabled={shouldFail}
        onClick={recognizeSubject}
      >
        Recognize the text in view
      </button>
      {latestLines && (
        <textarea
          aria-label="Recognized text"
          placeholder="No text was recognized."
          readOnly
          rows={4}
          value={latestLines.map(line => line.text).join('\n')}
        />
      )}
    </ControlSection>
  );
}
