import { matchFood } from '../../../shared/food/foodIndex';
import { MONTH_NAME } from '../dates/dateLayouts';
import type { WrittenDateOptions } from '../dates/writtenDates';
import { matchDate } from './matchDate';
import { createMatch, matchPhraseTable } from './matches';
import { matchKeyword } from './matchKeyword';
import { createPhraseTable, PhraseSet } from './phraseSet';
import type {
  MarkerKind,
  Match,
  PhraseContent,
  SpokenDates,
  StorageEventName,
  Words,
} from './types';

type SpokenDateOptions = Omit<WrittenDateOptions, 'preference'>;

type DateMatch = Match<PhraseContent> | undefined;

const NO_DATE_PHRASES = new PhraseSet(`no date, with no date, has no date,
  have no date, no date on it, without a date, no expiry, no expiry date,
  no expiration, no expiration date, no use by date, no best before,
  no best before date, doesnt expire, does not expire, dont expire,
  never expires, doesnt go off, doesnt have a date, keeps forever, undated`);

const EXPIRY_CUE_TABLE = createPhraseTable<SpokenDates['expiryKind']>([
  [
    'useBy',
    'use by, used by, use buy, use before, eat by, consume by, use or freeze by',
  ],
  [
    'bestBefore',
    'best before, best by, best buy, best until, best if used by, bb, bbe',
  ],
  [
    undefined,
    `expires, expire, expiring, expired, expiry, expiration, exp, sell by,
    good until, good till, good til, good through, good thru, good to, good for,
    fresh until, goes off, go off, going off, goes bad, go bad, out of date,
    runs out, due, dated, until, till, by, last, lasts, keep, keeps`,
  ],
]);
const EXPIRY_LINKS = new PhraseSet(
  'date, is, of, on, by, before, until, till, at, around, us, :',
);

const CORRECTION_WORDS = new PhraseSet(
  'no, sorry, wait, actually, i mean, i meant, make that, or rather',
);

const OBLIGATION_WORDS = new PhraseSet(
  'need, needs, has to, have to, got to, must, should, to, be',
);
const CONSUMPTION_VERBS = new PhraseSet(
  'use, eat, drink, cook, finish, consume',
);
const CONSUMPTION_PARTICIPLES =
  new PhraseSet(`used, using, eaten, eating, drunk,
  drinking, cooked, cooking, finished, finishing, consumed`);
const VERB_PARTICLES = new PhraseSet('it, them, up');

const EVENT_CUE_TABLE = createPhraseTable<StorageEventName | 'purchasedAt'>([
  ['openedAt', 'open, opened, been open, been opened, half used, half eaten'],
  ['frozenAt', 'frozen, froze, freezing, been frozen, in the freezer since'],
  [
    'thawedAt',
    'thawed, defrosted, thawing, defrosting, been thawed, been defrosted',
  ],
  ['purchasedAt', 'bought, purchased, made, cooked, from'],
]);
const EVENT_LINKS = new PhraseSet('it, them, on, since, back, at');

/** Words that make a date without a cue. Food names contain the others: "sun-dried", "day old". */
const PAST_DATE_PATTERN = /\b(yesterday|ago|last)\b/;
const CALENDAR_DATE_PATTERN = new RegExp(
  String.raw`\b${MONTH_NAME}\b|\d[/.-]\d+[/.-]\d`,
);
const NUMBER_PAIR_PATTERN = /^\d+[./]\d\d?$/;
const UNCUED_LOOKAHEAD_WORD_COUNT = 5;

function createDateMatch(
  dates: SpokenDates,
  endIndex: number | undefined,
): DateMatch {
  return createMatch({ kind: 'date', dates }, endIndex);
}

/** Matches "needs to be eaten", "needs using" or "eat it". */
function matchConsumptionCue(
  words: Words,
  index: number,
): Match<'useBy'> | undefined {
  const verbIndex = OBLIGATION_WORDS.skipPhrases(words, index);
  const endIndex =
    CONSUMPTION_VERBS.matchPhrase(words, verbIndex) ??
    (verbIndex > index
      ? CONSUMPTION_PARTICIPLES.matchPhrase(words, verbIndex)
      : undefined);
  return createMatch(
    'useBy',
    endIndex && VERB_PARTICLES.skipPhrases(words, endIndex),
  );
}

/** Returns the grammatical number of the verb at `index`: "expires" has one subject, and "expire" several. */
function getAgreementMarkers(words: Words, index: number): MarkerKind[] {
  if (
    ['expires', 'goes', 'needs', 'has', 'lasts', 'keeps'].includes(words[index])
  ) {
    return ['singularReference'];
  }
  const followsNoun = !matchKeyword(words, index - 1);
  return followsNoun && ['expire', 'go', 'need', 'have'].includes(words[index])
    ? ['pluralReference']
    : [];
}

function skipComma(words: Words, index: number): number {
  return words[index] === ',' ? index + 1 : index;
}

