import pluralize from 'pluralize';
import { CATEGORIES } from '../../../shared/food/categories';
import { classifyFoodName } from '../../../shared/food/classifyFoodName';
import type { ItemFields, StorageLocation } from '../../../shared/records/item';
import type { NamedLocation } from '../../../shared/records/location';
import { foldText } from '../../../shared/text';
import { findMentionedLocation } from '../../items/locationWords';
import { isKnownFood, parseBoolean } from './cellTypes';
import type { FieldTexts, RowContext } from './rowContext';

const CANNED_PATTERN = /\b(canned|tinned|cans?|tins?)\b/i;
const FROZEN_PATTERN = /^(frozen|(in.)?freezer)( \w+)?$/i;

function getCategoryKey(text: string): string {
  return pluralize.singular(
    foldText(text)
      .replace(/[^a-z]+/g, ' ')
      .trim(),
  );
}

// A later entry replaces an earlier one, so a whole name takes precedence over a part of another.
const CATEGORY_IDS_BY_KEY = new Map(
  [
    ...CATEGORIES.flatMap(({ id, name }) =>
      name.split(/[&,]/).map(namePart => ({ id, text: namePart })),
    ),
    ...CATEGORIES.map(({ id }) => ({ id, text: id })),
    ...CATEGORIES.map(({ id, name }) => ({ id, text: name })),
  ].map(({ id, text }) => [getCategoryKey(text), id]),
);

function findNamedLocation({
  cells,
  headers,
  namedLocations,
}: RowContext): NamedLocation | undefined {
  const text =
    headers.locationName === undefined ? cells.location : cells.locationName;
  return text
    ? namedLocations.find(({ name }) => foldText(name) === foldText(text))
    : undefined;
}

/** True when a column other than the location says that the food is frozen. */
function isMarkedFrozen({
  status = '',
  category = '',
  frozenAt,
  thawedAt,
}: FieldTexts): boolean {
  function hasOccurred(text?: string): boolean {
    return text !== undefined && parseBoolean(text) !== false;
  }
  return (
    !hasOccurred(thawedAt) &&
    (hasOccurred(frozenAt) ||
      [status, category].some(text => FROZEN_PATTERN.test(text)))
  );
}

export function readLocation(
  row: RowContext,
  sectionLocation?: StorageLocation,
): Partial<Pick<ItemFields, 'location' | 'locationId'>> {
  const namedLocation = findNamedLocation(row);
  if (namedLocation) {
    return { location: namedLocation.kind, locationId: namedLocation.id };
  }
  const { cells, reportIssue } = row;
  const field = cells.location === undefined ? 'locationName' : 'location';
  const text = cells[field];
  const location =
    text === undefined
      ? undefined
      : findMentionedLocation(text.normalize('NFKC'));
  if (text !== undefined && !location) {
    reportIssue(field, 'unknown_location');
  }
  return {
    location: location ?? (isMarkedFrozen(cells) ? 'freezer' : sectionLocation),
  };
}

/**
 * Other apps' categories are broader than the catalog's: "Drinks" would keep milk in the pantry for
 * months. So a stated category applies only to an unknown food, or where it decides no date or location.
 */
export function readCategoryId(
  { cells }: RowContext,
  { name = '', expiresAt, location }: Partial<ItemFields>,
): string | undefined {
  const { category = '' } = cells;
  const statedCategoryId =
    category === ''
      ? undefined
      : CATEGORY_IDS_BY_KEY.get(getCategoryKey(category));
  if (
    statedCategoryId &&
    ((expiresAt !== undefined && location) || !isKnownFood(name))
  ) {
    return statedCategoryId;
  }
  return CANNED_PATTERN.test(category)
    ? classifyFoodName(`canned ${name}`).categoryId
    : undefined;
}
