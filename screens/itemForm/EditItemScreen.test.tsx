import { proposeStorageAction } from '../../domain/expiry/storageActions';
import { suggestItemFields } from '../../domain/items/itemDraft';
import { getChangedFields } from '../../domain/items/items';
import { selectActiveItems } from '../../store/items/itemSelectors';
import { updateItem } from '../../store/items/itemThunks';
import { createTestItem } from '../../test-utils/factories';
import { renderApp } from '../../test-utils/renderApp';
import {
  enterText,
  pressButton,
  pressElement,
  runAndFlush,
} from '../../test-utils/userActions';
import { generateId } from '../../utils/ids';

const CURRENT_DATE = '2027-01-07';

async function openEditItem(knownFields) {
  const item = createTestItem(suggestItemFields(knownFields, CURRENT_DATE));
  const app = await renderApp({ items: [item] });
  await pressButton(new RegExp(`^${item.name},`));
  await pressButton('Edit');
  return { ...app, item };
}

async function saveItem(store) {
  await pressButton('Save');
  return selectActiveItems(store.getState())[0];
}

describe('EditItemScreen', () => {
  it('should preserve every field that is not edited', async () => {
    const { store, item } = await openEditItem({
      name: 'Milk',
      quantity: 2.001,
      unit: 'l',
      displayUnit: 'pint',
      price: { minorUnits: 165, currency: 'EUR', quantity: 2.273, unit: 'l' },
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
