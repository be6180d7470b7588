import type { FoodMatch } from './foodIndex';
import { MEAT_KINDS } from './foodKinds';

/** The foods of a name, split at its first preposition: "rice" and "chicken" in "rice with chicken". */
export interface NameMatches {
  tokens: string[];
  matches: FoodMatch[];
  secondaryMatches: FoodMatch[];
}

export function isMeat({ food }: FoodMatch): boolean {
  return MEAT_KINDS.includes(food.kind);
}

export function isListedLast(
  { startIndex }: FoodMatch,
  tokens: string[],
): boolean {
  return tokens[startIndex - 1] === 'and';
}

export function getFridgeDays({ food }: FoodMatch): number {
  return food.storage.defaultShelfDays.fridge;
}
