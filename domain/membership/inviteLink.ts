import { z } from 'zod';

const INVITE_TOKEN_PATTERN = /\/invites\/([\w-]{16,128})|^([\w-]{16,128})$/;

/** Accepts a web link, a `stillgood://` link, a message that contains one, or a bare token. */
export function parseInviteToken(text: string): string | null {
  const match = INVITE_TOKEN_PATTERN.exec(text.trim());
  return match?.[1] ?? match?.[2] ?? null;
}

/** Parses pasted text into its invite token. */
export const inviteLinkSchema = z
  .string()
  .transform(parseInviteToken)
  .pipe(z.string('Paste the whole link from your invite.'));
