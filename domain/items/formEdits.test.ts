import { createTestItem } from '../../test-utils/factories';
import { appendEdit, applyFormEdits, fillProductFields } from './formEdits';
import { suggestItemFields } from './itemDraft';
import { buildPurchaseIndex } from './purchaseIndex';

const CURRENT_DATE = '2027-01-07';
const CONTEXT = { currentDate: CURRENT_DATE };
const DOZEN_PRICE = {
  minorUnits: 300,
  currency: 'GBP',
  quantity: 12,
  unit: 'pcs',
};
const EGGS = suggestItemFields(
  { name: 'Eggs', quantity: 12, price: DOZEN_PRICE },
  CURRENT_DATE,
);

describe('appendEdit', () => {
  it('should replace a last edit of the same fields', () => {
    expect(appendEdit([{ name: 'Ice' }], { name: 'Iceberg' })).toEqual([
      { name: 'Iceberg' },
    ]);
  });

  it('should keep an edit of other fields', () => {
    expect(appendEdit([{ name: 'Ice' }], { note: 'Cubes' })).toHaveLength(2);
  });
});

describe('applyFormEdits', () => {
  it('should keep a selected location that was also the suggestion', () => {
    expect(
      applyFormEdits(EGGS, [{ location: 'fridge' }, { name: 'Bread' }], CONTEXT)
        .location,
    ).toBe('fridge');
  });

  it('should reclassify a saved item by its last typed name', () => {
    const savedItem = suggestItemFields({ name: 'Samlon' }, CURRENT_DATE);
    const edits = appendEdit([{ name: 'Sa' }], { name: 'Salmon' });

    expect(
      applyFormEdits(savedItem, edits, { ...CONTEXT, savedItem }).categoryId,
    ).toBe('fish');
  });

  it('should apply the price of a draft to its corrected amount', () => {
    expect(applyFormEdits(EGGS, [{ quantity: 6 }], CONTEXT).price).toEqual({
      ...DOZEN_PRICE,
      quantity: 6,
    });
  });

  it('should keep the quantity of a learned price', () => {
    const purchaseIndex = buildPurchaseIndex([createTestItem(EGGS)]);

    expect(
      applyFormEdits(EGGS, [{ quantity: 6 }], { ...CONTEXT, purchaseIndex })
        .price,
    ).toEqual(DOZEN_PRICE);
  });

  it('should keep the quantity of the price when a saved item is recounted', () => {
    expect(
      applyFormEdits(EGGS, [{ quantity: 6 }], { ...CONTEXT, savedItem: EGGS })
        .price,
    ).toEqual(DOZEN_PRICE);
  });

  it('should apply the price of a saved item to an amount of another dimension', () => {
    const amount = { quantity: 700, unit: 'g' };

    expect(
      applyFormEdits(EGGS, [amount], { ...CONTEXT, savedItem: EGGS }).price,
    ).toEqual({ ...DOZEN_PRICE, ...amount });
  });
});

describe('fillProductFields', () => {
  const product = { name: 'Tuna', brand: 'Harbour', categoryId: 'canned' };

  it('should complete an unnamed item', () => {
    expect(
      fillProductFields(suggestItemFields({}, CURRENT_DATE), product, CONTEXT),
    ).toMatchObject({ ...product, location: 'pantry' });
  });

  it('should add only the brand to a named item', () => {
    expect(fillProductFields(EGGS, product, CONTEXT)).toEqual({
      ...EGGS,
      brand: 'Harbour',
    });
  });
});
