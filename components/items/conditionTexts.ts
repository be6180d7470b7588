import compact from 'lodash/compact';
import moment from 'moment';
import type { ItemFields } from '../../shared/records/item';
import { countDaysBetween } from '../../utils/dates';

// Beyond 11 months, the name of a month could be read as the current one.
const MAX_DAYS_WITHOUT_YEAR = 330;

function describeFreezing(
  { location, frozenAt, thawedAt }: ItemFields,
  currentDate: string,
): string | undefined {
  if (thawedAt) {
    return location === 'freezer' ? 'Refrozen' : 'Thawed';
  }
  if (!frozenAt) {
    return undefined;
  }
  const needsYear =
    countDaysBetween(frozenAt, currentDate) > MAX_DAYS_WITHOUT_YEAR;
  return `Frozen in ${moment(frozenAt).format(needsYear ? 'MMMM YYYY' : 'MMMM')}`;
}

/** Returns texts such as "Opened" and "Frozen in October" for the row of `item`. */
export function listConditionTexts(
  item: ItemFields,
  currentDate: string,
): string[] {
  return compact([
    item.openedAt && 'Opened',
    describeFreezing(item, currentDate),
  ]);
}
