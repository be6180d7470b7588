import lowerFirst from 'lodash/lowerFirst';
import truncate from 'lodash/truncate';
import { MAX_NAME_LENGTH, type ItemFields } from '../../shared/records/item';
import { suggestLeftoverFields } from './itemDraft';

function getLeftoverName(dishName: string | undefined): string {
  return dishName
    ? truncate(`Leftover ${lowerFirst(dishName)}`, { length: MAX_NAME_LENGTH })
    : 'Leftovers';
}

/** Completes `knownFields` as one portion of `dishName`. */
export function completeLeftoverFields(
  knownFields: Partial<ItemFields>,
  dishName: string | undefined,
  currentDate: string,
): ItemFields {
  return suggestLeftoverFields(
    {
      name: getLeftoverName(dishName),
      quantity: 1,
      unit: 'pcs',
      displayUnit: 'portion',
      ...knownFields,
    },
    currentDate,
  );
}

/** Applies `edit`. Another kind of location clears the selected date, so that a freezer date never applies in the fridge. */
export function editLeftoverFields(
  knownFields: Partial<ItemFields>,
  edit: Partial<ItemFields>,
): Partial<ItemFields> {
  const {
    location = 'fridge',
    locationId,
    expiresAt,
    expirySource,
    ...otherFields
  } = knownFields;
  const isMoved = edit.location !== undefined && edit.location !== location;
  return { ...(isMoved ? otherFields : knownFields), ...edit };
}
