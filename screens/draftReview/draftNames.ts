import type { ItemDraft } from '../../domain/device/drafts';
import { isDraftUnnamed } from '../../domain/items/itemDraft';

/** Returns the name, or the barcode of an unnamed draft. */
export function getDraftTitle(draft: ItemDraft): string {
  return isDraftUnnamed(draft) ? `Barcode ${draft.barcode}` : draft.name;
}
