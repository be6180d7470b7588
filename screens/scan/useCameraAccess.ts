import { useState } from 'react';
import {
  usePromptedPermission,
  type Permission,
} from '../../hooks/usePermission';
import type { CameraUnavailableReason } from '../../services/device/nativeViews';
import { isPermissionDenied } from '../../services/device/permissionService';

export interface CameraAccess {
  status: 'checking' | 'ready' | 'denied' | CameraUnavailableReason;
  permission: Permission;
  reportUnavailable: (reason: CameraUnavailableReason) => void;
  /** Mounts the camera again after `failed`. */
  restartCamera: () => void;
}

/** Asks for the camera permission, and tracks whether the camera can be shown. */
export function useCameraAccess(): CameraAccess {
  const permission = usePromptedPermission('camera');
  const [unavailableReason, setUnavailableReason] =
    useState<CameraUnavailableReason>();

  function getStatus(): CameraAccess['status'] {
    if (permission.status === null) {
      return 'checking';
    }
    if (permission.status === 'granted') {
      return unavailableReason ?? 'ready';
    }
    return isPermissionDenied(permission.status) ? 'denied' : 'no_camera';
  }

  return {
    status: getStatus(),
    permission,
    reportUnavailable: setUnavailableReason,
    restartCamera: () => setUnavailableReason(undefined),
  };
}
