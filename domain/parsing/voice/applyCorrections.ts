import { getFoodMatchKey } from '../../inventory/foodMatchKey';
import { extendItem, isItem, isSeparator } from './phrases';
import type { Phrase } from './types';

const CUE_KINDS: Phrase['kind'][] = ['correction', 'retraction', 'negation'];

function isCue({ kind }: Phrase): boolean {
  return CUE_KINDS.includes(kind);
}

/** Returns the phrase that results when `next` restates `previous`, as in "two eggs, no, three". */
function mergeRestatement(
  previous: Phrase | undefined,
  next: Phrase | undefined,
): Phrase | undefined {
  if (isItem(previous) && next?.kind === 'amount') {
    return extendItem(previous, next, { amount: next.amount });
  }
  if (isItem(previous) && isItem(next)) {
    return getFoodMatchKey(previous.name) === getFoodMatchKey(next.name)
      ? next
      : undefined;
  }
  if (previous?.kind === 'amount') {
    return isItem(next) && next.amount ? next : undefined;
  }
  const isDetail = next?.kind === 'location' || next?.kind === 'expiry';
  return isDetail && previous?.kind === next.kind ? next : undefined;
}

/**
 * Returns what replaces `previous`, `gap` and `next`, where `gap` holds the
 * separators and at least one cue between the other two.
 */
function resolveCues(
  previous: Phrase | undefined,
  gap: Phrase[],
  next: Phrase | undefined,
): (Phrase | undefined)[] {
  const restatement = mergeRestatement(previous, next);
  if (restatement) {
    return [restatement];
  }
  if (gap.some(({ kind }) => kind === 'retraction') && isItem(previous)) {
    // The withdrawn item is shown as unrecognized, in case the cue was only a figure of speech.
    return [{ ...previous, kind: 'unrecognized' }, ...gap, next];
  }
  if (gap.at(-1)?.kind === 'negation' && next) {
    return [previous, ...gap, { ...next, kind: 'unrecognized' }];
  }
  return [previous, ...gap.filter(isSeparator), next];
}

/** Applies self-corrections, and rejects negated items: "we are out of milk". */
export function applyCorrections(phrases: Phrase[]): Phrase[] {
  const correctedPhrases: Phrase[] = [];
  let gap: Phrase[] = [];
  // The final undefined resolves cues at the end of the transcript.
  for (const phrase of [...phrases, undefined]) {
    if (phrase && (isSeparator(phrase) || isCue(phrase))) {
      gap.push(phrase);
    } else {
      const nextPhrases = gap.some(isCue)
        ? resolveCues(correctedPhrases.pop(), gap, phrase)
        : [...gap, phrase];
      correctedPhrases.push(
        ...nextPhrases.filter(nextPhrase => nextPhrase !== undefined),
      );
      gap = [];
    }
  }
  return correctedPhrases;
}
