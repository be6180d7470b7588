import { createFormatters } from '../../domain/region/formatters';
import { US_REGION } from '../../test-utils/factories';
import { describeHistoryEntry } from './describeHistoryEntry';

const FORMATTERS = createFormatters(US_REGION, '2027-01-07');
const amount = { quantity: 1, unit: 'pack', displayUnit: 'can' };

describe('describeHistoryEntry', () => {
  it.each([
    ['added 1 can', [{ action: 'added', amount }]],
    ['opened it', [{ action: 'opened' }]],
    ['split off and froze 1 can', [{ action: 'frozen', amount }]],
    ['put back 1 can', [{ action: 'used', amount }, { action: 'restored' }]],
    ['undid a change', [{ action: 'opened' }, { action: 'restored' }]],
    [
      'confirmed the expiry date',
      [{ action: 'edited', changedValues: { expirySource: 'manual' } }],
    ],
    [
      'changed the location',
      [
        {
          action: 'edited',
          changedValues: { location: 'fridge', locationId: null },
        },
      ],
    ],
  ])('should describe the last entry as "%s"', (expectedText, history) => {
    expect(
      describeHistoryEntry({ history }, history.length - 1, FORMATTERS),
    ).toBe(expectedText);
  });

  it('should describe the first entry of a part as a split', () => {
    const part = {
      splitFromId: 'parent',
      history: [{ action: 'added', amount }],
    };

    expect(describeHistoryEntry(part, 0, FORMATTERS)).toBe('split off 1 can');
  });
});
