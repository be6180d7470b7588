import { createTestItem } from '../../test-utils/factories';
import { EMPTY_INVENTORY_FILTER, filterItems } from './inventoryFilter';

const ITEMS = [
  createTestItem({
    name: 'Jalapeños',
    categoryId: 'canned',
    location: 'pantry',
    expiresAt: '2027-06-01',
  }),
  createTestItem({
    name: 'Greek yogurt',
    brand: 'Müller',
    expiresAt: '2027-01-10',
  }),
  createTestItem({
    name: 'Ice cream',
    brand: 'Ben & Jerry’s',
    location: 'freezer',
    expiresAt: '2027-03-01',
  }),
  createTestItem({
    name: 'Weißwurst',
    categoryId: 'deli_meat',
    expiresAt: '2027-01-06',
  }),
];

function listMatchingNames(filter) {
  return filterItems(
    ITEMS,
    { ...EMPTY_INVENTORY_FILTER, ...filter },
    '2027-01-07',
  ).map(item => item.name);
}

describe('filterItems', () => {
  it.each([
    ['JALAPENO', ['Jalapeños']],
    ['muller', ['Greek yogurt']],
    ['  yogurt   müller ', ['Greek yogurt']],
    ["jerry's", ['Ice cream']],
    ['weiss', ['Weißwurst']],
    ['.*', []],
  ])('should match the query %j to %j', (query, expectedNames) => {
    expect(listMatchingNames({ query })).toEqual(expectedNames);
  });

  it.each([
    [{ locations: ['pantry', 'freezer'] }, ['Jalapeños', 'Ice cream']],
    [{ categoryIds: ['deli_meat'] }, ['Weißwurst']],
    [{ expiryStatuses: ['expiring'] }, ['Greek yogurt']],
    [{ locations: ['fridge'], categoryIds: ['dairy'] }, ['Greek yogurt']],
  ])('should match the filter %j to %j', (filter, expectedNames) => {
    expect(listMatchingNames(filter)).toEqual(expectedNames);
  });
});
