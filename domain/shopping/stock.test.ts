import type { Item } from '../../shared/records/item';
import { DEFAULT_REGION } from '../../shared/region';
import { createTestItem } from '../../test-utils/factories';
import { createFormatters } from '../region/formatters';
import { summarizeStock } from './stock';

const CURRENT_DATE = '2027-01-07';
const PAST_DATE = '2027-01-06';

describe('summarizeStock', () => {
  it.each<[string, Partial<Item>[]]>([
    ['You have 2 in the fridge', [{ quantity: 2 }]],
    [
      'You have 1.5 litres in the fridge',
      [
        { quantity: 1, unit: 'l' },
        { quantity: 0.5, unit: 'l' },
      ],
    ],
    ['You have some in the fridge', [{ unit: 'l' }, { unit: 'pack' }]],
    [
      'You have 2 in the fridge and freezer',
      [{ location: 'freezer' }, { location: 'fridge' }],
    ],
    ['You have 1 at home', [{ location: 'other' }]],
    ['You have 1 in the fridge (expired)', [{ expiresAt: PAST_DATE }]],
  ])('should return "%s"', (expectedText, itemOverrides) => {
    const items = itemOverrides.map(overrides => createTestItem(overrides));

    expect(
      summarizeStock(
        items,
        CURRENT_DATE,
        createFormatters(DEFAULT_REGION, CURRENT_DATE),
      ).text,
    ).toBe(expectedText);
  });

  it('should exclude expired items when an unexpired one exists', () => {
    const items = [
      createTestItem({ quantity: 5, expiresAt: PAST_DATE }),
      createTestItem({ quantity: 2, expiresAt: CURRENT_DATE }),
    ];

    expect(
      summarizeStock(
        items,
        CURRENT_DATE,
        createFormatters(DEFAULT_REGION, CURRENT_DATE),
      ).text,
    ).toBe('You have 2 in the fridge');
  });
});
