import {
  getCountry,
  getCurrencies,
  uses24HourClock,
  usesMetricSystem,
} from 'react-native-localize';
import { DEFAULT_REGION, regionSchema, type Region } from '../../shared/region';
import type { RegionService } from '../device/regionService';

/** react-native-localize's replacement for the area code 419. It returns others, such as 150, unchanged. */
const LATIN_AMERICA_CODE = 'UN';
/** The ISO 4217 code for "no currency". */
const NO_CURRENCY_CODE = 'XXX';

/** `kCacheSize` in Hermes's DateCache.h. */
const HERMES_OFFSET_CACHE_SIZE = 32;
/** Hermes maps dates after 2037 to earlier years, so every probe must precede 2038. */
const FIRST_PROBE_YEAR = 2035;

function isCountryCode(code: string): boolean {
  return (
    code !== LATIN_AMERICA_CODE &&
    regionSchema.shape.countryCode.safeParse(code).success
  );
}

function isCurrencyCode(code: string): boolean {
  return (
    code !== NO_CURRENCY_CODE &&
    regionSchema.shape.currency.safeParse(code).success
  );
}

export class NativeRegionService implements RegionService {
  getDeviceRegion(): Region {
    // On Xiaomi phones the library returns a system property without normalizing it.
    const countryCode = getCountry().toUpperCase();
    return {
      countryCode: isCountryCode(countryCode)
        ? countryCode
        : DEFAULT_REGION.countryCode,
      currency: getCurrencies().find(isCurrencyCode) ?? DEFAULT_REGION.currency,
      unitSystem: usesMetricSystem() ? 'metric' : 'imperial',
      uses24HourClock: uses24HourClock(),
    };
  }

  /**
   * Hermes detects a new UTC offset only on a cache miss, and React Native never resets that cache.
   * Dates a month apart take separate entries, so one more date than the cache holds forces a miss.
   */
  refreshTimeZone(): void {
    for (
      let monthIndex = 0;
      monthIndex <= HERMES_OFFSET_CACHE_SIZE;
      monthIndex += 1
    ) {
      new Date(Date.UTC(FIRST_PROBE_YEAR, monthIndex)).getTimezoneOffset();
    }
  }
}
