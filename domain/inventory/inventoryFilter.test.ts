import { createTestItem } from '../../test-utils/factories';
import {
  EMPTY_INVENTORY_FILTER,
  filterItems,
  findHiddenAdditions,
} from './inventoryFilter';

const ITEMS = [
  createTestItem({
    name: 'Jalapeños',
    categoryId: 'canned',
    location: 'pantry',
    expiresAt: null,
  }),
  createTestItem({
    name: 'Greek yogurt',
    brand: 'Müller',
    openedAt: '2027-01-06',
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
    thawedAt: '2027-01-05',
    expiresAt: '2027-01-06',
  }),
];

function listMatchingNames(filter) {
  return filterItems(
    ITEMS,
    { ...EMPTY_INVENTORY_FILTER, ...filter },
    '2027-01-07',
    {},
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
    [{ locationKeys: ['pantry', 'freezer'] }, ['Jalapeños', 'Ice cream']],
    [{ conditions: ['opened', 'frozen'] }, ['Greek yogurt', 'Ice cream']],
    [{ conditions: ['thawed'] }, ['Weißwurst']],
    [{ conditions: ['undated'] }, ['Jalapeños']],
    [{ categoryIds: ['deli_meat'] }, ['Weißwurst']],
    [{ expiryStatuses: ['expiring'] }, ['Greek yogurt']],
    [{ locationKeys: ['fridge'], categoryIds: ['dairy'] }, ['Greek yogurt']],
  ])('should match the filter %j to %j', (filter, expectedNames) => {
    expect(listMatchingNames(filter)).toEqual(expectedNames);
  });

  it('should list an exact match first', () => {
    const items = ['Cheddar', 'Cream cheese', 'Cheese'].map(name =>
      createTestItem({ name }),
    );

    const results = filterItems(
      items,
      { ...EMPTY_INVENTORY_FILTER, query: 'cheese' },
      '2027-01-07',
      {},
    );

    expect(results.map(item => item.name)).toEqual([
      'Cheese',
      'Cream cheese',
      'Cheddar',
    ]);
  });

  it.each([
    ['garage', ['Lamb']],
    ['freezer', ['Peas', 'Prawns']],
  ])('should match the location key %s to %j', (locationKey, expectedNames) => {
    const items = [
      createTestItem({
        name: 'Lamb',
        location: 'freezer',
        locationId: 'garage',
      }),
      createTestItem({ name: 'Peas', location: 'freezer' }),
      createTestItem({
        name: 'Prawns',
        location: 'freezer',
        locationId: 'deleted',
      }),
    ];

    const results = filterItems(
      items,
      { ...EMPTY_INVENTORY_FILTER, locationKeys: [locationKey] },
      '2027-01-07',
      {
        garage: { id: 'garage', name: 'Garage freezer', kind: 'freezer' },
      },
    );

    expect(results.map(item => item.name)).toEqual(expectedNames);
  });
});

describe('findHiddenAdditions', () => {
  const item = createTestItem({ createdBy: 'alex' });

  it('should return a new item that the filter omits', () => {
    expect(findHiddenAdditions([item], [], {}, 'alex')).toEqual([item]);
  });

  it('should omit a split item', () => {
    const splitItem = { ...item, splitFromId: 'original' };

    expect(findHiddenAdditions([splitItem], [], {}, 'alex')).toEqual([]);
  });

  it.each([
    ['matches the filter', [item], {}, 'alex'],
    ['existed earlier', [], { [item.id]: item }, 'alex'],
    ['another member added', [], {}, 'sam'],
  ])(
    'should omit an item that %s',
    (_description, matchingItems, earlierItemsById, memberId) => {
      expect(
        findHiddenAdditions([item], matchingItems, earlierItemsById, memberId),
      ).toEqual([]);
    },
  );
});
