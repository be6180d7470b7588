import type { ComponentType } from 'react';
import type { BarcodeCameraViewProps } from '../../../services/device/nativeViews';
import type { FakeBarcodeCamera } from '../../fakes/fakeBarcodeCamera';

/** Adds a visible backdrop to the fake camera, whose own view renders nothing. */
export function createCameraView(
  camera: FakeBarcodeCamera,
): ComponentType<BarcodeCameraViewProps> {
  return function PreviewCameraView(props) {
    return (
      <div className="camera-view" data-torch-on={props.isTorchOn}>
        <camera.View {...props} />
      </div>
    );
  };
}
