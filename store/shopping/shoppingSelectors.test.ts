import { markItemUsed } from '../../domain/items/items';
import { setTestDate } from '../../test-utils/clock';
import { createTestStore } from '../../test-utils/createTestStore';
import { createTestItem, TEST_EDIT_CONTEXT } from '../../test-utils/factories';
import { createShoppingSeed } from '../../test-utils/shoppingSeed';
import {
  selectUncheckedEntryNames,
  selectUnlistedUsuals,
} from './shoppingSelectors';

const OLD_PURCHASE = {
  status: 'used',
  statusChangedAt: '2026-12-01T12:00:00.000Z',
};
const RECENT_PURCHASE = {
  status: 'used',
  statusChangedAt: '2027-01-05T12:00:00.000Z',
};

async function getUsuals(itemOverrides, entries = []) {
  setTestDate('2027-01-07T11:00');
  const { store } = await createTestStore({
    ...createShoppingSeed(entries),
    items: itemOverrides.map(overrides => createTestItem(overrides)),
  });
  return selectUnlistedUsuals(store.getState());
}

describe('selectUnlistedUsuals', () => {
  it.each([
    ['bought twice', [OLD_PURCHASE, OLD_PURCHASE]],
    ['used up recently', [RECENT_PURCHASE]],
    ['whose only stock is unsafe', [OLD_PURCHASE, { expiresAt: '2027-01-01' }]],
  ])('should offer a food %s', async (_description, items) => {
    expect(await getUsuals(items)).toMatchObject([{ text: 'Milk' }]);
  });

  it.each([
    ['bought once, long ago', [OLD_PURCHASE]],
    [
      'bought once and discarded',
      [{ ...RECENT_PURCHASE, status: 'discarded' }],
    ],
    [
      'cooked at home',
      [{ ...RECENT_PURCHASE, name: 'Curry', categoryId: 'leftovers' }],
    ],
    ['with a variety at home', [RECENT_PURCHASE, { name: 'Whole milk' }]],
  ])('should omit a food %s', async (_description, items) => {
    expect(await getUsuals(items)).toEqual([]);
  });

  it.each([
    { text: '2 l milk' },
    { text: 'Whole milk' },
    { text: 'Milk', checked: true },
  ])('should omit a food that is listed as %j', async entry => {
    expect(await getUsuals([RECENT_PURCHASE], [entry])).toEqual([]);
  });

  it('should use the amount of the latest purchase', async () => {
    const usuals = await getUsuals([
      OLD_PURCHASE,
      markItemUsed(
        createTestItem({ purchasedAt: '2027-01-01', quantity: 2, unit: 'l' }),
        TEST_EDIT_CONTEXT,
      ),
    ]);

    expect(usuals).toMatchObject([{ quantity: 2, unit: 'l' }]);
  });
});

describe('selectUncheckedEntryNames', () => {
  it('should exclude an amount that is stored as text from the name', async () => {
    const { store } = await createTestStore(
      createShoppingSeed([{ text: '2 kg rice' }]),
    );

    expect(selectUncheckedEntryNames(store.getState())).toEqual(['Rice']);
  });
});
