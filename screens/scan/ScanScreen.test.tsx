import { screen, userEvent } from '@testing-library/react-native';
import countBy from 'lodash/countBy';
import noop from 'lodash/noop';
import { SAMPLE_PRODUCTS } from '../../dev/sampleProducts';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { selectActiveItems } from '../../store/items/itemSelectors';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  pickDate,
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
  fetch = createFetchStub(routes),
} = {}) {
  const services = createTestServices({ fetch });
  services.permissionService.setStatus('camera', cameraStatus);
  const app = await renderApp({ services, items });
  await pressButton('Scan a barcode');
  return app;
}

async function openScanSeveral(options) {
  const app = await openScan(options);
  await pressElement('radio', 'Scan several');
  return app;
}

async function openReceiptScan(options) {
  const app = await openScan(options);
  await pressElement('radio', 'Receipt');
  return app;
}

async function takePhoto({ barcodeCamera }, text) {
  barcodeCamera.nextPhoto = text;
  await pressButton('Take photo');
}

function createReceiptText(products, total = products.length) {
  return [
    'FERNWICK & DALE',
    '24 Mill Lane, Ashbury',
    ...products.map(({ name }) => `${name.toUpperCase()} £1.00`),
    `TOTAL £${total}.00`,
    'MASTERCARD ************4242',
    'Cardholder ALEX MORGAN',
  ].join('\n');
}

function createRecoveringRoutes() {
  const handleLookup = jest
    .fn(() => ({ body: MILK }))
    .mockReturnValueOnce(createErrorResponse('internal_error'));
  return { [`GET /products/${MILK.barcode}`]: handleLookup };
}

