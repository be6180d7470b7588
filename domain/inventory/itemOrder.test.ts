import { createTestItem } from '../../test-utils/factories';
import { getUseNextScore, sortByExpiry, sortByUseNextScore } from './itemOrder';

const CURRENT_DATE = '2027-01-07';

describe('getUseNextScore', () => {
  it.each([
    ['fridge', 15],
    ['freezer', 40],
    ['pantry', 20],
    ['other', 20],
  ] as const)(
    'should score 2 days left in location %s as %i',
    (location, expectedScore) => {
      expect(
        getUseNextScore(
          createTestItem({ location, expiresAt: '2027-01-09' }),
          CURRENT_DATE,
        ),
      ).toBe(expectedScore);
    },
  );
});

describe('sortByExpiry', () => {
  it('should order by date, with undated items last', () => {
    const items = [null, '2027-01-20', '2027-01-06'].map(expiresAt =>
      createTestItem({ expiresAt }),
    );

    const sortedDates = sortByExpiry(items).map(item => item.expiresAt);

    expect(sortedDates).toEqual(['2027-01-06', '2027-01-20', null]);
  });
});

describe('sortByUseNextScore', () => {
  it('should put the lowest score first, including negative scores', () => {
    const items = ['2027-01-20', '2027-01-06', '2027-01-09', '2026-12-01'].map(
      expiresAt => createTestItem({ expiresAt }),
    );

    const sortedDates = sortByUseNextScore(items, CURRENT_DATE).map(
      item => item.expiresAt,
    );

    expect(sortedDates).toEqual([
      '2026-12-01',
      '2027-01-06',
      '2027-01-09',
      '2027-01-20',
    ]);
  });

  it('should break a tie by name, ignoring case and accents', () => {
    const items = ['Feta', 'Éclair', 'apple'].map(name =>
      createTestItem({ name }),
    );

    expect(
      sortByUseNextScore(items, CURRENT_DATE).map(item => item.name),
    ).toEqual(['apple', 'Éclair', 'Feta']);
  });
});
