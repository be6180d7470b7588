import { createTestItem } from '../../test-utils/factories';
import {
  applyStorageAction,
  isStorageActionAvailable,
  proposeStorageAction,
} from './storageActions';

const CURRENT_DATE = '2027-01-07';
const CONTEXT = { memberId: 'local', occurredAt: '2027-01-07T11:00:00.000Z' };

const frozenChicken = createTestItem({
  categoryId: 'poultry',
  location: 'freezer',
  purchasedAt: '2026-12-01',
  expiresAt: '2027-08-28',
});

describe('proposeStorageAction', () => {
  it('should propose two fridge days for thawed chicken', () => {
    expect(proposeStorageAction(frozenChicken, 'thaw', CURRENT_DATE)).toEqual({
      location: 'fridge',
      expiresAt: '2027-01-09',
    });
  });

  it('should count freezer days from today', () => {
    expect(
      proposeStorageAction(createTestItem(), 'freeze', CURRENT_DATE),
    ).toEqual({ location: 'freezer', expiresAt: '2027-04-07' });
  });

  it('should move an opened can to the fridge', () => {
    const item = createTestItem({
      categoryId: 'canned',
      location: 'pantry',
      expiresAt: '2027-06-01',
    });

    expect(proposeStorageAction(item, 'open', CURRENT_DATE)).toEqual({
      location: 'fridge',
      expiresAt: '2027-01-10',
    });
  });

  it('should never extend the date on opening', () => {
    const item = createTestItem({ expiresAt: '2027-01-08' });

    expect(proposeStorageAction(item, 'open', CURRENT_DATE).expiresAt).toBe(
      '2027-01-08',
    );
  });
});

describe('isStorageActionAvailable', () => {
  it.each([
    ['freeze', { expiresAt: '2027-01-06' }],
    ['freeze', { categoryId: 'eggs' }],
    ['freeze', { location: 'freezer' }],
    ['thaw', { location: 'fridge' }],
    ['open', { openedAt: '2027-01-06' }],
  ] as const)('should not offer %s for %j', (action, fields) => {
    expect(
      isStorageActionAvailable(createTestItem(fields), action, CURRENT_DATE),
    ).toBe(false);
  });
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
      CONTEXT,
    );

    expect(item).toMatchObject({ expiresAt, expirySource: expectedSource });
  });
});
