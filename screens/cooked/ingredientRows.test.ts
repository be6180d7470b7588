import { createUseEntry } from '../../domain/items/mealDraft';
import { createTestItem } from '../../test-utils/factories';
import { buildIngredientRows } from './ingredientRows';

const RICE = createTestItem({ name: 'Rice' });
const GROUPS = [
  { key: 'urgent', items: [createTestItem({ name: 'Milk' })] },
  { key: 'other', items: [RICE] },
];

describe('buildIngredientRows', () => {
  it.each([
    ['list', ['urgent', 'Milk', 'other', 'Rice']],
    ['search', ['meal', 'Rice', 'urgent', 'Milk']],
    ['recipe', ['meal', 'Rice', 'urgent', 'Milk']],
    ['sentence', ['urgent', 'Milk']],
  ])(
    'should order the rows, with an entry from a %s, as %j',
    (source, expectedRows) => {
      const entries = [{ ...createUseEntry(RICE), source, isIncluded: true }];

      const rows = buildIngredientRows(GROUPS, entries);

      expect(rows.map(row => row.name ?? row.id)).toEqual(expectedRows);
    },
  );
});
