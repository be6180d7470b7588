import compact from 'lodash/compact';
import zipObject from 'lodash/zipObject';
import type { DateOrder } from '../../../shared/region';

export interface DateParts {
  year?: number;
  /** From 1 to 12. */
  month: number;
  day?: number;
  /** Whether the year was written with two digits. */
  hasShortYear: boolean;
  dateOrder?: DateOrder;
}

type PartType =
  'day' | 'month' | 'monthName' | 'year' | 'fullYear' | 'shortYear';

interface DateLayout {
  partTypes: PartType[];
  /** Absent for a layout that every region reads alike. */
  dateOrder?: DateOrder;
}

export const MONTH_ABBREVIATIONS =
  'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');

/** The source of a regular expression for an English month name, without capture groups. */
export const MONTH_NAME = `(?:january|february|march|april|june|july|august|september|sept|october|november|december|${MONTH_ABBREVIATIONS.join('|')})`;

const PART_PATTERNS: Record<PartType, RegExp> = {
  day: /^(0?[1-9]|[12]\d|3[01])$/,
  month: /^(0?[1-9]|1[0-2])$/,
  monthName: new RegExp(`^${MONTH_NAME}$`),
  year: /^(20)?\d\d$/,
  fullYear: /^20\d\d$/,
  shortYear: /^\d\d$/,
};

// Where two layouts match, the earlier is preferred: "Jan 28" is a day before it is a year.
const DATE_LAYOUTS: DateLayout[] = [
  { partTypes: ['fullYear', 'month', 'day'] },
  { partTypes: ['fullYear', 'monthName', 'day'] },
  { partTypes: ['day', 'monthName', 'year'] },
  { partTypes: ['monthName', 'day', 'year'] },
  { partTypes: ['day', 'month', 'year'], dateOrder: 'dayFirst' },
  { partTypes: ['month', 'day', 'year'], dateOrder: 'monthFirst' },
  { partTypes: ['shortYear', 'month', 'day'], dateOrder: 'yearFirst' },
  { partTypes: ['day', 'monthName'] },
  { partTypes: ['monthName', 'day'] },
  { partTypes: ['day', 'month'], dateOrder: 'dayFirst' },
  { partTypes: ['month', 'day'], dateOrder: 'monthFirst' },
  { partTypes: ['month', 'day'], dateOrder: 'yearFirst' },
  { partTypes: ['month', 'year'] },
  { partTypes: ['monthName', 'year'] },
  { partTypes: ['fullYear', 'month'] },
  { partTypes: ['fullYear', 'monthName'] },
  { partTypes: ['monthName'] },
];

const UNSEPARATED_DATE_PATTERNS = [
  /^(\d{4})(\d\d)(\d\d)$/,
  /^(\d\d)(\d\d)(\d{4}|\d\d)$/,
];

/** Returns the ways to divide "20270115" or "150127" into parts; other input has one. */
function listPartitions(partTexts: string[]): string[][] {
  const partitions = UNSEPARATED_DATE_PATTERNS.map(pattern =>
    pattern.exec(partTexts.join(' '))?.slice(1),
  );
  return partitions.some(Boolean) ? compact(partitions) : [partTexts];
}

function matchesLayout(
  partTexts: string[],
  { partTypes }: DateLayout,
): boolean {
  return (
    partTypes.length === partTexts.length &&
    partTypes.every((partType, index) =>
      PART_PATTERNS[partType].test(partTexts[index]),
    )
  );
}

function readParts(
  partTexts: string[],
  { partTypes, dateOrder }: DateLayout,
): DateParts {
  const {
    day,
    month,
    monthName = '',
    year,
    fullYear,
    shortYear,
  }: Partial<Record<PartType, string>> = zipObject(partTypes, partTexts);
  const yearText = year ?? fullYear ?? shortYear;
  return {
    year: yearText ? 2000 + Number(yearText.slice(-2)) : undefined,
    month: month
      ? Number(month)
      : MONTH_ABBREVIATIONS.indexOf(monthName.slice(0, 3)) + 1,
    day: day ? Number(day) : undefined,
    hasShortYear: yearText?.length === 2,
    dateOrder,
  };
}

/** Returns the year, month and day under each layout that `partTexts`, lowercase words and numbers, fit. */
export function matchDateLayouts(partTexts: string[]): DateParts[] {
  return listPartitions(partTexts).flatMap(partition =>
    DATE_LAYOUTS.filter(layout => matchesLayout(partition, layout)).map(
      layout => readParts(partition, layout),
    ),
  );
}
