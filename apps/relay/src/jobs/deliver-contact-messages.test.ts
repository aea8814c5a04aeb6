import type { ServerResponse } from 'node:http';

import type { UploadedContact } from '@uptime/core/relay/contacts';
import { DAY_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import {
  buildUploadedContact,
  getContactActivity,
  putContacts,
  type Receiver,
  startReceiver,
} from '@uptime/test/support/relay/contact-setup';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';
import { waitUntil } from '@uptime/test/support/relay/wait-until';

import { MAX_DEVICE_MESSAGES_PER_MINUTE } from '../contacts/rate-limits';
import { PUSH_RETRY_DELAYS_MS } from '../push/push-sender';
import { deliverContactMessages } from './deliver-contact-messages';

const MONITOR = buildInboundMonitor({ intervalSec: 300 * 86_400 });

let relay: TestRelay;
let device: TestDevice;
let receiver: Receiver;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, [MONITOR]);
  receiver = await startReceiver();
});

async function putContact(fields: Partial<UploadedContact> = {}): Promise<void> {
  await putContacts(device, [buildUploadedContact(receiver.target, fields)]);
}

async function reportFailure(): Promise<void> {
  await sendPing(relay, 'backup', '/fail');
  await relay.runJobs();
}

async function reportSuccess(): Promise<void> {
  await sendPing(relay, 'backup');
  await relay.runJobs();
}

describe('a contact with a delay of an hour', () => {
  beforeEach(() => putContact({ delaySec: 3600 }));

  it('is listed with the time of its message', async () => {
    await reportFailure();

    expect((await getContactActivity(device)).scheduled).toEqual([
      {
        contactId: 'on-call',
        incidentId: (await device.getIncidents())[0]?.incidentId,
        dueAt: START_TIME + 60 * MINUTE_MS,
      },
    ]);
  });

  it('is told at once when the device has no push token', async () => {
    await device.registerTokens({ apnsToken: null });

    await reportFailure();

    expect(receiver.listTitles()).toEqual(['Backup is down']);
  });

  it.each([
    [2, []],
    [3, ['Backup is down']],
  ])('after %d failed retries of the push has received %j', async (retryCount, expectedTitles) => {
    await relay.apns.stop();
    await reportFailure();

    for (const delayMs of PUSH_RETRY_DELAYS_MS.slice(0, retryCount)) await relay.advanceTime(delayMs);

    expect(receiver.listTitles()).toEqual(expectedTitles);
  });

  it('is told of an open incident when its delay is shortened', async () => {
    await reportFailure();
    await relay.advanceTime(6 * MINUTE_MS);

    await putContact({ delaySec: 300 });
    await relay.runJobs();

    expect(receiver.listTitles()).toEqual(['Backup is down']);
  });
});

describe('a contact that was told of a failure', () => {
  beforeEach(async () => {
    await putContact();
    await reportFailure();
  });

  it('is listed with its delivery', async () => {
    expect(await getContactActivity(device)).toMatchObject({
      contacts: [{ id: 'on-call', lastAttempt: { attemptedAt: START_TIME, error: null } }],
      deliveries: [{ contactId: 'on-call', event: 'down', deliveredAt: START_TIME }],
    });
  });

  it('is not told again after the same upload', async () => {
    await putContact();
    await relay.runJobs();

    expect(receiver.listTitles()).toEqual(['Backup is down']);
  });

  it('hears that the incident is closed when the monitor is deleted', async () => {
    await device.putMonitors([]);
    await relay.runJobs();

    expect(receiver.listTitles()).toEqual(['Backup is down', 'Backup: incident closed']);
  });

  it('hears nothing once it is deleted', async () => {
    await putContacts(device, []);

    await reportSuccess();

    expect(receiver.listTitles()).toEqual(['Backup is down']);
  });

  it('hears of a recovery after 40 days', async () => {
    await relay.advanceTime(40 * DAY_MS);

    await reportSuccess();

    expect(receiver.listTitles()).toEqual(['Backup is down', 'Backup is back up']);
  });

  it('has its deliveries deleted 30 days after the recovery', async () => {
    await reportSuccess();

    await relay.advanceTime(31 * DAY_MS);

    expect((await getContactActivity(device)).deliveries).toEqual([]);
  });

  it('passes the open incident to its new address', async () => {
    const newReceiver = await startReceiver();

    await putContact({ target: newReceiver.target });
    await relay.runJobs();

    expect(newReceiver.listTitles()).toEqual(['Backup is down']);
  });
});

