import { suggestItemFields } from '../items/itemDraft';
import {
  getExpiryState,
  isExpiryImplausible,
  proposeStillGood,
} from './expiryState';

const CURRENT_DATE = '2027-01-07';

function createFields(knownFields) {
  return suggestItemFields(knownFields, CURRENT_DATE);
}

describe('getExpiryState', () => {
  it('should describe an item without a date', () => {
    expect(
      getExpiryState(createFields({ name: 'Salt' }), CURRENT_DATE),
    ).toEqual({
      hasDate: false,
      daysLeft: Infinity,
      status: 'fresh',
      isEstimate: false,
      riskLevel: 'low',
      isUnsafe: false,
      canBeStillGood: false,
    });
  });

  it.each([
    [{ name: 'Chicken' }, 'useBy'],
    [{ name: 'Apples' }, 'bestBefore'],
    [
      { name: 'Spinach', expiresAt: '2027-01-09', expiryKind: 'useBy' },
      'useBy',
    ],
    [
      { name: 'Chicken', frozenAt: CURRENT_DATE, expiryKind: 'useBy' },
      'bestBefore',
    ],
    [
      { name: 'Baked beans', openedAt: CURRENT_DATE, expiryKind: 'bestBefore' },
      'useBy',
    ],
  ])('should read the date of %j as %s', (knownFields, expectedKind) => {
    expect(
      getExpiryState(createFields(knownFields), CURRENT_DATE).expiryKind,
    ).toBe(expectedKind);
  });

  it.each([
    [{ name: 'Chicken' }, true, false],
    [{ name: 'Eggs', expiryKind: 'bestBefore' }, true, false],
    [{ name: 'Spinach', expiryKind: 'useBy' }, true, false],
    [{ name: 'Baked beans', openedAt: '2027-01-01' }, true, false],
    [{ name: 'Chicken', frozenAt: CURRENT_DATE }, true, false],
    [{ name: 'Chicken', location: 'freezer' }, false, false],
    [{ name: 'Zzyzx' }, false, false],
    [{ name: 'Baked beans' }, false, true],
    [{ name: 'Apples' }, false, true],
  ])(
    'should give expired %j isUnsafe %p and canBeStillGood %p',
    (knownFields, isUnsafe, canBeStillGood) => {
      const fields = createFields({ ...knownFields, expiresAt: '2027-01-05' });

      expect(getExpiryState(fields, CURRENT_DATE)).toMatchObject({
        isUnsafe,
        canBeStillGood,
      });
    },
  );

  it('should not mark food unsafe on its last day', () => {
    const fields = createFields({ name: 'Chicken', expiresAt: CURRENT_DATE });

    expect(getExpiryState(fields, CURRENT_DATE).isUnsafe).toBe(false);
  });
});

describe('proposeStillGood', () => {
  it.each([
    [{ name: 'Spinach' }, '2027-01-09'],
    [{ name: 'Apples' }, '2027-01-15'],
    [{ name: 'Pasta' }, '2027-02-06'],
    [{ name: 'Cheddar', openedAt: '2026-12-01' }, '2027-01-12'],
  ])('should extend %j to %s', (knownFields, expectedDate) => {
    expect(
      proposeStillGood(createFields(knownFields), CURRENT_DATE).expiresAt,
    ).toBe(expectedDate);
  });
});

describe('isExpiryImplausible', () => {
  it.each([
    [{ name: 'Chicken', expiresAt: '2027-10-01' }, true],
    [{ name: 'Chicken', expiresAt: '2027-02-06' }, true],
    [{ name: 'Chicken', expiresAt: null }, true],
    [
      { name: 'Frozen prawns', location: 'fridge', expiresAt: '2027-08-31' },
      true,
    ],
    [{ name: 'Chicken', expiresAt: '2027-01-16' }, false],
    [{ name: 'Chicken', location: 'freezer', expiresAt: '2028-06-01' }, false],
    [{ name: 'Yogurt', expiresAt: '2027-02-15' }, false],
    [{ name: 'Tinned tuna', expiresAt: '2031-01-01' }, false],
    [{ name: 'Baby formula', expiresAt: '2028-06-01' }, false],
  ])('should return, for %j, %p', (knownFields, expectedResult) => {
    expect(isExpiryImplausible(createFields(knownFields))).toBe(expectedResult);
  });

  it('should accept a date that is already saved', () => {
    const savedItem = createFields({
      name: 'Chicken',
      expiresAt: '2027-10-01',
    });

    expect(
      isExpiryImplausible({ ...savedItem, note: 'Vacuum packed' }, savedItem),
    ).toBe(false);
  });

  it('should flag a saved date once the item leaves the freezer', () => {
    const savedItem = createFields({
      name: 'Frozen prawns',
      expiresAt: '2027-08-31',
    });

    expect(
      isExpiryImplausible({ ...savedItem, location: 'fridge' }, savedItem),
    ).toBe(true);
  });
});
