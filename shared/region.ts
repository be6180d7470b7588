import { z } from 'zod';

export const regionSchema = z.object({
  /** An ISO 3166-1 alpha-2 code. */
  countryCode: z.string().regex(/^[A-Z]{2}$/),
  /** An ISO 4217 code. */
  currency: z.string().regex(/^[A-Z]{3}$/),
  /** The system that forms offer first and that recipes use. */
  unitSystem: z.enum(['metric', 'imperial']),
  uses24HourClock: z.boolean(),
});

export type Region = z.infer<typeof regionSchema>;
export type DateOrder = 'dayFirst' | 'monthFirst' | 'yearFirst';

export const DEFAULT_REGION: Region = {
  countryCode: 'GB',
  currency: 'GBP',
  unitSystem: 'metric',
  uses24HourClock: true,
};

const US_COUNTRY_CODES = [
  'US',
  'AS',
  'FM',
  'GU',
  'MH',
  'MP',
  'PH',
  'PR',
  'PW',
  'UM',
  'VI',
];
const AMERICAN_ENGLISH_COUNTRY_CODES = [...US_COUNTRY_CODES, 'CA'];
const YEAR_FIRST_COUNTRY_CODES = [
  'CN',
  'HU',
  'JP',
  'KP',
  'KR',
  'LT',
  'MN',
  'TW',
];

/** Returns the tag that parsers take as `locale`, such as `en-GB`. */
export function getLocale({ countryCode }: Region): string {
  return `en-${countryCode}`;
}

function getCountryCode(locale: string): string {
  return /[-_]([A-Z]{2})\b/.exec(locale)?.[1] ?? '';
}

/** True where the month precedes the day, and a tin is called a can. */
export function usesAmericanEnglish(locale: string): boolean {
  return AMERICAN_ENGLISH_COUNTRY_CODES.includes(getCountryCode(locale));
}

/** Returns the order of the parts of a numeric date. */
export function getDateOrder(locale: string): DateOrder {
  if (YEAR_FIRST_COUNTRY_CODES.includes(getCountryCode(locale))) {
    return 'yearFirst';
  }
  return usesAmericanEnglish(locale) ? 'monthFirst' : 'dayFirst';
}

/** True where a pint has 473 ml instead of 568 ml. */
export function hasUsVolumes(locale: string): boolean {
  return US_COUNTRY_CODES.includes(getCountryCode(locale));
}
