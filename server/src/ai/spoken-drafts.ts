import { z } from 'zod';
import {
  convertToStoredAmount,
  IMPERIAL_UNIT_NAMES,
  PACKAGE_UNIT_NAMES,
  PIECE_UNIT_NAMES,
} from '../../../shared/amounts/units';
import {
  MAX_DRAFT_COUNT,
  MAX_TRANSCRIPT_LENGTH,
  parsedDraftSchema,
  parseReplySchema,
  type ParseReply,
} from '../../../shared/api/ai';
import { quantitySchema, UNITS } from '../../../shared/records/item';

/** Applies to a request without `locale`. */
export const DEFAULT_LOCALE = 'en-US';

export const SPOKEN_UNIT_NAMES = [
  ...UNITS,
  ...IMPERIAL_UNIT_NAMES,
  ...PACKAGE_UNIT_NAMES,
  ...PIECE_UNIT_NAMES,
];

/** The model reports each amount as spoken, because its arithmetic is unreliable. */
export const spokenDraftsSchema = parseReplySchema.extend({
  drafts: z
    .array(
      parsedDraftSchema
        .omit({ displayUnit: true })
        .extend({ unit: z.enum(SPOKEN_UNIT_NAMES) }),
    )
    .max(MAX_DRAFT_COUNT),
});

export type SpokenDrafts = z.infer<typeof spokenDraftsSchema>;

/** Converts each amount to its stored form. A draft whose quantity is then out of range joins `unparsedText`. */
export function convertSpokenDrafts(
  spokenDrafts: SpokenDrafts,
  locale: string = DEFAULT_LOCALE,
): ParseReply {
  const drafts: ParseReply['drafts'] = [];
  const unparsedParts = [spokenDrafts.unparsedText];
  for (const { quantity, unit, ...fields } of spokenDrafts.drafts) {
    const amount = convertToStoredAmount(
      { value: quantity, unitName: unit },
      locale,
    );
    if (quantitySchema.safeParse(amount.quantity).success) {
      drafts.push({ ...fields, ...amount });
    } else {
      unparsedParts.push(`${quantity} ${unit} ${fields.name}`);
    }
  }
  return {
    drafts,
    unparsedText: unparsedParts
      .filter(Boolean)
      .join(', ')
      .slice(0, MAX_TRANSCRIPT_LENGTH),
  };
}
