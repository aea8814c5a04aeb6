// Anyone can register and name any public URL, so these limits keep the relay from being used to flood a host.
import type { ContactTarget } from '@uptime/core/contacts/contact';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import { MINUTE_MS } from '@uptime/core/time';

import { countRequest } from '../database/contacts';
import { hashToken } from '../encoding/hash';
import type { RelayContext } from '../runtime/context';

export const MAX_TESTS_PER_MINUTE = 5;
export const MAX_DEVICE_MESSAGES_PER_MINUTE = 30;
export const MAX_HOST_MESSAGES_PER_MINUTE = 300;
/** These limit each sender themselves. One count for all devices would let a few delay everyone's messages. */
const SHARED_SERVICE_HOSTS = ['ntfy.sh', 'hooks.slack.com', 'discord.com', 'discordapp.com'];

/** Resolves with the time at which to try again, or with null when the request may be sent. */
function countInWindow(
  { database, clock }: RelayContext,
  key: string,
  maxCount: number,
): Promise<number | null> {
  // The hash keeps a part of the secret URL out of the table.
  return countRequest(database, { key: hashToken(key), maxCount, windowMs: MINUTE_MS }, clock.now());
}

/** Limits the messages of one device to one host, and those of all devices. Resolves like `countInWindow`. */
export async function countMessage(
  context: RelayContext,
  deviceId: number,
  target: ContactTarget,
): Promise<number | null> {
  const host = getUrlEndpoint(target.url).host.replace(/\.$/, '');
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
