import { fireEvent, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { proposeStorageAction } from '../../domain/expiry/storageActions';
import { suggestItemFields } from '../../domain/items/itemDraft';
import { getChangedFields } from '../../domain/items/items';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { updateItem } from '../../store/items/itemThunks';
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

const CURRENT_DATE = '2027-01-07';
const PRODUCT = {
  barcode: '5000112637922',
  name: 'Whole Milk',
  brand: 'Farmhouse',
  categoryHint: 'dairy',
};
const FOUR_PINTS = { quantity: 2.273, unit: 'l', displayUnit: 'pint' };
const MILK_PRICE = {
  minorUnits: 165,
  currency: 'GBP',
  quantity: 2.273,
  unit: 'l',
};

async function openAddItem(name, options) {
  const app = await renderApp(options);
  await pressButton('Add item');
  await enterText('Name', name);
  return app;
}

async function openEditItem(knownFields, options) {
  const item = createTestItem(suggestItemFields(knownFields, CURRENT_DATE));
  const app = await renderApp({ items: [item], ...options });
  await pressButton(new RegExp(`^${item.name},`));
  await pressButton('Edit');
  return { ...app, item };
}

async function pickExpiryDate(services, date) {
  await pressButton('Expires, other date');
  await pickDate(services, 'Calendar', date);
}

async function saveItem(store) {
  await pressButton('Save');
  return selectActiveItems(store.getState())[0];
}

describe('Add item', () => {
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

  it('should keep a selected location when the name changes', async () => {
    await openAddItem('Milk');
    await pressElement('radio', 'Freezer');

    await enterText('Name', 'Bread');

    expect(screen.getByRole('radio', { name: 'Freezer' })).toBeChecked();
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

  it('should store a quantity with a decimal comma', async () => {
    const { store } = await openAddItem('Milk');
    await enterText('Quantity', '1,5');

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      { quantity: 1.5 },
    ]);
  });

  it.each([
    ['Name', ' ', 'Enter a name.'],
    ['Name', 'x'.repeat(61), 'Use 60 characters or fewer.'],
    ['Quantity', '0', 'Enter an amount above 0.'],
    ['Price', 'two', 'Enter a price in GBP, like 2.50.'],
    ['Barcode', '123', 'A barcode has 8 to 14 digits.'],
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
    const purchase = { name: 'Whole milk', ...FOUR_PINTS, price: MILK_PRICE };
    const { store } = await openAddItem(purchase.name, {
      items: [createTestItem(purchase)],
    });

    await pressButton('Save');

    expect(selectActiveItems(store.getState())).toMatchObject([
      purchase,
      purchase,
    ]);
  });

  it('should fill in an earlier purchase from its suggestion', async () => {
    const purchase = { name: 'Whole milk', ...FOUR_PINTS, price: MILK_PRICE };
    await openAddItem('Who', {
      items: [createTestItem(purchase)],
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
    'should query a late date for raw meat, then store the date of %p',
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

describe('Edit item', () => {
  it('should preserve every field that is not edited', async () => {
    const { store, item } = await openEditItem({
      name: 'Milk',
      ...FOUR_PINTS,
      quantity: 2.001,
      price: { ...MILK_PRICE, currency: 'EUR' },
      locationId: generateId(),
      openedAt: '2027-01-06',
      originalExpiresAt: '2027-01-20',
      expiryKind: 'bestBefore',
    });

    await enterText('Note', 'For the pancakes');

    expect(await saveItem(store)).toMatchObject({
      ...item,
      note: 'For the pancakes',
      history: [{ action: 'edited' }],
    });
  });

  it('should replace a manual date on Suggest a date', async () => {
    const { store } = await openEditItem({
      name: 'Chicken',
      expiresAt: '2027-02-06',
    });

    await pressButton('Suggest a date');

    expect(await saveItem(store)).toMatchObject({ expiresAt: '2027-01-09' });
  });

  it('should reclassify a corrected name', async () => {
    const { store } = await openEditItem({ name: 'Samlon' });

    await enterText('Name', 'Sa');
    await enterText('Name', 'Salmon');

    expect(await saveItem(store)).toMatchObject({
      categoryId: 'fish',
      expiresAt: '2027-01-09',
    });
  });

  it('should give the fridge estimate to food that was saved in Other', async () => {
    const knownFields = { name: 'Parmesan', purchasedAt: '2027-01-02' };
    const { store } = await openEditItem({ ...knownFields, location: 'other' });

    await pressElement('radio', 'Fridge');

    expect((await saveItem(store)).expiresAt).toBe(
      suggestItemFields(knownFields, CURRENT_DATE).expiresAt,
    );
  });

  it('should keep the date of a sealed can that moves to the fridge and back', async () => {
    const { store, item } = await openEditItem({
      name: 'Canned tomatoes',
      purchasedAt: '2026-11-01',
    });

    await pressElement('radio', 'Fridge');
    const fridgeItem = await saveItem(store);
    await pressButton('Edit');
    await pressElement('radio', 'Pantry');
    const pantryItem = await saveItem(store);

    expect([fridgeItem.expiresAt, pantryItem.expiresAt]).toEqual([
      item.expiresAt,
      item.expiresAt,
    ]);
  });

  it('should propose the short date for food that was thawed', async () => {
    const { store } = await openEditItem({
      name: 'Frozen prawns',
      expiresAt: '2027-08-31',
    });

    await pressElement('radio', 'Fridge');
    await pressButton(/^Yes, I took it out today.*Fri 8 Jan$/);

    expect(await saveItem(store)).toMatchObject({
      thawedAt: CURRENT_DATE,
      expiresAt: '2027-01-08',
    });
  });

  it('should record no thawing for a corrected location', async () => {
    const { store } = await openEditItem({
      name: 'Cheddar',
      location: 'freezer',
    });

    await pressElement('radio', 'Fridge');
    await pressButton(/^No, it was never frozen/);

    expect(
      getChangedFields(
        suggestItemFields({ name: 'Cheddar' }, CURRENT_DATE),
        await saveItem(store),
      ),
    ).toEqual({});
  });

  it('should count from a corrected date of opening', async () => {
    const { store } = await openEditItem({
      name: 'Baked beans',
      openedAt: CURRENT_DATE,
    });

    await pressButton('Opened, Today');
    await pressElement('radio', 'Tuesday 5 January');
    await pressButton('Done');

    expect(await saveItem(store)).toMatchObject({
      openedAt: '2027-01-05',
      expiresAt: '2027-01-08',
    });
  });

  it('should restore the printed date when the date of opening is cleared', async () => {
    const { store } = await openEditItem({
      name: 'Ham',
      openedAt: CURRENT_DATE,
      originalExpiresAt: '2027-01-25',
    });

    await pressButton('Opened, Today');
    await pressButton('It wasn’t opened');
    await pressButton('Done');

    expect(await saveItem(store)).toMatchObject({ expiresAt: '2027-01-25' });
  });

  it('should not revert a thawing that is stored while the form is open', async () => {
    const { store, item } = await openEditItem({
      name: 'Chicken',
      location: 'freezer',
    });
    await enterText('Name', 'Beef mince');

    await runAndFlush(() =>
      store.dispatch(
        updateItem(item, {
          ...item,
          ...proposeStorageAction(item, 'thaw', CURRENT_DATE),
        }),
      ),
    );

    expect(await saveItem(store)).toMatchObject({
      name: 'Beef mince',
      location: 'fridge',
      expiresAt: '2027-01-09',
    });
  });
});
