import type { ReactElement } from 'react';
import type { Permission } from '../../hooks/usePermission';
import Button from './Button';

interface PermissionButtonProps {
  /** The label while the system prompt is still available. */
  label: string;
  permission: Permission;
}

/** Renders only while `permission` is denied. */
export default function PermissionButton({
  label,
  permission: { status, requestPermission, openSystemSettings },
}: PermissionButtonProps): ReactElement | null {
  if (status === 'blocked') {
    return <Button label="Open Settings" onPress={openSystemSettings} />;
  }
  return status === 'requestable' ? (
    <Button label={label} onPress={requestPermission} />
  ) : null;
}
