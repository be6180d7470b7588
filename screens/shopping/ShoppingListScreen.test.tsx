import { FlashList } from '@shopify/flash-list';
import { screen } from '@testing-library/react-native';
import { splitList } from '../../shared/food/words';
import { selectDrafts } from '../../store/device/deviceSelectors';
import { addReceiptText } from '../../store/drafts/receiptThunks';
import { selectListEntries } from '../../store/shopping/shoppingSelectors';
import {
  createTestItem,
  createTestItems,
  createTestSharedCopy,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  createRepeatPurchases,
  createShoppingSeed,
  TEST_LIST,
} from '../../test-utils/shoppingSeed';
import {
  advanceClock,
  enterText,
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';
import { FREEZE_DURATION_MS } from './useFrozenValue';

async function openList(entries, seedData) {
  const { store, services } = await renderApp({
    ...createShoppingSeed(entries),
    ...seedData,
  });
  await openTab('Shopping');
  await pressButton(/^Weekly shop/);
  return {
    store,
    services,
    getEntries: () => selectListEntries(store.getState(), TEST_LIST.id),
  };
}

// FlashList recycles its rows, so their order in the tree is not their order on screen.
function getRowNames() {
  return screen
    .UNSAFE_getByType(FlashList)
    .props.data.flatMap(row => row.entry?.text ?? []);
}

describe('Shopping lists', () => {
  it('should open the first list after creating it', async () => {
    await renderApp();
    await openTab('Shopping');
    await pressButton('New list');

    await pressButton('Create list');

    expect(
      screen.getByRole('heading', { name: 'Groceries' }),
    ).toBeOnTheScreen();
  });

  it('should show the Paywall before asking for the name of a second list', async () => {
    await renderApp(createShoppingSeed());
    await openTab('Shopping');

    await pressButton('New list');

    expect(
      screen.getByText('The free plan has 1 shopping list.'),
    ).toBeOnTheScreen();
  });

  it('should add a typed entry with its count', async () => {
    const { getEntries } = await openList();
    await enterText('Add something', '3 lemons');

    await pressButton('Add');

    expect(getEntries()).toMatchObject([{ text: 'Lemons', quantity: 3 }]);
  });

  it('should add an entry when Enter arrives as a line break', async () => {
    const { getEntries } = await openList();
    await enterText('Add something', 'eggs');

    await enterText('Add something', 'eggs\n');

    expect(getEntries()).toMatchObject([{ text: 'Eggs' }]);
  });

  it('should show the stock of an entry that matches an active item', async () => {
    await openList([{ text: 'Lemon' }], {
      items: [createTestItem({ name: 'Lemons', quantity: 2 })],
    });

    expect(screen.getByText('2 at home')).toBeOnTheScreen();
  });

  it('should add the entries of dictated text', async () => {
    const { services, getEntries } = await openList();
    await pressButton('Say what to buy');
    await runAndFlush(() =>
      services.speechRecognizer.emitTranscript('we need eggs and ham'),
    );

    await pressButton('Stop listening');

    expect(getEntries()).toMatchObject([{ text: 'Eggs' }, { text: 'Ham' }]);
  });

  it('should keep the typed text when the write fails', async () => {
    const { services } = await openList();
    await enterText('Add something', 'eggs, ham');
    jest
      .spyOn(services.database, 'runTransaction')
      .mockRejectedValueOnce(new Error('disk full'));

    await pressButton('Add');

    expect(screen.getByLabelText('Add something')).toHaveDisplayValue(
      'eggs, ham',
    );
  });

  it('should keep the typed text when a name is too long', async () => {
    const text = `eggs, ${'z'.repeat(61)}`;
    await openList();
    await enterText('Add something', text);

    await pressButton('Add');

    expect(screen.getByLabelText('Add something')).toHaveDisplayValue(text);
  });

  it('should list 14 usuals in three taps from Inventory', async () => {
    const names =
      splitList(`Milk, Bread, Eggs, Butter, Cheddar, Yogurt, Bananas,
      Apples, Carrots, Onions, Tomatoes, Chicken thighs, Ham, Pasta`);
    const { store } = await renderApp({
      ...createShoppingSeed(),
      items: createRepeatPurchases(names),
    });

    await openTab('Shopping');
    await pressButton(/^Weekly shop/);
    await pressButton('Add all 14 usuals');

    expect(selectListEntries(store.getState(), TEST_LIST.id)).toHaveLength(14);
  });

  it.each([
    [FREEZE_DURATION_MS - 500, ['Apples', 'Pears', 'Plums']],
    [FREEZE_DURATION_MS, ['Plums', 'Apples', 'Pears']],
  ])(
    'should order the rows %i ms after the last check as %j',
    async (elapsedMs, expectedNames) => {
      await openList([
        { text: 'Apples' },
        { text: 'Pears' },
        { text: 'Plums' },
      ]);
      await pressElement('checkbox', 'Apples');
      await advanceClock(1000);
      await pressElement('checkbox', 'Pears');

      await advanceClock(elapsedMs);

      expect(getRowNames()).toEqual(expectedNames);
    },
  );

  it('should name the member who added an entry', async () => {
    await openList([{ text: 'Butter', createdBy: 'user-2' }], {
      deviceState: {
        membership: { sharedHousehold: createTestSharedCopy('owner') },
      },
    });

    expect(screen.getByText('Added by Sam')).toBeOnTheScreen();
  });

  it('should share the unchecked entries as text', async () => {
    const { services } = await openList([
      { text: 'Butter' },
      { text: 'Ham', checked: true },
    ]);

    await pressButton('Share list');

    expect(services.shareService.lastSharedText.getValue()).toBe(
      'Weekly shop:\n\nDairy & eggs:\n- Butter',
    );
  });

  it('should edit an entry', async () => {
    const { getEntries } = await openList([{ text: 'Butter' }]);
    await pressButton('Edit Butter');
    await enterText('Name', 'Ghee');

    await pressButton('Save');

    expect(getEntries()).toMatchObject([{ text: 'Ghee' }]);
  });

  it('should rename the list', async () => {
    await openList();
    await pressButton('List options');
    await enterText('List name', 'Market');

    await pressButton('Save');

    expect(screen.getByRole('heading', { name: 'Market' })).toBeOnTheScreen();
  });

  it('should restore a deleted list with its entries on Undo', async () => {
    await openList([{ text: 'Butter' }]);
    await pressButton('List options');
    await pressButton('Delete list');

    await pressButton('Undo');

    expect(
      screen.getByRole('button', { name: 'Weekly shop, 1 to buy' }),
    ).toBeOnTheScreen();
  });

  it('should cancel a move to inventory on Back', async () => {
    const { store } = await openList([{ text: 'Butter', checked: true }]);
    await pressButton('Move checked to inventory');

    await pressButton('Back');

    expect(selectDrafts(store.getState())).toEqual([]);
  });

  it('should merge a receipt with the moved entries at the free limit', async () => {
    const { store } = await openList([{ text: 'Milk', checked: true }], {
      items: createTestItems(58),
    });
    await pressButton('Move checked to inventory');
    await runAndFlush(() =>
      store.dispatch(
        addReceiptText('WHOLE MILK 4PT £1.65\nLEEKS £1.00\nTOTAL £2.65'),
      ),
    );
    await pressButton('Save all');

    await pressButton('Save one of each');

    expect(screen.getByText('2 items added')).toBeOnTheScreen();
  });
});
