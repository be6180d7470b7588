import CameraOff from 'lucide-react-native/icons/camera-off';
import type { ReactElement } from 'react';
import StackScreenLayout from '../../components/layout/StackScreenLayout';
import Button from '../../components/ui/Button';
import PermissionButton from '../../components/ui/PermissionButton';
import StatusMessage from '../../components/ui/StatusMessage';
import TextButton from '../../components/ui/TextButton';
import type { Permission } from '../../hooks/usePermission';
import { isPermissionDenied } from '../../services/device/permissionService';

interface CameraAccessMessageProps {
  permission: Permission;
  isLookingUp: boolean;
  /** Set when the camera failed and may work again. */
  onRetry?: () => void;
  onTypeBarcode: () => void;
  onAddManually: () => void;
}

const DENIED_TEXT = {
  title: 'Camera access is off',
  message:
    'Stillgood uses the camera only to read barcodes. It never takes or keeps pictures.',
};

const UNAVAILABLE_TEXT = {
  title: 'No camera available',
  message: 'You can still type the barcode, or add the item by name.',
};

/** Replaces the camera when its permission is denied or the device has none. */
export default function CameraAccessMessage({
  permission,
  isLookingUp,
  onRetry,
  onTypeBarcode,
  onAddManually,
}: CameraAccessMessageProps): ReactElement {
  const isDenied = isPermissionDenied(permission.status);
  return (
    <StackScreenLayout title="Scan" leadingButton="close">
      <StatusMessage
        icon={CameraOff}
        {...(isDenied ? DENIED_TEXT : UNAVAILABLE_TEXT)}
      >
        <PermissionButton label="Allow camera" permission={permission} />
        {onRetry && <Button label="Try again" onPress={onRetry} />}
        <Button
          label="Type the barcode"
          variant={isDenied || onRetry ? 'outline' : 'primary'}
          isLoading={isLookingUp}
          onPress={onTypeBarcode}
        />
        <TextButton label="Add manually" onPress={onAddManually} />
      </StatusMessage>
    </StackScreenLayout>
  );
}
