import { randomUUID } from 'node:crypto';

import type { ContactTarget } from '@uptime/core/contacts/contact';
import { isSameJson } from '@uptime/core/edits';
import type { UploadedContact } from '@uptime/core/relay/contacts';

import { listContacts, markIncidentsDue, saveContacts, updateContact } from '../database/contacts';
import { lockDevices } from '../database/devices';
import type { ContactRow } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { findTargetRefusal } from './send-to-contact';
import { decryptTarget, encryptTarget } from './target-encryption';

/** A contact with another target is a new recipient, which has been told nothing. */
export function findSameContact(
  encryptionKey: Buffer,
  rows: readonly ContactRow[],
  { id, target }: { id?: string; target: ContactTarget },
): ContactRow | undefined {
  return rows.find((row) => row.publicId === id && isSameJson(decryptTarget(encryptionKey, row), target));
}

/** Replaces the device's contacts, and applies them to its open incidents. */
export function replaceContacts(
  context: RelayContext,
  deviceId: number,
  contacts: readonly UploadedContact[],
): Promise<void> {
  const { database, clock, encryptionKey } = context;
  return database.transaction().execute(async (transaction) => {
    await lockDevices(transaction, [deviceId]);
    const now = clock.now();
    const storedRows = await listContacts(transaction, [deviceId]);
    const entries = contacts.flatMap((contact) => {
      const { id: publicId, delaySec, isCriticalOnly } = contact;
      const previous = storedRows.find((row) => row.publicId === publicId);
      const target = contact.target ?? (previous && decryptTarget(encryptionKey, previous));
      if (!target) return [];
      const stored = findSameContact(encryptionKey, storedRows, { id: publicId, target });
      const id = stored?.id ?? randomUUID();
      const encryptedTarget =
        stored?.encryptedTarget ?? encryptTarget(encryptionKey, { deviceId, id }, target);
      return {
        row: { id, deviceId, publicId, delaySec, isCriticalOnly, encryptedTarget },
        isRuleChanged: stored?.delaySec !== delaySec || stored.isCriticalOnly !== isCriticalOnly,
        refusal: stored === undefined ? findTargetRefusal(context, target) : null,
      };
    });
    await saveContacts(
      transaction,
      deviceId,
      entries.map(({ row }) => row),
    );
    for (const { row, refusal } of entries) {
      if (refusal !== null)
        await updateContact(transaction, row.id, { lastAttempt: { attemptedAt: now, error: refusal } });
    }
    if (entries.some(({ isRuleChanged }) => isRuleChanged))
      await markIncidentsDue(transaction, deviceId, now);
  });
}
