import moment from 'moment';
import { addDays, DATE_FORMAT } from '../../../utils/dates';
import { ORDINALS } from '../amounts/numberWords';
import { MONTH_NAME } from '../dates/dateLayouts';
import {
  parseWrittenDate,
  type WrittenDateOptions,
} from '../dates/writtenDates';
import { matchImpliedCount, matchInteger } from './matchNumber';
import type { Match, Words } from './types';

interface DateRule {
  pattern: RegExp;
  resolveDate(text: string, options: WrittenDateOptions): string | undefined;
}

const MAX_DATE_WORD_COUNT = 7;

const WEEKDAY =
  '(monday|tuesday|wednesday|thursday|friday|saturday|sunday|mon|tues?|wed|thu|thurs|fri|sat|sun)';
const ORDINAL_DAY = String.raw`\d\d?th`;
const DAY = String.raw`\d\d?(th)?`;
const YEAR = String.raw`(( ,)? 20[2-9]\d)?`;
const TIME_OF_DAY = '( morning| afternoon| evening| night)?';

const WEEKDAY_PREFIXES = ['mon', 'tue', 'wed', 'thu', 'fri', 'sat', 'sun'];
const ISO_SUNDAY = 7;

/** "Next" means the following week, which starts on Monday. Otherwise it is the nearest such day in the preferred direction. */
function resolveWeekday(
  text: string,
  { currentDate, preference }: WrittenDateOptions,
): string {
  const isPast = preference === 'past' || text.startsWith('last');
  const currentWeekday = moment(currentDate).isoWeekday();
  // On a Sunday, "this weekend" ends today, and not in six days.
  const isEndOfWeekend =
    currentWeekday === ISO_SUNDAY && !isPast && !text.includes('next');
  const dayText = text.replace(
    'weekend',
    isEndOfWeekend ? 'sunday' : 'saturday',
  );
  const isoWeekday =
    WEEKDAY_PREFIXES.findIndex(prefix => dayText.includes(prefix)) + 1;
  const dayOffset = isoWeekday - currentWeekday;
  if (text.includes('next') || (!isPast && dayOffset < 0)) {
    return addDays(currentDate, dayOffset + 7);
  }
  const isPreviousWeek = text.startsWith('last')
    ? dayOffset >= 0
    : isPast && dayOffset > 0;
  return addDays(currentDate, isPreviousWeek ? dayOffset - 7 : dayOffset);
}

function resolveCalendarDate(
  text: string,
  options: WrittenDateOptions,
): string | undefined {
  return parseWrittenDate(text, options) ?? undefined;
}

/** Rejects a reading of the day as a year: "February 30th" is not February 2030. */
function resolveDayAndMonth(
  text: string,
  options: WrittenDateOptions,
): string | undefined {
  const date = resolveCalendarDate(text, options);
  const day = Number(/\d+/.exec(text)?.[0]);
  return Number(date?.slice(-2)) === day ? date : undefined;
}

/** A month means its last day for an expiry. For a past event it means its first day, which gives the shorter estimate. */
function resolveMonth(
  text: string,
  options: WrittenDateOptions,
): string | undefined {
  const date = resolveCalendarDate(
    text.replace(/^(in|last|next) /, ''),
    options,
  );
  return date && options.preference === 'past' && !text.includes('end of')
    ? `${date.slice(0, 7)}-01`
    : date;
}

function resolveEndOfMonth(
  text: string,
  { currentDate }: WrittenDateOptions,
): string {
  return moment(currentDate)
    .add(text.includes('next') ? 1 : 0, 'months')
    .endOf('month')
    .format(DATE_FORMAT);
}

/** Resolves a day without a month: "the 15th". */
function resolveDayOfMonth(
  text: string,
  { currentDate, preference }: WrittenDateOptions,
): string | undefined {
  const isPast = preference === 'past';
  const day = text.replace(/\D/g, '').padStart(2, '0');
  return (isPast ? [0, -1, -2] : [0, 1, 2])
    .map(
      monthCount =>
        `${moment(currentDate).add(monthCount, 'months').format('YYYY-MM')}-${day}`,
    )
    .filter(date => moment(date, moment.ISO_8601).isValid())
    .find(date => (isPast ? date <= currentDate : date >= currentDate));
}

