import { attachMarkers } from './attachMarkers';
import { bindAmounts } from './bindAmounts';
import { bindStateAdjectives } from './bindDates';
import { groupNames } from './groupNames';
import { rejectUnknownNames } from './rejectUnknownNames';
import { segmentPhrases } from './segmentPhrases';
import type { Token } from './tokenize';
import type { Phrase, PhraseMatcher } from './types';

/** Runs the stages that the transcript, shopping and usage parsers share. The result has items with their amounts. */
export function readPhrases(
  tokens: Token[],
  matchers: PhraseMatcher[],
): Phrase[] {
  let phrases = segmentPhrases(tokens, matchers);
  phrases = groupNames(phrases, tokens);
  phrases = attachMarkers(phrases);
  phrases = rejectUnknownNames(phrases);
  phrases = bindStateAdjectives(phrases);
  return bindAmounts(phrases);
}
