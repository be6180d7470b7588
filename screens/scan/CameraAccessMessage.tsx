import CameraOff from 'lucide-react-native/icons/camera-off';
import type { ReactElement, ReactNode } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import LoadingIndicator from '../../components/ui/LoadingIndicator';
import PermissionButton from '../../components/ui/PermissionButton';
import StatusMessage from '../../components/ui/StatusMessage';
import type { CameraScreenProps } from './CameraLayout';

interface CameraAccessMessageProps extends CameraScreenProps {
  /** A sentence that introduces `children`. */
  alternativeText: string;
  /** The actions that work without the camera. */
  children: ReactNode;
}

const STATUS_TEXTS = {
  denied: {
    title: 'Camera access is off',
    reason:
      'Stillgood reads barcodes, receipts and dates on your phone. Photos are never kept or sent.',
  },
  no_camera: {
    title: 'No camera available',
    reason: 'We couldn’t find a camera on this device.',
  },
  failed: {
    title: 'The camera stopped',
    reason: 'Another app may be using it.',
  },
};

/** Replaces `CameraLayout` until the camera is ready. */
export default function CameraAccessMessage({
  camera,
  modeControl,
  alternativeText,
  children,
  ...navigationBarProps
}: CameraAccessMessageProps): ReactElement {
  const { status } = camera;
  return (
    <StackScreenLayout {...navigationBarProps}>
      {modeControl}
      {status === 'checking' || status === 'ready' ? (
        <LoadingIndicator label="Opening the camera" />
      ) : (
        <StatusMessage
          icon={CameraOff}
          title={STATUS_TEXTS[status].title}
          message={`${STATUS_TEXTS[status].reason} ${alternativeText}`}
        >
          <PermissionButton
            label="Allow camera"
            permission={camera.permission}
          />
          {status === 'failed' && (
            <Button label="Try again" onPress={camera.restartCamera} />
          )}
          {children}
        </StatusMessage>
      )}
    </StackScreenLayout>
  );
}
