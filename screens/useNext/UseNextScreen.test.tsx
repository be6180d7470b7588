import { screen, userEvent } from '@testing-library/react-native';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { consumeItems } from '../../store/items/itemThunks';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  openTab,
  pressButton,
  runAndFlush,
} from '../../test-utils/userActions';
import * as useNextRows from './buildUseNextRows';

async function openUseNext(items) {
  const { store } = await renderApp({ items });
  await openTab('Use Next');
  return store;
}

describe('UseNextScreen', () => {
  it('should list every item', async () => {
    await openUseNext(createTestItems(8));

    expect(screen.getAllByRole('button', { name: /^Item/ })).toHaveLength(8);
  });

  it('should open I cooked in 2 taps from Inventory', async () => {
    const pressSpy = jest.spyOn(userEvent, 'press');
    await openUseNext(createTestItems(1));

    await pressButton('I cooked');

    expect(screen.getByRole('heading', { name: 'I cooked' })).toBeOnTheScreen();
    expect(pressSpy).toHaveBeenCalledTimes(2);
  });

  it('should freeze an expiring item', async () => {
    const store = await openUseNext([
      createTestItem({
        name: 'Chicken',
        categoryId: 'poultry',
        expiresAt: '2027-01-08',
      }),
    ]);
    await pressButton('Freeze Chicken');

    await pressButton('Freeze 1 pc');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { location: 'freezer', expiresAt: '2027-10-04' },
    ]);
  });

  it('should not rebuild the rows while the tab is hidden', async () => {
    const items = createTestItems(2);
    const store = await openUseNext(items);
    await openTab('Inventory');
    const buildSpy = jest.spyOn(useNextRows, 'buildUseNextRows');

    await runAndFlush(() => store.dispatch(consumeItems([items[0].id])));

    expect(buildSpy).not.toHaveBeenCalled();
  });
});

describe('the waste report', () => {
  async function openWasteReport() {
    const store = await openUseNext([
      createTestItem({
        status: 'discarded',
        statusChangedAt: '2027-01-05T12:00:00.000Z',
      }),
    ]);
    await pressButton('Last 90 days, 0% eaten');
    return store;
  }

  it('should restore a discarded item', async () => {
    const store = await openWasteReport();

    await pressButton('Restore Milk');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Milk' },
    ]);
  });

  it('should open the details of a finished item', async () => {
    await openWasteReport();

    await pressButton(/^Milk, Discarded/);

    expect(screen.getByRole('heading', { name: 'Milk' })).toBeOnTheScreen();
  });

  it('should total a price from Add prices', async () => {
    await openWasteReport();
    await pressButton('Add prices');
    await enterText('Milk', '1.65');

    await pressButton('Save');

    expect(screen.getByText('£1.65 discarded')).toBeOnTheScreen();
  });
});
