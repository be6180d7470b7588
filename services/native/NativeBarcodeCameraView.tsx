import { useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  Camera,
  useCameraDevice,
  useCameraDevices,
  useCodeScanner,
  type Code,
  type CodeType,
  type DeviceFilter,
} from 'react-native-vision-camera';
import type {
  BarcodeCameraViewProps,
  ScannedCode,
} from '../device/nativeViews';

/** `itf-14` and the `gs1-data-bar` types throw on Android. */
const CODE_TYPES: CodeType[] = [
  'ean-13',
  'ean-8',
  'upc-a',
  'upc-e',
  'qr',
  'data-matrix',
];

/** Android lists no devices until CameraX has initialized. */
const DEVICE_DISCOVERY_TIMEOUT_MS = 3000;

/** A multi-lens device switches to its ultra-wide lens for a code that is too close for the main lens. */
const DEVICE_FILTER: DeviceFilter = {
  physicalDevices: ['ultra-wide-angle-camera', 'wide-angle-camera'],
};

function getReadableCodes(codes: Code[]): ScannedCode[] {
  return codes.flatMap(({ value, type }) =>
    value ? [{ value, codeType: type }] : [],
  );
}

export default function NativeBarcodeCameraView({
  isActive,
  isTorchOn,
  onCodesScanned,
  onUnavailable,
}: BarcodeCameraViewProps): ReactElement | null {
  const backDevice = useCameraDevice('back', DEVICE_FILTER);
  const devices = useCameraDevices();
  // A Mac has no back camera.
  const device = backDevice ?? devices.at(0);

  const codeScanner = useCodeScanner({
    codeTypes: CODE_TYPES,
    onCodeScanned: codes => {
      const readableCodes = getReadableCodes(codes);
      if (readableCodes.length > 0) {
        onCodesScanned(readableCodes);
      }
    },
  });

  useEffect(() => {
    if (device) {
      return undefined;
    }
    const timer = setTimeout(onUnavailable, DEVICE_DISCOVERY_TIMEOUT_MS);
    return () => clearTimeout(timer);
  }, [device, onUnavailable]);

  if (!device) {
    return null;
  }
  return (
    <Camera
      style={StyleSheet.absoluteFill}
      device={device}
      zoom={device.neutralZoom}
      isActive={isActive}
      // Switching on an absent torch fails the whole session.
      torch={isTorchOn && device.hasTorch ? 'on' : 'off'}
      // A SurfaceView ignores screen transitions and clipping.
      androidPreviewViewType="texture-view"
      codeScanner={codeScanner}
      onError={onUnavailable}
    />
  );
}
