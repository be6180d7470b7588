import { createPhraseTable } from '../phraseSet';
import type { KeywordKind } from '../types';

/** Words that carry no information about an item. */
const FILLERS = `i, im, id, ill, we, were, you, me, us, there, here, be, been, am,
  will, should, had, going, went, i made, we made, just made, log, record, save,
  enter, unpack, unpacking, unpacked, put away, putting away, going to, gonna, want to,
  wanna, would like to, like to, have to, can you, can i, can we, could you,
  would you, dont forget, i forgot to say, forgot to add, almost forgot,
  nearly forgot, lets, let me, lets see, let me see, let me think, i think,
  i guess, you know, what else, hang on, hold on, wait, one sec, one second, ok,
  okay, alright, all right, right, so, well, oh, yeah, yep, yes, hey, hi, hello,
  now, just, only, still, already, again, too, as well, instead, anyway, like,
  maybe, probably, basically, about, around, roughly, approximately, almost,
  nearly, or so, please, thanks, thank you, thats all, that is all, thats it,
  thats everything, done, for now, today, this morning, this afternoon,
  this evening, earlier, a lot of, lots of, loads of, plenty of, a load of, each,
  left, items, things, stuff, groceries, shopping, came, arrived, delivered,
  got back, got home, came back, came home, im back, im home, were back,
  to the list, to my list, to the inventory, to my inventory, to inventory,
  to my kitchen`;

/** Cues that the next item is not in the kitchen. */
const NEGATIONS = `out of, ran out of, run out of, need, need to buy,
  need to get, to buy, forgot, forgot to buy, forgot to get, didnt get,
  didnt buy, didnt have, did not get, did not buy, dont have, do not have,
  havent got, couldnt find, couldnt get, used, used up, finished, ate, drank,
  binned, threw out, threw away`;

/** Words that are never part of a name. They are reported as not understood. */
const STOP_WORDS = `what, whats, when, where, who, why, how, if, unless, because,
  cause, since, as, than, at, by, to, for, from, into, on, off, up, down, out,
  away, over, under, before, after, until, he, she, him, her, his, your, their,
  do, does, did, dont, doesnt, didnt, isnt, arent, wasnt, havent, cant, wont, can,
  could, would, must, might, while, whether, same, same date, know, think, say, said, tell, ask, call,
  remind, remember, want, see, look, looks, come, take, took, give, gave, make,
  turn, play, stop, start, help, work, working, test, testing, eat, use, buy,
  find, keep, last, sure, cost, costs, dollars, cents, quid, euros, something,
  anything, nothing, whatever, never, always, later, soon, sometime, yesterday,
  tomorrow, tonight, day, days, week, weeks, month, months, time, weather,
  monday, tuesday, wednesday, thursday, friday, saturday, sunday`;

export const KEYWORD_TABLE = createPhraseTable<KeywordKind>([
  [
    'conjunction',
    'and, plus, as well as, along with, together with, followed by, but, or',
  ],
  ['filler', FILLERS],
  [
    'definite',
    'the, my, our, the rest of, the last of, the last, the remaining, whats left of',
  ],
  ['additive', 'also, more'],
  ['partitive', 'some, any, a bit of, a little, a little bit of'],
  [
    'placement',
    `put, putting, placed, stored, storing, stuck, popped, stashed, chucked, shoved`,
  ],
  ['addition', 'add, adding, added, need to add'],
  [
    'purchase',
    `got, get, gotten, bought, brought, brought home, purchased, grabbed,
    picked up, ordered`,
  ],
  [
    'possession',
    `have, has, ive, weve, ive got, weve got, have got, theres, there is,
    there are, there was, there were, heres, found`,
  ],
  ['sequence', 'then, next, after that, finally, lastly'],
  [
    'singularReference',
    `it, its, that, thats, this, which, is, was, goes, will go, can go,
    should go, to go, needs to go, has to go`,
  ],
  ['pluralReference', 'they, theyre, them, these, those, are, go, need to go'],
  ['dual', 'both'],
  ['universal', 'all, everything, the lot'],
  [
    'remainder',
    `the rest, the remainder, the other, the others, the other one,
    the other half, the rest of it, the rest of them`,
  ],
  [
    'correction',
    `sorry, i mean, i meant, make that, make it, change that to, correction,
    or rather, no wait, wait no, oops, that should be`,
  ],
  ['weakCorrection', 'actually'],
  ['denial', 'no, nope'],
  [
    'retraction',
    `scratch that, cancel that, delete that, remove that, forget that,
    never mind, nevermind`,
  ],
  [
    'exclusion',
    `not, instead of, rather than, except, remove, delete, cancel, scratch,
    forget, dont add, do not add, dont need, do not need, dont buy, dont get`,
  ],
  ['negation', NEGATIONS],
  ['unrecognized', STOP_WORDS],
]);

export const PUNCTUATION_KINDS = new Map<string, KeywordKind>([
  [',', 'comma'],
  [';', 'comma'],
  ['\n', 'lineBreak'],
  ['\n\n', 'sentenceEnd'],
  ['.', 'sentenceEnd'],
  ['!', 'sentenceEnd'],
  ['?', 'sentenceEnd'],
]);
