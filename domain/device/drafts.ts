import compact from 'lodash/compact';
import { z } from 'zod';
import { itemFieldsSchema } from '../../shared/records/item';

const itemDraftSchema = itemFieldsSchema.extend({
  id: z.string(),
  /** Empty for a scanned product that is not yet named. */
  name: z.string(),
  source: z.enum([
    'form',
    'scan',
    'voice',
    'shoppingList',
    'receipt',
    'spreadsheet',
  ]),
  /** Fields whose value could have been meant for another draft. */
  uncertainFields: z.array(z.enum(['location', 'expiresAt'])).optional(),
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
  /** Input that no parser understood. */
  unparsedLines: z.array(z.string()).catch([]),
  /** Speech beyond the draft limit of one recording, which has not been parsed yet. */
  remainingTranscript: z.string().catch(''),
});

export type ItemDraft = z.infer<typeof itemDraftSchema>;
