import {
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  type ReactElement,
} from 'react';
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
} from '../../device/nativeViews';
import { convertPathToFileUrl, isFileUrl } from '../fileUrls';
import { runWithTemporaryPhotos } from './photoFiles';
import { useCameraSession } from './useCameraSession';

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

/** Returns the file URL of a new photo. */
async function capturePhotoFile(camera: Camera): Promise<string> {
  const { path } = await camera.takePhoto({
    flash: 'off',
    enableShutterSound: false,
  });
  // `path` is a URL on iOS only.
  return isFileUrl(path) ? path : convertPathToFileUrl(path);
}

export default function NativeBarcodeCameraView({
  ref,
  isActive,
  isTorchOn,
  onCodesScanned,
  onUnavailable,
}: BarcodeCameraViewProps): ReactElement | null {
  const backDevice = useCameraDevice('back', DEVICE_FILTER);
  const devices = useCameraDevices();
  // A Mac has no back camera.
  const device = backDevice ?? devices.at(0);
  const cameraRef = useRef<Camera>(null);
  const { isStreaming, eventHandlers } = useCameraSession(isActive, () =>
    onUnavailable('failed'),
  );
  const handleDiscoveryTimeout = useEffectEvent(() =>
    onUnavailable('no_camera'),
  );

  const codeScanner = useCodeScanner({
    codeTypes: CODE_TYPES,
    onCodeScanned: codes => {
      const readableCodes = getReadableCodes(codes);
      if (readableCodes.length > 0) {
        onCodesScanned?.(readableCodes);
      }
    },
  });

  useEffect(() => {
    if (device) {
      return undefined;
    }
    const timer = setTimeout(
      () => handleDiscoveryTimeout(),
      DEVICE_DISCOVERY_TIMEOUT_MS,
    );
    return () => clearTimeout(timer);
  }, [device]);

  useImperativeHandle(
    ref,
    () => ({
      async takePhoto(processPhoto) {
        // AVFoundation raises an uncaught exception for a capture from a stopped session.
        if (!isStreaming || cameraRef.current === null) {
          throw new Error('takePhoto requires a running camera');
        }
        const photoUrl = await capturePhotoFile(cameraRef.current);
        return runWithTemporaryPhotos([photoUrl], () => processPhoto(photoUrl));
      },
    }),
    [isStreaming],
  );

  if (!device) {
    return null;
  }
  return (
    <Camera
      ref={cameraRef}
      style={StyleSheet.absoluteFill}
      device={device}
      zoom={device.neutralZoom}
      isActive={isActive}
      // Android ignores the torch until the camera has started, and an absent torch fails the session.
      torch={isTorchOn && isStreaming && device.hasTorch ? 'on' : 'off'}
      // A SurfaceView ignores screen transitions and clipping.
      androidPreviewViewType="texture-view"
      codeScanner={codeScanner}
      photo
      // The orientation sensor is unreliable while the phone is held flat over a receipt.
      outputOrientation="preview"
      {...eventHandlers}
    />
  );
}
