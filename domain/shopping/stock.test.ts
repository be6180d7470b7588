import { DEFAULT_REGION } from '../../shared/region';
import { createTestItem } from '../../test-utils/factories';
import { suggestItemFields } from '../items/itemDraft';
import { createFormatters } from '../region/formatters';
import { buildStockIndex, describeStock } from './stock';

const CURRENT_DATE = '2027-01-07';
const PAST_DATE = '2027-01-06';

function listStock(entry, itemFields) {
  const item = createTestItem(suggestItemFields(itemFields, CURRENT_DATE));
  return buildStockIndex([item], CURRENT_DATE).listItems(entry);
}

describe('buildStockIndex', () => {
  it.each([
    ['Milk', { name: 'Whole milk' }],
    ['Peas', { name: 'Frozen peas' }],
    ['Chicken', { name: 'Chicken breasts' }],
    ['Feta', { name: 'Feta cheese' }],
    ['Cheddar cheese', { name: 'Mature cheddar' }],
    ['Zorbo', { name: 'Large zorbos' }],
    ['Toilet roll', { name: 'Toilet paper' }],
    ['Apples', { name: 'Apples', expiresAt: PAST_DATE }],
  ])('should match %s with %j', (text, itemFields) => {
    expect(listStock({ text }, itemFields)).toHaveLength(1);
  });

  it.each([
    [{ text: 'Milk' }, { name: 'Coconut milk' }],
    [{ text: 'Chicken' }, { name: 'Chicken', expiresAt: PAST_DATE }],
    [{ text: 'Rice' }, { name: 'Rice', categoryId: 'leftovers' }],
    [{ text: 'Tomatoes', displayUnit: 'tin' }, { name: 'Tomatoes' }],
  ])('should not match %j with %j', (entry, itemFields) => {
    expect(listStock(entry, itemFields)).toEqual([]);
  });
});

describe('describeStock', () => {
  it.each([
    ['4 at home', [{ quantity: 4 }]],
    ['⅓ at home', [{ quantity: 0.333 }]],
    [
      '1 pint at home',
      [{ quantity: 568.261, unit: 'ml', displayUnit: 'pint' }],
    ],
    [
      '1.5 litres at home',
      [
        { quantity: 1, unit: 'l' },
        { quantity: 500, unit: 'ml' },
      ],
    ],
    ['Some at home', [{ unit: 'l' }, { unit: 'pack' }]],
  ])('should return "%s"', (expectedText, itemOverrides) => {
    const items = itemOverrides.map(overrides => createTestItem(overrides));

    expect(
      describeStock(items, createFormatters(DEFAULT_REGION, CURRENT_DATE)),
    ).toBe(expectedText);
  });
});
