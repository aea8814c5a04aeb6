import type { ContactTarget } from '@uptime/core/contacts/contact';
import type { ContactError } from '@uptime/core/relay/contacts';
import { DAY_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import {
  countMessageFailure,
  deleteMessage,
  findNextMessage,
  markMessageDelivered,
  type PendingMessage,
} from '../database/contact-outbox';
import { updateContact } from '../database/contacts';
import type { ContactRow } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { countMessage } from './rate-limits';
import { type ContactResult, sendToContact } from './send-to-contact';
import { decryptTarget } from './target-encryption';

const RETRY_DELAYS_MS = [2 * SECOND_MS, 10 * SECOND_MS, 30 * SECOND_MS, MINUTE_MS];
const BACKLOG_RETRY_DELAY_MS = 2 * MINUTE_MS;
/** Keeps a contact that refuses everything from using up the rate limit that it shares with others on its host. */
const REJECTION_PAUSE_MS = 5 * SECOND_MS;
const MESSAGE_LIFETIME_MS = DAY_MS;
/** An older failure is not reported once its incident has ended. */
const MAX_ENDED_FAILURE_AGE_MS = MINUTE_MS;

const UNREADABLE_TARGET_ERROR: ContactError = {
  summary: 'Address lost',
  detail: 'The relay can no longer read this address. The app sends it again when it starts',
};

function isObsolete({ event, createdAt, deliveredEvent, hasEnded }: PendingMessage, now: number): boolean {
  if (now - createdAt >= MESSAGE_LIFETIME_MS) return true;
  if (event === 'down') return hasEnded && now - createdAt > MAX_ENDED_FAILURE_AGE_MS;
  // Only a contact that has received the failure hears what follows.
  return deliveredEvent !== 'down' && deliveredEvent !== 'acknowledged';
}

/** Returns how long the contact's next attempt must wait. */
async function storeResult(
  { database, clock }: RelayContext,
  row: PendingMessage,
  result: ContactResult,
): Promise<number> {
  switch (result.outcome) {
    case 'accepted':
      await markMessageDelivered(database, row.id, clock.now());
      return 0;
    case 'rejected':
      await deleteMessage(database, row.id);
      return REJECTION_PAUSE_MS;
    case 'unavailable':
      await countMessageFailure(database, row.id);
      return Math.max(RETRY_DELAYS_MS[row.failureCount] ?? BACKLOG_RETRY_DELAY_MS, result.retryAfterMs);
  }
}

function sendMessage(
  context: RelayContext,
  target: ContactTarget | null,
  row: PendingMessage,
): Promise<ContactResult> {
  if (target === null)
    return Promise.resolve({ outcome: 'unavailable', error: UNREADABLE_TARGET_ERROR, retryAfterMs: 0 });
  return sendToContact(context, target, row.message, `${row.incidentId}.${row.id}`);
}

/** Makes one attempt, and ends the lease of `contact`. A message counts as delivered only after it was accepted. */
export async function deliverNextMessage(context: RelayContext, contact: ContactRow): Promise<void> {
  const { database, clock, encryptionKey, metrics } = context;
  const row = await findNextMessage(database, contact.id);
  if (row === undefined) return updateContact(database, contact.id, { availableAt: clock.now() });
  const target = decryptTarget(encryptionKey, contact);
  if (isObsolete(row, clock.now())) {
    metrics.contactMessages.inc({ outcome: 'discarded' });
    await deleteMessage(database, row.id);
    return updateContact(database, contact.id, { availableAt: clock.now() });
  }
  const retryAt = target && (await countMessage(context, contact.deviceId, target));
  if (retryAt !== null) {
    metrics.contactMessages.inc({ outcome: 'rate_limited' });
    return updateContact(database, contact.id, { availableAt: retryAt });
  }

  const result = await sendMessage(context, target, row);
  const delayMs = await storeResult(context, row, result);
  const lastAttempt = { attemptedAt: clock.now(), error: result.error };
  await updateContact(database, contact.id, { lastAttempt, availableAt: clock.now() + delayMs });
}
