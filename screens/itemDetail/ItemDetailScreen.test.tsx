import { screen, userEvent, within } from '@testing-library/react-native';
import {
  selectActiveItems,
  selectItemById,
} from '../../store/items/itemSelectors';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  pickDate,
  pressButton,
  pressElement,
} from '../../test-utils/userActions';

const TINS = {
  name: 'Chopped tomatoes',
  categoryId: 'canned',
  location: 'pantry',
  quantity: 6,
  unit: 'pack',
  displayUnit: 'tin',
  expiresAt: '2029-03-31',
};
const MINCE = {
  name: 'Chicken mince',
  categoryId: 'poultry',
  quantity: 500,
  unit: 'g',
  purchasedAt: '2027-01-05',
  expiresAt: '2027-01-08',
};

const pressSpy = jest.spyOn(userEvent, 'press');

async function openItem(overrides) {
  const item = createTestItem(overrides);
  const { store, services } = await renderApp({ items: [item] });
  await pressButton(new RegExp(`^${item.name}`));
  return {
    services,
    getActiveItems: () => selectActiveItems(store.getState()),
    getItem: () => selectItemById(store.getState(), item.id),
  };
}

beforeEach(() => {
  pressSpy.mockClear();
});

describe('ItemDetailScreen', () => {
  it('should open one of six tins in 3 taps', async () => {
    const { getActiveItems } = await openItem(TINS);

    await pressButton('Open');
    await pressButton('Open 1 tin');

    expect(getActiveItems()).toMatchObject([
      { quantity: 5, location: 'pantry' },
      { quantity: 1, location: 'fridge' },
    ]);
    expect(pressSpy).toHaveBeenCalledTimes(3);
  });

  it('should freeze half of the mince in 4 taps', async () => {
    const { getActiveItems } = await openItem(MINCE);

    await pressButton('Freeze');
    await pressElement('radio', 'Half, 250 g');
    await pressButton('Freeze 250 g');

    expect(getActiveItems()).toMatchObject([
      { quantity: 250, location: 'fridge' },
      { quantity: 250, location: 'freezer' },
    ]);
    expect(pressSpy).toHaveBeenCalledTimes(4);
  });

  it('should correct the expiry date in 2 taps', async () => {
    const { getItem } = await openItem(MINCE);

    await pressElement('radio', 'Sunday 10 January');

    expect(getItem().expiresAt).toBe('2027-01-10');
    expect(pressSpy).toHaveBeenCalledTimes(2);
  });

  it.each([
    ['Keep 8 Jan', '2027-01-08'],
    ['Change to 1 Aug', '2027-08-01'],
  ])(
    'should answer an implausible date with "%s" by storing %s',
    async (answer, expectedDate) => {
      const { services, getItem } = await openItem(MINCE);
      await pressButton('Expires, other date');
      await pickDate(services, 'Calendar', '2027-08-01');

      await pressButton(answer);

      expect(getItem().expiresAt).toBe(expectedDate);
    },
  );

  it('should correct the date of opening', async () => {
    const { getItem } = await openItem({ openedAt: '2027-01-07' });
    await pressButton(/^Opened, Thu 7 Jan/);
    const strip = within(screen.getByLabelText('Opened'));
    await userEvent.press(
      strip.getByRole('radio', { name: 'Tuesday 5 January' }),
    );

    await pressButton('Save');

    expect(getItem().openedAt).toBe('2027-01-05');
  });

  it('should warn that expired poultry is unsafe', async () => {
    await openItem({ ...MINCE, expiresAt: '2027-01-06' });

    expect(screen.getByText('Not safe to eat')).toBeOnTheScreen();
  });

  it('should subtract one piece on Use 1', async () => {
    const { getItem } = await openItem({ quantity: 3 });

    await pressButton('Use 1');

    expect(getItem().quantity).toBe(2);
  });

  it('should list an edit in the history', async () => {
    await openItem({ quantity: 3 });

    await pressButton('Use 1');

    expect(screen.getByText('You used 1 pc')).toBeOnTheScreen();
  });

  it('should subtract a partial amount', async () => {
    const { getItem } = await openItem({ quantity: 0.9, unit: 'kg' });
    await pressButton('Use some');
    await enterText('Amount (kg)', '0.3');

    await pressButton('Use 0.3 kg');

    expect(getItem().quantity).toBe(0.6);
  });

  it('should take a part of a gallon in cups', async () => {
    const { getItem } = await openItem({
      quantity: 4.546,
      unit: 'l',
      displayUnit: 'gallon',
    });
    await pressButton('Use some');
    await enterText('Amount (cups)', '2');

    await pressButton('Use 2 cups');

    expect(getItem()).toMatchObject({ quantity: 4.046, displayUnit: 'gallon' });
  });

  it('should reject an amount above the quantity', async () => {
    await openItem({ quantity: 2 });
    await pressButton('Use some');
    await enterText('Amount (pcs)', '5');

    await pressButton('Use');

    expect(screen.getByText('You only have 2 pcs.')).toBeOnTheScreen();
  });

  it('should return to Inventory after Delete', async () => {
    await openItem();

    await pressButton('Delete');

    expect(screen.getByText('No items yet')).toBeOnTheScreen();
  });

  it('should apply the proposed date on Thaw', async () => {
    const { getItem } = await openItem({
      name: 'Chicken',
      categoryId: 'poultry',
      location: 'freezer',
      purchasedAt: '2026-12-01',
      expiresAt: '2027-08-28',
    });
    await pressButton('Thaw');

    await pressButton('Thaw 1 pc');

    expect(getItem()).toMatchObject({
      location: 'fridge',
      expiresAt: '2027-01-09',
    });
  });

  it('should restore the reminder of an opened jar on Undo', async () => {
    const { services } = await openItem({
      name: 'Jam',
      categoryId: 'condiments',
      location: 'pantry',
      expiresAt: '2027-06-01',
    });
    await pressButton('Open');
    await pressButton('Open 1 pc');

    await pressButton('Undo');

    expect(services.reminderScheduler.getPendingReminders()).toMatchObject([
      { date: new Date('2027-05-30T09:00') },
    ]);
  });
});
