import type { ReactElement } from 'react';
import type { PreviewDeviceProps } from '../device/createPreviewDevice';
import CameraControls from './CameraControls';
import DeviceControls from './DeviceControls';
import MailboxControls from './MailboxControls';
import MicrophoneControls from './MicrophoneControls';
import PermissionControls from './PermissionControls';
import PhotoControls from './PhotoControls';
import PurchaseControls from './PurchaseControls';
import ReminderControls from './ReminderControls';
import SeedControls from './SeedControls';
import ShareControls from './ShareControls';

interface ControlPanelProps extends PreviewDeviceProps {
  onClose?: () => void;
}

export default function ControlPanel({
  device,
  onClose,
}: ControlPanelProps): ReactElement {
  return (
    <div className="control-panel">
      <header>
        <div>
          <h1>Stillgood preview</h1>
          <p>The phone app, with simulated hardware and a real server.</p>
        </div>
        {onClose && <button onClick={onClose}>Done</button>}
      </header>
      <div className="control-columns">
        <div>
          <SeedControls device={device} />
          <CameraControls device={device} />
          <PhotoControls device={device} />
          <MicrophoneControls device={device} />
          <MailboxControls device={device} />
          <ShareControls device={device} />
        </div>
        <div>
          <DeviceControls device={device} />
          <PermissionControls device={device} />
          <PurchaseControls device={device} />
          <ReminderControls device={device} />
        </div>
      </div>
    </div>
  );
}
