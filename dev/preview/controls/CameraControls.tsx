import { useState, type ReactElement } from 'react';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';
import { SAMPLE_CODES } from './sampleCodes';

export default function CameraControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const { barcodeCamera } = device.services;
  const cameraProps = useObservableValue(barcodeCamera.mountedProps);
  const isScanning = Boolean(
    cameraProps?.isActive && cameraProps.onCodesScanned,
  );
  const [code, setCode] = useState(SAMPLE_CODES[0]);

  return (
    <ControlSection title="Camera" isHighlighted={isScanning}>
      <p>
        {isScanning
          ? 'Choose a product or enter a code.'
          : 'Open Scan in the app to turn the camera on.'}
      </p>
      <select
        aria-label="Sample code"
        onChange={({ target }) => setCode(SAMPLE_CODES[target.selectedIndex])}
      >
        {SAMPLE_CODES.map(({ value, label }) => (
          <option key={value}>{label}</option>
        ))}
      </select>
      <div className="control-row">
        <input
          aria-label="Code value"
          value={code.value}
          onChange={({ target }) => setCode({ ...code, value: target.value })}
        />
        <button
          disabled={!isScanning}
          onClick={() => barcodeCamera.emitCode(code.value, code.codeType)}
        >
          Show to camera
        </button>
      </div>
    </ControlSection>
  );
}
