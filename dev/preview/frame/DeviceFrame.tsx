import { useSyncExternalStore, type ReactElement } from 'react';
import { previewOptions } from '../previewOptions';

const SCREEN_SIZES = {
  small: { width: 320, height: 568, borderRadius: 12 },
  phone: { width: 390, height: 844, borderRadius: 46 },
  tablet: { width: 820, height: 1180, borderRadius: 24 },
  desktop: { width: 1180, height: 820, borderRadius: 12 },
};
const VERTICAL_MARGIN = 64;
const MIN_CONTROLS_WIDTH = 460;

function addResizeListener(listener: () => void): () => void {
  window.addEventListener('resize', listener);
  return () => window.removeEventListener('resize', listener);
}

export default function DeviceFrame(): ReactElement {
  const { width, height, borderRadius } = SCREEN_SIZES[previewOptions.size];
  const scale = useSyncExternalStore(addResizeListener, () =>
    Math.min(
      1,
      (window.innerHeight - VERTICAL_MARGIN) / height,
      (window.innerWidth - MIN_CONTROLS_WIDTH) / width,
    ),
  );

  return (
    <div
      className="device-frame"
      style={{
        width: width * scale,
        height: height * scale,
        borderRadius: borderRadius * scale,
      }}
    >
      <iframe
        title="Stillgood app"
        src={window.location.href}
        style={{ width, height, transform: `scale(${scale})` }}
      />
    </div>
  );
}
