import { fireEvent, screen, userEvent } from '@testing-library/react-native';
import { BackHandler } from 'react-native';
import { selectItemById } from '../../store/items/itemSelectors';
import {
  addItem,
  consumeItems,
  updateItem,
} from '../../store/items/itemThunks';
import { selectNamedLocations } from '../../store/items/locationSelectors';
import { addLocation, deleteLocation } from '../../store/items/locationThunks';
import { createTestServices } from '../../test-utils/createTestServices';
import {
  createTestItem,
  createTestItemFields,
  createTestSharedCopy,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  advanceClock,
  enterText,
  openTab,
  pressButton,
  pressElement,
  runAndFlush,
  swipeItemRow,
} from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';
import * as itemEmoji from '../../utils/itemEmoji';
import * as inventoryRows from './inventoryRows';

const MILK = createTestItem({
  name: 'Milk',
  brand: 'Crémière',
  expiresAt: '2027-01-07',
});
const ITEMS = [
  MILK,
  createTestItem({ name: 'Jalapeños', categoryId: 'crisp_vegetables' }),
  createTestItem({
    name: 'Rice',
    categoryId: 'dry_goods',
    location: 'pantry',
    expiresAt: '2027-07-01',
  }),
];

function getVisibleItemNames() {
  return screen
    .queryAllByText(/^(Milk|Jalapeños|Rice)$/)
    .map(element => element.props.children);
}

