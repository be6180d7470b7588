import upperFirst from 'lodash/upperFirst';
import type { ReactElement } from 'react';
import type {
  PermissionName,
  PermissionStatus,
} from '../../../services/device/permissionService';
import { setIsForeground } from '../../../store/app/appSlice';
import {
  PERMISSION_NAMES,
  PERMISSION_STATUSES,
} from '../../fakes/fakePermissionService';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';
import SelectControl from './SelectControl';

const STATUS_OPTIONS = PERMISSION_STATUSES.map(value => ({
  value,
  label: upperFirst(value),
}));

export default function PermissionControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const { permissionService } = device.services;
  const statuses = useObservableValue(permissionService.statuses);
  const settingsOpenCount = useObservableValue(
    permissionService.settingsOpenCount,
  );

  function changePermission(
    name: PermissionName,
    status: PermissionStatus,
  ): void {
    // On a phone, the app is in the background while system settings are open.
    device.store.dispatch(setIsForeground(false));
    permissionService.setStatus(name, status);
    setTimeout(() => device.store.dispatch(setIsForeground(true)));
  }

  return (
    <ControlSection title="Permissions" isHighlighted={settingsOpenCount > 0}>
      {PERMISSION_NAMES.map(name => (
        <SelectControl
          key={name}
          label={upperFirst(name)}
          value={statuses[name]}
          options={STATUS_OPTIONS}
          onChange={status => changePermission(name, status)}
        />
      ))}
    </ControlSection>
  );
}
