import compact from 'lodash/compact';
import { z } from 'zod';
import { itemFieldsSchema } from '../../shared/records/item';

const itemDraftSchema = itemFieldsSchema.extend({
  id: z.string(),
  /** Empty for a scanned product that is not yet named. */
  name: z.string(),
  source: z.enum(['form', 'scan', 'voice', 'shoppingList']),
  /** The shopping entry that saving this draft removes. */
  sourceEntryId: z.string().optional(),
});

/** Input that awaits batch review. */
export const draftsSchema = z.object({
  // An invalid draft is dropped alone.
  itemDrafts: z
    .array(itemDraftSchema.nullable().catch(null))
    .transform(drafts => compact(drafts))
    .catch([]),
});

export type ItemDraft = z.infer<typeof itemDraftSchema>;
