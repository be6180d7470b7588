import range from 'lodash/range';
import { createMatch, findLongestMatch } from '../voice/matches';
import { matchKeyword } from '../voice/matchKeyword';
import { PhraseSet } from '../voice/phraseSet';
import type { Match, PhraseContent, Words } from '../voice/types';

/** Phrases that ask for the item after them. The negations of the voice parser, such as "out of", do too. */
const REQUEST_VERBS = new PhraseSet(`add, put, buy, get, grab, pick up, order,
  include, want, place, throw, toss, write,
  write down, note down, jot down, stock up on, restock, needs,
  could use, could do with, would like, id like, low on, short on, short of,
  have no, got no, theres no, there is no, there are no, no more, dont forget,
  remember, remind me, make sure`);

const REQUEST_FILLERS =
  new PhraseSet(`go ahead, running, gets, getting, anymore,
  kindly, listed, included,
  onto, update, edit, create, check, new item, an item, item, for me`);

const LIST_PREPOSITIONS = new PhraseSet(
  'to, on, onto, on to, in, into, of, for, from, open, update',
);
const LIST_DETERMINERS = new PhraseSet('the, my, our, a, this, that');
const LIST_MODIFIERS = new PhraseSet(
  'shopping, grocery, groceries, food, new, weekly, to do, to buy',
);
const LIST_NOUNS = new PhraseSet(
  'list, lists, shopping bag, cart, trolley, shopping basket',
);
const MAX_LIST_NAME_WORD_COUNT = 4;

/** Returns the index of "list" after a free name, as in "Christmas dinner list". */
function findListNounIndex(
  words: Words,
  nameIndex: number,
): number | undefined {
  return range(nameIndex, nameIndex + MAX_LIST_NAME_WORD_COUNT + 1).find(
    index =>
      [LIST_NOUNS, LIST_PREPOSITIONS, REQUEST_VERBS].some(phraseSet =>
        phraseSet.matchPhrase(words, index),
      ),
  );
}

/** Returns the end index of "shopping list", "to my Costco list" or "on the list called Party". */
function matchListReference(
  words: Words,
  startIndex: number,
): number | undefined {
  const prepositionEndIndex = LIST_PREPOSITIONS.matchPhrase(words, startIndex);
  const nameIndex = LIST_MODIFIERS.skipPhrases(
    words,
    LIST_DETERMINERS.skipPhrases(words, prepositionEndIndex ?? startIndex),
  );
  const nounIndex = prepositionEndIndex
    ? findListNounIndex(words, nameIndex)
    : nameIndex;
  const endIndex = LIST_NOUNS.matchPhrase(words, nounIndex ?? nameIndex);
  return endIndex && ['called', 'named'].includes(words[endIndex])
    ? Math.min(words.length, endIndex + 2)
    : endIndex;
}

/** Matches the words that make a line a request: a verb such as "add" or "we need", or a mention of the list. */
export function matchRequest(
  words: Words,
  index: number,
): Match<PhraseContent> | undefined {
  const keyword = matchKeyword(words, index);
  return findLongestMatch<PhraseContent>([
    createMatch({ kind: 'comma' }, matchListReference(words, index)),
    createMatch({ kind: 'addition' }, REQUEST_VERBS.matchPhrase(words, index)),
    keyword?.value === 'negation'
      ? { ...keyword, value: { kind: 'addition' } }
      : undefined,
  ]);
}

/** Matches words that carry no information in a request. */
export function matchRequestFiller(
  words: Words,
  index: number,
): Match<PhraseContent> | undefined {
  return createMatch(
    { kind: 'filler' },
    REQUEST_FILLERS.matchPhrase(words, index),
  );
}
