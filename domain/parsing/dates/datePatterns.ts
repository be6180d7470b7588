import { MONTH_NAME } from './dateLayouts';

// Every quantifier is bounded, so a search takes linear time.
const PUNCTUATION = ' ?[./-] ?';
const GAP = '[ .,/-]{0,2}';
const DAY = String.raw`\d\d?(?:st|nd|rd|th)?`;
const MONTH = `(?<![a-z])${MONTH_NAME}(?![a-z])`;
const FULL_YEAR = String.raw`20\d\d`;
const SHORT_YEAR = String.raw`['’]?\d\d`;
const DAY_AND_MONTH = String.raw`(?<!\d[.:]?)${DAY}(?: of)?${GAP}${MONTH}`;
const MONTH_AND_DAY = `${MONTH}(?: the)?${GAP}${DAY}`;

// A date is not part of a longer number, a time or a code such as 8-2-03-22.
const START = String.raw`(?<!\d[./-]?)`;
const END = String.raw`(?![.,:/-]?\d)`;

/** Compiles sources for `scanText`. */
function compilePatterns(sources: string[]): RegExp[] {
  return sources.map(source => new RegExp(source, 'gi'));
}

/** Dates with a day, a month and a year. */
export const COMPLETE_DATE_PATTERNS = compilePatterns([
  // 2027-01-15
  String.raw`${START}${FULL_YEAR}${PUNCTUATION}\d\d?${PUNCTUATION}\d\d?(?!\d)`,
  // 15/01/2027
  String.raw`(?<!\d)\d\d?${PUNCTUATION}\d\d?${PUNCTUATION}${FULL_YEAR}(?!\d)`,
  // 15.01.27
  String.raw`${START}\d\d?${PUNCTUATION}\d\d?${PUNCTUATION}\d\d${END}`,
  // 15th of January 2027
  String.raw`${DAY_AND_MONTH}${GAP}${FULL_YEAR}(?!\d)`,
  // Jan 15, 2027
  String.raw`${MONTH_AND_DAY}${GAP}${FULL_YEAR}(?!\d)`,
  // 15 Jan 27, unless it is part of two dates: 26 Jan 28 Jan
  `(?<!${MONTH} )${DAY_AND_MONTH}${GAP}${SHORT_YEAR}${END}(?! ?${MONTH})`,
  // 2027 Jan 15
  String.raw`(?<!\d)${FULL_YEAR}${GAP}${MONTH}${GAP}\d\d?(?!\d)`,
  // Jan 15 27
  `${MONTH_AND_DAY}[ .,/-]{1,2}${SHORT_YEAR}${END}`,
]);

/** Dates without a day or without a year. The lookarounds reject a part of an impossible date, "30 Feb 2027". */
export const PARTIAL_DATE_PATTERNS = compilePatterns([
  // March 2028
  String.raw`(?<!\b${DAY}(?: of)?${GAP})${MONTH}${GAP}${FULL_YEAR}(?!\d)`,
  // 28 Jan, Jan 28
  `(?:${DAY_AND_MONTH}|${MONTH_AND_DAY}${END})(?!${GAP}${FULL_YEAR})`,
  // 03/2028
  String.raw`${START}\d\d?${PUNCTUATION}${FULL_YEAR}(?!\d)`,
  // 2028-03
  String.raw`${START}${FULL_YEAR}[./-]\d\d${END}`,
]);

/** Dates with a four-digit year whose separators a printer omitted or a recognizer lost. */
export const DAMAGED_DATE_PATTERNS = compilePatterns([
  // A neighbouring character has joined the date: 12027.01.15, 15.01.20271
  String.raw`${FULL_YEAR}[./-]\d\d[./-]\d\d`,
  String.raw`\d\d[./-]\d\d[./-]${FULL_YEAR}`,
  // 15 01 2027, 15/012027, 15012027
  String.raw`(?<!\d)\d\d${GAP}\d\d${GAP}${FULL_YEAR}(?!\d)`,
  // 2027 01 15, 2027/0115, 20270115
  String.raw`(?<!\d)${FULL_YEAR}${GAP}\d\d${GAP}\d\d(?!\d)`,
]);

/** Numbers that are as often a lot code or a price as a date. */
export const DOUBTFUL_DATE_PATTERNS = compilePatterns([
  // 15 01 27, 150127
  String.raw`${START}\d\d[ .,/-]?\d\d[ .,/-]?\d\d${END}`,
  // 03 2028
  String.raw`${START}\d\d ${FULL_YEAR}${END}`,
  // 28/01, 28.01, 03-28
  String.raw`${START}\d\d?[ ./-]\d\d?${END}`,
]);
