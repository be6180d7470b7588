import {
  getDaysLeft,
  getShelfDays,
  suggestExpiryDate,
} from '../../domain/expiry/expiry';
import type { StorageLocation } from '../../shared/records/item';
import { formatCount } from '../../utils/formatCount';
import { describeDaysLeft } from '../../utils/formatDaysLeft';
import type { ItemFormValues } from './itemFormSchema';

type ExpiryValues = Pick<
  ItemFormValues,
  'categoryId' | 'location' | 'purchasedAt' | 'expiresAt' | 'expirySource'
>;

const LOCATION_PHRASES: Record<StorageLocation, string> = {
  fridge: 'in the fridge',
  freezer: 'in the freezer',
  pantry: 'in the pantry',
  other: 'out of the fridge',
};

function describeEstimate({
  categoryId,
  location,
  purchasedAt,
  expiresAt,
}: ExpiryValues): string {
  // The date of an opened, frozen or thawed item does not follow from the shelf life alone.
  const isShelfLifeDate =
    expiresAt === suggestExpiryDate(categoryId, location, purchasedAt);
  if (categoryId === 'other' || !isShelfLifeDate) {
    return 'This date is our best guess. Check the label.';
  }
  const shelfDays = getShelfDays(categoryId, location);
  return shelfDays === 0
    ? `This doesn’t keep ${LOCATION_PHRASES[location]}. Use it the same day.`
    : `Keeps about ${formatCount(shelfDays, 'day')} ${LOCATION_PHRASES[location]}. Check the label.`;
}

/** Returns the text under the expiry field, which depends on `expirySource`. */
export function getExpiryHint(
  values: ExpiryValues,
  currentDate: string,
): string {
  switch (values.expirySource) {
    case 'suggested':
      return describeEstimate(values);
    case 'product':
      return 'Read from the code on the pack.';
    case 'manual':
      return `${describeDaysLeft(getDaysLeft(values.expiresAt, currentDate))}.`;
  }
}
