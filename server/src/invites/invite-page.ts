import type { InviteStatus } from './invite-status';

const HEADINGS: Record<InviteStatus, string> = {
  valid: 'You’re invited to share a kitchen',
  invite_not_found: 'This invite link doesn’t work',
  invite_used: 'This invite has already been used',
  invite_cancelled: 'This invite was cancelled',
  invite_expired: 'This invite has expired',
};

const STYLES = `
  :root { color-scheme: light dark; --background: #f9f4ea; --text: #241f1a; --accent: #2b5583; }
  @media (prefers-color-scheme: dark) {
    :root { --background: #181512; --text: #f4ede1; --accent: #9cc2ec; }
  }
  body { margin: 0; background: var(--background); color: var(--text); font: 1.0625rem/1.5 system-ui, sans-serif; }
  main { max-width: 24rem; margin: 18vh auto 0; padding: 1.5rem; text-align: center; }
  h1 { font: 700 2rem/1.2 Georgia, serif; }
  .brand { color: var(--accent); font: 700 1.25rem Georgia, serif; }
  .button { display: block; margin: 2rem 0; padding: 1rem; border-radius: 1rem; background: var(--accent); color: var(--background); font-weight: 600; text-decoration: none; }`;

function renderInstructions(status: InviteStatus, token: string): string {
  if (status !== 'valid') {
    return '<p>Ask the person who invited you to send a new link.</p>';
  }
  return `<a class="button" href="stillgood://invites/${encodeURIComponent(token)}">Open in Stillgood</a>
      <p>Don’t have the app yet? Install Stillgood on your phone, then open this link again.</p>`;
}

/** Names neither the household nor its members, since messaging apps fetch links for previews. */
export function renderInvitePage(status: InviteStatus, token: string): string {
  return `<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8">
    <meta name="viewport" content="width=device-width, initial-scale=1">
    <meta name="robots" content="noindex">
    <title>Stillgood invite</title>
    <style>${STYLES}</style>
  </head>
  <body>
    <main>
      <p class="brand">Stillgood</p>
      <h1>${HEADINGS[status]}</h1>
      ${renderInstructions(status, token)}
    </main>
  </body>
</html>`;
}
