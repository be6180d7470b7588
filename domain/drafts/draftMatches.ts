import minBy from 'lodash/minBy';
import uniq from 'lodash/uniq';
import { classifyFoodName } from '../../shared/food/classifyFoodName';
import { UNKNOWN_FOOD } from '../../shared/food/foods';
import type { Item, ItemFields } from '../../shared/records/item';
import type { ShoppingEntry } from '../../shared/records/shopping';
import type { ItemDraft } from '../device/drafts';
import { buildCandidateIndex } from '../inventory/candidateIndex';
import { isFoodMatch } from '../inventory/foodMatch';
import { getRequestedName } from '../shopping/classifyEntry';
import { isEntryDraft } from '../shopping/entryDraft';

/** Returns the name to pass to `isFoodMatch`: 2 cans of "Tomatoes" are "canned Tomatoes". An ambiguous or unknown name can mean either form. */
export function getQualifiedName({
  name,
  displayUnit,
}: Pick<ItemFields, 'name' | 'displayUnit'>): string {
  const { food } = classifyFoodName(name);
  return food.isAmbiguous || food === UNKNOWN_FOOD
    ? name
    : getRequestedName({ text: name, displayUnit });
}

/** Returns the item at home that `draft` replaces, or else the oldest of the same food that no other draft replaces. */
export function findReplaceableItem(
  draft: ItemDraft,
  drafts: ItemDraft[],
  activeItems: Item[],
): Item | undefined {
  const replacedItem = activeItems.find(
    ({ id }) => id === draft.replacedItemId,
  );
  if (replacedItem) {
    return replacedItem;
  }
  const replacedItemIds = new Set(
    drafts.map(({ replacedItemId }) => replacedItemId),
  );
  const candidates = activeItems.filter(
    ({ id, name }) =>
      !replacedItemIds.has(id) &&
      (isFoodMatch(draft.name, name) || isFoodMatch(name, draft.name)),
  );
  return minBy(candidates, 'purchasedAt');
}

/** Returns the entries, checked or not, that one of `drafts` satisfies. It omits a draft from a list, and that draft's entry. */
export function listMatchingEntries(
  drafts: ItemDraft[],
  entries: ShoppingEntry[],
): ShoppingEntry[] {
  const sourceEntryIds = new Set(drafts.map(draft => draft.sourceEntryId));
  const otherEntries = entries.filter(({ id }) => !sourceEntryIds.has(id));
  const names = uniq(
    drafts.filter(draft => !isEntryDraft(draft)).map(getQualifiedName),
  );
  const nameIndex = buildCandidateIndex(names, name => name);
  return otherEntries.filter(({ text, displayUnit }) => {
    const requestedName = getQualifiedName({ name: text, displayUnit });
    return nameIndex
      .listCandidates(requestedName)
      .some(name => isFoodMatch(requestedName, name));
  });
}
