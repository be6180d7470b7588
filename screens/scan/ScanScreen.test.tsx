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
import { openScan, openScanMode } from '../../test-utils/scanActions';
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
/** The first lookup fails, and the next succeeds. */
function createRecoveringFetch() {
  const handleLookup = jest
    .fn(() => ({ body: MILK }))
    .mockReturnValueOnce(createErrorResponse('internal_error'));
  return createFetchStub({ [`GET /products/${MILK.barcode}`]: handleLookup });
}

describe('Scan one', () => {
  it('should offer Retry after a failed lookup', async () => {
    const { services } = await openScan({ fetch: createRecoveringFetch() });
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

  it('should keep the barcode when a slow lookup is skipped', async () => {
    const { services } = await openScan({
      fetch: () => new Promise(noop),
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
  it('should add 35 products with 12 dates in 16 taps', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press').mockClear();
    const datedProducts = SAMPLE_PRODUCTS.slice(6, 18);
    const otherProducts = SAMPLE_PRODUCTS.slice(18, 41);

    const { store, services } = await openScanMode('Scan several');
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
    await openScanMode('Scan several');
    await pressButton('Close');

    await pressButton('Scan a barcode');

    expect(screen.getByRole('radio', { name: 'Scan several' })).toBeChecked();
  });

  it('should name the scanned draft on Retry', async () => {
    const { services } = await openScanMode('Scan several', {
      fetch: createRecoveringFetch(),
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
      const { store, services } = await openScanMode('Scan several');

      await scanCode(services, MILK.barcode);
      await advanceClock(intervalMs);
      await scanCode(services, MILK.barcode);

      expect(selectDrafts(store.getState())).toMatchObject([
        { name: MILK.name, quantity: expectedQuantity },
      ]);
    },
  );

  describe('with the calendar open', () => {
    let store;
    let services;

    beforeEach(async () => {
      ({ store, services } = await openScanMode('Scan several'));
      await scanCode(services, MILK.barcode);
      await pressButton('Expires, other date');
      await pressButton('Calendar');
    });

    it('should date the earlier draft although another code is in view', async () => {
      await runAndFlush(() =>
        services.datePicker.getProps().onChange('2027-01-19'),
      );

      await scanCode(services, SAMPLE_PRODUCTS[1].barcode);
      await pressButton('Done');

      expect(selectDrafts(store.getState())).toMatchObject([
        { name: MILK.name, expiresAt: '2027-01-19' },
      ]);
    });

    it('should count only a new package once the calendar closes', async () => {
      await advanceClock(5000);
      await pressButton('Done');

      await scanCode(services, MILK.barcode);
      await scanCode(services, SAMPLE_PRODUCTS[1].barcode);

      expect(selectDrafts(store.getState())).toMatchObject([
        { quantity: 1 },
        { name: SAMPLE_PRODUCTS[1].name },
      ]);
    });
  });

  it('should remove the last scan on Undo', async () => {
    const { store, services } = await openScanMode('Scan several');
    await scanCode(services, MILK.barcode);

    await pressButton('Undo');

    expect(selectDrafts(store.getState())).toEqual([]);
  });

  it('should save an unknown product once it is named', async () => {
    const { store, services } = await openScanMode('Scan several', {
      fetch: createFetchStub({
        [`GET /products/${UNKNOWN_BARCODE}`]:
          createErrorResponse('product_not_found'),
      }),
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
