import { createTestDraft, createTestItem } from '../../test-utils/factories';
import { suggestItemFields } from '../items/itemDraft';
import {
  listDuplicatePurchases,
  mergeDuplicatePurchase,
} from './duplicatePurchases';

const CONTEXT = { currentDate: '2027-01-07' };

function createDraft(source, knownFields) {
  return createTestDraft({
    ...suggestItemFields(knownFields, CONTEXT.currentDate),
    source,
  });
}

describe('listDuplicatePurchases', () => {
  const draft = createTestDraft({ name: 'Whole milk', source: 'receipt' });

  it('should pair an item with one draft only', () => {
    const item = createTestItem();
    const otherDraft = createTestDraft({ name: draft.name, source: 'receipt' });

    expect(listDuplicatePurchases([draft, otherDraft], [item])).toEqual([
      { draft, original: item },
    ]);
  });

  it.each([
    ['another food', { name: 'Oat milk' }],
    ['another purchase date', { purchasedAt: '2025-12-31' }],
    ['another location', { location: 'freezer' }],
    ['a use', { history: [{ action: 'added' }, { action: 'used' }] }],
  ])('should ignore an item with %s', (_difference, overrides) => {
    expect(
      listDuplicatePurchases([draft], [createTestItem(overrides)]),
    ).toEqual([]);
  });

  it('should ignore an item that a draft replaces', () => {
    const item = createTestItem();

    expect(
      listDuplicatePurchases([{ ...draft, replacedItemId: item.id }], [item]),
    ).toEqual([]);
  });

  it.each([
    ['shoppingList', { name: 'Milk' }, { name: 'Whole milk' }],
    [
      'shoppingList',
      { name: 'Milk' },
      { name: 'Milk', purchasedAt: '2027-01-06' },
    ],
    ['shoppingList', { name: 'Peas' }, { name: 'Frozen peas' }],
    [
      'shoppingList',
      { name: 'Tomatoes', unit: 'pack', displayUnit: 'can' },
      { name: 'Diced tomatoes' },
    ],
    ['scan', { name: 'Greek yogurt' }, { name: 'Greek yogurt' }],
    [
      'voice',
      { name: 'Chicken', location: 'freezer' },
      { name: 'Chicken thighs' },
    ],
  ])(
    'should pair the %s draft %j with the receipt draft %j',
    (source, originalFields, receiptFields) => {
      const original = createDraft(source, originalFields);
      const receiptDraft = createDraft('receipt', receiptFields);

      expect(listDuplicatePurchases([original, receiptDraft], [])).toEqual([
        { draft: receiptDraft, original },
      ]);
    },
  );

  it.each([
    [{ name: 'Milk' }, { name: 'Milk chocolate' }],
    [{ name: 'Milk', purchasedAt: '2027-01-02' }, { name: 'Milk' }],
    [
      { name: 'Tuna', unit: 'pack', displayUnit: 'can' },
      { name: 'Tuna steaks' },
    ],
  ])(
    'should not pair the draft %j with the receipt draft %j',
    (originalFields, receiptFields) => {
      const drafts = [
        createDraft('shoppingList', originalFields),
        createDraft('receipt', receiptFields),
      ];

      expect(listDuplicatePurchases(drafts, [])).toEqual([]);
    },
  );

  it('should prefer the more specific of two matching names', () => {
    const drafts = [
      ...['Cheese', 'Cheddar'].map(name =>
        createDraft('shoppingList', { name }),
      ),
      ...['Mature cheddar', 'Brie'].map(name =>
        createDraft('receipt', { name }),
      ),
    ];

    expect(
      listDuplicatePurchases(drafts, []).map(({ original }) => original.name),
    ).toEqual(['Cheddar', 'Cheese']);
  });

  it('should prefer the receipt draft in the same location', () => {
    const drafts = [
      createDraft('shoppingList', { name: 'Frozen chicken' }),
      createDraft('receipt', { name: 'Chicken' }),
      createDraft('receipt', { name: 'Frozen chicken wings' }),
    ];

    expect(listDuplicatePurchases(drafts, [])).toEqual([
      { draft: drafts[2], original: drafts[0] },
    ]);
  });

  it('should ignore a draft that is not from a receipt', () => {
    expect(
      listDuplicatePurchases([createTestDraft()], [createTestItem()]),
    ).toEqual([]);
  });
});

describe('mergeDuplicatePurchase', () => {
  it.each([
    ['manual', 'suggested', '2027-01-09'],
    ['suggested', 'suggested', '2027-01-14'],
    ['manual', 'manual', '2027-01-14'],
  ])(
    'should merge a %s item date and a %s draft date to %s',
    (itemSource, draftSource, expectedDate) => {
      const item = createTestItem({
        expiresAt: '2027-01-09',
        expirySource: itemSource,
      });
      const draft = createTestDraft({
        expiresAt: '2027-01-14',
        expirySource: draftSource,
      });

      expect(
        mergeDuplicatePurchase({ draft, original: item }, CONTEXT).expiresAt,
      ).toBe(expectedDate);
    },
  );

  it.each([
    [
      'the location that the user chose',
      { name: 'Chicken', location: 'freezer' },
      { name: 'Chicken thighs' },
      { location: 'freezer' },
    ],
    [
      'the location that the receipt implies',
      { name: 'Peas' },
      { name: 'Frozen peas' },
      { location: 'freezer' },
    ],
    [
      'the freezer when the receipt omits "frozen"',
      { name: 'Frozen pizza' },
      { name: 'Pepperoni pizza' },
      { location: 'freezer' },
    ],
    [
      'the entered amount when the receipt prints none',
      { name: 'Eggs', quantity: 12, unit: 'pcs' },
      {
        name: 'Eggs',
        price: { minorUnits: 349, currency: 'USD', quantity: 1, unit: 'pcs' },
      },
      { quantity: 12, price: { minorUnits: 349, quantity: 12 } },
    ],
    [
      'the entered unit when the receipt prints the same count',
      { name: 'Black beans', quantity: 2, unit: 'pack', displayUnit: 'can' },
      { name: 'Black beans', quantity: 2, unit: 'pcs' },
      { quantity: 2, unit: 'pack', displayUnit: 'can' },
    ],
    [
      'the amount that the receipt prints',
      { name: 'Eggs', quantity: 12, unit: 'pcs' },
      { name: 'Eggs', quantity: 18, unit: 'pcs' },
      { quantity: 18 },
    ],
    [
      'a named location',
      { name: 'Milk', location: 'fridge', locationId: 'garage' },
      { name: 'Milk' },
      { locationId: 'garage' },
    ],
    [
      'the purchase date of the receipt',
      { name: 'Milk', expiresAt: '2027-01-12' },
      { name: 'Milk', purchasedAt: '2027-01-06' },
      { purchasedAt: '2027-01-06' },
    ],
  ])(
    'should keep %s',
    (_description, originalFields, receiptFields, expectedFields) => {
      const duplicate = {
        original: createDraft('shoppingList', originalFields),
        draft: createDraft('receipt', receiptFields),
      };

      expect(mergeDuplicatePurchase(duplicate, CONTEXT)).toMatchObject(
        expectedFields,
      );
    },
  );
});
