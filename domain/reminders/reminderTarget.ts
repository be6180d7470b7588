import { z } from 'zod';
import { uuidSchema } from '../../shared/fields';

/** What a press on a notification opens. */
export type ReminderTarget =
  | { type: 'items'; itemIds: string[] }
  | { type: 'checkIn' }
  | { type: 'useNext' };

const CHECK_IN_PAYLOAD = 'checkIn';
const ID_SEPARATOR = ',';

// Limits a payload to 7.4 kB.
const MAX_PAYLOAD_ID_COUNT = 200;

const itemIdsSchema = z.array(uuidSchema);

/** Empty `itemIds` denote the weekly check-in. Returns undefined above `MAX_PAYLOAD_ID_COUNT` ids. */
export function createReminderPayload(itemIds: string[]): string | undefined {
  if (itemIds.length === 0) {
    return CHECK_IN_PAYLOAD;
  }
  return itemIds.length <= MAX_PAYLOAD_ID_COUNT
    ? itemIds.join(ID_SEPARATOR)
    : undefined;
}

/** An absent or unrecognized `payload` opens Use Next. */
export function parseReminderPayload(
  payload: string | undefined,
): ReminderTarget {
  if (payload === CHECK_IN_PAYLOAD) {
    return { type: 'checkIn' };
  }
  const result = itemIdsSchema.safeParse(payload?.split(ID_SEPARATOR));
  return result.success
    ? { type: 'items', itemIds: result.data }
    : { type: 'useNext' };
}
