import { createTestItem } from '../../test-utils/factories';
import { listConditionTexts } from './conditionTexts';

const THAWED_FIELDS = { frozenAt: '2026-10-12', thawedAt: '2027-01-06' };

describe('listConditionTexts', () => {
  it.each([
    [{}, []],
    [{ location: 'freezer', frozenAt: '2026-10-12' }, ['Frozen in October']],
    [
      { location: 'freezer', frozenAt: '2026-01-12' },
      ['Frozen in January 2026'],
    ],
    [THAWED_FIELDS, ['Thawed']],
    [{ ...THAWED_FIELDS, location: 'freezer' }, ['Refrozen']],
    [{ ...THAWED_FIELDS, openedAt: '2027-01-06' }, ['Opened', 'Thawed']],
  ])('should describe %j as %j', (fields, expectedTexts) => {
    expect(listConditionTexts(createTestItem(fields), '2027-01-07')).toEqual(
      expectedTexts,
    );
  });
});
