import { useCallback, useEffect, useState } from 'react';
import type {
  PermissionName,
  PermissionStatus,
} from '../services/device/permissionService';
import { selectIsForeground } from '../store/app/appSlice';
import { useAppSelector } from './useAppStore';
import { useAsyncAction } from './useAsyncAction';
import { useServices } from './useServices';

export interface Permission {
  /** Null until the first check completes. */
  status: PermissionStatus | null;
  /** Never rejects, and keeps its identity between renders. */
  requestPermission: () => Promise<PermissionStatus>;
  openSystemSettings: () => void;
}

// On Android a check reports a blocked permission as requestable.
function mergeCheckedStatus(
  currentStatus: PermissionStatus | null,
  checkedStatus: PermissionStatus,
): PermissionStatus {
  return currentStatus === 'blocked' && checkedStatus === 'requestable'
    ? currentStatus
    : checkedStatus;
}

/** Tracks one permission, and checks it again when the app returns from system settings. */
export function usePermission(name: PermissionName): Permission {
  const { logger, permissionService } = useServices();
  const isForeground = useAppSelector(selectIsForeground);
  const [status, setStatus] = useState<PermissionStatus | null>(null);

  useEffect(() => {
    permissionService
      .checkPermission(name)
      .then(checkedStatus =>
        setStatus(currentStatus =>
          mergeCheckedStatus(currentStatus, checkedStatus),
        ),
      )
      .catch(error => {
        logger.logError('checkPermission', error);
        setStatus('unavailable');
      });
  }, [logger, permissionService, name, isForeground]);

  const requestPermission = useCallback(async (): Promise<PermissionStatus> => {
    const requestedStatus = await permissionService
      .requestPermission(name)
      .catch((error): PermissionStatus => {
        logger.logError('requestPermission', error);
        return 'unavailable';
      });
    setStatus(requestedStatus);
    return requestedStatus;
  }, [logger, permissionService, name]);

  const [openSystemSettings] = useAsyncAction(
    () => permissionService.openSystemSettings(),
    'Settings couldn’t be opened. Open it from your home screen.',
  );

  return { status, requestPermission, openSystemSettings };
}

/** Like `usePermission`, and shows the system prompt as soon as it is available. */
export function usePromptedPermission(name: PermissionName): Permission {
  const permission = usePermission(name);
  const { status, requestPermission } = permission;

  useEffect(() => {
    if (status === 'requestable') {
      void requestPermission();
    }
  }, [status, requestPermission]);

  return permission;
}
