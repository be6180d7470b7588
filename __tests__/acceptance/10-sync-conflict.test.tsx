import { screen } from '@testing-library/react-native';
import {
  createFakeICloudAccount,
  FakeICloudSyncService,
} from '../../dev/fakes/fakeICloudSyncService';
import { setTestClock, waitForListeners } from '../../test-utils/clock';
import { createTestServices } from '../../test-utils/createTestServices';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  pressButton,
  runAndFlush,
} from '../../test-utils/userActions';

async function editQuantity(services, now, quantityText) {
  await renderApp({ services, now });
  await pressButton(/^Milk/);
  await pressButton('Edit');
  await enterText('Quantity', quantityText);
  await pressButton('Save');
  screen.unmount();
}

describe('Sync conflict', () => {
  it('should show the later edit on both devices after they reconnect', async () => {
    setTestClock('2027-01-07T09:00');
    const icloudAccount = createFakeICloudAccount();
    const phoneICloud = new FakeICloudSyncService(icloudAccount);
    const tabletICloud = new FakeICloudSyncService(icloudAccount);
    const phone = createTestServices({ icloudSyncService: phoneICloud });
    const tablet = createTestServices({ icloudSyncService: tabletICloud });
    await createTestStore({ services: phone, items: [createTestItem()] });
    await waitForListeners();
    phoneICloud.setIsOnline(false);
    tabletICloud.setIsOnline(false);
    await editQuantity(phone, '2027-01-07T10:00', '2');
    await editQuantity(tablet, '2027-01-07T10:05', '3');

    await runAndFlush(() => tabletICloud.setIsOnline(true));
    await runAndFlush(() => phoneICloud.setIsOnline(true));

    for (const services of [phone, tablet]) {
      await renderApp({ services });
      expect(
        screen.getByRole('button', { name: /^Milk, 3 pcs/ }),
      ).toBeOnTheScreen();
      screen.unmount();
    }
  });
});
