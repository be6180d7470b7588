import partition from 'lodash/partition';
import {
  flattenGroups,
  type GroupHeading,
  type ItemListRow,
} from '../../components/items/itemListRows';
import { shouldSuggestFreezing } from '../../domain/expiry/storageActions';
import {
  groupItemsByUrgency,
  LAST_WEEK_DAY_OFFSET,
  type UrgencyKey,
} from '../../domain/inventory/urgencyGroups';
import type { Formatters } from '../../domain/region/formatters';
import type { Item } from '../../shared/records/item';
import { addDays } from '../../utils/dates';
import FreezeSuggestions from './FreezeSuggestions';

const KEYS_ABOVE_SUGGESTIONS: UrgencyKey[] = ['expired', 'today', 'tomorrow'];

// A heading gives the latest date in its group, because frozen food ranks two days after its own date.
function createHeadings(
  currentDate: string,
  { formatDate }: Formatters,
): Record<UrgencyKey, GroupHeading> {
  return {
    expired: { title: 'Past their date' },
    today: { title: 'Today', detail: formatDate(currentDate) },
    tomorrow: {
      title: 'Tomorrow',
      detail: `By ${formatDate(addDays(currentDate, 1))}`,
    },
    week: {
      title: 'This week',
      detail: `By ${formatDate(addDays(currentDate, LAST_WEEK_DAY_OFFSET))}`,
    },
    later: { title: 'Later' },
    undated: { title: 'No date' },
  };
}

function buildSuggestionRows(
  sortedItems: Item[],
  currentDate: string,
): ItemListRow[] {
  const freezableItems = sortedItems.filter(item =>
    shouldSuggestFreezing(item, currentDate),
  );
  if (freezableItems.length === 0) {
    return [];
  }
  return [
    {
      id: 'freeze',
      rowType: 'element',
      element: <FreezeSuggestions items={freezableItems} />,
    },
  ];
}

/** Returns `sortedItems` under headings, with the offer to freeze food below the most urgent groups. */
export function buildUseNextRows(
  sortedItems: Item[],
  currentDate: string,
  formatters: Formatters,
): ItemListRow[] {
  const headings = createHeadings(currentDate, formatters);
  const [urgentGroups, otherGroups] = partition(
    groupItemsByUrgency(sortedItems, currentDate),
    ({ key }) => KEYS_ABOVE_SUGGESTIONS.includes(key),
  );
  return flattenGroups(urgentGroups, ({ key }) => headings[key]).concat(
    buildSuggestionRows(sortedItems, currentDate),
    flattenGroups(otherGroups, ({ key }) => headings[key]),
  );
}
