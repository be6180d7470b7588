import countBy from 'lodash/countBy';
import difference from 'lodash/difference';
import orderBy from 'lodash/orderBy';
import uniqBy from 'lodash/uniqBy';
import type { ItemFields } from '../../../shared/records/item';
import {
  assignDateLabels,
  isProductionLabel,
  listDateLabels,
  type LabelledCandidate,
} from './assignDateLabels';
import type { DateLabel, LabelMatch } from './dateLabels';
import { findDateCandidates } from './findDateCandidates';
import { repairPrintedText } from './repairPrintedText';

export interface PrintedDate {
  date: string;
  /** What the package calls the date. Absent when it has no label. */
  label?: DateLabel;
  expiryKind?: ItemFields['expiryKind'];
  /** False when only a month is printed; `date` is then its last day. */
  hasDay: boolean;
  /** The line of the recognized text that holds the date, from 0. */
  lineIndex: number;
}

const MAX_DATE_COUNT = 4;

const UNLABELLED_PRIORITY = 0;
const LABEL_PRIORITIES: Record<DateLabel, number> = {
  useBy: 4,
  expiry: 3,
  bestBefore: 2,
  sellBy: 1,
  displayUntil: 1,
  packed: -1,
  produced: -1,
};

// "EXP" does not say whether it limits safety or quality, so it takes the stricter kind.
const EXPIRY_KINDS: Partial<Record<DateLabel, ItemFields['expiryKind']>> = {
  useBy: 'useBy',
  expiry: 'useBy',
  bestBefore: 'bestBefore',
};

/** Food is not made in the future, so such a label belongs to another date. */
function removeImpossibleLabel(
  candidate: LabelledCandidate,
  currentDate: string,
): LabelledCandidate {
  return isProductionLabel(candidate.label) && candidate.date > currentDate
    ? { ...candidate, label: undefined }
    : candidate;
}

function rankCandidates(candidates: LabelledCandidate[]): LabelledCandidate[] {
  const occurrenceCounts = countBy(candidates, 'date');
  const criteria: ((candidate: LabelledCandidate) => unknown)[] = [
    ({ label }) => (label ? LABEL_PRIORITIES[label] : UNLABELLED_PRIORITY),
    ({ isDoubtful }) => !isDoubtful,
    ({ hasDay, hasYear }) => hasDay && hasYear,
    ({ date }) => occurrenceCounts[date],
    // Of two dates without labels, the earlier is the production date.
    ({ date }) => date,
  ];
  return orderBy(
    candidates,
    criteria,
    criteria.map(() => 'desc' as const),
  );
}

/** Returns a label that is printed apart from its date: "Best before: see lid". */
function findDetachedLabel(
  labels: LabelMatch[],
  candidates: LabelledCandidate[],
): DateLabel | undefined {
  const assignedLabels = candidates.map(({ label }) => label);
  return difference(listDateLabels(labels), assignedLabels).find(
    label => !isProductionLabel(label),
  );
}

/**
 * Returns up to four dates in the recognized text of a package, with the likeliest expiry date first.
 * Production and packing dates come last, and are never returned alone.
 */
export function parsePrintedDates(
  text: string,
  currentDate: string,
  locale: string,
): PrintedDate[] {
  const repairedText = repairPrintedText(text);
  const { candidates, labels } = findDateCandidates(
    repairedText,
    currentDate,
    locale,
  );
  const labelledCandidates = assignDateLabels(
    candidates,
    labels,
    repairedText,
  ).map(candidate => removeImpossibleLabel(candidate, currentDate));
  const bestCandidates = uniqBy(
    rankCandidates(labelledCandidates),
    'date',
  ).slice(0, MAX_DATE_COUNT);
  if (bestCandidates.every(({ label }) => isProductionLabel(label))) {
    return [];
  }

  const detachedLabel = findDetachedLabel(labels, labelledCandidates);
  return bestCandidates.map((candidate, index) => {
    const label = candidate.label ?? (index === 0 ? detachedLabel : undefined);
    return {
      date: candidate.date,
      label,
      expiryKind: label && EXPIRY_KINDS[label],
      hasDay: candidate.hasDay,
      lineIndex:
        repairedText.slice(0, candidate.startIndex).split('\n').length - 1,
    };
  });
}
