import type { Region } from '../../shared/region';
import type { CURRENCY_NAMES } from './currencies';

interface Country {
  name: string;
  abbreviation?: string;
  currency: keyof typeof CURRENCY_NAMES;
  clockHours: 12 | 24;
  /** Defaults to `metric`. */
  unitSystem?: Region['unitSystem'];
}

/** The countries that Settings offers, by ISO 3166-1 code, in name order. A device can report any other. */
export const COUNTRIES: Record<string, Country> = {
  AR: { name: 'Argentina', currency: 'ARS', clockHours: 24 },
  AU: { name: 'Australia', currency: 'AUD', clockHours: 12 },
  AT: { name: 'Austria', currency: 'EUR', clockHours: 24 },
  BD: { name: 'Bangladesh', currency: 'BDT', clockHours: 12 },
  BE: { name: 'Belgium', currency: 'EUR', clockHours: 24 },
  BR: { name: 'Brazil', currency: 'BRL', clockHours: 24 },
  BG: { name: 'Bulgaria', currency: 'EUR', clockHours: 24 },
  CA: { name: 'Canada', currency: 'CAD', clockHours: 12 },
  CL: { name: 'Chile', currency: 'CLP', clockHours: 24 },
  CN: { name: 'China', currency: 'CNY', clockHours: 24 },
  CO: { name: 'Colombia', currency: 'COP', clockHours: 12 },
  HR: { name: 'Croatia', currency: 'EUR', clockHours: 24 },
  CY: { name: 'Cyprus', currency: 'EUR', clockHours: 12 },
  CZ: { name: 'Czechia', currency: 'CZK', clockHours: 24 },
  DK: { name: 'Denmark', currency: 'DKK', clockHours: 24 },
  EG: { name: 'Egypt', currency: 'EGP', clockHours: 12 },
  EE: { name: 'Estonia', currency: 'EUR', clockHours: 24 },
  FI: { name: 'Finland', currency: 'EUR', clockHours: 24 },
  FR: { name: 'France', currency: 'EUR', clockHours: 24 },
  DE: { name: 'Germany', currency: 'EUR', clockHours: 24 },
  GH: { name: 'Ghana', currency: 'GHS', clockHours: 12 },
  GR: { name: 'Greece', currency: 'EUR', clockHours: 12 },
  HK: { name: 'Hong Kong', currency: 'HKD', clockHours: 12 },
  HU: { name: 'Hungary', currency: 'HUF', clockHours: 24 },
  IS: { name: 'Iceland', currency: 'ISK', clockHours: 24 },
  IN: { name: 'India', currency: 'INR', clockHours: 12 },
  ID: { name: 'Indonesia', currency: 'IDR', clockHours: 24 },
  IE: { name: 'Ireland', currency: 'EUR', clockHours: 24 },
  IL: { name: 'Israel', currency: 'ILS', clockHours: 24 },
  IT: { name: 'Italy', currency: 'EUR', clockHours: 24 },
  JM: { name: 'Jamaica', currency: 'JMD', clockHours: 12 },
  JP: { name: 'Japan', currency: 'JPY', clockHours: 24 },
  KE: { name: 'Kenya', currency: 'KES', clockHours: 24 },
  LV: { name: 'Latvia', currency: 'EUR', clockHours: 24 },
  LT: { name: 'Lithuania', currency: 'EUR', clockHours: 24 },
  LU: { name: 'Luxembourg', currency: 'EUR', clockHours: 24 },
  MY: { name: 'Malaysia', currency: 'MYR', clockHours: 12 },
  MT: { name: 'Malta', currency: 'EUR', clockHours: 24 },
  MX: { name: 'Mexico', currency: 'MXN', clockHours: 12 },
  NL: { name: 'Netherlands', currency: 'EUR', clockHours: 24 },
  NZ: { name: 'New Zealand', currency: 'NZD', clockHours: 12 },
  NG: { name: 'Nigeria', currency: 'NGN', clockHours: 24 },
  NO: { name: 'Norway', currency: 'NOK', clockHours: 24 },
  PK: { name: 'Pakistan', currency: 'PKR', clockHours: 12 },
  PH: { name: 'Philippines', currency: 'PHP', clockHours: 12 },
  PL: { name: 'Poland', currency: 'PLN', clockHours: 24 },
  PT: { name: 'Portugal', currency: 'EUR', clockHours: 24 },
  QA: { name: 'Qatar', currency: 'QAR', clockHours: 12 },
  RO: { name: 'Romania', currency: 'RON', clockHours: 24 },
  SA: { name: 'Saudi Arabia', currency: 'SAR', clockHours: 12 },
  SG: { name: 'Singapore', currency: 'SGD', clockHours: 12 },
  SK: { name: 'Slovakia', currency: 'EUR', clockHours: 24 },
  SI: { name: 'Slovenia', currency: 'EUR', clockHours: 24 },
  ZA: { name: 'South Africa', currency: 'ZAR', clockHours: 24 },
  KR: { name: 'South Korea', currency: 'KRW', clockHours: 12 },
  ES: { name: 'Spain', currency: 'EUR', clockHours: 24 },
  SE: { name: 'Sweden', currency: 'SEK', clockHours: 24 },
  CH: { name: 'Switzerland', currency: 'CHF', clockHours: 24 },
  TW: { name: 'Taiwan', currency: 'TWD', clockHours: 12 },
  TH: { name: 'Thailand', currency: 'THB', clockHours: 24 },
  TR: { name: 'Turkey', currency: 'TRY', clockHours: 24 },
  UA: { name: 'Ukraine', currency: 'UAH', clockHours: 24 },
  AE: {
    name: 'United Arab Emirates',
    currency: 'AED',
    clockHours: 12,
    abbreviation: 'UAE',
  },
  GB: {
    name: 'United Kingdom',
    currency: 'GBP',
    clockHours: 24,
    abbreviation: 'UK',
  },
  US: {
    name: 'United States',
    currency: 'USD',
    clockHours: 12,
    abbreviation: 'USA',
    unitSystem: 'imperial',
  },
  VN: { name: 'Vietnam', currency: 'VND', clockHours: 24 },
};

/** Returns the default region for `countryCode`, which must be a key of `COUNTRIES`. */
export function getCountryRegion(countryCode: string): Region {
  const {
    currency,
    clockHours,
    unitSystem = 'metric',
  } = COUNTRIES[countryCode];
  return {
    countryCode,
    currency,
    unitSystem,
    uses24HourClock: clockHours === 24,
  };
}

/** Returns `countryCode` itself for a country that is not listed. */
export function getCountryName(countryCode: string): string {
  return COUNTRIES[countryCode]?.name ?? countryCode;
}

/** Returns the abbreviation, such as "UK", or the name of a country that has none. */
export function getCountryShortName(countryCode: string): string {
  return COUNTRIES[countryCode]?.abbreviation ?? getCountryName(countryCode);
}
