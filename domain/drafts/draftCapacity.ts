import difference from 'lodash/difference';
import sortBy from 'lodash/sortBy';
import type { Item } from '../../shared/records/item';
import type { ItemDraft } from '../device/drafts';
import { listDuplicatePurchases } from './duplicatePurchases';

/** Returns the drafts that add at most `capacity` items, those that expire first. A duplicate adds none, and stays with its original. */
export function listDraftsWithinCapacity(
  drafts: ItemDraft[],
  activeItems: Item[],
  capacity: number,
): ItemDraft[] {
  if (drafts.length <= capacity) {
    return drafts;
  }
  const duplicates = listDuplicatePurchases(drafts, activeItems);
  const distinctDrafts = difference(
    drafts,
    duplicates.map(({ draft }) => draft),
  );
  // sortBy puts null, which is no date, last.
  const excessDrafts = sortBy(distinctDrafts, 'expiresAt').slice(capacity);
  const excessDuplicateDrafts = duplicates
    .filter(({ original }) => excessDrafts.some(({ id }) => id === original.id))
    .map(({ draft }) => draft);
  return difference(drafts, excessDrafts, excessDuplicateDrafts);
}
