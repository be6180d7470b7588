import { screen, userEvent } from '@testing-library/react-native';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { createTestItem, createTestItems } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { openTab, pressButton } from '../../test-utils/userActions';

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

  it.each([
    ['expired', { categoryId: 'poultry', expiresAt: '2027-01-06' }],
    ['not freezable', { categoryId: 'leafy_greens', expiresAt: '2027-01-08' }],
  ])(
    'should not offer to freeze food that is %s',
    async (_description, fields) => {
      await openUseNext([createTestItem(fields)]);

      expect(screen.queryByRole('button', { name: /^Freeze/ })).toBeNull();
    },
  );

  it('should restore a discarded item from the waste report', async () => {
    const store = await openUseNext([
      createTestItem({
        status: 'discarded',
        statusChangedAt: '2027-01-05T12:00:00.000Z',
      }),
    ]);
    await pressButton('Last 90 days, 0% eaten');

    await pressButton('Restore Milk');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { name: 'Milk' },
    ]);
  });
});
