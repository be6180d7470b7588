import noop from 'lodash/noop';
import { getLookupStatus } from '../../domain/drafts/scanDrafts';
import { setTestClock, waitForListeners } from '../../test-utils/clock';
import {
  createErrorResponse,
  createFetchStub,
} from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { setCurrentDate, setIsForeground } from '../app/appSlice';
import { selectDrafts } from '../device/deviceSelectors';
import { updateDraft } from './draftThunks';
import { addScan, setScanExpiry } from './scanThunks';

const CODE = { barcode: '5000112637922' };
const SALMON = {
  ...CODE,
  name: 'Salmon',
  brand: '',
  categoryHint: 'fish',
  quantity: 240,
  unit: 'g',
};

async function createScanStore(seedData = {}) {
  setTestClock('2027-01-07T11:00');
  const handleLookup = jest.fn(() => ({ body: SALMON }));
  const fetch = createFetchStub({
    [`GET /products/${CODE.barcode}`]: handleLookup,
  });
  const { store, services } = await createTestStore({
    ...seedData,
    services: createTestServices({ fetch }),
  });
  return { store, services, handleLookup };
}

async function scanPackage(store) {
  const scan = await store.dispatch(addScan(CODE));
  await waitForListeners();
  return scan;
}

async function scanDatedPackage(store, expiresAt) {
  await store.dispatch(
    setScanExpiry(await scanPackage(store), {
      expiresAt,
      expirySource: 'manual',
    }),
  );
}

function getDrafts(store) {
  return selectDrafts(store.getState());
}

describe('addScan', () => {
  it('should add one package on a second scan', async () => {
    const { store } = await createScanStore();
    await scanPackage(store);

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([{ quantity: 480, unit: 'g' }]);
  });

  it('should create a separate draft on a later day', async () => {
    const { store } = await createScanStore();
    await scanPackage(store);
    store.dispatch(setCurrentDate('2027-01-12'));

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([
      { purchasedAt: '2027-01-07' },
      { purchasedAt: '2027-01-12' },
    ]);
  });

  it('should create a separate draft when one more package exceeds the maximum quantity', async () => {
    const { store, handleLookup } = await createScanStore();
    handleLookup.mockReturnValue({ body: { ...SALMON, quantity: 5000 } });
    await scanPackage(store);

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([
      { quantity: 5000 },
      { quantity: 5000 },
    ]);
  });

  it('should use the location of an earlier item with the barcode', async () => {
    const { store } = await createScanStore({
      items: [createTestItem({ ...CODE, name: 'Kefir', location: 'freezer' })],
    });

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([
      { name: 'Kefir', location: 'freezer' },
    ]);
  });

  it('should count one package whatever quantity was bought before', async () => {
    const { store } = await createScanStore({
      items: [createTestItem({ ...CODE, quantity: 3 })],
    });

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([{ quantity: 1 }]);
  });
});

describe('setScanExpiry', () => {
  it.each([
    [
      'the same date',
      '2027-01-10',
      [{ quantity: 480, expiresAt: '2027-01-10' }],
    ],
    [
      'another date',
      '2027-01-12',
      [
        { quantity: 240, expiresAt: '2027-01-10' },
        { quantity: 240, expiresAt: '2027-01-12' },
      ],
    ],
  ])(
    'should keep the date of the first package when a second has %s',
    async (_description, expiresAt, expectedDrafts) => {
      const { store } = await createScanStore();
      await scanDatedPackage(store, '2027-01-10');

      await scanDatedPackage(store, expiresAt);

      expect(getDrafts(store)).toMatchObject(expectedDrafts);
    },
  );
});

describe('lookup of a scanned draft', () => {
  it.each([
    ['pending', new Promise(noop)],
    ['failed', createErrorResponse('internal_error')],
    ['notFound', createErrorResponse('product_not_found')],
  ])('should report the status %s', async (expectedStatus, response) => {
    const { store, handleLookup } = await createScanStore();
    handleLookup.mockReturnValue(response);

    await scanPackage(store);

    expect(getDrafts(store).map(getLookupStatus)).toEqual([expectedStatus]);
  });

  it('should complete offline scans on reconnection', async () => {
    const { store, services } = await createScanStore();
    services.networkMonitor.setIsOnline(false);
    await scanDatedPackage(store, '2027-01-10');
    await scanPackage(store);

    services.networkMonitor.setIsOnline(true);
    await waitForListeners();

    expect(getDrafts(store)).toMatchObject([
      { name: 'Salmon', quantity: 480, expiresAt: '2027-01-10' },
    ]);
  });

  it('should resume an interrupted lookup at startup', async () => {
    const { store, services, handleLookup } = await createScanStore();
    handleLookup.mockReturnValueOnce(new Promise(noop));
    await scanPackage(store);

    const { store: restartedStore } = await createTestStore({ services });
    await waitForListeners();

    expect(getDrafts(restartedStore)).toMatchObject([{ name: 'Salmon' }]);
  });

  it('should retry until the server recovers', async () => {
    const { store, handleLookup } = await createScanStore();
    const failure = createErrorResponse('internal_error');
    handleLookup.mockReturnValueOnce(failure).mockReturnValueOnce(failure);
    store.dispatch(setIsForeground(true));
    await scanPackage(store);

    await jest.advanceTimersByTimeAsync(10_000);

    expect(getDrafts(store)).toMatchObject([{ name: 'Salmon' }]);
  });

  it.each([
    ['internal_error', 6],
    ['product_not_found', 1],
  ])(
    'should send after %s at most %i requests in a minute',
    async (errorCode, maxRequestCount) => {
      const { store, handleLookup } = await createScanStore();
      handleLookup.mockReturnValue(createErrorResponse(errorCode));
      store.dispatch(setIsForeground(true));
      await scanPackage(store);

      await jest.advanceTimersByTimeAsync(60_000);

      expect(handleLookup.mock.calls.length).toBeLessThanOrEqual(
        maxRequestCount,
      );
    },
  );

  it('should keep a name that the user gave during the lookup', async () => {
    const { store, handleLookup } = await createScanStore();
    handleLookup.mockImplementation(async () => {
      await store.dispatch(
        updateDraft(getDrafts(store)[0].id, { name: 'Trout' }),
      );
      return { body: SALMON };
    });

    await scanPackage(store);

    expect(getDrafts(store)).toMatchObject([{ name: 'Trout' }]);
  });
});