/** Matches a date, or the date that corrects it: "Monday, no, Tuesday". */
function matchCorrectedDate(
  words: Words,
  index: number,
  options: WrittenDateOptions,
): ReturnType<typeof matchDate> {
  const date = matchDate(words, index, options);
  if (!date) {
    return undefined;
  }
  const cueIndex = skipComma(words, date.endIndex);
  const cueEndIndex = CORRECTION_WORDS.skipPhrases(words, cueIndex);
  const nextIndex = EXPIRY_LINKS.skipPhrases(
    words,
    skipComma(words, cueEndIndex),
  );
  return (
    (cueEndIndex > cueIndex && matchDate(words, nextIndex, options)) || date
  );
}

/** Matches a cue and its expiry date. A cue without a valid date is unrecognized. */
function matchExpiry(
  words: Words,
  index: number,
  options: SpokenDateOptions,
): DateMatch {
  const cue =
    matchPhraseTable(EXPIRY_CUE_TABLE, words, index) ??
    matchConsumptionCue(words, index);
  if (!cue) {
    return undefined;
  }
  const dateIndex = EXPIRY_LINKS.skipPhrases(words, cue.endIndex);
  const { value: expiresAt, endIndex = dateIndex } =
    matchCorrectedDate(words, dateIndex, {
      ...options,
      preference: 'future',
    }) ?? {};
  return {
    value: expiresAt
      ? {
          kind: 'date',
          dates: { expiresAt, expiryKind: cue.value },
          markers: getAgreementMarkers(words, index),
        }
      : { kind: 'unrecognized' },
    endIndex,
  };
}

/** Returns whether a word that can be a date starts a name or an amount: "sun dried tomatoes", "1/2 kg". */
function startsItem(words: Words, index: number): boolean {
  const precedesNoun =
    index + 1 < words.length && !matchKeyword(words, index + 1);
  return (
    matchFood(words, index) !== undefined ||
    (NUMBER_PAIR_PATTERN.test(words[index]) && precedesNoun)
  );
}

/** Matches "opened", "frozen in October" or "bought on Monday". */
function matchEvent(
  words: Words,
  index: number,
  options: SpokenDateOptions,
): DateMatch {
  const cue = matchPhraseTable(EVENT_CUE_TABLE, words, index);
  if (!cue) {
    return undefined;
  }
  const dateIndex = EVENT_LINKS.skipPhrases(words, cue.endIndex);
  const date = matchDate(words, dateIndex, { ...options, preference: 'past' });

  if (
    date?.value &&
    date.value <= options.currentDate &&
    !startsItem(words, cue.endIndex)
  ) {
    return createDateMatch({ [cue.value]: date.value }, date.endIndex);
  }
  // Without a date, "frozen" and "cooked" are part of a name.
  return cue.value === 'purchasedAt' || words[index] === 'frozen'
    ? undefined
    : createDateMatch({ undatedEventName: cue.value }, cue.endIndex);
}

/** Matches "yesterday", "on Monday", "15 January" or "three days left". */
function matchUncuedDate(
  words: Words,
  index: number,
  options: SpokenDateOptions,
): DateMatch {
  const hasPreposition = ['on', 'in'].includes(words[index]);
  const nextText = words
    .slice(index, index + UNCUED_LOOKAHEAD_WORD_COUNT)
    .join(' ');
  const canBeDate =
    hasPreposition ||
    nextText.includes('left') ||
    PAST_DATE_PATTERN.test(nextText) ||
    CALENDAR_DATE_PATTERN.test(nextText);
  const dateIndex = words[index] === 'on' ? index + 1 : index;
  const pastDate =
    canBeDate &&
    matchDate(words, dateIndex, { ...options, preference: 'past' });
  if (!pastDate || !pastDate.value) {
    return undefined;
  }

  const { value: eventDate, endIndex } = pastDate;
  const dateText = words.slice(index, endIndex).join(' ');
  const isPast = eventDate <= options.currentDate;
  if (isPast && PAST_DATE_PATTERN.test(dateText)) {
    return createDateMatch({ eventDate, purchasedAt: eventDate }, endIndex);
  }
  const futureDate = matchDate(words, dateIndex, {
    ...options,
    preference: 'future',
  })?.value;
  if (isPast && hasPreposition) {
    return {
      value: { kind: 'date', dates: { eventDate }, futureDate },
      endIndex,
    };
  }
  const isExpiry =
    words[endIndex] === 'left' ||
    // A month alone can be another word: "may".
    (CALENDAR_DATE_PATTERN.test(dateText) && /[\d ]/.test(dateText));
  return isExpiry && futureDate
    ? createDateMatch({ expiresAt: futureDate }, endIndex)
    : undefined;
}

/** Matches an expiry date, "no date", or when food was bought, opened, frozen or thawed. */
export function matchDatePhrase(
  words: Words,
  index: number,
  options: SpokenDateOptions,
): DateMatch {
  return (
    createDateMatch(
      { expiresAt: null },
      NO_DATE_PHRASES.matchPhrase(words, index),
    ) ??
    matchEvent(words, index, options) ??
    matchUncuedDate(words, index, options) ??
    matchExpiry(words, index, options)
  );
}
