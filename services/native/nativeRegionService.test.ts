import { getCountry, getCurrencies } from 'react-native-localize';
import { NativeRegionService } from './nativeRegionService';

jest.mock('react-native-localize', () => ({
  getCountry: jest.fn(() => 'US'),
  getCurrencies: jest.fn(() => ['USD', 'MXN']),
  uses24HourClock: () => false,
  usesMetricSystem: () => false,
}));

const regionService = new NativeRegionService();

describe('getDeviceRegion', () => {
  it('should return the system settings', () => {
    expect(regionService.getDeviceRegion()).toEqual({
      countryCode: 'US',
      currency: 'USD',
      unitSystem: 'imperial',
      uses24HourClock: false,
    });
  });

  it.each([
    ['de', 'DE'],
    ['UN', 'GB'],
    ['150', 'GB'],
    ['001', 'GB'],
    ['', 'GB'],
  ])('should map system country %p to %s', (systemCountry, expectedCode) => {
    jest.mocked(getCountry).mockReturnValueOnce(systemCountry);

    expect(regionService.getDeviceRegion().countryCode).toBe(expectedCode);
  });

  it.each([
    [['XXX', 'EUR'], 'EUR'],
    [['XXX'], 'GBP'],
    [[''], 'GBP'],
  ])(
    'should map system currencies %p to %s',
    (systemCurrencies, expectedCurrency) => {
      jest.mocked(getCurrencies).mockReturnValueOnce(systemCurrencies);

      expect(regionService.getDeviceRegion().currency).toBe(expectedCurrency);
    },
  );
});

describe('refreshTimeZone', () => {
  it('should query more months than the 32 entries that Hermes caches', () => {
    const offsetSpy = jest.spyOn(Date.prototype, 'getTimezoneOffset');

    regionService.refreshTimeZone();

    const queriedMonths = offsetSpy.mock.contexts.map(date =>
      date.toISOString().slice(0, 7),
    );
    expect(new Set(queriedMonths).size).toBeGreaterThan(32);
  });
});
