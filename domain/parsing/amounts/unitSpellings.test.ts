import {
  convertToDisplayAmount,
  convertToStoredAmount,
} from '../../../shared/amounts/units';
import { UNITS_BY_SPELLING } from './unitSpellings';

describe('UNITS_BY_SPELLING', () => {
  it('should name only units that an item can display', () => {
    const unknownUnits = [...UNITS_BY_SPELLING.values()].filter(
      unit =>
        convertToDisplayAmount(convertToStoredAmount(unit, 'en-GB'), 'en-GB')
          .unitName !== unit.unitName,
    );

    expect(unknownUnits).toEqual([]);
  });
});
