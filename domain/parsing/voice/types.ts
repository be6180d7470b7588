import type { Food } from '../../../shared/food/foodIndex';
import type { StorageLocation, Unit } from '../../../shared/records/item';

/** The folded form of each token of a transcript. */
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

export interface SpokenAmount {
  quantity: number;
  unit: Unit;
  /** The unit as it was spoken, such as "tins"; absent for a bare number. */
  unitWord?: string;
  /** The size of each piece or pack: "500 gram" in "two 500 gram packs". */
  sizeSpan?: Span;
}

/** One word of a name, or several that form a catalog name or a fixed expression. */
export type Term =
  | { role: 'food'; food: Food; isPlural: boolean }
  | { role: 'part'; isPlural: boolean }
  | { role: 'descriptor' | 'connector' | 'unknown' };

export interface SpokenItem {
  name: string;
  isKnownFood: boolean;
  amount?: SpokenAmount;
  location?: StorageLocation;
  expiresAt?: string;
}

export type PhraseContent =
  | { kind: 'term'; term: Term }
  | ({ kind: 'item' } & SpokenItem)
  | { kind: 'amount'; amount: SpokenAmount }
  | { kind: 'location'; location: StorageLocation; itemCount: number }
  | { kind: 'expiry'; expiresAt: string }
  | { kind: KeywordKind };

export type KeywordKind =
  | 'comma'
  | 'conjunction'
  | 'sentenceEnd'
  | 'filler'
  | 'correction'
  | 'retraction'
  | 'negation'
  | 'aside'
  | 'unrecognized';

export type Phrase = PhraseContent & Span;
export type PhraseOfKind<Kind extends Phrase['kind']> = Extract<
  Phrase,
  { kind: Kind }
>;
