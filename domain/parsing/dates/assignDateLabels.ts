import sortBy from 'lodash/sortBy';
import uniqBy from 'lodash/uniqBy';
import type { DateLabel, LabelMatch } from './dateLabels';
import type { DateCandidate } from './findDateCandidates';

export interface LabelledCandidate extends DateCandidate {
  label?: DateLabel;
}

/** Consecutive labels, and the candidates between them and the next label. */
interface LabelGroup {
  labels: LabelMatch[];
  candidates: DateCandidate[];
}

/** In chronological order. */
const STAGES = ['production', 'sale', 'consumption'] as const;

const LABEL_STAGES: Record<DateLabel, (typeof STAGES)[number]> = {
  produced: 'production',
  packed: 'production',
  displayUntil: 'sale',
  sellBy: 'sale',
  bestBefore: 'consumption',
  expiry: 'consumption',
  useBy: 'consumption',
};

const MAX_LABEL_GAP_LENGTH = 30;

export function isProductionLabel(label?: DateLabel): boolean {
  return label !== undefined && LABEL_STAGES[label] === 'production';
}

/** Returns the labels of `matches` that describe a date. */
export function listDateLabels(matches: LabelMatch[]): DateLabel[] {
  return matches.map(({ label }) => label).filter(label => label !== 'lot');
}

function groupByLabels(
  candidates: DateCandidate[],
  labels: LabelMatch[],
): LabelGroup[] {
  const groups: LabelGroup[] = [{ labels: [], candidates: [] }];
  for (const span of sortBy([...labels, ...candidates], 'startIndex')) {
    const group = groups[groups.length - 1];
    if (!('label' in span)) {
      group.candidates.push(span);
    } else if (group.candidates.length === 0) {
      group.labels.push(span);
    } else {
      groups.push({ labels: [span], candidates: [] });
    }
  }
  return groups.filter(group => group.candidates.length > 0);
}

/** True for "LOT 150127", and false under a shared heading: "BEST BEFORE / LOT: 15.01.27". */
function startsWithLotCode(
  { labels, candidates }: LabelGroup,
  text: string,
): boolean {
  const lastLabel = labels.at(-1);
  const previousLabel = labels.at(-2);
  if (lastLabel?.label !== 'lot') {
    return false;
  }
  const isSharedHeading =
    previousLabel &&
    previousLabel.label !== 'lot' &&
    /^[ /&-]*$/.test(text.slice(previousLabel.endIndex, lastLabel.startIndex));
  return (
    !isSharedHeading &&
    /^[ .:#]*$/.test(text.slice(lastLabel.endIndex, candidates[0].startIndex))
  );
}

function labelGroup(group: LabelGroup, text: string): LabelledCandidate[] {
  if (startsWithLotCode(group, text)) {
    return group.candidates.slice(1);
  }
  const { candidates } = group;
  const labelMatches = group.labels.filter(({ label }) => label !== 'lot');
  const nearestLabels = uniqBy(
    listDateLabels(labelMatches).reverse(),
    label => LABEL_STAGES[label],
  );

  // A row of headings above a row of dates: the earlier stage has the earlier date.
  if (
    nearestLabels.length > 1 &&
    uniqBy(candidates, 'date').length === nearestLabels.length
  ) {
    const sortedLabels = sortBy(nearestLabels, label =>
      STAGES.indexOf(LABEL_STAGES[label]),
    );
    return sortBy(uniqBy(candidates, 'date'), 'date').map(
      (candidate, index) => ({ ...candidate, label: sortedLabels[index] }),
    );
  }

  const [firstCandidate, ...otherCandidates] = candidates;
  const lastMatch = labelMatches.at(-1);
  return lastMatch &&
    firstCandidate.startIndex - lastMatch.endIndex <= MAX_LABEL_GAP_LENGTH
    ? [{ ...firstCandidate, label: nearestLabels[0] }, ...otherCandidates]
    : candidates;
}

/** Gives each candidate the label that introduces it in `text`, and drops lot codes. */
export function assignDateLabels(
  candidates: DateCandidate[],
  labels: LabelMatch[],
  text: string,
): LabelledCandidate[] {
  return groupByLabels(candidates, labels).flatMap(group =>
    labelGroup(group, text),
  );
}
