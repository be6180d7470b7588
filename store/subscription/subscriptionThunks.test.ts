import type { Entitlement } from '../../shared/entitlement';
import { waitForListeners } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import {
  createTestItem,
  createTestShoppingList,
  PRO_ENTITLEMENT,
} from '../../test-utils/factories';
import { setIsForeground } from '../app/appSlice';
import { selectIsPro } from '../device/deviceSelectors';
import {
  purchasePlan,
  refreshEntitlement,
  restorePurchases,
} from './subscriptionThunks';

const PRO_SEED = { deviceState: { session: { entitlement: PRO_ENTITLEMENT } } };

describe('purchasePlan', () => {
  it('should keep Pro after an offline restart', async () => {
    const { store, services } = await createTestStore();
    await store.dispatch(purchasePlan('monthly'));
    services.networkMonitor.setIsOnline(false);

    const { store: restartedStore } = await createTestStore({ services });

    expect(selectIsPro(restartedStore.getState())).toBe(true);
  });

  it('should not grant Pro when the purchase is cancelled', async () => {
    const { store, services } = await createTestStore();
    services.subscriptionService.purchaseOutcome = 'cancel';

    await store.dispatch(purchasePlan('monthly'));

    expect(selectIsPro(store.getState())).toBe(false);
  });

  it('should not start a second purchase while one is pending', async () => {
    const { store, services } = await createTestStore();
    const purchaseSpy = jest.spyOn(services.subscriptionService, 'purchase');

    await Promise.all([
      store.dispatch(purchasePlan('monthly')),
      store.dispatch(purchasePlan('yearly')),
    ]);

    expect(purchaseSpy.mock.calls).toEqual([['monthly']]);
  });

  it('should start a new purchase after one has failed', async () => {
    const { store, services } = await createTestStore();
    services.subscriptionService.purchaseOutcome = 'fail';
    await expect(store.dispatch(purchasePlan('monthly'))).rejects.toThrow();
    services.subscriptionService.purchaseOutcome = 'succeed';

    await store.dispatch(purchasePlan('monthly'));

    expect(selectIsPro(store.getState())).toBe(true);
  });
});

describe('restorePurchases', () => {
  it('should grant Pro that was purchased on another device', async () => {
    const { store, services } = await createTestStore();
    await services.subscriptionService.setPlan('weekly');

    await store.dispatch(restorePurchases());

    expect(selectIsPro(store.getState())).toBe(true);
  });
});

describe('refreshEntitlement', () => {
  it('should keep the cached entitlement when the service is unreachable', async () => {
    const { store, services } = await createTestStore(PRO_SEED);
    await services.subscriptionService.setPlan('none');
    services.subscriptionService.isReachable = false;

    await store.dispatch(refreshEntitlement());

    expect(selectIsPro(store.getState())).toBe(true);
  });

  it('should apply a lapse when the app enters the foreground', async () => {
    const { store, services } = await createTestStore(PRO_SEED);
    await services.subscriptionService.setPlan('none');

    store.dispatch(setIsForeground(true));
    await waitForListeners();

    expect(selectIsPro(store.getState())).toBe(false);
  });

  it('should keep records beyond the free limits after a lapse', async () => {
    const { store, services } = await createTestStore({
      ...PRO_SEED,
      items: Array.from({ length: 61 }, () => createTestItem()),
      shoppingLists: [createTestShoppingList(), createTestShoppingList()],
    });
    const expectedRecords = store.getState().records;
    await services.subscriptionService.setPlan('none');

    await store.dispatch(refreshEntitlement());

    expect(store.getState().records).toEqual(expectedRecords);
  });

  it('should ignore a reply that was requested before a purchase', async () => {
    const { store, services } = await createTestStore();
    const staleEntitlement: Entitlement = {
      ...PRO_ENTITLEMENT,
      pro: false,
      plan: 'none',
    };
    jest
      .spyOn(services.subscriptionService, 'getEntitlement')
      .mockImplementationOnce(async () => {
        await store.dispatch(purchasePlan('yearly'));
        return staleEntitlement;
      });

    await store.dispatch(refreshEntitlement());

    expect(selectIsPro(store.getState())).toBe(true);
  });
});