describe('a contact that fails', () => {
  beforeEach(() => putContact());

  it('is retried under the same message id', async () => {
    receiver.setStatus(500);
    await reportFailure();

    await relay.advanceTime(2 * SECOND_MS);

    expect(receiver.requests.map(({ body }) => body)).toEqual([
      receiver.requests[0]?.body,
      receiver.requests[0]?.body,
    ]);
  });

  it.each([
    [429, 89, 1],
    [429, 90, 2],
    [503, 89, 1],
  ])(
    'with %d and Retry-After: 90 has after %d s received %d requests',
    async (status, elapsedSec, expectedCount) => {
      receiver.setHandler((_request, response) => response.writeHead(status, { 'retry-after': '90' }).end());
      await reportFailure();

      await relay.advanceTime(elapsedSec * SECOND_MS);

      expect(receiver.requests).toHaveLength(expectedCount);
    },
  );

  it('does not hear of the recovery from a failure that it refused', async () => {
    receiver.setStatus(404);
    await reportFailure();
    await relay.advanceTime(MINUTE_MS);

    await reportSuccess();

    expect(receiver.listTitles()).toEqual(['Backup is down']);
  });

  it('hears nothing of an incident that ended while it was unavailable', async () => {
    receiver.setStatus(500);
    await reportFailure();
    await reportSuccess();
    receiver.setStatus(200);
    receiver.requests.length = 0;

    await relay.advanceTime(5 * MINUTE_MS);

    expect(receiver.listTitles()).toEqual([]);
  });

  it('leaves the push delivered', async () => {
    receiver.setStatus(404);

    await reportFailure();

    expect(await device.getIncidents()).toMatchObject([{ isUndelivered: false }]);
  });

  it('delays neither a push nor another contact while it hangs', async () => {
    const otherReceiver = await startReceiver();
    await putContacts(device, [
      buildUploadedContact(receiver.target),
      buildUploadedContact(otherReceiver.target, { id: 'other' }),
    ]);
    const hangingResponses: ServerResponse[] = [];
    receiver.setHandler((_request, response) => hangingResponses.push(response));
    await sendPing(relay, 'backup', '/fail');
    const hangingStep = deliverContactMessages(relay.jobContext);
    await waitUntil(
      async () => hangingResponses.length + (await getContactActivity(device)).deliveries.length === 2,
    );

    await sendPing(relay, 'backup');
    await waitUntil(() => relay.runJobs().then(() => otherReceiver.requests.length === 2));

    expect([listPushTitles(relay).at(-1), otherReceiver.listTitles().at(-1)]).toEqual([
      'Backup is back up',
      'Backup is back up',
    ]);
    hangingResponses.forEach((response) => response.end());
    await hangingStep;
  });
});

it.each([
  [0, MAX_DEVICE_MESSAGES_PER_MINUTE],
  [60, MAX_DEVICE_MESSAGES_PER_MINUTE + 2],
])('has after %d s sent %d messages of a burst', async (elapsedSec, expectedCount) => {
  const ids = Array.from({ length: MAX_DEVICE_MESSAGES_PER_MINUTE + 2 }, (_item, index) => `job-${index}`);
  await device.putMonitors(ids.map((id) => buildInboundMonitor({ id, intervalSec: 3600 })));
  await putContact();
  await Promise.all(ids.map((id) => sendPing(relay, id, '/fail')));
  await relay.runJobs();

  await relay.advanceTime(elapsedSec * SECOND_MS);

  expect(receiver.requests).toHaveLength(expectedCount);
});
