import { z } from 'zod';

const mailboxReplySchema = z.object({ text: z.string() });

export function extractSignInCode(messageText: string | undefined): string {
  const code = messageText?.match(/\b\d{6}\b/)?.[0];
  if (!code) {
    throw new Error(
      `Expected a 6-digit code in messageText, received ${messageText}`,
    );
  }
  return code;
}

/** Returns the code in the latest message that the dev server sent to `email`. */
export async function readSignInCode(
  serverUrl: string,
  email: string,
): Promise<string> {
  const url = `${serverUrl}/dev/mailbox?email=${encodeURIComponent(email)}`;
  const response = await fetch(url);
  if (!response.ok) {
    throw new Error(
      `${url} replied ${response.status}: ${await response.text()}`,
    );
  }
  return extractSignInCode(
    mailboxReplySchema.parse(await response.json()).text,
  );
}
