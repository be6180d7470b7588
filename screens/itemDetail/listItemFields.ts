import { ACTION_PARTICIPLES } from '../../components/items/itemChangeLabels';
import { getExpiryState } from '../../domain/expiry/expiryState';
import type { EVENT_DATE_NAMES } from '../../domain/expiry/savedItemExpiry';
import { getLastActiveQuantity } from '../../domain/items/items';
import type { UsageAction } from '../../domain/parsing/usage/types';
import type { Formatters } from '../../domain/region/formatters';
import { convertQuantity } from '../../shared/amounts/quantity';
import { getCategory } from '../../shared/food/categories';
import type { Item } from '../../shared/records/item';
import { getLocalDate } from '../../utils/dates';

export interface DatedAction {
  action: UsageAction;
  date: string;
  /** The field that holds the date of a storage action. Absent for a use or a discard. */
  dateName?: (typeof EVENT_DATE_NAMES)[number];
}

interface ItemFieldContext {
  currentDate: string;
  locationName: string;
  creatorName: string;
}

export interface ItemField {
  label: string;
  value: string | undefined;
  /** Present for a date that the user can correct. */
  datedAction?: DatedAction;
}

const EXPIRY_KIND_LABELS = { useBy: 'Use by', bestBefore: 'Best before' };

const STORAGE_EVENTS = [
  { action: 'open', dateName: 'openedAt' },
  { action: 'freeze', dateName: 'frozenAt' },
  { action: 'thaw', dateName: 'thawedAt' },
] as const;

function getExpiryField(
  item: Item,
  currentDate: string,
  { formatDate }: Formatters,
): ItemField {
  const { expiryKind, isEstimate } = getExpiryState(item, currentDate);
  return {
    label: expiryKind ? EXPIRY_KIND_LABELS[expiryKind] : 'Expires',
    value: `${formatDate(item.expiresAt)}${isEstimate ? ' (estimate)' : ''}`,
  };
}

function listActionDateFields(
  item: Item,
  { formatDate }: Formatters,
): ItemField[] {
  const isActive = item.status === 'active';
  const createField = (
    datedAction: DatedAction,
    isEditable: boolean,
  ): ItemField => ({
    label: ACTION_PARTICIPLES[datedAction.action],
    value: formatDate(datedAction.date),
    datedAction: isEditable ? datedAction : undefined,
  });

  const eventFields = STORAGE_EVENTS.flatMap(event => {
    const date = item[event.dateName];
    return date ? createField({ ...event, date }, isActive) : [];
  });
  if (isActive) {
    return eventFields;
  }
  const action = item.status === 'used' ? 'use' : 'discard';
  const date = getLocalDate(item.statusChangedAt);
  return [...eventFields, createField({ action, date }, true)];
}

function describePrice(
  item: Item,
  { formatAmount, formatMoney }: Formatters,
): string | undefined {
  const { price, displayUnit } = item;
  if (!price) {
    return undefined;
  }
  return convertQuantity(price, item.unit) === getLastActiveQuantity(item)
    ? formatMoney(price)
    : `${formatMoney(price)} for ${formatAmount({ ...price, displayUnit })}`;
}

/** Returns the fields of `item` that have a value, as display text. */
export function listItemFields(
  item: Item,
  formatters: Formatters,
  { currentDate, locationName, creatorName }: ItemFieldContext,
): ItemField[] {
  const { formatAmount, formatDate } = formatters;
  const quantity = getLastActiveQuantity(item);
  // The history has a maximum length, so its "added" entry can be dropped.
  const isCreatorInHistory = item.history.some(
    entry => entry.action === 'added',
  );

  return [
    { label: 'Quantity', value: formatAmount({ ...item, quantity }) },
    { label: 'Location', value: locationName },
    getExpiryField(item, currentDate, formatters),
    { label: 'Bought', value: formatDate(item.purchasedAt) },
    ...listActionDateFields(item, formatters),
    { label: 'Price', value: describePrice(item, formatters) },
    { label: 'Category', value: getCategory(item.categoryId).name },
    { label: 'Barcode', value: item.barcode },
    { label: 'Added by', value: isCreatorInHistory ? undefined : creatorName },
    { label: 'Note', value: item.note },
  ].filter(field => field.value);
}
