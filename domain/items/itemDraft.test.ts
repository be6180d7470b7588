import { suggestItemFields } from './itemDraft';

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
});