describe('Scan one', () => {
  it('should offer Retry after a failed lookup', async () => {
    const { services } = await openScan({ routes: createRecoveringRoutes() });
    await scanCode(services, MILK.barcode);

    await pressButton('Retry');

    expect(screen.getByLabelText('Name')).toHaveDisplayValue(MILK.name);
  });

  it('should restart a failed camera on Try again', async () => {
    const { services } = await openScan();
    await runAndFlush(() => services.barcodeCamera.emitUnavailable('failed'));

    await pressButton('Try again');

    expect(services.barcodeCamera.getProps().isActive).toBe(true);
  });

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
    const pressSpy = jest.spyOn(userEvent, 'press').mockClear();

    const { store, services } = await openScanSeveral();
    for (const { barcode } of SAMPLE_PRODUCTS.slice(0, 40)) {
      await scanCode(services, barcode);
    }
    await pressButton('Review 40 items');
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toHaveLength(40);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it('should add 35 products with 12 dates in 16 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press').mockClear();
    const datedProducts = SAMPLE_PRODUCTS.slice(6, 18);
    const otherProducts = SAMPLE_PRODUCTS.slice(18, 41);

    const { store, services } = await openScanSeveral();
    for (const { barcode } of datedProducts) {
      await scanCode(services, barcode);
      await pressElement('radio', /^Sunday 10 January/);
    }
    for (const { barcode } of otherProducts) {
      await scanCode(services, barcode);
    }
    await pressButton('Review 35 items');
    await pressButton('Save all');

    expect(
      countBy(selectActiveItems(store.getState()), 'expirySource'),
    ).toEqual({ manual: 12, suggested: 23 });
    expect(pressSpy).toHaveBeenCalledTimes(16);
  });

  it('should reopen in the mode that was last selected', async () => {
    await openScanSeveral();
    await pressButton('Close');

    await pressButton('Scan a barcode');

    expect(screen.getByRole('radio', { name: 'Scan several' })).toBeChecked();
  });

  it('should name the scanned draft on Retry', async () => {
    const { services } = await openScanSeveral({
      routes: createRecoveringRoutes(),
    });
    await scanCode(services, MILK.barcode);

    await pressButton('Retry');

    expect(screen.getByText(MILK.name)).toBeOnTheScreen();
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
    const { store, services } = await openScanSeveral({
      routes: {
        [`GET /products/${UNKNOWN_BARCODE}`]:
          createErrorResponse('product_not_found'),
      },
    });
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

describe('Read date', () => {
  async function photographPackage(text) {
    const app = await openScanSeveral();
    await scanCode(app.services, MILK.barcode);
    await pressButton('Read date');
    await takePhoto(app.services, text);
    return app;
  }

  it('should store the date that the user confirms', async () => {
    const { store } = await photographPackage(
      'DISPLAY UNTIL 16 JAN\nUSE BY 18 JAN',
    );

    await pressButton('Use 18 Jan');

    expect(selectDrafts(store.getState())).toMatchObject([
      { expiresAt: '2027-01-18', expiryKind: 'useBy' },
    ]);
  });

  it('should not count the package again on returning to the scanner', async () => {
    const { store, services } = await photographPackage('USE BY 18 JAN');
    await advanceClock(5000);
    await pressButton('Use 18 Jan');

    await scanCode(services, MILK.barcode);

    expect(selectDrafts(store.getState())).toMatchObject([{ quantity: 1 }]);
  });

  it('should offer the calendar when the photo has no date', async () => {
    const { store, services } = await photographPackage('Keep refrigerated');
    await screen.findByText(/^We couldn’t find a date/);

    await pickDate(services, 'Choose a date', '2027-01-19');

    expect(selectDrafts(store.getState())).toMatchObject([
      { expiresAt: '2027-01-19' },
    ]);
  });
});

describe('Receipt', () => {
  const RECEIPT_TEXT = createReceiptText(SAMPLE_PRODUCTS.slice(0, 3));

  it('should add a receipt of 35 lines in 4 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press').mockClear();

    const { store, services } = await openReceiptScan();
    await takePhoto(services, createReceiptText(SAMPLE_PRODUCTS.slice(0, 35)));
    await pressButton('Save all');

    expect(selectActiveItems(store.getState())).toHaveLength(35);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it('should keep the photo and its other text out of the database, the store, requests and the log', async () => {
    const fetch = jest.fn(createFetchStub({}));
    const { store, services } = await openReceiptScan({ fetch });
    services.database.onExecute = jest.fn();

    await takePhoto(services, RECEIPT_TEXT);
    const reviewState = store.getState();
    await pressButton('Save all');

    const output = JSON.stringify([
      services.database.onExecute.mock.calls,
      reviewState,
      fetch.mock.calls,
      services.logger.entries,
    ]);
    expect(output).toContain('Greek yogurt');
    expect(output).not.toMatch(
      /\.jpg|fernwick|ashbury|mastercard|\*4242|morgan/i,
    );
  });

  it('should show a sum that differs from the printed total', async () => {
    const { services } = await openReceiptScan();
    await takePhoto(
      services,
      createReceiptText(SAMPLE_PRODUCTS.slice(0, 3), 7),
    );

    await pressButton('Review 3 items');

    expect(
      screen.getByText(/^The receipt says £7.00, but we read £3.00/),
    ).toBeOnTheScreen();
  });

  it.each([
    ['a blurred photo', '', false, /too blurred/],
    [
      'an unrelated photo',
      'Public footpath',
      false,
      /doesn’t look like a receipt/,
    ],
    ['a recognizer failure', RECEIPT_TEXT, true, /couldn’t read that photo/],
  ])(
    'should offer a typed list after %s',
    async (_description, text, shouldFail, expectedMessage) => {
      const { services } = await openReceiptScan();
      services.textRecognizer.shouldFail = shouldFail;
      await takePhoto(services, text);
      await screen.findByText(expectedMessage);

      await pressButton('Type a list instead');

      expect(screen.getByLabelText('What did you buy?')).toBeOnTheScreen();
    },
  );

  it('should read a chosen photo when the camera permission is blocked', async () => {
    const { services } = await openReceiptScan({ cameraStatus: 'blocked' });
    services.photoPicker.pickedPhotos = [RECEIPT_TEXT];
    await screen.findByText('Camera access is off');

    await pressButton('Choose photos');

    expect(screen.getByText('3 items from your receipt')).toBeOnTheScreen();
  });

  it('should read a pasted order', async () => {
    await openReceiptScan();
    await pressButton('Paste an email');
    await enterText('Order email or receipt', RECEIPT_TEXT);

    await pressButton('Review items');

    expect(screen.getByText('3 items from your receipt')).toBeOnTheScreen();
  });
});
