import { fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo, Dimensions } from 'react-native';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { createFetchStub } from '../../test-utils/createFetchStub';
import { createTestServices } from '../../test-utils/createTestServices';
import {
  createTestItem,
  createTestItems,
  createTestSharedCopy,
  US_REGION,
} from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import { simulateFullDisk } from '../../test-utils/sqlite';
import {
  advanceClock,
  enterText,
  pickDate,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';
import { LOOKUP_DEBOUNCE_MS } from './useBarcodeLookup';

const PRODUCT = {
  barcode: '5000112637922',
  name: 'Whole Milk',
  brand: 'Farmhouse',
  categoryHint: 'dairy',
};
const PURCHASE = {
  name: 'Whole milk',
  quantity: 2.273,
  unit: 'l',
  displayUnit: 'pint',
  price: { minorUnits: 165, currency: 'GBP', quantity: 2.273, unit: 'l' },
};

async function openAddItem(name, options) {
  const app = await renderApp(options);
  await pressButton('Add item');
  await enterText('Name', name);
  return app;
}

async function pickExpiryDate(services, date) {
  await pressButton('Expires, other date');
  await pickDate(services, 'Calendar', date);
}

async function saveItem(store) {
  await pressButton('Save');
  return selectActiveItems(store.getState())[0];
}

describe('AddItemScreen', () => {
  it('should complete an item from its name alone', async () => {
    const { store } = await openAddItem('chicken thighs');

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { categoryId: 'poultry', location: 'fridge', expiresAt: '2027-01-09' },
    ]);
  });

  it('should recompute a suggested date when the location changes', async () => {
    await openAddItem('Zzyzx');

    await pressElement('radio', 'Freezer');

    expect(screen.getByText('Our estimate is Wed 7 Apr')).toBeOnTheScreen();
  });

  it('should keep a manual date when the location changes', async () => {
    const { services } = await openAddItem('Milk');
    await pickExpiryDate(services, '2027-03-15');

    await pressElement('radio', 'Freezer');

    expect(
      screen.getByText('Freezer · expires on Mon 15 Mar'),
    ).toBeOnTheScreen();
  });

  it('should count the suggested date from the purchase date', async () => {
    await openAddItem('Milk');

    await pressButton('Bought today');
    await pressElement('radio', 'Saturday 2 January');
    await pressButton('Done');

    expect(screen.getByText('Our estimate is Sat 9 Jan')).toBeOnTheScreen();
  });

  it('should offer to move the purchase date before an earlier expiry date', async () => {
    const { services } = await openAddItem('Milk');
    await pickExpiryDate(services, '2027-01-04');

    await pressButton('I bought it by 4 Jan');

    expect(
      screen.getByRole('button', { name: 'Bought 4 Jan' }),
    ).toBeOnTheScreen();
  });

  it('should warn about a past expiry date', async () => {
    const { services } = await openAddItem('Milk');

    await pressButton('Bought today');
    await pickDate(services, 'Bought, other date', '2026-12-20');

    expect(screen.getByText(/^This date has already passed/)).toBeOnTheScreen();
  });

  it('should announce the quantity after a step', async () => {
    await openAddItem('Zzyzx');

    await pressButton('Increase quantity');

    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith(
      '2',
    );
  });

  it.each([
    ['Name', ' ', 'Enter a name.'],
    ['Quantity', '0', 'Enter an amount above 0.'],
    ['Price', 'two', 'Enter a price in GBP, like 2.50.'],
  ])(
    'should show a message when %s is %p',
    async (label, text, expectedMessage) => {
      await openAddItem('Milk');
      await pressButton(/^More details/);
      await enterText(label, text);

      await pressButton('Save');

      expect(
        screen.getByRole('alert', { name: expectedMessage }),
      ).toBeOnTheScreen();
    },
  );

  it('should remove a message when its field is corrected', async () => {
    await openAddItem('Milk');
    await enterText('Quantity', '0');
    await pressButton('Save');

    await enterText('Quantity', '2');

    expect(screen.queryByRole('alert')).toBeNull();
  });

  it('should keep an estimate when the calendar is confirmed unchanged', async () => {
    const { store } = await openAddItem('Milk');

    await pressButton('Expires, other date');
    await pressButton('Calendar');
    await pressButton('Done');

    expect(await saveItem(store)).toMatchObject({ expirySource: 'suggested' });
  });

  it('should confirm an estimate that is tapped', async () => {
    const { store } = await openAddItem('Milk');

    await pressElement('radio', 'Thursday 14 January, estimate');

    expect(await saveItem(store)).toMatchObject({ expirySource: 'manual' });
  });

  it('should store No date', async () => {
    const { store } = await openAddItem('Rice');

    await pressButton('Expires, other date');
    await pressButton('No date');

    expect(await saveItem(store)).toMatchObject({ expiresAt: null });
  });

  it('should store the kind of a printed date', async () => {
    const { store } = await openAddItem('Milk');

    await pressElement('radio', 'Saturday 16 January');
    await pressElement('radio', 'Best before');

    expect(await saveItem(store)).toMatchObject({ expiryKind: 'bestBefore' });
  });

  it('should store a named location', async () => {
    const garageFreezer = {
      id: generateId(),
      name: 'Garage freezer',
      kind: 'freezer',
    };
    const { store } = await openAddItem('Chicken', {
      locations: [garageFreezer],
    });

    await pressElement('radio', 'Garage freezer');

    expect(await saveItem(store)).toMatchObject({
      location: 'freezer',
      locationId: garageFreezer.id,
    });
  });

  it('should find a category by the name of one of its foods', async () => {
    await openAddItem('Milk');
    await pressButton(/^Category/);

    await enterText('Search categories', 'chicken');

    expect(screen.getByRole('radio', { name: 'Poultry' })).toBeOnTheScreen();
  });

  it('should use the units and currency of the region', async () => {
    const { store } = await openAddItem('Milk', {
      deviceState: { preferences: { regionOverrides: US_REGION } },
    });

    await pressButton(/^Unit/);
    await pressElement('radio', 'gallons');
    await pressButton(/^More details/);
    await enterText('Price', '3.49');

    expect(await saveItem(store)).toMatchObject({
      displayUnit: 'gallon',
      price: { minorUnits: 349, currency: 'USD', quantity: 3.785, unit: 'l' },
    });
  });

  it('should store the amount and price of an earlier purchase', async () => {
    const { store } = await openAddItem(PURCHASE.name, {
      items: [createTestItem(PURCHASE)],
    });

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      PURCHASE,
      PURCHASE,
    ]);
  });

  it('should fill in an earlier purchase from its suggestion', async () => {
    await openAddItem('Who', {
      items: [createTestItem(PURCHASE)],
    });

    await pressButton('Fill in Whole milk, bought once');

    expect(screen.getByLabelText('Quantity')).toHaveDisplayValue('4');
    expect(
      screen.getByRole('button', { name: /^More details, £1.65/ }),
    ).toBeOnTheScreen();
  });

  it.each([
    ['Save with 9 Jan', '2027-01-09'],
    ['Keep 1 Oct', '2027-10-01'],
  ])(
    'should answer a late date for raw meat with %p by storing %s',
    async (buttonName, expectedDate) => {
      const { store, services } = await openAddItem('Chicken');
      await pickExpiryDate(services, '2027-10-01');

      await pressButton('Save');
      await pressButton(buttonName);

      expect(selectActiveItems(store.getState())).toMatchObject([
        { expiresAt: expectedDate },
      ]);
    },
  );

  it.each([
    ['', 'Whole Milk'],
    ['Blue top', 'Blue top'],
  ])(
    'should fill only the empty fields from a typed barcode when the name is %p',
    async (typedName, expectedName) => {
      const services = createTestServices({
        fetch: createFetchStub({
          [`GET /products/${PRODUCT.barcode}`]: { body: PRODUCT },
        }),
      });
      const { store } = await openAddItem(typedName, { services });
      await pressButton(/^More details/);

      await enterText('Barcode', '5 000112 637922');
      await advanceClock(LOOKUP_DEBOUNCE_MS);

      expect(await saveItem(store)).toMatchObject({
        name: expectedName,
        brand: PRODUCT.brand,
      });
    },
  );

  it('should create one item on a double tap of Save', async () => {
    const { store } = await openAddItem('Milk');
    const saveButton = screen.getByRole('button', { name: 'Save' });

    await runAndFlush(() => {
      fireEvent.press(saveButton);
      fireEvent.press(saveButton);
    });

    expect(selectActiveItems(store.getState())).toHaveLength(1);
  });

  it('should report a failed write', async () => {
    const { services } = await openAddItem('Milk');
    simulateFullDisk(services.database);

    await pressButton('Save');

    expect(screen.getByText(/^That couldn’t be saved/)).toBeOnTheScreen();
  });

  it('should keep the values after a failed write', async () => {
    const { services } = await openAddItem('Milk');
    simulateFullDisk(services.database);

    await pressButton('Save');

    expect(screen.getByLabelText('Name')).toHaveDisplayValue('Milk');
  });

  it('should ask before closing with unsaved changes', async () => {
    await openAddItem('Milk');

    await pressButton('Close');

    expect(
      screen.getByRole('heading', { name: 'Discard your changes?' }),
    ).toBeOnTheScreen();
  });

  it('should refer a member at the item limit to the owner', async () => {
    await openAddItem('Milk', {
      items: createTestItems(60),
      deviceState: {
        membership: { sharedHousehold: createTestSharedCopy('member') },
      },
    });

    await pressButton('Save');

    expect(screen.getByText(/Ask the owner to upgrade/)).toBeOnTheScreen();
  });
});

describe('AddItemScreen on a small phone', () => {
  const defaultWindow = Dimensions.get('window');

  afterAll(() => Dimensions.set({ window: defaultWindow }));

  it('should show the expiry field directly below the name', async () => {
    Dimensions.set({ window: { ...defaultWindow, width: 320, height: 568 } });
    await openAddItem('Milk');

    const labels = screen
      .getAllByText(/^(Paste a list|Name|Quantity|Location|Expires)$/)
      .map(label => label.props.children);

    expect(labels.slice(0, 2)).toEqual(['Name', 'Expires']);
  });
});
