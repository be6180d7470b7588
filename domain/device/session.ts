import { z } from 'zod';
import { entitlementSchema } from '../../shared/entitlement';

export const accountSchema = z.object({
  userId: z.string(),
  email: z.string(),
});

const optionalTextSchema = z.string().nullable().catch(null);

/** The identities of this installation, and when it last synced. */
export const sessionSchema = z.object({
  /** Empty until the first startup assigns it. */
  installationId: z.string().catch(''),
  account: accountSchema.nullable().catch(null),
  entitlement: entitlementSchema.nullable().catch(null),
  /** The id of the iCloud account that the private household last synced with. */
  icloudAccountId: optionalTextSchema,
  icloudSyncedAt: optionalTextSchema,
  serverSyncedAt: optionalTextSchema,
});

export type Account = z.infer<typeof accountSchema>;
