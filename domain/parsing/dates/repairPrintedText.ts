import deburr from 'lodash/deburr';
import { MONTH_ABBREVIATIONS } from './dateLayouts';
import { maskText } from './scanText';

const MONTHS = MONTH_ABBREVIATIONS.map(month => month.toUpperCase());

/** The characters that a recognizer returns in place of each letter, except those that would make "JAM" or "DEG" a month. */
const LETTER_CONFUSIONS: Partial<Record<string, string>> = {
  A: '4',
  B: '8',
  D: '0O',
  E: '3F',
  G: '6C',
  I: '1L',
  L: '1I',
  M: 'HN',
  N: 'H',
  O: '0DQ',
  S: '58',
  T: '7',
  U: 'V',
  V: 'UY',
  Y: 'V',
};
const DIGITS_BY_LETTER: Partial<Record<string, string>> = {
  O: '0',
  Q: '0',
  I: '1',
  L: '1',
  Z: '2',
  S: '5',
  B: '8',
};

/** Returns the source of a regular expression that also matches misrecognitions of the capitals in `word`. */
export function buildMisreadingPattern(word: string): string {
  return word.replace(
    /[A-Z]/g,
    letter => `[${letter}${LETTER_CONFUSIONS[letter] ?? ''}]`,
  );
}

// A month is repaired only next to a number, and not inside a word.
const MONTH_REPAIRS = MONTHS.map(month => {
  const source = `(?<![A-Z])(?=.?[A-Z])${buildMisreadingPattern(month)}(?![A-Z])`;
  return {
    month,
    pattern: new RegExp(
      String.raw`(?<=\d[ ./-]?)${source}|(?<!\d)${source}(?=[ ./-]?\d)`,
      'g',
    ),
  };
});

const DIGIT = `[0-9${Object.keys(DIGITS_BY_LETTER).join('')}]`;
const CENTURY = '(?:[2Z][0OQ](?=[23Z]))';
const NUMERIC_DATE_PATTERN = new RegExp(
  `${CENTURY}?${DIGIT}{2}(?:[./-]${CENTURY}?${DIGIT}{2}){1,2}`,
  'g',
);
const NAMED_DATE_PATTERN = new RegExp(
  String.raw`(\b${DIGIT}{2}[ ./-]?)?(${MONTHS.join('|')})((?:[ ./-]?${DIGIT}{2}){1,3}\b)?`,
  'g',
);
const UNSEPARATED_DAY_AND_YEAR_PATTERN = new RegExp(
  String.raw`(?<!\d)(${MONTHS.join('|')}) ?(?!20\d\d\b)(\d\d)((?:20)?\d\d)(?!\d)`,
  'g',
);

/** The bilingual month symbols of Canadian labels, which follow the year: "2027 JA 15". */
const CANADIAN_MONTHS = 'JA FE MR AL MA JN JL AU SE OC NO DE'.split(' ');
const CANADIAN_DATE_PATTERN = new RegExp(
  String.raw`(?<!\d)(?:20)?(\d\d)[ /-]?(${CANADIAN_MONTHS.join('|')})[ /-]?(\d\d)(?!\d)`,
  'g',
);
const EAST_ASIAN_DATE_PATTERN =
  /(?:20)?(\d\d) ?[年년] ?(\d\d?) ?[月월] ?(?:(\d\d?) ?[日일])?/g;

const NON_DATE_PATTERNS = [
  // A time, which printers often join to the date: 15/01/2709:41
  /([01]\d|2[0-3]|\b\d):[0-5]\d(:[0-5]\d)?(?!\d|[./-]\d\d?[./-]\d)/g,
  // A price
  /[£$€] ?\d{1,4}([.,]\d\d)?(?![\d./-])/g,
  // A weight, a volume, an energy or a percentage
  /(?<![\d./-])\d{1,3}([.,]\d{1,3})? ?(G|KG|MG|ML|OZ|LBS?|KCAL|KJ|%)(?![A-Z\d])/g,
  // A range of durations or temperatures: 3-5 DAYS
  /(?<![\d./-])\d\d? ?- ?\d\d? ?(DAYS|WEEKS|MONTHS|°)/g,
  /MAY (ALSO )?CONTAIN/g,
];

/** Leaves a word such as "BB" unchanged. */
function repairDigits(text = ''): string {
  return /\d|^[OIL]{2}$/.test(text)
    ? text.replace(/[A-Z]/g, letter => DIGITS_BY_LETTER[letter] ?? letter)
    : text;
}

function repairCharacters(text: string): string {
  return MONTH_REPAIRS.reduce(
    (repairedText, { pattern, month }) => repairedText.replace(pattern, month),
    text,
  )
    .replace(NUMERIC_DATE_PATTERN, dateText =>
      dateText
        .split(/\b/)
        .map(part => repairDigits(part))
        .join(''),
    )
    .replace(
      NAMED_DATE_PATTERN,
      (
        _match,
        before: string | undefined,
        month: string,
        after: string | undefined,
      ) => `${repairDigits(before)}${month}${repairDigits(after)}`,
    );
}

function rewriteNotations(text: string): string {
  return text
    .replace(UNSEPARATED_DAY_AND_YEAR_PATTERN, ' $1 $2 $3')
    .replace(EAST_ASIAN_DATE_PATTERN, '20$1-$2-$3 ')
    .replace(
      CANADIAN_DATE_PATTERN,
      (_match, year: string, symbol: string, day: string) =>
        `20${year} ${MONTHS[CANADIAN_MONTHS.indexOf(symbol)]} ${day}`,
    );
}

/**
 * Returns recognized text in capitals, with misrecognized dates repaired, regional notations
 * rewritten, and times, prices and weights masked. Line breaks are preserved.
 */
export function repairPrintedText(text: string): string {
  const normalizedText = deburr(text)
    .normalize('NFKC')
    .toUpperCase()
    .replace(/[^\S\n]+/g, ' ')
    .replace(/[·•]/g, '.')
    .replace(/[–—]/g, '-');
  const maskedText = NON_DATE_PATTERNS.reduce(
    (remainingText, pattern) => remainingText.replace(pattern, maskText),
    normalizedText,
  );
  return rewriteNotations(repairCharacters(maskedText));
}
