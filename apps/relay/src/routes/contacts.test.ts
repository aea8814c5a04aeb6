import { randomUUID } from 'node:crypto';

import type { ContactTarget } from '@uptime/core/contacts/contact';
import { PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import {
  buildUploadedContact,
  getContactActivity,
  putContacts,
  type Receiver,
  SECRET_PATH,
  startReceiver,
} from '@uptime/test/support/relay/contact-setup';
import { START_TIME, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import {
  registerTestDevice,
  type RelayResponse,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

import { MAX_TESTS_PER_MINUTE } from '../contacts/rate-limits';

let relay: TestRelay;
let device: TestDevice;
let receiver: Receiver;

beforeEach(async () => {
  relay = await startTestRelay({ environment: { BLOCKED_TARGET_HOSTS: 'example.org' } });
  device = await registerTestDevice(relay);
  receiver = await startReceiver();
});

function sendTest(target: ContactTarget, id?: string): Promise<RelayResponse> {
  return device.sendRequest('POST', '/contacts/test', { id, target });
}

async function reportFailure(): Promise<void> {
  await sendPing(relay, 'backup', '/fail');
  await relay.runJobs();
}

describe.each([
  ['a private address', '127.0.0.1', '127.0.0.1 is not a public address'],
  [
    'a name that resolves to a private address',
    PRIVATE_SAMPLE_HOST,
    'private.example.com is not a public address',
  ],
  ['a blocked host', 'hooks.example.org', 'The relay’s operator has blocked hooks.example.org'],
])('a contact at %s', (_name, host, expectedDetail) => {
  beforeEach(async () => {
    receiver = await startReceiver(host);
    await putContacts(device, [buildUploadedContact(receiver.target)]);
  });

  it('receives neither a test nor a failure', async () => {
    await sendTest(receiver.target);
    await reportFailure();

    expect(receiver.requests).toEqual([]);
  });

  it('is listed with the cause', async () => {
    await reportFailure();

    expect((await getContactActivity(device)).contacts[0]?.lastAttempt?.error?.detail).toBe(expectedDetail);
  });
});

it('follows no redirect', async () => {
  const privateReceiver = await startReceiver();
  receiver.setHandler((_request, response) =>
    response.writeHead(307, { location: privateReceiver.url }).end(),
  );

  const { body } = await sendTest(receiver.target);

  expect([body, privateReceiver.requests]).toMatchObject([{ error: { summary: 'HTTP 307' } }, []]);
});

it('records a test of the stored target as the last attempt', async () => {
  await putContacts(device, [buildUploadedContact(receiver.target)]);

  await sendTest(receiver.target, 'on-call');

  expect((await getContactActivity(device)).contacts[0]?.lastAttempt).toEqual({
    attemptedAt: START_TIME,
    error: null,
  });
});

it('does not record a test of another target', async () => {
  await putContacts(device, [buildUploadedContact(receiver.target)]);

  await sendTest((await startReceiver()).target, 'on-call');

  expect((await getContactActivity(device)).contacts[0]?.lastAttempt).toBeNull();
});

it('refuses a test past the limit, and sends nothing', async () => {
  for (let count = 0; count < MAX_TESTS_PER_MINUTE; count += 1) await sendTest(receiver.target);

  const { status } = await sendTest(receiver.target);

  expect([status, receiver.requests.length]).toEqual([429, MAX_TESTS_PER_MINUTE]);
});

it('refuses a sixth contact, and keeps the stored ones', async () => {
  await putContacts(device, [buildUploadedContact(receiver.target)]);
  const contacts = [...'abcdef'].map((id) => buildUploadedContact(receiver.target, { id }));

  const { body } = await device.sendRequest('PUT', '/contacts', { contacts });

  expect([body, (await getContactActivity(device)).contacts]).toMatchObject([
    { message: 'contacts: must have at most 5 items' },
    [{ id: 'on-call' }],
  ]);
});

it('keeps the URL out of the database and the log', async () => {
  receiver.setStatus(500);
  await putContacts(device, [buildUploadedContact(receiver.target)]);
  await reportFailure();

  const { database } = relay.jobContext;
  const rows = [
    await database.selectFrom('contacts').selectAll().execute(),
    await database.selectFrom('contactOutbox').selectAll().execute(),
  ];

  expect(JSON.stringify([rows, relay.logLines])).not.toContain(SECRET_PATH);
});

it('deletes the contacts with their device', async () => {
  await putContacts(device, [buildUploadedContact(receiver.target)]);

  await device.sendRequest('DELETE', '/device');

  expect(await relay.jobContext.database.selectFrom('contacts').selectAll().execute()).toEqual([]);
});

it('continues an incident’s messages after a transfer', async () => {
  await putContacts(device, [buildUploadedContact(receiver.target)]);
  await reportFailure();

  await device.sendRequest('POST', '/device/transfer', { newDeviceUuid: randomUUID() });
  await sendPing(relay, 'backup');
  await relay.runJobs();

  expect(receiver.listTitles()).toEqual(['Backup is down', 'Backup is back up']);
});

it('counts messages by outcome', async () => {
  await sendTest(receiver.target);

  expect(await relay.jobContext.metrics.registry.metrics()).toContain(
    'relay_contact_messages_total{outcome="accepted"} 1',
  );
});
