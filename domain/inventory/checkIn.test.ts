import { createTestItem } from '../../test-utils/factories';
import { groupCheckInItems, listCheckInChoices } from './checkIn';

const CURRENT_DATE = '2027-01-07';
const BROCCOLI = {
  name: 'Broccoli',
  categoryId: 'crisp_vegetables',
  expiresAt: '2027-01-05',
};
const CHICKEN = {
  name: 'Chicken',
  categoryId: 'poultry',
  expiresAt: '2027-01-05',
};

describe('listCheckInChoices', () => {
  it.each([
    ['low-risk food', BROCCOLI, ['used', 'discarded', 'stillGood']],
    [
      'a use-by date',
      { ...BROCCOLI, expiryKind: 'useBy' },
      ['used', 'discarded'],
    ],
    [
      'high-risk food',
      { ...CHICKEN, expiryKind: 'bestBefore' },
      ['used', 'discarded'],
    ],
    ['food that expires today', { ...BROCCOLI, expiresAt: CURRENT_DATE }, []],
    ['food without a date', { ...BROCCOLI, expiresAt: null }, []],
    ['discarded food', { ...BROCCOLI, status: 'discarded' }, []],
  ])(
    'should list the choices for %s',
    (_description, fields, expectedChoices) => {
      expect(listCheckInChoices(createTestItem(fields), CURRENT_DATE)).toEqual(
        expectedChoices,
      );
    },
  );
});

describe('groupCheckInItems', () => {
  it.each([
    [CHICKEN, 'useBy'],
    [{ ...BROCCOLI, expiryKind: 'useBy' }, 'useBy'],
    [{ ...CHICKEN, expirySource: 'suggested' }, 'highRisk'],
    [{ ...CHICKEN, expiryKind: 'bestBefore' }, 'highRisk'],
    [BROCCOLI, 'dated'],
    [{ ...BROCCOLI, expirySource: 'suggested' }, 'estimated'],
  ])('should group %j under %s', (fields, expectedKey) => {
    const [group] = groupCheckInItems([createTestItem(fields)], CURRENT_DATE);

    expect(group.key).toBe(expectedKey);
  });
});
