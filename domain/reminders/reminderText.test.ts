import { createTestItem } from '../../test-utils/factories';
import { formatReminderText } from './reminderText';

function formatText(...itemFields) {
  const items = itemFields.map(fields =>
    createTestItem({ expiresAt: '2027-01-12', ...fields }),
  );
  return formatReminderText(items, undefined, '2027-01-10');
}

describe('formatReminderText', () => {
  it.each(['Ramen', 'Bag of carrots', 'Eggs', 'Hummus', 'Fish and chips'])(
    'should use the same words for %s',
    name => {
      expect(formatText({ name, expiryKind: 'useBy' }).title).toBe(
        `${name}: use within 2 days`,
      );
    },
  );

  it.each([
    ['2027-01-10', 'Milk: use today'],
    ['2027-01-11', 'Milk: use by tomorrow'],
    ['2027-01-24', 'Milk: use within 14 days'],
  ])('should title expiry %s as %j', (expiresAt, expectedTitle) => {
    expect(formatText({ expiresAt }).title).toBe(expectedTitle);
  });

  it.each([
    [
      { expiryKind: 'useBy' },
      'Milk: use within 2 days',
      'That’s the use-by date.',
    ],
    [
      { expiryKind: 'bestBefore' },
      'Milk: best used within 2 days',
      'That’s the best-before date.',
    ],
    [
      { expirySource: 'suggested' },
      'Milk: use within about 2 days',
      'That’s our estimate, not a printed date.',
    ],
  ])('should state the kind of date for %j', (fields, title, body) => {
    expect(formatText(fields)).toEqual({ title, body });
  });

  it('should list at most five names', () => {
    expect(formatText(...[...'ABCDEFG'].map(name => ({ name }))).body).toBe(
      'A, B, C, D, E and 2 more',
    );
  });

  it('should name high-risk food before ten vegetables', () => {
    const vegetables = Array(10).fill({
      name: 'Carrots',
      categoryId: 'root_vegetables',
    });

    const { body } = formatText(...vegetables, {
      name: 'Salmon',
      categoryId: 'fish',
    });

    expect(body).toBe('Salmon, Carrots, Carrots, Carrots, Carrots and 6 more');
  });

  it('should give each deadline when the dates differ', () => {
    const { body } = formatText({ name: 'Brie' }, { expiresAt: '2027-01-10' });

    expect(body).toBe('Milk (today), Brie (within 2 days)');
  });
});
