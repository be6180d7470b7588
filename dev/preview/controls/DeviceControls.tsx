import union from 'lodash/union';
import type { ReactElement } from 'react';
import { formatCount } from '../../../utils/formatCount';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import { PREVIEW_REGIONS } from '../device/previewRegions';
import {
  familyDeviceUrl,
  previewOptions,
  sameAccountDeviceUrl,
  setPreviewOption,
} from '../previewOptions';
import { useObservableValue } from '../useObservableValue';
import ControlSection from './ControlSection';
import SelectControl from './SelectControl';

const NETWORK_OPTIONS = [
  { value: 'online', label: 'Online' },
  { value: 'offline', label: 'Offline' },
];
const PLATFORM_OPTIONS = [
  { value: 'ios', label: 'iOS, with iCloud' },
  { value: 'android', label: 'Android' },
];
const SIZE_OPTIONS = [
  { value: 'small', label: 'Small phone' },
  { value: 'phone', label: 'Phone' },
  { value: 'tablet', label: 'Tablet' },
  { value: 'desktop', label: 'Desktop' },
];
const REGION_OPTIONS = Object.entries(PREVIEW_REGIONS).map(
  ([value, { label }]) => ({ value, label }),
);
const CLOCK_OPTIONS = union(
  ['0', '1', '2', '3', '7', '14', '28', '91'],
  [previewOptions.daysAhead],
).map(value => ({
  value,
  label: value === '0' ? 'Today' : `${formatCount(Number(value), 'day')} ahead`,
}));

export default function DeviceControls({
  device,
}: PreviewDeviceProps): ReactElement {
  const { networkMonitor } = device.services;
  const isOnline = useObservableValue(networkMonitor.isOnline);

  return (
    <ControlSection title={`Device: ${previewOptions.device}`}>
      <SelectControl
        label="Network"
        value={isOnline ? 'online' : 'offline'}
        options={NETWORK_OPTIONS}
        onChange={value => networkMonitor.setIsOnline(value === 'online')}
      />
      <SelectControl
        label="Platform"
        value={previewOptions.platform}
        options={PLATFORM_OPTIONS}
        onChange={value => setPreviewOption('platform', value)}
      />
      <SelectControl
        label="Region"
        value={previewOptions.region}
        options={REGION_OPTIONS}
        onChange={value => setPreviewOption('region', value)}
      />
      <SelectControl
        label="Clock"
        value={previewOptions.daysAhead}
        options={CLOCK_OPTIONS}
        onChange={value => setPreviewOption('daysAhead', value)}
      />
      {window.frameElement && (
        <SelectControl
          label="Screen"
          value={previewOptions.size}
          options={SIZE_OPTIONS}
          onChange={value => setPreviewOption('size', value)}
        />
      )}
      <div className="control-field">
        <a href={familyDeviceUrl} target="_blank">
          Family member’s phone
        </a>
        <a href={sameAccountDeviceUrl} target="_blank">
          Your tablet
        </a>
      </div>
    </ControlSection>
  );
}
