import { parseDate } from 'chrono-node/en';
import moment from 'moment';
import { addDays, getLocalDate, getLocalInstant } from '../../../utils/dates';
import { matchImpliedCount, matchInteger } from './matchNumber';
import type { Match, Words } from './types';
import { ORDINALS } from './vocabulary/numbers';

interface DateRule {
  pattern: RegExp;
  resolveDate(text: string, currentDate: string): string | undefined;
}

const MAX_DATE_WORD_COUNT = 7;
/** A date without a year that passed this recently is in the past, not next year. */
const RECENT_PAST_DAYS = 30;

const MONTH =
  '(january|february|march|april|may|june|july|august|september|october|november|december|jan|feb|mar|apr|jun|jul|aug|sept?|oct|nov|dec)';
const WEEKDAY =
  '(monday|tuesday|wednesday|thursday|friday|saturday|sunday|mon|tues?|wed|thu|thurs|fri|sat|sun)';
const ORDINAL_DAY = String.raw`\d\d?th`;
const DAY = String.raw`\d\d?(th)?`;
const YEAR = String.raw`(( ,)? 20[2-9]\d)?`;
const TIME_OF_DAY = '( morning| afternoon| evening| night)?';

function resolveNextDate(
  text: string,
  referenceDate: string,
): string | undefined {
  const instant = parseDate(text, getLocalInstant(referenceDate, '12:00'), {
    forwardDate: true,
  });
  return instant ? getLocalDate(instant) : undefined;
}

function resolveCalendarDate(
  text: string,
  currentDate: string,
): string | undefined {
  const dateText = text.replace(new RegExp(`^${WEEKDAY} |the `, 'g'), '');
  return resolveNextDate(dateText, addDays(currentDate, -RECENT_PAST_DAYS));
}

function resolveEndOfMonth(
  text: string,
  currentDate: string,
): string | undefined {
  const monthText = text
    .replace(/^(in |(the )?end of )/, '')
    .replace('the month', 'today');
  const date = resolveNextDate(monthText, `${currentDate.slice(0, 7)}-01`);
  return date && getLocalDate(moment(date).endOf('month').toDate());
}

/** chrono-node does not read a day without a month: "the 15th". */
function resolveDayOfMonth(
  text: string,
  currentDate: string,
): string | undefined {
  const day = text.replace(/\D/g, '').padStart(2, '0');
  return [0, 1, 2]
    .map(
      monthCount =>
        `${moment(currentDate).add(monthCount, 'months').format('YYYY-MM')}-${day}`,
    )
    .find(
      date => date >= currentDate && moment(date, moment.ISO_8601).isValid(),
    );
}

function resolveDuration(
  text: string,
  currentDate: string,
): string | undefined {
  const count = Number(text.replace(/\D/g, ''));
  const duration = text.includes('fortnight')
    ? `${count * 2} weeks`
    : `${count} ${/day|week|month|year/.exec(text)?.[0]}`;
  return resolveNextDate(
    text.endsWith('ago') ? `${duration} ago` : `in ${duration}`,
    currentDate,
  );
}

function createRule(
  source: string,
  resolveDate: DateRule['resolveDate'],
): DateRule {
  return { pattern: new RegExp(`^(${source})(?= |$)`), resolveDate };
}

// The patterns delimit the date, because chrono-node would read the next item's
// quantity as a time or a year: "January 20th 12 eggs". The first match applies.
const DATE_RULES = [
  createRule(
    String.raw`\d{4}-\d\d-\d\d|\d\d?/\d\d?|\d\d?[/.]\d\d?[/.]\d+`,
    resolveCalendarDate,
  ),
  createRule(
    `(${WEEKDAY} )?((the )?${DAY} (of )?${MONTH}|${MONTH} (the )?${DAY})${YEAR}`,
    resolveCalendarDate,
  ),
  createRule(`(${WEEKDAY} )?(the ${DAY}|${ORDINAL_DAY})`, resolveDayOfMonth),
  createRule(
    `(the )?end of (the|this|next) month|(in |(the )?end of )?${MONTH}${YEAR}`,
    resolveEndOfMonth,
  ),
  createRule('(the )?end of (the|this) week', (_text, currentDate) =>
    resolveNextDate('sunday', currentDate),
  ),
  createRule('(the )?day after tomorrow', (_text, currentDate) =>
    addDays(currentDate, 2),
  ),
  createRule(
    String.raw`(in |within )?(about |like )?\d{1,3} (of |more )?(day|week|fortnight|month|year)s?( time| from now| from today| ago)?`,
    resolveDuration,
  ),
  createRule(
    `(today|tonight|tomorrow|yesterday|(this |next |last )?${WEEKDAY}( next week)?)${TIME_OF_DAY}|next (week|month|year)|(the|this|next) weekend`,
    resolveNextDate,
  ),
];

/** Reads one word of a date, with numbers as digits and "th" as the only ordinal suffix. */
function readDateWord(words: Words, index: number): Match<string> {
  const integerIndex = words[index] === 'another' ? index + 1 : index;
  const count =
    matchInteger(words, integerIndex) ?? matchImpliedCount(words, index);
  const { value = 0, endIndex = index } = count ?? {};
  const ordinal = ORDINALS.get(words[endIndex]);
  if (ordinal && value % 10 === 0) {
    return { value: `${value + ordinal}th`, endIndex: endIndex + 1 };
  }
  if (!count) {
    return { value: words[index], endIndex: index + 1 };
  }
  return ['st', 'nd', 'rd', 'th'].includes(words[endIndex])
    ? { value: `${value}th`, endIndex: endIndex + 1 }
    : { value: String(value), endIndex };
}

/** Matches a date as `YYYY-MM-DD`. The value is undefined for an impossible date: "February 30th". */
export function matchDate(
  words: Words,
  startIndex: number,
  currentDate: string,
): Match<string | undefined> | undefined {
  const dateWords: Match<string>[] = [];
  let index = startIndex;
  while (index < words.length && dateWords.length < MAX_DATE_WORD_COUNT) {
    const dateWord = readDateWord(words, index);
    dateWords.push(dateWord);
    index = dateWord.endIndex;
  }
  const candidateText = dateWords.map(({ value }) => value).join(' ');

  for (const rule of DATE_RULES) {
    const dateText = rule.pattern.exec(candidateText)?.[0];
    if (dateText) {
      const { endIndex } = dateWords[dateText.split(' ').length - 1];
      return { value: rule.resolveDate(dateText, currentDate), endIndex };
    }
  }
  return undefined;
}
