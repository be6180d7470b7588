import { suggestItemFields, suggestLeftoverFields } from './itemDraft';

const CURRENT_DATE = '2027-01-07';

describe('suggestItemFields', () => {
  it('should complete an item from its name alone', () => {
    expect(
      suggestItemFields({ name: 'chicken thighs' }, CURRENT_DATE),
    ).toMatchObject({
      categoryId: 'poultry',
      location: 'fridge',
      purchasedAt: CURRENT_DATE,
      expiresAt: '2027-01-09',
      expirySource: 'suggested',
    });
  });

  it('should count the suggestion from the purchase date', () => {
    const fields = suggestItemFields(
      { name: 'Milk', purchasedAt: '2027-01-02' },
      CURRENT_DATE,
    );

    expect(fields.expiresAt).toBe('2027-01-09');
  });

  it('should use the location of a known category that differs from the name', () => {
    const fields = suggestItemFields(
      { name: 'Chicken', categoryId: 'canned' },
      CURRENT_DATE,
    );

    expect(fields.location).toBe('pantry');
  });

  it('should mark a known expiry date as manual', () => {
    const fields = suggestItemFields(
      { name: 'Milk', expiresAt: '2027-03-15' },
      CURRENT_DATE,
    );

    expect(fields.expirySource).toBe('manual');
  });

  it('should move the purchase date back to a past expiry date', () => {
    const fields = suggestItemFields(
      { name: 'Milk', expiresAt: '2027-01-03' },
      CURRENT_DATE,
    );

    expect(fields.purchasedAt).toBe('2027-01-03');
  });

  it.each([
    [{ name: 'Salami', categoryId: 'dairy' }, 'fridge', '2027-01-14'],
    [{ name: 'Salami' }, 'fridge', '2027-01-21'],
    [{ name: 'Zzyzx' }, 'fridge', '2027-01-14'],
    [{ name: 'Zzyzx', location: 'freezer' }, 'freezer', '2027-04-07'],
    [{ name: 'Zzyzx', location: 'other' }, 'other', '2027-07-06'],
    [{ categoryId: 'category_from_later_release' }, 'fridge', '2027-01-14'],
    [{ name: 'Chicken', location: 'pantry' }, 'pantry', CURRENT_DATE],
    [{ name: 'Frozen peas' }, 'freezer', '2027-09-04'],
    [{ name: 'Tuna', displayUnit: 'can' }, 'pantry', '2028-01-07'],
    [
      { name: 'Pesto', displayUnit: 'jar', openedAt: CURRENT_DATE },
      'fridge',
      '2027-01-10',
    ],
    [{ name: 'Lamb', frozenAt: '2026-10-01' }, 'freezer', '2027-01-29'],
    [{ name: 'Lamb', thawedAt: '2027-01-06' }, 'fridge', '2027-01-09'],
    [{ name: 'Salt' }, 'pantry', null],
    [{ name: 'Loo roll' }, 'other', null],
  ])(
    'should store %j in location %s until %s',
    (knownFields, location, expiresAt) => {
      expect(suggestItemFields(knownFields, CURRENT_DATE)).toMatchObject({
        location,
        expiresAt,
      });
    },
  );

  it('should pass every known field through', () => {
    const knownFields = {
      name: 'Mince',
      brand: 'Oakfield',
      barcode: '9521234000112',
      categoryId: 'red_meat',
      location: 'other',
      locationId: '7d0c3b7e-6a55-4d0e-9d53-1c1f0f0a2b11',
      quantity: 907,
      unit: 'g',
      displayUnit: 'lb',
      purchasedAt: '2027-01-01',
      openedAt: '2027-01-02',
      frozenAt: '2027-01-03',
      thawedAt: '2027-01-04',
      originalExpiresAt: '2027-01-05',
      expiresAt: null,
      expirySource: 'product',
      expiryKind: 'useBy',
      price: { minorUnits: 450, currency: 'GBP', quantity: 907, unit: 'g' },
      note: 'For Sunday',
    };

    expect(suggestItemFields(knownFields, CURRENT_DATE)).toEqual(knownFields);
  });
});

describe('suggestLeftoverFields', () => {
  it.each(['Rice', 'Frozen berry crumble', 'Zzyzx'])(
    'should give %p 3 days in the fridge',
    name => {
      expect(suggestLeftoverFields({ name }, CURRENT_DATE)).toMatchObject({
        location: 'fridge',
        expiresAt: '2027-01-10',
      });
    },
  );
});
