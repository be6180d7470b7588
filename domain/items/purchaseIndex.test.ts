import { TEST_EDIT_CONTEXT } from '../../test-utils/factories';
import { suggestItemFields } from './itemDraft';
import { applyItemEdit } from './itemEdit';
import { createItem, editItem, markItemUsed } from './items';
import {
  buildPurchaseIndex,
  listPurchasedFoods,
  suggestPurchasedFoods,
} from './purchaseIndex';

const PURCHASE_DATE = '2026-12-01';
const CURRENT_DATE = '2027-01-07';
const BARCODE = '9521234000112';

function createPurchase(knownFields) {
  return createItem(
    'item-1',
    suggestItemFields(knownFields, PURCHASE_DATE),
    TEST_EDIT_CONTEXT,
  );
}

function suggestAfterPurchases(knownFields, ...purchases) {
  return suggestItemFields(
    knownFields,
    CURRENT_DATE,
    buildPurchaseIndex(purchases),
  );
}

describe('learning from purchases', () => {
  it.each([
    ['location', { name: 'Bread', location: 'freezer', locationId: 'garage' }],
    ['amount', { name: 'Mince', quantity: 454, unit: 'g', displayUnit: 'lb' }],
    ['category', { name: 'Zzyzx', categoryId: 'snacks' }],
    [
      'price',
      {
        name: 'Milk',
        price: { minorUnits: 145, currency: 'GBP', quantity: 1, unit: 'pcs' },
      },
    ],
  ])('should repeat the %s of a used item', (_description, knownFields) => {
    const purchase = markItemUsed(
      createPurchase(knownFields),
      TEST_EDIT_CONTEXT,
    );

    expect(
      suggestAfterPurchases({ name: knownFields.name }, purchase),
    ).toMatchObject(knownFields);
  });

  it('should apply learned values as a name is typed', () => {
    const purchaseIndex = buildPurchaseIndex([
      createPurchase({ name: 'Courgettes', quantity: 3 }),
    ]);

    const fields = applyItemEdit(
      suggestItemFields({}, CURRENT_DATE),
      { name: 'Zucchini' },
      { currentDate: CURRENT_DATE, purchaseIndex },
    );

    expect(fields.quantity).toBe(3);
  });

  it('should not apply a learned measure to a known count', () => {
    const purchase = createPurchase({
      name: 'Carrots',
      quantity: 500,
      unit: 'g',
    });

    expect(
      suggestAfterPurchases({ name: 'Carrots', quantity: 2 }, purchase).unit,
    ).toBe('pcs');
  });

  it.each([
    ['Bread', ['2026-12-11'], '2027-01-17'],
    ['Bread', ['2026-12-11', '2026-12-02', '2026-12-09'], '2027-01-15'],
    ['Pasta', [null], null],
    ['Milk', ['2026-12-05'], '2027-01-11'],
    ['Chicken', ['2026-12-11'], '2027-01-09'],
  ])('should date %p after the dates %j as %s', (name, dates, expectedDate) => {
    const purchases = dates.map(expiresAt =>
      createPurchase({ name, expiresAt }),
    );

    expect(suggestAfterPurchases({ name }, ...purchases).expiresAt).toBe(
      expectedDate,
    );
  });

  it.each([
    { name: 'Chicken', location: 'freezer' },
    { name: 'Chicken', location: 'pantry' },
    { name: 'Chicken', barcode: BARCODE, frozenAt: '2026-12-02' },
    { name: 'Bread', thawedAt: '2026-12-20', expiresAt: '2026-12-24' },
    { name: 'Baked beans', openedAt: '2026-12-20', expiresAt: '2026-12-22' },
    { name: 'Tuna', unit: 'pack', displayUnit: 'tin' },
    { name: 'Rice', location: 'fridge' },
  ])('should learn nothing from %j', purchaseFields => {
    const { name, barcode } = purchaseFields;

    expect(
      suggestAfterPurchases({ name, barcode }, createPurchase(purchaseFields)),
    ).toEqual(suggestAfterPurchases({ name, barcode }));
  });

  it('should not learn from a date that was extended after it passed', () => {
    const purchase = editItem(
      createPurchase({ name: 'Apples' }),
      { expiresAt: '2027-01-15', expirySource: 'manual' },
      TEST_EDIT_CONTEXT,
    );

    expect(suggestAfterPurchases({ name: 'Apples' }, purchase).expiresAt).toBe(
      '2027-02-06',
    );
  });

  it('should complete a product from its barcode alone', () => {
    const productFields = {
      name: 'Prawns',
      barcode: BARCODE,
      location: 'freezer',
    };

    expect(
      suggestAfterPurchases(
        { barcode: BARCODE },
        createPurchase(productFields),
      ),
    ).toMatchObject(productFields);
  });

  it('should not rename a product when one item is renamed', () => {
    const purchase = createPurchase({ name: 'Beef mince', barcode: BARCODE });
    const renamedItem = editItem(
      purchase,
      { name: 'Leftover bolognese' },
      TEST_EDIT_CONTEXT,
    );

    expect(
      suggestAfterPurchases({ barcode: BARCODE }, purchase, renamedItem).name,
    ).toBe('Beef mince');
  });
});

describe('suggestPurchasedFoods', () => {
  function suggestNames(query, items) {
    return suggestPurchasedFoods(
      listPurchasedFoods(buildPurchaseIndex(items)),
      query,
    ).map(({ name, purchaseCount }) => [name, purchaseCount]);
  }

  it('should list matching foods by purchase count, under their latest names', () => {
    const items = [
      createPurchase({ name: 'Tomato soup' }),
      createPurchase({ name: 'Tomatoes', purchasedAt: '2026-12-20' }),
      createPurchase({ name: 'tomato' }),
      createPurchase({ name: 'Milk' }),
    ];

    expect(suggestNames('tom', items)).toEqual([
      ['Tomatoes', 2],
      ['Tomato soup', 1],
    ]);
  });

  it('should not count a split item as a purchase', () => {
    const purchase = createPurchase({ name: 'Mince' });

    expect(
      suggestNames('', [purchase, { ...purchase, splitFromId: purchase.id }]),
    ).toEqual([['Mince', 1]]);
  });
});
