import type { ContactTarget } from '@uptime/core/contacts/contact';
import { type ContactEvent, TEST_MESSAGE } from '@uptime/core/contacts/contact-message';
import type { HttpClient } from '@uptime/core/network';
import { buildUploadedContact, putContacts } from '@uptime/test/support/relay/contact-setup';
import { START_TIME, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice } from '@uptime/test/support/relay/test-device';

import { enqueueContactMessages, MAX_PENDING_FAILURE_COUNT } from '../database/contact-outbox';
import { countMessage, MAX_HOST_MESSAGES_PER_MINUTE } from './rate-limits';
import { sendToContact } from './send-to-contact';

let relay: TestRelay;

beforeEach(async () => {
  relay = await startTestRelay();
});

function buildTarget(host: string): ContactTarget {
  return { kind: 'ntfy', url: `https://${host}/alerts`, authorization: null };
}

it.each([
  ['hooks.example.com', true],
  ['ntfy.sh', false],
])('limits the messages of all devices to %s: %p', async (host, isLimited) => {
  for (let deviceId = 1; deviceId <= MAX_HOST_MESSAGES_PER_MINUTE; deviceId += 1)
    await countMessage(relay.jobContext, deviceId, buildTarget(host));

  const retryAt = await countMessage(relay.jobContext, 0, buildTarget(host));

  expect(retryAt !== null).toBe(isLimited);
});

it.each<[ContactEvent, number]>([
  ['down', 0],
  ['recovered', 1],
])('adds of the event %s %d messages to a full queue', async (event, expectedCount) => {
  const { database } = relay.jobContext;
  await putContacts(await registerTestDevice(relay, []), [
    buildUploadedContact(buildTarget('hooks.example.com')),
  ]);
  const { id: contactId } = await database.selectFrom('contacts').select('id').executeTakeFirstOrThrow();
  const failure = { contactId, message: { ...TEST_MESSAGE, event: 'down' as const } };
  await enqueueContactMessages(
    database,
    Array.from({ length: MAX_PENDING_FAILURE_COUNT }, () => failure),
    START_TIME,
  );

  await enqueueContactMessages(database, [{ contactId, message: { ...TEST_MESSAGE, event } }], START_TIME);

  const rows = await database.selectFrom('contactOutbox').select('id').execute();
  expect(rows).toHaveLength(MAX_PENDING_FAILURE_COUNT + expectedCount);
});

it('says what to do when ntfy.sh is limiting messages', async () => {
  const httpClient: HttpClient = {
    sendRequest: () =>
      Promise.resolve({ status: 429, headers: {}, body: new Uint8Array(), isBodyTruncated: false }),
  };

  const { error } = await sendToContact(
    { ...relay.jobContext, httpClient },
    buildTarget('ntfy.sh'),
    TEST_MESSAGE,
    'message-1',
  );

  expect(error?.detail).toContain('Use the token of a paid ntfy plan, or your own ntfy server');
});
