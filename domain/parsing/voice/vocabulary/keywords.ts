import { PhraseSet } from '../phraseSet';
import type { KeywordKind } from '../types';

const CONJUNCTIONS = new PhraseSet(`and, also, plus, then, next, as well as,
  along with, together with, followed by, finally, lastly, but, or`);

/** Words that carry no information about an item, and are discarded. */
const FILLERS = new PhraseSet(`i, ive, im, id, ill, we, weve, were, you, me, us,
  it, its, they, theyre, them, there, theres, here, heres, that, thats, this,
  these, those, which, the, my, our, some, any, more, is, are, was, be, am,
  will, should, has, have, had, got, get, gotten, bought, brought, brought home,
  purchased, grabbed, found, picked up, ordered, i made, we made, just made,
  add, adding, added, put, putting, log, record, save, enter, unpack, unpacking,
  go, goes, going, went, going to, gonna, want to, wanna, would like to,
  like to, need to add, have to, can you, can i, can we, could you, would you,
  dont forget, i forgot to say, forgot to add, almost forgot, nearly forgot,
  lets, let me, lets see, let me see, let me think, i think, i guess, you know,
  what else, hang on, hold on, wait, one sec, one second, ok, okay, alright,
  all right, right, so, well, oh, yeah, yep, yes, hey, hi, hello, now, just,
  only, still, again, too, as well, like, maybe, probably, basically, about,
  around, roughly, approximately, almost, nearly, or so, please, thanks,
  thank you, thats all, that is all, thats everything, done, for now, today,
  this morning, this afternoon, this evening, a lot of, lots of, loads of,
  plenty of, a load of, a bit of, a little, a little bit of, the rest of, each, left,
  items, things, stuff, groceries, shopping, back from, from the store,
  from the shop, from the shops, from the supermarket, from the grocery store,
  from the market, at the store, at the shop, at the supermarket, at the market,
  to the store, to the shop, to the shops, to the supermarket,
  to the grocery store, to the market, to the list, to my list,
  to the inventory, to my inventory, to inventory, to my kitchen`);

/** Cues that the next amount replaces the previous one: "two apples, sorry, three". */
const CORRECTIONS = new PhraseSet(`sorry, actually, make that, make it,
  no make that, no make it, change that to, correction, or rather`);

/** Cues that withdraw the previous item: "apples, I mean pears". */
const RETRACTIONS = new PhraseSet(`scratch that, cancel that, delete that,
  remove that, forget that, never mind, nevermind, i mean, i meant, no wait,
  wait no, no sorry, sorry no, actually no`);

/** Cues that the next item is not in the kitchen. */
const NEGATIONS = new PhraseSet(`no, not, out of, ran out of, run out of, need,
  need to buy, need to get, to buy, forgot, forgot to buy, forgot to get,
  didnt get, didnt buy, didnt have, did not get, did not buy, dont have,
  do not have, dont add, do not add, havent got, couldnt find, couldnt get,
  instead of, remove, delete, used up, finished, ate, threw out, threw away`);

/** Conversation and household goods. They end a name and are shown as not understood. */
const NON_FOOD_WORDS = new PhraseSet(`what, whats, when, where, who, why, how,
  if, because, as, than, at, by, to, for, from, into, on, off, up, down, out,
  over, under, before, after, until, he, she, him, her, his, your, their, do,
  does, did, dont, doesnt, didnt, isnt, wasnt, cant, wont, can, could, would,
  must, might, been, know, think, say, said, tell, ask, call, remind, remember,
  want, see, look, looks, come, came, take, give, make, turn, play, stop, start,
  help, work, working, test, testing, eat, use, buy, find, cost, costs, dollars,
  cents, quid, euros, something, anything, nothing, everything, whatever, all,
  both, never, always, later, soon, sometime, yesterday, tomorrow,
  tonight, day, days, week, weeks, month, months, time, weather, monday,
  tuesday, wednesday, thursday, friday, saturday, sunday, toilet paper,
  toilet roll, toilet rolls, kitchen roll, paper towels, tissues, napkins,
  bin bags, trash bags, foil, tin foil, cling film, plastic wrap, soap,
  dish soap, washing up liquid, washing powder, detergent, laundry detergent,
  bleach, shampoo, toothpaste, deodorant, diapers, nappies, batteries`);

export const KEYWORD_SETS: [KeywordKind, PhraseSet][] = [
  ['conjunction', CONJUNCTIONS],
  ['filler', FILLERS],
  ['correction', CORRECTIONS],
  ['retraction', RETRACTIONS],
  ['negation', NEGATIONS],
  ['unrecognized', NON_FOOD_WORDS],
];

export const PUNCTUATION_KINDS = new Map<string, KeywordKind>([
  [',', 'comma'],
  [';', 'conjunction'],
  ['\n', 'conjunction'],
  [':', 'filler'],
  ['…', 'filler'],
  ['.', 'sentenceEnd'],
  ['!', 'sentenceEnd'],
  ['?', 'sentenceEnd'],
]);
