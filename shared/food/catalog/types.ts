import type { CategoryId } from '../categories';
import type { FoodKind } from '../foodKinds';
import type { StorageOverrides } from '../storageProfile';

/**
 * Foods that share their properties. A group without `categoryId` inherits every property of its parent;
 * a group with one inherits only `kind`.
 */
export interface FoodGroup extends StorageOverrides {
  /** The id of an earlier food for which any of these can stand in: "cheese" for cheddar. */
  parentId?: string;
  categoryId?: CategoryId;
  kind?: FoodKind;
  /** Shows these foods, their type or their main ingredient. From Unicode 12 or earlier. */
  emoji?: string;
  /** Whether the bare name can mean either a perishable or a long-life product, as "tuna" and "stock" can. */
  isAmbiguous?: boolean;
  /**
   * Comma-separated foods. Each is an optional emoji, then its names separated by "|"; the first name is its id.
   * Names are lowercase and singular, without accents or punctuation, in the first spelling of `spellings.ts`.
   */
  foods: string;
}
