import type { DisplayAmount } from '../../../shared/amounts/units';
import type { Food } from '../../../shared/food/foods';
import type { ItemFields } from '../../../shared/records/item';
import type { ItemDraft } from '../../device/drafts';
import type { LocationFields } from '../../items/locations';
import type { UsageVerb } from '../usage/types';

/** The folded form of each token of a text. */
export type Words = readonly string[];

/** A value read from the words up to, but excluding, `endIndex`. */
export interface Match<Value> {
  value: Value;
  endIndex: number;
}

/** The tokens at [startIndex, endIndex). */
export interface Span {
  startIndex: number;
  endIndex: number;
}

export interface SpokenAmount extends DisplayAmount {
  /** False for a bare number, whose `unitName` is `pcs`. */
  hasUnit: boolean;
  /** The size of each piece or pack: 500 g in "two 500 gram packs". */
  size?: DisplayAmount;
  /** The side of its item that the wording requires: "a bag of" leads, and "x2" trails. */
  position?: 'leading' | 'trailing';
  /** Whether `value` can be a share of another amount: "half", but not "half a". */
  isProportion?: boolean;
}

export type StorageEventName = 'openedAt' | 'frozenAt' | 'thawedAt';

export interface SpokenDates extends Partial<
  Pick<
    ItemFields,
    'expiresAt' | 'expiryKind' | 'purchasedAt' | StorageEventName
  >
> {
  /** An event with no date beside it: "open". It happened on `eventDate`, or else today. */
  undatedEventName?: StorageEventName;
  /** A past date with no event beside it: "on Monday". */
  eventDate?: string;
}

/** One word of a name, or several that form a catalog name or a fixed expression. */
export type Term =
  | { role: 'food'; food: Food; isPlural: boolean }
  | { role: 'part'; isPlural: boolean }
  | { role: 'descriptor' | 'connector' | 'unknown' };

export interface SpokenItem extends Pick<ItemDraft, 'uncertainFields'> {
  name: string;
  /** Whether `name` contains a catalog name. */
  isKnownFood: boolean;
  /** The package that ends `name`: `pack` in "biscuit packs". */
  trailingUnitName?: string;
  amount?: SpokenAmount;
  location?: LocationFields;
  dates?: SpokenDates;
  /** The expiry date of a later item, which may have been meant for this one too. */
  candidateExpiresAt?: string;
  /** Whether it is a share of the item before it: "one for the freezer". */
  isShare?: boolean;
}

/** The grammatical role of the function words before a phrase. */
export const MARKER_KINDS = [
  'filler', // okay, just
  'definite', // the, my
  'additive', // also, more
  'placement', // put
  'addition', // add
  'purchase', // bought
  'possession', // have, there is
  'sequence', // then
  'singularReference', // it, goes
  'pluralReference', // they, go
  'dual', // both
  'universal', // all
  'partitive', // some
  'coordination', // follows a conjunction
  'boundary', // starts a sentence or a line
] as const;

export type MarkerKind = (typeof MARKER_KINDS)[number];

export const SEPARATOR_KINDS = [
  'comma',
  'conjunction',
  'lineBreak',
  'sentenceEnd',
] as const;

/** Cues that change or cancel a neighboring phrase. */
export const CUE_KINDS = [
  'correction', // I mean
  'weakCorrection', // actually
  'denial', // no
  'retraction', // scratch that
  'exclusion', // instead of
  'negation', // out of
] as const;

export type KeywordKind =
  | MarkerKind
  | (typeof SEPARATOR_KINDS)[number]
  | (typeof CUE_KINDS)[number]
  | 'remainder' // the rest
  | 'adjunct' // for the curry
  | 'negated' // the phrase after a negation
  | 'unrecognized';

export type PhraseContent = { markers?: MarkerKind[] } & (
  | { kind: 'term'; term: Term }
  | ({ kind: 'item' } & SpokenItem)
  | { kind: 'amount'; amount: SpokenAmount; dates?: SpokenDates }
  | { kind: 'location'; location: LocationFields; preposition?: string }
  | {
      kind: 'date';
      dates: SpokenDates;
      /** The other reading of `dates.eventDate`. */
      futureDate?: string;
    }
  | { kind: 'verb'; verb: UsageVerb }
  | { kind: KeywordKind }
);

export type Phrase = PhraseContent & Span;
export type PhraseOfKind<Kind extends Phrase['kind']> = Extract<
  Phrase,
  { kind: Kind }
>;

export type PhraseMatcher = (
  words: Words,
  index: number,
) => Match<PhraseContent> | undefined;
