import { DEFAULT_REGION, regionSchema } from '../../shared/region';
import { US_REGION } from '../../test-utils/factories';
import { COUNTRIES, getCountryRegion, getCountryShortName } from './countries';

describe('getCountryRegion', () => {
  it.each([
    ['GB', DEFAULT_REGION],
    ['US', US_REGION],
  ])('should return the defaults for %s', (countryCode, expectedRegion) => {
    expect(getCountryRegion(countryCode)).toEqual(expectedRegion);
  });

  it('should return a storable region for every country', () => {
    const invalidRegions = Object.keys(COUNTRIES)
      .map(getCountryRegion)
      .filter(region => !regionSchema.safeParse(region).success);

    expect(invalidRegions).toEqual([]);
  });
});

describe('getCountryShortName', () => {
  it.each([
    ['GB', 'UK'],
    ['DE', 'Germany'],
    ['FO', 'FO'],
  ])('should name %s as %s', (countryCode, expectedName) => {
    expect(getCountryShortName(countryCode)).toBe(expectedName);
  });
});
