import { advanceClock } from './device/advanceClock';
import { previewOptions } from './previewOptions';

const wideViewportQuery = window.matchMedia('(min-width: 900px)');
const isTopLevelPage = window.frameElement === null;

// The frame page loads this entry again in an iframe, so that modals and window dimensions match the device.
if (
  isTopLevelPage &&
  wideViewportQuery.matches &&
  previewOptions.frame === 'on'
) {
  wideViewportQuery.addEventListener('change', () => window.location.reload());
  const { renderFramePage } = await import('./frame/renderFramePage');
  renderFramePage();
} else {
  if (previewOptions.daysAhead !== '0') {
    // Precedes the import, because modules with sample data read the clock as they load.
    advanceClock(Number(previewOptions.daysAhead));
  }
  const { renderDevicePage } = await import('./device/renderDevicePage');
  await renderDevicePage();
}
