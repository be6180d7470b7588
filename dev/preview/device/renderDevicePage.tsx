import '../../../global.css';
import App from '../../../App';
import { startApp } from '../../../store/startup/startApp';
import ControlDialog from '../controls/ControlDialog';
import ControlPanel from '../controls/ControlPanel';
import { previewOptions } from '../previewOptions';
import { renderRoot } from '../renderRoot';
import { applySeeds } from '../seeds/seeds';
import { createPreviewDevice, type PreviewDevice } from './createPreviewDevice';
import SystemBars from './SystemBars';

async function seedNewDevice(
  device: PreviewDevice,
  seedNames: string[],
): Promise<void> {
  await device.store.dispatch(startApp());
  if (!device.store.getState().device.preferences.isOnboardingComplete) {
    await applySeeds(device, seedNames);
  }
}

export async function renderDevicePage(): Promise<void> {
  const device = createPreviewDevice();
  if (previewOptions.seed) {
    await seedNewDevice(device, previewOptions.seed.split(','));
  }

  // Linking has read the launch link from the fragment; a reload must not deliver it again.
  window.parent.history.replaceState(null, '', window.location.search || '/');

  document.body.classList.add('device-page');
  renderRoot(
    document,
    'root',
    <App services={device.services} store={device.store} />,
  );
  renderRoot(document, 'system-bars', <SystemBars device={device} />);
  if (window.frameElement) {
    renderRoot(
      window.parent.document,
      'controls',
      <ControlPanel device={device} />,
    );
  } else {
    renderRoot(document, 'control-dialog', <ControlDialog device={device} />);
  }
}
