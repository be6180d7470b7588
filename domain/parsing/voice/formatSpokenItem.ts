import compact from 'lodash/compact';
import type { NamedLocation } from '../../../shared/records/location';
import type { SpokenAmount, SpokenDates, SpokenItem } from './types';

const EVENT_CUES = [
  ['purchasedAt', 'bought'],
  ['openedAt', 'opened'],
  ['frozenAt', 'frozen'],
  ['thawedAt', 'thawed'],
] as const;

const EXPIRY_CUES = { useBy: 'use by', bestBefore: 'best before' };

function formatAmount({
  value,
  unitName,
  hasUnit,
  size,
}: SpokenAmount): string {
  return compact([
    value,
    size && `x ${size.value} ${size.unitName}`,
    hasUnit && `${unitName} of`,
  ]).join(' ');
}

function formatDates(dates: SpokenDates): string[] {
  const { expiresAt, expiryKind, undatedEventName, eventDate } = dates;
  const eventTexts = EVENT_CUES.map(([dateName, cue]) => {
    const date = dateName === undatedEventName ? eventDate : dates[dateName];
    return date && `${cue} ${date}`;
  });
  const expiryCue = expiryKind ? EXPIRY_CUES[expiryKind] : 'expires';
  return compact([
    ...eventTexts,
    expiresAt === null ? 'no date' : expiresAt && `${expiryCue} ${expiresAt}`,
  ]);
}

/** Returns a line that parses to `item` without the sentence around it, which may have given its location or date. */
export function formatSpokenItem(
  { name, amount, location, dates }: SpokenItem,
  currentDate: string,
  namedLocations: NamedLocation[],
): string {
  const locationName =
    namedLocations.find(({ id }) => id === location?.locationId)?.name ??
    location?.location;
  return compact([
    amount && formatAmount(amount),
    name,
    locationName &&
      (locationName === 'other' ? 'on the counter' : `in the ${locationName}`),
    ...formatDates({ eventDate: currentDate, ...dates }),
  ]).join(' ');
}
