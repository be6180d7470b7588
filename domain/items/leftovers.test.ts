import { completeLeftoverFields, editLeftoverFields } from './leftovers';

const FROZEN_FIELDS = {
  location: 'freezer',
  expiresAt: '2027-04-01',
  expirySource: 'manual',
};

describe('editLeftoverFields', () => {
  it.each([
    ['fridge', undefined],
    ['freezer', '2027-04-01'],
  ])(
    'should give dated frozen leftovers, moved to a %s, the selected date %s',
    (location, expectedDate) => {
      expect(editLeftoverFields(FROZEN_FIELDS, { location }).expiresAt).toBe(
        expectedDate,
      );
    },
  );
});

describe('completeLeftoverFields', () => {
  it('should truncate a long dish name to the maximum name length', () => {
    const { name } = completeLeftoverFields(
      {},
      'Stew'.repeat(20),
      '2027-01-07',
    );

    expect(name).toHaveLength(60);
  });
});
