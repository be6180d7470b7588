import { SAMPLE_PRODUCTS } from '../dev/sampleProducts';
import type { FetchFunction } from '../services/api/httpClient';
import type { PermissionStatus } from '../services/device/permissionService';
import { createFetchStub } from './createFetchStub';
import { createTestServices, type TestServices } from './createTestServices';
import { renderApp } from './renderApp';
import { pressButton, pressElement } from './userActions';

interface ScanOptions {
  /** Defaults to a server that knows `SAMPLE_PRODUCTS`. */
  fetch?: FetchFunction;
  cameraStatus?: PermissionStatus;
}

const PRODUCT_ROUTES = Object.fromEntries(
  SAMPLE_PRODUCTS.map(product => [
    `GET /products/${product.barcode}`,
    { body: product },
  ]),
);

/** Renders the app and opens Scan in its default mode. */
export async function openScan({
  fetch = createFetchStub(PRODUCT_ROUTES),
  cameraStatus = 'granted',
}: ScanOptions = {}): ReturnType<typeof renderApp> {
  const services = createTestServices({ fetch });
  services.permissionService.setStatus('camera', cameraStatus);
  const app = await renderApp({ services });
  await pressButton('Scan a barcode');
  return app;
}

export async function openScanMode(
  modeLabel: 'Scan several' | 'Receipt',
  options?: ScanOptions,
): ReturnType<typeof renderApp> {
  const app = await openScan(options);
  await pressElement('radio', modeLabel);
  return app;
}

/** Takes a photo in which the recognizer finds `text`. */
export async function takePhoto(
  { barcodeCamera }: TestServices,
  text: string,
): Promise<void> {
  barcodeCamera.nextPhoto = text;
  await pressButton('Take photo');
}
