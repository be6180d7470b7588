import compact from 'lodash/compact';
import minBy from 'lodash/minBy';
import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';
import union from 'lodash/union';
import { getDateOrder, type DateOrder } from '../../../shared/region';
import { countDaysBetween } from '../../../utils/dates';
import { findDateLabels, type LabelMatch } from './dateLabels';
import {
  COMPLETE_DATE_PATTERNS,
  DAMAGED_DATE_PATTERNS,
  DOUBTFUL_DATE_PATTERNS,
  PARTIAL_DATE_PATTERNS,
} from './datePatterns';
import {
  findReadingInOrder,
  isWithinYears,
  listDateReadings,
  type DateReading,
  type YearRange,
} from './dateReadings';
import { maskText, scanText, type TextSpan } from './scanText';

export interface DateCandidate extends DateReading, TextSpan {
  /** Whether the text could equally be a code or another number. */
  isDoubtful: boolean;
}

const DATE_PATTERNS = [
  ...COMPLETE_DATE_PATTERNS,
  ...DAMAGED_DATE_PATTERNS,
  ...PARTIAL_DATE_PATTERNS,
  ...DOUBTFUL_DATE_PATTERNS,
];

const LIKELY_YEAR_RANGE: YearRange = [-1, 8];
const POSSIBLE_YEAR_RANGE: YearRange = [-4, 10];
/** For a reading that only its closeness to the current date supports. */
const CLOSE_YEAR_RANGE: YearRange = [-1, 3];

// A format that the package states: "DD/MM/YY" or "(month, day, year)".
const FORMAT_PATTERN =
  /(?<![A-Z])(?:(?:DAY|MONTH|YEAR|DD|MM|Y{2,4}|\b[DMY]\b)[ .,/-]{0,2}){3}/g;
const DATE_ORDERS_BY_INITIAL: Partial<Record<string, DateOrder>> = {
  D: 'dayFirst',
  M: 'monthFirst',
  Y: 'yearFirst',
};

// After "best before end", "JAN 28" is a month and a year.
const END_OF_MONTH_CUE_PATTERN = /(END|END OF|BBE)\W*$/;
const CUE_LENGTH = 10;
const MAX_ADJACENT_GAP_LENGTH = 24;

/** Returns the orders that the package is expected to use, most likely first. */
function listExpectedOrders(text: string, locale: string): DateOrder[] {
  const [format = ''] = text.match(FORMAT_PATTERN) ?? [];
  // Canadian labels put the year first, unlike Canadian handwriting.
  return compact([
    DATE_ORDERS_BY_INITIAL[format.charAt(0)],
    locale.endsWith('-CA') && 'yearFirst',
    getDateOrder(locale),
  ]);
}

function chooseReading(
  readings: DateReading[],
  expectedOrders: DateOrder[],
  currentDate: string,
): DateReading | undefined {
  function filterByYear(
    candidates: DateReading[],
    yearRange: YearRange,
  ): DateReading[] {
    return candidates.filter(({ date }) =>
      isWithinYears(date, currentDate, yearRange),
    );
  }
  const expectedReadings = compact(
    expectedOrders.map(dateOrder => findReadingInOrder(readings, dateOrder)),
  );
  return (
    filterByYear(expectedReadings, LIKELY_YEAR_RANGE).at(0) ??
    // Imported food uses the order of its origin.
    minBy(filterByYear(readings, CLOSE_YEAR_RANGE), ({ date }) =>
      Math.abs(countDaysBetween(currentDate, date)),
    ) ??
    filterByYear(expectedReadings, POSSIBLE_YEAR_RANGE).at(0)
  );
}

/** Returns the doubtful candidates that directly follow a label, or follow another that does. */
function listLabelledCandidates(
  candidates: DateCandidate[],
  labels: LabelMatch[],
  text: string,
): DateCandidate[] {
  const labelledCandidates: DateCandidate[] = [];
  let labelledEndIndex = -Infinity;
  for (const span of sortBy([...labels, ...candidates], 'startIndex')) {
    if ('label' in span) {
      labelledEndIndex = span.endIndex;
    } else if (isAdjacent(text, labelledEndIndex, span.startIndex)) {
      labelledCandidates.push(span);
      labelledEndIndex = span.endIndex;
    }
  }
  return labelledCandidates;
}

function isAdjacent(
  text: string,
  endIndex: number,
  startIndex: number,
): boolean {
  return (
    startIndex - endIndex <= MAX_ADJACENT_GAP_LENGTH &&
    !/[A-Z\d]/.test(text.slice(endIndex, startIndex))
  );
}

/** Returns whether a doubtful candidate resembles a date stamp: upcoming, complete and first on its line. */
function isDateStamp(
  { date, hasDay, hasYear, startIndex }: DateCandidate,
  text: string,
  currentDate: string,
): boolean {
  const isFirstOnLine = startIndex === 0 || text[startIndex - 1] === '\n';
  return (
    isFirstOnLine &&
    hasDay &&
    hasYear &&
    date >= currentDate &&
    isWithinYears(date, currentDate, CLOSE_YEAR_RANGE)
  );
}

/** Finds the plausible dates and the labels in the output of `repairPrintedText`. */
export function findDateCandidates(
  text: string,
  currentDate: string,
  locale: string,
): { candidates: DateCandidate[]; labels: LabelMatch[] } {
  const expectedOrders = listExpectedOrders(text, locale);
  const { matches: labels, remainingText } = findDateLabels(
    text.replace(FORMAT_PATTERN, maskText),
  );

  const { matches } = scanText(
    remainingText,
    DATE_PATTERNS,
    (matchText, startIndex, pattern) => {
      const dateText = DAMAGED_DATE_PATTERNS.includes(pattern)
        ? matchText.replace(/\D/g, '')
        : matchText;
      const readings = listDateReadings(dateText, {
        currentDate,
        preference: 'nearest',
      });
      const precedingText = text.slice(
        Math.max(0, startIndex - CUE_LENGTH),
        startIndex,
      );
      const reading = chooseReading(
        END_OF_MONTH_CUE_PATTERN.test(precedingText)
          ? sortBy(readings, 'hasDay')
          : readings,
        expectedOrders,
        currentDate,
      );
      return (
        reading && {
          ...reading,
          isDoubtful: DOUBTFUL_DATE_PATTERNS.includes(pattern),
        }
      );
    },
  );

  const [doubtfulMatches, certainMatches] = partition(matches, 'isDoubtful');
  const hasUpcomingDate = certainMatches.some(
    ({ date }) => date >= currentDate,
  );
  const candidates = union(
    certainMatches,
    listLabelledCandidates(doubtfulMatches, labels, remainingText),
    hasUpcomingDate
      ? []
      : doubtfulMatches.filter(match => isDateStamp(match, text, currentDate)),
  );
  return { candidates, labels };
}
