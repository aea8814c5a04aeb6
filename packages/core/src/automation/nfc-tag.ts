import { z } from 'zod';

export const nfcTagSchema = z.object({
  /** The random id in the link that is written to the tag. */
  id: z.string().min(1),
  serverId: z.string(),
  action: z.enum(['identify', 'diagnose', 'terminal']),
  createdAt: z.number(),
});
export type NfcTag = z.infer<typeof nfcTagSchema>;
export type TagAction = NfcTag['action'];

const APP_LINK_PREFIX = 'uptimeconsole://tag/';

export function isValidTagId(text: string): boolean {
  return /^[\w-]{22}$/.test(text);
}

/** iOS opens an app from a tag only through a universal link, so the relay's address is used when there is one. */
export function buildTagLink(tagId: string, relayUrl: string | null): string {
  return relayUrl === null ? `${APP_LINK_PREFIX}${tagId}` : `${relayUrl}/tag/${tagId}`;
}

/** Returns the tag id, or null when `uri` is not a tag link of this app. */
export function parseTagLink(uri: string, relayUrl: string | null): string | null {
  const tagId = uri.slice(uri.lastIndexOf('/') + 1);
  const isOwnLink = uri === buildTagLink(tagId, relayUrl) || uri === buildTagLink(tagId, null);
  return isOwnLink && isValidTagId(tagId) ? tagId : null;
}

/** Maps a tag link to its route, which differs from the link's path when the relay's address has a path. */
export function rewriteTagLink(url: string): string {
  return url.replace(/^https?:\/\/[^?#]+(\/tag\/[\w-]+)$/, '$1');
}
