import { writeRemoteRecords } from '../../database/recordWriter';
import { PRIVATE_HOUSEHOLD_ID } from '../../domain/membership/household';
import { parseScannedCode } from '../../domain/parsing/barcode/parseScannedCode';
import { createRecordVersion } from '../../domain/records/recordEdit';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore, seedStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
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

  it.each([404, 429, 503])(
    'should resolve null for status %i',
    async status => {
      const { store } = await createStoreWithResponse({ status, body: {} });

      expect(await store.dispatch(lookUpProductFields(CODE))).toBeNull();
    },
  );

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
