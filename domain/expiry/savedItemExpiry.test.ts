import { createTestItem } from '../../test-utils/factories';
import { suggestSavedItemExpiryDate } from './savedItemExpiry';

const CURRENT_DATE = '2027-01-07';

function suggestAfterEdit(savedFields, editedFields) {
  const item = createTestItem({
    categoryId: 'poultry',
    purchasedAt: '2027-01-06',
    expiresAt: '2027-01-08',
    ...savedFields,
  });
  return suggestSavedItemExpiryDate(
    item,
    { ...item, ...editedFields },
    CURRENT_DATE,
  );
}

describe('suggestSavedItemExpiryDate', () => {
  it('should keep the date when storage is unchanged', () => {
    expect(suggestAfterEdit({ expiresAt: '2027-01-20' }, {})).toBe(
      '2027-01-20',
    );
  });

  it('should count from today when the item enters the freezer', () => {
    expect(
      suggestAfterEdit({ categoryId: 'other' }, { location: 'freezer' }),
    ).toBe('2027-04-07');
  });

  it('should count from today when the item leaves the freezer', () => {
    const savedFields = {
      location: 'freezer',
      purchasedAt: '2026-12-01',
      expiresAt: '2027-08-28',
    };

    expect(suggestAfterEdit(savedFields, { location: 'fridge' })).toBe(
      '2027-01-09',
    );
  });

  it.each([
    ['fridge', 'freezer'],
    ['freezer', 'fridge'],
    ['pantry', 'fridge'],
  ])(
    'should keep an expired date when moving from %s to %s',
    (savedLocation, location) => {
      expect(
        suggestAfterEdit(
          { location: savedLocation, expiresAt: '2027-01-06' },
          { location },
        ),
      ).toBe('2027-01-06');
    },
  );

  it('should count from the purchase date when the category changes', () => {
    expect(suggestAfterEdit({}, { categoryId: 'dairy' })).toBe('2027-01-13');
  });

  it('should count from the thaw date when the category of a thawed item changes', () => {
    const history = [
      {
        memberId: 'local',
        action: 'thawed',
        occurredAt: new Date('2027-01-06T12:00').toISOString(),
      },
    ];

    expect(
      suggestAfterEdit(
        { purchasedAt: '2026-12-01', history },
        { categoryId: 'red_meat' },
      ),
    ).toBe('2027-01-09');
  });

  it('should not extend an opened item that changes location', () => {
    const savedFields = {
      categoryId: 'canned',
      openedAt: CURRENT_DATE,
      expiresAt: '2027-01-10',
    };

    expect(suggestAfterEdit(savedFields, { location: 'pantry' })).toBe(
      '2027-01-10',
    );
  });
});
