import { writeRemoteRecords } from '../../database/recordWriter';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { parseScannedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { createRecordVersion } from '../../domain/records/recordEdit';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore, seedStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { updateItem } from '../items/itemThunks';
import { lookUpProductFields } from './productThunks';

const PRODUCT = {
  barcode: '5000112637922',
  name: 'Whole Milk',
  brand: 'Farmhouse',
  categoryHint: 'dairy',
};
const CODE = { barcode: PRODUCT.barcode };

function createStoreWithResponse(response) {
  const fetch = createFetchStub({
    [`GET /products/${PRODUCT.barcode}`]: response,
  });
  return createTestStore({ services: createTestServices({ fetch }) });
}

describe('lookUpProductFields', () => {
  it('should answer offline from an earlier lookup', async () => {
    const { store, services } = await createStoreWithResponse({
      body: PRODUCT,
    });
    await store.dispatch(lookUpProductFields(CODE));
    services.networkMonitor.setIsOnline(false);

    const fields = await store.dispatch(lookUpProductFields(CODE));

    expect(fields).toEqual({
      ...CODE,
      name: 'Whole Milk',
      brand: 'Farmhouse',
      categoryId: 'dairy',
    });
  });

  it('should resolve null for an unknown product', async () => {
    const { store } = await createStoreWithResponse(
      createErrorResponse('product_not_found'),
    );

    expect(await store.dispatch(lookUpProductFields(CODE))).toBeNull();
  });

  it.each(['rate_limited', 'internal_error'])(
    'should reject for error code %s',
    async code => {
      const { store } = await createStoreWithResponse(
        createErrorResponse(code),
      );

      await expect(
        store.dispatch(lookUpProductFields(CODE)),
      ).rejects.toMatchObject({ code });
    },
  );

  it('should keep the package size after the household has saved the product', async () => {
    const size = { quantity: 2.273, unit: 'l', displayUnit: 'pint' };
    const { store } = await createStoreWithResponse({
      body: { ...PRODUCT, ...size },
    });
    await store.dispatch(lookUpProductFields(CODE));

    await seedStore(store, { items: [createTestItem(CODE)] });

    expect(await store.dispatch(lookUpProductFields(CODE))).toMatchObject(size);
  });

  it('should keep the product name when an item is renamed', async () => {
    const item = createTestItem({ ...CODE, name: 'Beef mince' });
    const { store } = await createTestStore({ items: [item] });

    await store.dispatch(
      updateItem(item, { ...item, name: 'Leftover bolognese' }),
    );

    expect(await store.dispatch(lookUpProductFields(CODE))).toMatchObject({
      name: 'Beef mince',
    });
  });

  it('should prefer the name that the household saved', async () => {
    const { store } = await createStoreWithResponse({ body: PRODUCT });
    await store.dispatch(lookUpProductFields(CODE));
    await seedStore(store, {
      items: [createTestItem({ ...CODE, name: 'Blue top' })],
    });

    expect(await store.dispatch(lookUpProductFields(CODE))).toMatchObject({
      name: 'Blue top',
    });
  });

  it('should find a product that another device named', async () => {
    const { store, services } = await createTestStore();
    const item = createTestItem({ ...CODE, name: 'Blue top' });
    const record = createRecordVersion(
      { type: 'item', id: item.id, data: item },
      undefined,
      { installationId: 'remote', editedAtMs: 1 },
    );

    await services.database.runTransaction(transaction =>
      writeRemoteRecords(transaction, PRIVATE_HOUSEHOLD_ID, [record]),
    );

    expect(await store.dispatch(lookUpProductFields(CODE))).toMatchObject({
      name: 'Blue top',
    });
  });

  it.each([
    ['036000291452', '0036000291452'],
    ['2112345004501', '2112345007250'],
  ])(
    'should match an item saved as %s to a scan of %s',
    async (savedBarcode, scannedValue) => {
      const { store } = await createTestStore({
        items: [createTestItem({ name: 'Mince', barcode: savedBarcode })],
      });

      const fields = await store.dispatch(
        lookUpProductFields(
          parseScannedCode(scannedValue, 'ean-13', '2027-01-07'),
        ),
      );

      expect(fields).toMatchObject({ name: 'Mince' });
    },
  );
});
