// Anyone can register and name any public URL, so these limits keep the relay from being used to flood a host.
import { type ContactTarget, PUBLIC_NTFY_HOST } from '@uptime/core/contacts/contact';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';

import { addToCounter } from '../database/rate-counters';
import { hashToken } from '../encoding/hash';
import { normalizeHost } from '../runtime/blocked-hosts';
import type { RelayContext } from '../runtime/context';

export const MAX_TESTS_PER_MINUTE = 5;
export const MAX_DEVICE_MESSAGES_PER_MINUTE = 30;
export const MAX_HOST_MESSAGES_PER_MINUTE = 300;
/** These limit each sender themselves. One count for all devices would let a few delay everyone's messages. */
const SHARED_SERVICE_HOSTS = [PUBLIC_NTFY_HOST, 'hooks.slack.com', 'discord.com', 'discordapp.com'];

/** Resolves with the time at which to try again, or with null when the request may be sent. */
async function countInWindow(
  { database, clock }: RelayContext,
  key: string,
  maxCount: number,
): Promise<number | null> {
  const now = clock.now();
  // The hash keeps a part of the secret URL out of the table.
  const count = await addToCounter(database, `contact ${hashToken(key)}`, 1, MINUTE_MS, now);
  return count > maxCount ? getBucketStart(now, MINUTE_MS) + MINUTE_MS : null;
}

/** Limits the messages of one device to one host, and those of all devices. Resolves like `countInWindow`. */
export async function countMessage(
  context: RelayContext,
  deviceId: number,
  target: ContactTarget,
): Promise<number | null> {
  const host = normalizeHost(getUrlEndpoint(target.url).host);
  const retryAt = await countInWindow(context, `device ${deviceId} ${host}`, MAX_DEVICE_MESSAGES_PER_MINUTE);
  if (retryAt !== null || SHARED_SERVICE_HOSTS.includes(host)) return retryAt;
  return countInWindow(context, `host ${host}`, MAX_HOST_MESSAGES_PER_MINUTE);
}

/** A test counts as a message too. */
export async function countTest(
  context: RelayContext,
  deviceId: number,
  target: ContactTarget,
): Promise<number | null> {
  const retryAt = await countInWindow(context, `test ${deviceId}`, MAX_TESTS_PER_MINUTE);
  return retryAt ?? countMessage(context, deviceId, target);
}
