import { screen, userEvent } from '@testing-library/react-native';
import noop from 'lodash/noop';
import { SAMPLE_PRODUCTS } from '../../dev/sampleProducts';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  pressButton,
  pressElement,
  runAndFlush,
  scanCode,
} from '../../test-utils/userActions';

const [MILK] = SAMPLE_PRODUCTS;
const UNKNOWN_BARCODE = '9529999999993';
const PRODUCT_ROUTES = Object.fromEntries(
  SAMPLE_PRODUCTS.map(product => [
    `GET /products/${product.barcode}`,
    { body: product },
  ]),
);

async function openScan({
  routes = PRODUCT_ROUTES,
  cameraStatus = 'granted',
  items,
} = {}) {
  const services = createTestServices({ fetch: createFetchStub(routes) });
  services.permissionService.setStatus('camera', cameraStatus);
  const app = await renderApp({ services, items });
  await pressButton('Scan a barcode');
  return app;
}

async function openScanSeveral() {
  const app = await openScan();
  await pressElement('radio', 'Scan several');
  return app;
}

describe('Scan one', () => {
  it('should fill the expiry date from a GS1 DataMatrix', async () => {
    const { services } = await openScan();

    await scanCode(services, `010${MILK.barcode}17270120`, 'data-matrix');

    expect(
      await screen.findByText('The pack says Wed 20 Jan'),
    ).toBeOnTheScreen();
  });

  it('should suggest the item saved under the same in-store item digits', async () => {
    const { services } = await openScan({
      items: [createTestItem({ name: 'Mince', barcode: '2112345004501' })],
    });

    await scanCode(services, '2112345007250');

    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Mince');
  });

  it('should keep the barcode when a slow lookup is skipped', async () => {
    const { services } = await openScan({
      routes: { [`GET /products/${MILK.barcode}`]: () => new Promise(noop) },
    });
    await scanCode(services, MILK.barcode);

    await pressButton('Skip lookup');

    expect(screen.getByLabelText('Barcode')).toHaveDisplayValue(MILK.barcode);
  });

  it('should look up a typed barcode', async () => {
    await openScan();
    await pressButton('Type the barcode');
    await enterText('Barcode', '9 521234 000013');

    await pressButton('Look up');

    expect(await screen.findByLabelText('Name')).toHaveDisplayValue(MILK.name);
  });

  it('should explain a code that identifies no product', async () => {
    const { services } = await openScan();

    await scanCode(services, 'https://example.com/menu', 'qr');

    expect(screen.getByText(/^That isn’t a product barcode/)).toBeOnTheScreen();
  });

  it('should link to system settings when the permission is blocked', async () => {
    const { services } = await openScan({ cameraStatus: 'blocked' });

    await pressButton('Open Settings');

    expect(services.permissionService.settingsOpenCount.getValue()).toBe(1);
  });

  it('should offer manual entry when the camera fails', async () => {
    const { services } = await openScan();
    await runAndFlush(() => services.barcodeCamera.emitUnavailable());

    await pressButton('Add manually');

    expect(screen.getByRole('heading', { name: 'Add item' })).toBeOnTheScreen();
  });
});

describe('Scan several', () => {
  it('should add 40 known products in 4 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press');

    const { store, services } = await openScanSeveral();
    for (const { barcode } of SAMPLE_PRODUCTS.slice(0, 40)) {
      await scanCode(services, barcode);
    }
    await pressButton('Review 40 items');
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toHaveLength(40);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it.each([
    ['held in view', 200, 1],
    ['presented again', 2000, 2],
  ])(
    'should count a code that is %s',
    async (_description, intervalMs, expectedQuantity) => {
      const { store, services } = await openScanSeveral();

      await scanCode(services, MILK.barcode);
      await advanceClock(intervalMs);
      await scanCode(services, MILK.barcode);

      expect(selectDrafts(store.getState())).toMatchObject([
        { name: MILK.name, quantity: expectedQuantity },
      ]);
    },
  );

  it('should remove the last scan on Undo', async () => {
    const { store, services } = await openScanSeveral();
    await scanCode(services, MILK.barcode);

    await pressButton('Undo');

    expect(selectDrafts(store.getState())).toEqual([]);
  });

  it('should save an unknown product once it is named', async () => {
    const { store, services } = await openScanSeveral();
    await scanCode(services, UNKNOWN_BARCODE);
    await pressButton('Review 1 item');

    await pressButton('Name 1 product to continue');
    await enterText('Name', 'Kefir');
    await pressButton('Done');
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Kefir', barcode: UNKNOWN_BARCODE },
    ]);
  });
});