function resolveDuration(
  text: string,
  { currentDate, preference }: WrittenDateOptions,
): string {
  const count =
    Number(text.replace(/\D/g, '')) * (text.includes('fortnight') ? 2 : 1);
  const unit =
    (['day', 'month', 'year'] as const).find(name =>
      text.includes(` ${name}`),
    ) ?? 'week';
  const isPast = preference === 'past' || text.endsWith('ago');
  return moment(currentDate)
    .add(isPast ? -count : count, unit)
    .format(DATE_FORMAT);
}

function createRule(
  source: string,
  resolveDate: DateRule['resolveDate'],
): DateRule {
  return { pattern: new RegExp(`^(${source})(?= |$)`), resolveDate };
}

function createDayOffsetRule(source: string, dayOffset: number): DateRule {
  return createRule(`(${source})${TIME_OF_DAY}`, (_text, { currentDate }) =>
    addDays(currentDate, dayOffset),
  );
}

// The patterns delimit the date, so that the next item's quantity is not read
// as a time or a year: "January 20th 12 eggs". The first match applies.
const DATE_RULES = [
  createRule(String.raw`\d+([/.-]\d+){1,2}`, resolveCalendarDate),
  createRule(
    `(${WEEKDAY} )?((the )?${DAY} (of )?${MONTH_NAME}|${MONTH_NAME} (the )?${DAY})${YEAR}`,
    resolveDayAndMonth,
  ),
  createRule(`(${WEEKDAY} )?(the ${DAY}|${ORDINAL_DAY})`, resolveDayOfMonth),
  createRule('(the )?end of (the|this|next) month', resolveEndOfMonth),
  createRule(
    `(in |last |next |(the )?end (of )?)?${MONTH_NAME}${YEAR}`,
    resolveMonth,
  ),
  createRule(
    String.raw`(the )?end (of )?20[2-9]\d`,
    text => `${text.slice(-4)}-12-31`,
  ),
  createRule('(the )?end of (the|this) week', (_text, options) =>
    resolveWeekday('sunday', options),
  ),
  createDayOffsetRule('(the )?day before yesterday', -2),
  createDayOffsetRule('yesterday|last night', -1),
  createDayOffsetRule('today|tonight|this (morning|afternoon|evening)', 0),
  createDayOffsetRule('tomorrow', 1),
  createDayOffsetRule('(the )?day after tomorrow', 2),
  createRule(
    String.raw`(in |within |for )?(about |like )?\d{1,3} (of |more )?(day|week|fortnight|month|year)s?( time| from now| from today| ago)?`,
    resolveDuration,
  ),
  createRule(
    `(this |next |last )?${WEEKDAY}( next week)?${TIME_OF_DAY}|(the|this|next|last) weekend`,
    resolveWeekday,
  ),
  createRule('(next|last) (week|month|year)', (text, options) =>
    resolveDuration(text.replace(/^\w+/, '1'), {
      ...options,
      preference: text.startsWith('last') ? 'past' : 'future',
    }),
  ),
];

/** Matches a year that is spoken as two numbers: "twenty twenty eight". */
function matchSpokenYear(
  words: Words,
  index: number,
): Match<number> | undefined {
  const isYear =
    words[index] === 'twenty' &&
    ['twenty', 'thirty'].includes(words[index + 1]);
  const shortYear = isYear ? matchInteger(words, index + 1) : undefined;
  return shortYear && { ...shortYear, value: 2000 + shortYear.value };
}

/** Reads one word of a date, with numbers as digits and "th" as the only ordinal suffix. */
function readDateWord(words: Words, index: number): Match<string> {
  const integerIndex = words[index] === 'another' ? index + 1 : index;
  const count =
    matchSpokenYear(words, index) ??
    matchInteger(words, integerIndex) ??
    matchImpliedCount(words, index);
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
  options: WrittenDateOptions,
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
      return { value: rule.resolveDate(dateText, options), endIndex };
    }
  }
  return undefined;
}
