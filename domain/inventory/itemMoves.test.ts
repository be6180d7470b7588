import { createTestItem } from '../../test-utils/factories';
import { listLocationOptions } from '../items/locations';
import { proposeMoves, sortMovesForReview } from './itemMoves';

const CURRENT_DATE = '2027-01-07';
const GARAGE = { id: 'garage', name: 'Garage freezer', kind: 'freezer' };

function createChicken(fields) {
  return createTestItem({
    name: 'Chicken',
    categoryId: 'poultry',
    purchasedAt: '2027-01-06',
    expiresAt: '2027-01-08',
    expirySource: 'suggested',
    ...fields,
  });
}

function proposeMovesTo(locationKey, items) {
  const destination = listLocationOptions([GARAGE]).find(
    ({ key }) => key === locationKey,
  );
  return proposeMoves(items, destination, CURRENT_DATE, { garage: GARAGE });
}

const FROZEN_FIELDS = {
  location: 'freezer',
  frozenAt: '2027-01-06',
  expiresAt: '2027-10-03',
};
const THAWED_FIELDS = { frozenAt: '2027-01-06', thawedAt: CURRENT_DATE };

describe('proposeMoves', () => {
  it('should freeze food that moves into a freezer', () => {
    const [move] = proposeMovesTo('garage', [createChicken()]);

    expect(move.movedFields).toMatchObject({
      location: 'freezer',
      locationId: 'garage',
      frozenAt: CURRENT_DATE,
      expiresAt: '2027-10-04',
    });
  });

  it.each([
    ['fridge', '2027-01-09'],
    ['pantry', CURRENT_DATE],
  ])('should thaw food that moves to the %s', (location, expectedDate) => {
    const [move] = proposeMovesTo(location, [createChicken(FROZEN_FIELDS)]);

    expect(move.movedFields).toMatchObject({
      location,
      thawedAt: CURRENT_DATE,
      expiresAt: expectedDate,
    });
  });

  it.each([
    ['frozen food', 'garage', FROZEN_FIELDS],
    ['thawed food', 'freezer', THAWED_FIELDS],
    [
      'food thawed in the pantry',
      'freezer',
      { ...THAWED_FIELDS, location: 'pantry', expiresAt: CURRENT_DATE },
    ],
    [
      'expired food',
      'freezer',
      { purchasedAt: '2027-01-03', expiresAt: '2027-01-05' },
    ],
    ['food with a typed date', 'pantry', { expirySource: 'manual' }],
  ])(
    'should keep the date of %s that moves to %s',
    (_description, locationKey, fields) => {
      const item = createChicken(fields);

      const [move] = proposeMovesTo(locationKey, [item]);

      expect(move.movedFields.expiresAt).toBe(item.expiresAt);
    },
  );

  it.each([
    ['refrozen', 'freezer', THAWED_FIELDS],
    ['expired', 'freezer', { expiresAt: '2027-01-06' }],
    ['unfreezable', 'freezer', { name: 'Lettuce', categoryId: 'leafy_greens' }],
    ['unchilled', 'pantry', {}],
    [undefined, 'freezer', {}],
  ])(
    'should give the warning %s for a move to the %s',
    (expectedWarning, locationKey, fields) => {
      const [move] = proposeMovesTo(locationKey, [createChicken(fields)]);

      expect(move.warning).toBe(expectedWarning);
    },
  );

  it('should omit an item that is already in the destination', () => {
    expect(proposeMovesTo('fridge', [createChicken()])).toEqual([]);
  });

  it('should clear locationId on a move to a built-in location', () => {
    const [move] = proposeMovesTo('freezer', [
      createChicken({ ...FROZEN_FIELDS, locationId: 'garage' }),
    ]);

    expect(move.movedFields.locationId).toBeUndefined();
  });
});

describe('sortMovesForReview', () => {
  it('should order warnings, then changed dates, then the rest', () => {
    const items = [FROZEN_FIELDS, {}, THAWED_FIELDS].map(createChicken);

    const moves = sortMovesForReview(proposeMovesTo('garage', items));

    expect(moves.map(move => items.indexOf(move.item))).toEqual([2, 1, 0]);
  });
});
