/** "Bakery.example.com/app/" → "https://bakery.example.com"; null when it is no address. */
export function parseServerUrl(text) {
  const match = /^(https?:\/\/)?([\w.-]+|\[[\da-f:]+\])(:\d{1,5})?([/?#].*)?$/i.exec(text.trim());
  return match && `${match[1] ?? 'https://'}${match[2]}${match[3] ?? ''}`.toLowerCase();
}

export const inviteLink = (serverUrl, code) =>
  `${serverUrl}/app/invite?code=${encodeURIComponent(code)}`;

// In a message, a link may end a sentence or stand in brackets or quotes.
const ENTRY_LINK =
  /(https?:\/\/[^\s/]+)\/app\/(setup|invite)\/?(?:\?([\w%&=+.~-]*[\w=]))?(?![\w/])/i;

/** A set-up or invite link as `{ kind, serverUrl, code }`; null for any other text. */
export function parseEntryLink(text) {
  const match = ENTRY_LINK.exec(text ?? '');
  if (!match) return null;
  const code = new URLSearchParams(match[3]).get('code') ?? '';
  return { kind: match[2].toLowerCase(), serverUrl: parseServerUrl(match[1]), code };
}
