import { screen } from '@testing-library/react-native';
import {
  selectEntitlement,
  selectIsPro,
} from '../../store/device/deviceSelectors';
import { PRO_ENTITLEMENT } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';

async function openPaywall(subscriptionFields = {}) {
  const app = await renderApp();
  Object.assign(app.services.subscriptionService, subscriptionFields);
  await openTab('Settings');
  await pressButton('See plans');
  return app;
}

describe('PaywallScreen', () => {
  it('should purchase the selected plan', async () => {
    const { store } = await openPaywall();
    await pressElement('radio', /^Monthly/);

    await pressButton('Subscribe for $3.99 a month');

    expect(selectEntitlement(store.getState())).toMatchObject({
      pro: true,
      plan: 'monthly',
    });
  });

  it.each([
    ['cancel', /^Purchase cancelled/],
    ['fail', /^The purchase didn’t go through/],
  ])(
    'should report the purchase outcome %s',
    async (purchaseOutcome, expectedMessage) => {
      await openPaywall({ purchaseOutcome });

      await pressButton(/^Subscribe/);

      expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
    },
  );

  describe('when reopened during a pending purchase', () => {
    async function reopenDuringPurchase() {
      let resolvePurchase;
      const purchase = jest.fn(
        () =>
          new Promise(resolve => {
            resolvePurchase = resolve;
          }),
      );
      await openPaywall({ purchase });
      await pressElement('radio', /^Monthly/);
      await pressButton(/^Subscribe/);
      await pressButton('Close');
      await pressButton('See plans');
      return { purchase, resolvePurchase };
    }

    it('should not purchase again on Subscribe', async () => {
      const { purchase } = await reopenDuringPurchase();

      await pressButton(/^Subscribe/);

      expect(purchase).toHaveBeenCalledTimes(1);
    });

    it('should show the pending plan as busy', async () => {
      await reopenDuringPurchase();

      expect(
        screen.getByRole('button', { name: 'Subscribe for $3.99 a month' }),
      ).toBeBusy();
    });

    it('should close when the purchase succeeds', async () => {
      const { resolvePurchase } = await reopenDuringPurchase();

      await runAndFlush(() =>
        resolvePurchase({ status: 'purchased', entitlement: PRO_ENTITLEMENT }),
      );

      expect(
        screen.getByRole('heading', { name: 'Settings' }),
      ).toBeOnTheScreen();
    });
  });

  it('should restore an earlier purchase', async () => {
    const { store, services } = await openPaywall();
    await services.subscriptionService.setPlan('weekly');

    await pressButton('Restore purchases');

    expect(selectIsPro(store.getState())).toBe(true);
  });

  it('should explain an empty list of plans', async () => {
    await openPaywall({ plans: [] });

    expect(
      screen.getByText('Pro isn’t on sale in this version'),
    ).toBeOnTheScreen();
  });

  it('should load the plans on Retry after a failure', async () => {
    const { services } = await openPaywall({ isReachable: false });
    services.subscriptionService.isReachable = true;

    await pressButton('Retry');

    expect(screen.getAllByRole('radio')).toHaveLength(3);
  });
});
