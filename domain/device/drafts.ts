import compact from 'lodash/compact';
import { z } from 'zod';
import { itemFieldsSchema, quantitySchema } from '../../shared/records/item';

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
  /** The values of that entry that this draft reflects. */
  sourceEntrySnapshot: z.string().optional(),
  /** The item at home that saving this draft marks as used. */
  replacedItemId: z.string().optional(),
  /** Why the last lookup left a scanned draft unnamed. */
  lookupStatus: z.enum(['failed', 'notFound']).optional(),
  /** What one more scan adds to `quantity`. */
  packageQuantity: quantitySchema.optional(),
  /** True once the form has queried the expiry date, or found it plausible. */
  isExpiryAccepted: z.boolean().optional(),
});

// An invalid draft is dropped alone.
const draftListSchema = z
  .array(itemDraftSchema.nullable().catch(null))
  .transform(drafts => compact(drafts))
  .catch([]);

/** Amounts are in major units, as in `ParsedReceipt`. */
const receiptTotalSchema = z.object({
  receiptId: z.string(),
  currency: z.string(),
  printedTotal: z.number().optional(),
  totalDifference: z.number(),
});

const parsedInputSchema = z.object({
  itemDrafts: draftListSchema,
  /** Receipt products that are saved only if the user adds them back. */
  nonFoodDrafts: draftListSchema,
  /** One for each receipt under review. */
  receiptTotals: z.array(receiptTotalSchema).catch([]),
  /** Input that no parser understood. */
  unparsedLines: z.array(z.string()).catch([]),
});

/** Input that awaits batch review. */
export const draftsSchema = parsedInputSchema.extend({
  /** Speech beyond the draft limit of one recording, which has not been parsed yet. */
  remainingTranscript: z.string().catch(''),
});

export type ItemDraft = z.infer<typeof itemDraftSchema>;
export type ReceiptTotal = z.infer<typeof receiptTotalSchema>;
export type ParsedInput = z.infer<typeof parsedInputSchema>;

export const EMPTY_PARSED_INPUT = parsedInputSchema.parse({});
