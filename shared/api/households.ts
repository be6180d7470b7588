import { z } from 'zod';
import { instantSchema, uuidSchema } from '../fields';
import {
  displayNameSchema,
  householdNameSchema,
  householdSchema,
} from '../household';

/** A user belongs to at most one shared household. */
export const householdsReplySchema = z.array(householdSchema).max(1);

export const createHouseholdRequestSchema = z.object({
  id: uuidSchema,
  name: householdNameSchema,
  displayName: displayNameSchema,
});

export const renameHouseholdRequestSchema = z.object({
  name: householdNameSchema,
});

export const inviteReplySchema = z.object({
  id: uuidSchema,
  url: z.string().min(1),
  token: z.string().min(1),
  expiresAt: instantSchema,
});

/** An invite that is not accepted, cancelled or expired. */
const openInviteSchema = z.object({
  id: uuidSchema,
  createdAt: instantSchema,
  expiresAt: instantSchema,
});

export const openInvitesReplySchema = z.array(openInviteSchema);

export const acceptInviteRequestSchema = z.object({
  displayName: displayNameSchema,
});

export type CreateHouseholdRequest = z.infer<
  typeof createHouseholdRequestSchema
>;
export type RenameHouseholdRequest = z.infer<
  typeof renameHouseholdRequestSchema
>;
export type InviteReply = z.infer<typeof inviteReplySchema>;
export type OpenInvite = z.infer<typeof openInviteSchema>;
export type AcceptInviteRequest = z.infer<typeof acceptInviteRequestSchema>;
