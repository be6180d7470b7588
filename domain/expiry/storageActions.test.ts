import { createTestItem, TEST_EDIT_CONTEXT } from '../../test-utils/factories';
import { suggestItemFields } from '../items/itemDraft';
import { getDaysLeft } from './expiry';
import {
  applyStorageAction,
  isStorageActionAvailable,
  proposeStorageAction,
  shouldSuggestFreezing,
} from './storageActions';

const CURRENT_DATE = '2027-01-07';

function createSuggestedItem(knownFields) {
  return createTestItem(suggestItemFields(knownFields, CURRENT_DATE));
}

function applyAction(item, action, currentDate = CURRENT_DATE) {
  return applyStorageAction(item, { action }, currentDate, TEST_EDIT_CONTEXT);
}

const frozenChicken = createSuggestedItem({
  name: 'Chicken',
  location: 'freezer',
  purchasedAt: '2026-12-01',
});

describe('opening', () => {
  it.each([
    ['Baked beans', 'fridge', 3],
    ['Oat milk', 'fridge', 5],
    ['Tuna', 'fridge', 2],
    ['Chicken soup', 'fridge', 3],
    ['Olive oil', 'pantry', 120],
    ['Honey', 'pantry', Infinity],
    ['Vinegar', 'pantry', Infinity],
    ['Whisky', 'pantry', Infinity],
    ['Baby formula', 'pantry', 28],
  ])(
    'should put %p from the pantry in the %s for %d days',
    (name, expectedLocation, expectedDays) => {
      const item = createSuggestedItem({ name, location: 'pantry' });

      const { location, expiresAt } = proposeStorageAction(
        item,
        'open',
        CURRENT_DATE,
      );

      expect([location, getDaysLeft(expiresAt, CURRENT_DATE)]).toEqual([
        expectedLocation,
        expectedDays,
      ]);
    },
  );

  it('should keep an earlier printed date', () => {
    const item = createSuggestedItem({
      name: 'Milk',
      expiresAt: '2027-01-08',
      expirySource: 'product',
    });

    expect(applyAction(item, 'open')).toMatchObject({
      expiresAt: '2027-01-08',
      expirySource: 'product',
    });
  });

  it.each(['2027-02-01', null])(
    'should count from opening when the sealed date is %s',
    expiresAt => {
      const item = createSuggestedItem({
        name: 'Milk',
        purchasedAt: '2026-12-01',
        expiresAt,
      });

      expect(applyAction(item, 'open').expiresAt).toBe('2027-01-12');
    },
  );

  it('should count from an earlier action date', () => {
    const item = createSuggestedItem({
      name: 'Baked beans',
      purchasedAt: '2026-12-01',
    });

    expect(
      proposeStorageAction(item, 'open', CURRENT_DATE, '2027-01-05'),
    ).toMatchObject({
      openedAt: '2027-01-05',
      expiresAt: '2027-01-08',
    });
  });

  it('should leave a named location when the food moves', () => {
    const item = createSuggestedItem({
      name: 'Baked beans',
      locationId: 'cellar',
    });

    expect(applyAction(item, 'open').locationId).toBeUndefined();
  });
});

describe('freezing and thawing', () => {
  it('should count freezer days from the day of freezing', () => {
    expect(applyAction(createTestItem(), 'freeze')).toMatchObject({
      location: 'freezer',
      frozenAt: CURRENT_DATE,
      expiresAt: '2027-04-07',
    });
  });

  it('should give thawed chicken two days in the fridge', () => {
    expect(applyAction(frozenChicken, 'thaw')).toMatchObject({
      location: 'fridge',
      expiresAt: '2027-01-09',
    });
  });

  it.each(['Frozen rice', 'Rice', 'White sauce', 'Chicken stock', 'Zzyzx'])(
    'should give thawed %p at most 4 days',
    name => {
      const { expiresAt } = applyAction(
        createSuggestedItem({ name, location: 'freezer' }),
        'thaw',
      );

      expect(getDaysLeft(expiresAt, CURRENT_DATE)).toBeLessThanOrEqual(4);
    },
  );

  it.each([{ purchasedAt: '2027-01-05' }, { expiresAt: CURRENT_DATE }])(
    'should gain no days for mince with %j that is frozen on its last day',
    knownFields => {
      const frozenItem = applyAction(
        createSuggestedItem({ name: 'Mince', ...knownFields }),
        'freeze',
      );

      expect(applyAction(frozenItem, 'thaw', '2027-01-20').expiresAt).toBe(
        '2027-01-20',
      );
    },
  );

  it('should not extend the date of food that expired in the freezer', () => {
    expect(
      applyAction({ ...frozenChicken, expiresAt: '2027-01-06' }, 'thaw')
        .expiresAt,
    ).toBe('2027-01-06');
  });

  it('should not backdate a version 1 item that was frozen after its estimate', () => {
    expect(
      applyAction({ ...frozenChicken, frozenAt: '2026-12-06' }, 'thaw')
        .expiresAt,
    ).toBe(CURRENT_DATE);
  });

  it('should not restart the shelf life when thawing is repeated', () => {
    const thawedItem = applyAction(frozenChicken, 'thaw');

    expect(applyAction(thawedItem, 'thaw', '2027-01-09').expiresAt).toBe(
      '2027-01-09',
    );
  });
});

describe('isStorageActionAvailable', () => {
  it.each([
    ['freeze', { expiresAt: '2027-01-06' }],
    ['freeze', { categoryId: 'eggs' }],
    ['freeze', { categoryId: 'canned' }],
    ['freeze', { location: 'freezer' }],
    ['freeze', { thawedAt: CURRENT_DATE }],
    ['thaw', { location: 'fridge' }],
    ['open', { openedAt: '2027-01-06' }],
    ['open', { categoryId: 'non_food' }],
  ])('should not offer %s for %j', (action, fields) => {
    expect(
      isStorageActionAvailable(createTestItem(fields), action, CURRENT_DATE),
    ).toBe(false);
  });

  it('should offer freeze for the contents of an opened can', () => {
    const item = createTestItem({
      categoryId: 'canned',
      openedAt: CURRENT_DATE,
    });

    expect(isStorageActionAvailable(item, 'freeze', CURRENT_DATE)).toBe(true);
  });
});

describe('shouldSuggestFreezing', () => {
  it.each([
    ['poultry', '2027-01-10', true],
    ['poultry', '2027-01-11', false],
    ['poultry', '2027-01-06', false],
    ['leafy_greens', '2027-01-08', false],
  ])(
    'should return, for %s dated %s, %p',
    (categoryId, expiresAt, expectedResult) => {
      const item = createTestItem({ categoryId, expiresAt });

      expect(shouldSuggestFreezing(item, CURRENT_DATE)).toBe(expectedResult);
    },
  );
});

describe('applyStorageAction', () => {
  it.each([
    ['2027-01-09', 'suggested'],
    ['2027-01-08', 'manual'],
  ])('should mark the confirmed date %s as %s', (expiresAt, expectedSource) => {
    const item = applyStorageAction(
      frozenChicken,
      { action: 'thaw', expiresAt },
      CURRENT_DATE,
      TEST_EDIT_CONTEXT,
    );

    expect(item).toMatchObject({ expiresAt, expirySource: expectedSource });
  });
});
