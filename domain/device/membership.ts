import { z } from 'zod';
import { householdSchema, memberSchema } from '../../shared/household';
import { PRIVATE_HOUSEHOLD_ID } from '../membership/household';
import { accountSchema } from './session';

/** `userId` and `email` identify the account that this copy and its queue belong to. */
const sharedHouseholdCopySchema = accountSchema.extend({
  household: householdSchema,
  members: z.array(memberSchema),
  isOwnerPro: z.boolean(),
  /** The server's time minus this device's, which edits of the copy add to their instants. */
  clockOffsetMs: z.number().catch(0),
});

/** The households of this device. */
export const membershipSchema = z.object({
  sharedHousehold: sharedHouseholdCopySchema.nullable().catch(null),
  /** The shared household that continues the private one. Opening it copies every private record. */
  linkedHouseholdId: z.string().nullable().catch(null),
  /** True after sign-in has hidden private records, until the user has answered the offer to copy them. */
  isCopyOfferOpen: z.boolean().catch(false),
  pendingInviteToken: z.string().nullable().catch(null),
  /** Whether a device of this iCloud account has a shared household. */
  hasSharingMarker: z.boolean().catch(false),
  isSignInOfferDismissed: z.boolean().catch(false),
});

export type SharedHouseholdCopy = z.infer<typeof sharedHouseholdCopySchema>;
type Membership = z.infer<typeof membershipSchema>;

/** The active household is the one that the app shows: the shared one when there is one. */
export function getActiveHouseholdId({ sharedHousehold }: Membership): string {
  return sharedHousehold?.household.id ?? PRIVATE_HOUSEHOLD_ID;
}