describe('InventoryScreen', () => {
  it('should filter by the search query', async () => {
    await renderApp({ items: ITEMS });

    await enterText('Search', 'cremiere');

    expect(getVisibleItemNames()).toEqual(['Milk']);
  });

  it('should clear a search without matches on Show all items', async () => {
    await renderApp({ items: ITEMS });
    await enterText('Search', 'durian');

    await pressButton('Show all items');

    expect(getVisibleItemNames()).toHaveLength(3);
  });

  it.each([
    ['Pantry', 'Rice'],
    ['Expiring', 'Milk'],
  ])('should filter by the %s chip', async (chipName, expectedName) => {
    await renderApp({ items: ITEMS });

    await pressElement('checkbox', chipName);

    expect(getVisibleItemNames()).toEqual([expectedName]);
  });

  it('should stop filtering by a deleted location', async () => {
    const { store } = await renderApp({ items: ITEMS });
    await runAndFlush(() => store.dispatch(addLocation('Garage', 'fridge')));
    const [{ id: locationId }] = selectNamedLocations(store.getState());
    await runAndFlush(() =>
      store.dispatch(updateItem(MILK, { ...MILK, locationId })),
    );
    await pressElement('checkbox', 'Garage');

    await runAndFlush(() => store.dispatch(deleteLocation(locationId)));

    expect(getVisibleItemNames()).toHaveLength(3);
  });

  it('should hide an earlier Undo while a sheet is open', async () => {
    const { store } = await renderApp({ items: ITEMS });
    await runAndFlush(() => store.dispatch(consumeItems([MILK.id])));

    await pressButton('Filter');

    expect(screen.queryByText('Undo')).toBeNull();
  });

  it('should warn of an ended session in place of the offer to bring items', async () => {
    await renderApp({
      deviceState: {
        membership: {
          sharedHousehold: createTestSharedCopy('member'),
          isCopyOfferOpen: true,
        },
      },
    });

    expect(await screen.findByText('Signed out')).toBeOnTheScreen();
  });

  it('should filter by a category from the Filter sheet', async () => {
    await renderApp({ items: ITEMS });
    await pressButton('Filter');

    await pressElement('checkbox', 'Dairy');
    await pressButton('Show 1 item');

    expect(getVisibleItemNames()).toEqual(['Milk']);
  });

  it('should list the matches of all locations under one heading', async () => {
    await renderApp({
      items: [...ITEMS, createTestItem({ name: 'Rice pudding' })],
    });

    await enterText('Search', 'rice');

    expect(
      screen.getAllByRole('heading').map(heading => heading.props.children),
    ).toEqual(['My Kitchen', 'Results']);
  });

  it('should show an added item that the active filter excludes', async () => {
    const { store } = await renderApp({ items: [MILK] });
    await pressElement('checkbox', 'Fridge');

    await runAndFlush(() =>
      store.dispatch(
        addItem(createTestItemFields({ name: 'Rice', location: 'pantry' })),
      ),
    );

    expect(getVisibleItemNames()).toContain('Rice');
  });

  it.each([
    ['~7 days', { expirySource: 'suggested' }],
    ['60 days', { expiresAt: '2027-03-08' }],
    ['Mar 2027', { expiresAt: '2027-03-09' }],
    ['No date', { expiresAt: null, expirySource: 'suggested' }],
    ['Opened', { openedAt: '2027-01-06' }],
  ])('should show "%s" in a row', async (expectedText, fields) => {
    await renderApp({ items: [createTestItem(fields)] });

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  it('should show a named location in a row', async () => {
    const location = {
      id: generateId(),
      name: 'Drinks fridge',
      kind: 'fridge',
    };

    await renderApp({
      items: [createTestItem({ locationId: location.id })],
      locations: [location],
    });

    expect(screen.getByRole('button', { name: /^Milk/ })).toHaveTextContent(
      /Drinks fridge/,
    );
  });

  it.each([
    ['Location', 'Pantry'],
    ['Category', 'Dry goods'],
    ['Expiry', 'Use today'],
  ])('should group by %s', async (grouping, expectedHeading) => {
    await renderApp({ items: ITEMS });

    await pressElement('radio', grouping);

    expect(
      screen.getByRole('heading', { name: expectedHeading }),
    ).toBeOnTheScreen();
  });

  it.each([
    ['right', 'used'],
    ['left', 'discarded'],
  ])(
    'should mark an item swiped %s as %s',
    async (direction, expectedStatus) => {
      const { store } = await renderApp({ items: ITEMS });

      await swipeItemRow(/^Milk/, direction);

      expect(selectItemById(store.getState(), MILK.id).status).toBe(
        expectedStatus,
      );
    },
  );

  it('should discard an item through its accessibility action', async () => {
    const { store } = await renderApp({ items: ITEMS });
    const row = screen.getByRole('button', { name: /^Milk/ });

    await runAndFlush(() =>
      fireEvent(row, 'accessibilityAction', {
        nativeEvent: { actionName: 'discard' },
      }),
    );

    expect(selectItemById(store.getState(), MILK.id).status).toBe('discarded');
  });

  it('should show a swiped item again after Undo', async () => {
    await renderApp({ items: ITEMS });
    await swipeItemRow(/^Milk/, 'right');

    await pressButton('Undo');

    expect(getVisibleItemNames()).toContain('Milk');
  });

  it('should offer to add a used item to a shopping list', async () => {
    await renderApp({ items: ITEMS });
    await swipeItemRow(/^Milk/, 'right');

    await pressButton('Add to list');

    expect(screen.getByText('Milk added to Groceries')).toBeOnTheScreen();
  });

  it('should change "Today" to expired at midnight', async () => {
    await renderApp({ items: [MILK], now: '2027-01-07T23:59' });
    expect(screen.getByText('Today')).toBeOnTheScreen();

    await advanceClock(60_000);

    expect(screen.getByText('1 day ago')).toBeOnTheScreen();
  });

  it('should explain a denied notification permission', async () => {
    const services = createTestServices();
    services.permissionService.setStatus('notifications', 'blocked');

    await renderApp({ services });

    expect(screen.getByText(/^Notifications are off/)).toBeOnTheScreen();
  });

  it('should hide the notification banner when it is dismissed', async () => {
    const services = createTestServices();
    services.permissionService.setStatus('notifications', 'blocked');
    await renderApp({ services });

    await pressButton('Dismiss notice');

    expect(screen.queryByText(/^Notifications are off/)).toBeNull();
  });

  it('should render only the row of an edited item', async () => {
    const { store } = await renderApp({ items: ITEMS });
    // Each render of a row calls getItemEmoji once.
    const emojiSpy = jest.spyOn(itemEmoji, 'getItemEmoji');

    await runAndFlush(() =>
      store.dispatch(updateItem(MILK, { ...MILK, quantity: 2 })),
    );

    expect(emojiSpy.mock.calls).toMatchObject([[{ name: 'Milk' }]]);
  });
});

describe('an edit while Inventory is hidden', () => {
  async function openOtherTab() {
    const { store } = await renderApp({ items: ITEMS });
    await openTab('Shopping');
    return store;
  }

  it('should not rebuild the rows', async () => {
    const store = await openOtherTab();
    const buildSpy = jest.spyOn(inventoryRows, 'buildInventoryRows');

    await runAndFlush(() => store.dispatch(consumeItems([MILK.id])));

    expect(buildSpy).not.toHaveBeenCalled();
  });

  it('should appear when the tab is opened', async () => {
    const store = await openOtherTab();
    await runAndFlush(() => store.dispatch(consumeItems([MILK.id])));

    await openTab('Inventory');

    expect(getVisibleItemNames()).toEqual(['Jalapeños', 'Rice']);
  });
});

describe('a change while another screen covers the list', () => {
  it('should update the rows before a swipe back reveals them', async () => {
    const { store } = await renderApp({ items: ITEMS });
    await pressButton(/^Rice/);

    await runAndFlush(() =>
      store.dispatch(updateItem(MILK, { ...MILK, name: 'Cream' })),
    );

    expect(
      screen.getByText('Cream', { includeHiddenElements: true }),
    ).toBeOnTheScreen();
  });
});

describe('selecting several items', () => {
  async function startSelection() {
    const { store } = await renderApp({ items: ITEMS });
    await userEvent.longPress(screen.getByRole('button', { name: /^Milk/ }));
    return store;
  }

  it.each([
    ['Mark used', '2 items used'],
    ['Discard', '2 items discarded'],
    ['Delete', '2 items deleted'],
    ['Add to list', '2 items added to Groceries'],
  ])(
    'should apply %s to the selection',
    async (buttonName, expectedMessage) => {
      await startSelection();
      await pressElement('checkbox', /^Rice/);

      await pressButton(buttonName);

      expect(screen.getByText(expectedMessage)).toBeOnTheScreen();
    },
  );

  it('should not select filtered-out items on Select all', async () => {
    await startSelection();
    await pressElement('checkbox', 'Expiring');

    await pressButton('Select all');

    expect(screen.getByText('1 selected')).toBeOnTheScreen();
  });

  it('should select every item on Select all', async () => {
    await startSelection();

    await pressButton('Select all');

    expect(screen.getByText('3 selected')).toBeOnTheScreen();
  });

  it('should preview the date that a move gives', async () => {
    await startSelection();
    await pressButton('Move');

    await pressElement('radio', 'Freezer');

    expect(screen.getByText('~Apr 2027')).toBeOnTheScreen();
  });

  it('should freeze an item that moves to the freezer', async () => {
    const store = await startSelection();
    await pressButton('Move');
    await pressElement('radio', 'Freezer');

    await pressButton('Move to Freezer');

    expect(selectItemById(store.getState(), MILK.id)).toMatchObject({
      location: 'freezer',
      frozenAt: '2027-01-07',
    });
  });

  it('should start through an accessibility action', async () => {
    await renderApp({ items: ITEMS });
    const row = screen.getByRole('button', { name: /^Milk/ });

    await runAndFlush(() =>
      fireEvent(row, 'accessibilityAction', {
        nativeEvent: { actionName: 'select' },
      }),
    );

    expect(screen.getByRole('checkbox', { name: /^Milk/ })).toBeChecked();
  });

  it('should end on the Android back button', async () => {
    const listenerSpy = jest.spyOn(BackHandler, 'addEventListener');
    await startSelection();
    const [, handleBackPress] = listenerSpy.mock.lastCall;

    await runAndFlush(handleBackPress);

    expect(
      screen.getByRole('heading', { name: 'My Kitchen' }),
    ).toBeOnTheScreen();
  });
});
