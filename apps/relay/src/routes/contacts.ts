import { randomUUID } from 'node:crypto';

import { TEST_MESSAGE } from '@uptime/core/contacts/contact-message';
import {
  type ContactActivity,
  contactActivitySchema,
  contactAttemptSchema,
  contactTestRequestSchema,
  MAX_CONTACT_ACTIVITY_COUNT,
  putContactsRequestSchema,
} from '@uptime/core/relay/contacts';
import { SECOND_MS } from '@uptime/core/time';

import { countTest } from '../contacts/rate-limits';
import { findSameContact, replaceContacts } from '../contacts/replace-contacts';
import { sendToContact } from '../contacts/send-to-contact';
import { listDeliveries } from '../database/contact-outbox';
import { listContacts, listScheduledMessages, updateContact } from '../database/contacts';
import type { Database } from '../database/schema';
import type { RelayContext } from '../runtime/context';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import { HttpError } from './responses';
import type { Server } from './server';

const putSchema = {
  summary: 'Replace the contacts',
  security: DEVICE_SECURITY,
  body: putContactsRequestSchema,
  response: { 200: contactActivitySchema },
};
const getSchema = {
  summary: 'List what each contact was told, and is told next',
  security: DEVICE_SECURITY,
  response: { 200: contactActivitySchema },
};
const testSchema = {
  summary: 'Send a test message to a contact',
  security: DEVICE_SECURITY,
  body: contactTestRequestSchema,
  response: { 200: contactAttemptSchema },
};

async function loadActivity(database: Database, deviceId: number): Promise<ContactActivity> {
  const rows = await listContacts(database, [deviceId]);
  return {
    contacts: rows.map(({ publicId, lastAttempt }) => ({ id: publicId, lastAttempt })),
    deliveries: await listDeliveries(database, deviceId, MAX_CONTACT_ACTIVITY_COUNT),
    scheduled: await listScheduledMessages(database, deviceId, MAX_CONTACT_ACTIVITY_COUNT),
  };
}

export function registerContactRoutes(server: Server, context: RelayContext): void {
  const { database, clock, encryptionKey } = context;

  server.put('/contacts', { schema: putSchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    await replaceContacts(context, device.id, request.body.contacts);
    return loadActivity(database, device.id);
  });

  server.get('/contacts', { schema: getSchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    return loadActivity(database, device.id);
  });

  // The test bypasses the outbox, so that the response can report the contact's answer.
  server.post('/contacts/test', { schema: testSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    const retryAt = await countTest(context, device.id, request.body.target);
    if (retryAt !== null) {
      const retryAfterSec = Math.ceil((retryAt - clock.now()) / SECOND_MS);
      void reply.header('retry-after', retryAfterSec);
      throw new HttpError(429, 'rate_limited', `Too many messages to contacts; retry in ${retryAfterSec} s`);
    }
    const { error } = await sendToContact(context, request.body.target, TEST_MESSAGE, randomUUID());
    const lastAttempt = { attemptedAt: clock.now(), error };
    const stored = findSameContact(encryptionKey, await listContacts(database, [device.id]), request.body);
    if (stored !== undefined) await updateContact(database, stored.id, { lastAttempt });
    return lastAttempt;
  });
}
