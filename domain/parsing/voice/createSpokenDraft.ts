import union from 'lodash/union';
import { convertToStoredAmount } from '../../../shared/amounts/units';
import type { ItemFields } from '../../../shared/records/item';
import type { ItemDraft } from '../../device/drafts';
import { getDaysLeft } from '../../expiry/expiry';
import { getRiskLevel } from '../../expiry/shelfLife';
import { suggestItemFields } from '../../items/itemDraft';
import type { PurchaseIndex } from '../../items/purchaseIndex';
import { isPluralName } from './phrases';
import type { SpokenItem } from './types';

export type SpokenDraft = ItemFields & Pick<ItemDraft, 'uncertainFields'>;

interface DraftContext {
  currentDate: string;
  locale: string;
  purchaseIndex?: PurchaseIndex;
}

function getAmountFields(
  { name, amount }: SpokenItem,
  locale: string,
): Partial<ItemFields> {
  if (!amount) {
    return {};
  }
  const { value, hasUnit, size } = amount;
  // "Two milk" takes the unit that the household buys; "six eggs" counts pieces.
  return hasUnit || size || isPluralName(name)
    ? {
        ...convertToStoredAmount(amount, locale),
        note: size && `${size.value} ${size.unitName}`,
      }
    : { quantity: value };
}

function suggestSpokenFields(
  item: SpokenItem,
  { currentDate, locale, purchaseIndex }: DraftContext,
): ItemFields {
  const {
    undatedEventName,
    eventDate = currentDate,
    expiresAt,
    ...dates
  } = item.dates ?? {};
  const knownFields: Partial<ItemFields> = {
    name: item.name,
    ...getAmountFields(item, locale),
    ...item.location,
    ...(undatedEventName && { [undatedEventName]: eventDate }),
    ...dates,
  };
  if (
    expiresAt !== undefined &&
    (knownFields.openedAt || knownFields.thawedAt)
  ) {
    // A printed date holds only for sealed or frozen food, so the estimate applies when it is earlier.
    const estimatedFields = suggestItemFields(
      { ...knownFields, originalExpiresAt: expiresAt },
      currentDate,
      purchaseIndex,
    );
    if (
      getDaysLeft(estimatedFields.expiresAt, currentDate) <
      getDaysLeft(expiresAt, currentDate)
    ) {
      return estimatedFields;
    }
  }
  return suggestItemFields(
    { ...knownFields, expiresAt },
    currentDate,
    purchaseIndex,
  );
}

/**
 * Completes `item` with suggestions. When a neighbor's date would shorten the estimate of chilled food,
 * the draft is flagged, and high-risk food takes that date.
 */
export function createSpokenDraft(
  item: SpokenItem,
  context: DraftContext,
): SpokenDraft {
  const { candidateExpiresAt, uncertainFields } = item;
  const fields = suggestSpokenFields(item, context);
  const isDateUncertain =
    candidateExpiresAt !== undefined &&
    fields.expirySource === 'suggested' &&
    fields.location === 'fridge' &&
    getDaysLeft(fields.expiresAt, candidateExpiresAt) > 0;
  if (!isDateUncertain) {
    return uncertainFields?.length ? { ...fields, uncertainFields } : fields;
  }
  const safeFields =
    getRiskLevel(fields) === 'high'
      ? suggestSpokenFields(
          { ...item, dates: { ...item.dates, expiresAt: candidateExpiresAt } },
          context,
        )
      : fields;
  return {
    ...safeFields,
    uncertainFields: union(uncertainFields, ['expiresAt']),
  };
}
