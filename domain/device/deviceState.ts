import mapValues from 'lodash/mapValues';
import { z } from 'zod';
import { draftsSchema } from './drafts';
import { membershipSchema } from './membership';
import { preferencesSchema } from './preferences';
import { sessionSchema } from './session';

const deviceStateSchema = z.object({
  preferences: preferencesSchema,
  session: sessionSchema,
  membership: membershipSchema,
  drafts: draftsSchema,
});

/** State that is stored on this device and never synced. Field names are unique across its sections. */
export type DeviceState = z.infer<typeof deviceStateSchema>;

export type DeviceStateChanges = {
  [Section in keyof DeviceState]?: Partial<DeviceState[Section]>;
};

/** A field that is missing from `storedFields`, or invalid, has its default value. */
export function parseDeviceState(storedFields: object): DeviceState {
  return deviceStateSchema.parse(
    mapValues(deviceStateSchema.shape, () => storedFields),
  );
}

export const DEFAULT_DEVICE_STATE = parseDeviceState({});
