import {
  convertToStoredAmount,
  getRegionalUnitName,
  IMPERIAL_UNIT_NAMES,
  PACKAGE_UNIT_NAMES,
  PIECE_UNIT_NAMES,
} from '../../shared/amounts/units';
import { UNITS } from '../../shared/records/item';
import { DEFAULT_REGION, getLocale } from '../../shared/region';
import { US_REGION } from '../../test-utils/factories';
import { createFormatters } from '../region/formatters';
import { parseEntryText } from './entryText';
import { formatListText } from './listText';

function formatEntries(entries, region = DEFAULT_REGION) {
  return formatListText(
    'Weekly shop',
    entries,
    getLocale(region),
    createFormatters(region, '2027-01-07'),
  );
}

describe('formatListText', () => {
  it('should list the entries under their aisles', () => {
    expect(
      formatEntries([
        { text: 'Milk' },
        { text: 'Onions', quantity: 1, unit: 'kg' },
      ]),
    ).toBe(
      'Weekly shop:\n\nFruit & vegetables:\n- Onions (1 kg)\n\nDairy & eggs:\n- Milk',
    );
  });

  it.each([DEFAULT_REGION, US_REGION])(
    'should round-trip every unit in $countryCode',
    region => {
      const locale = getLocale(region);
      const unitNames = [
        ...UNITS,
        ...IMPERIAL_UNIT_NAMES,
        ...PACKAGE_UNIT_NAMES.map(name => getRegionalUnitName(name, locale)),
        ...PIECE_UNIT_NAMES,
      ];
      const entries = ['Salmon', 'Bread', 'Zorbo', 'Eggs and ham'].flatMap(
        text =>
          unitNames.flatMap(unitName =>
            [0.5, 1, 1.75, 12].map(value => ({
              text,
              ...convertToStoredAmount({ value, unitName }, locale),
            })),
          ),
      );

      for (const entry of entries) {
        expect(parseEntryText(formatEntries([entry], region), locale)).toEqual([
          entry,
        ]);
      }
    },
  );

  it.each([
    'Get well card',
    'Eggs, large',
    'Coke 330ml',
    '5 spice',
    'Milk (skimmed)',
    'Ask Sam:',
    '12" pizza and cola',
    'Nan’s “best” ham, eggs',
    '牛奶',
    '🥛',
  ])('should round-trip the name %s', text => {
    expect(parseEntryText(formatEntries([{ text }]), 'en-GB')).toEqual([
      { text },
    ]);
  });
});
