import { createIncident } from '@uptime/core/alerting/incident-transitions';
import { START_TIME, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, sendPing, type TestDevice } from '@uptime/test/support/relay/test-device';

import { saveIncidents } from '../database/incidents';

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay);
});

describe('GET /alerts', () => {
  it('returns a cursor 60 s in the past', async () => {
    expect(await device.sendRequest('GET', '/alerts')).toMatchObject({
      body: { nextCursor: START_TIME - 60_000 },
    });
  });

  it('returns the cursor of the 5,000th resolved incident when more have changed', async () => {
    const { database } = relay.jobContext;
    const { id: deviceId } = await database.selectFrom('devices').select('id').executeTakeFirstOrThrow();
    const subject = { monitorId: 'backup', groupId: null, name: 'Backup', detail: '' };
    const rows = Array.from({ length: 5010 }, (_, index) => ({
      ...createIncident(`incident-${index}`, subject, index),
      deviceId,
      resolvedAt: index + 1,
      updatedAt: index + 1,
      dueAt: null,
      contactProgress: null,
    }));
    await saveIncidents(database, rows);

    expect(await device.sendRequest('GET', '/alerts')).toHaveProperty('body.nextCursor', 5000);
  });

  it('returns an unresolved incident that has not changed since the cursor', async () => {
    await sendPing(relay, 'backup', '/7');

    expect(await device.getIncidents(START_TIME + 1)).toEqual([
      {
        incidentId: expect.any(String),
        collapseId: expect.any(String),
        alertedAt: START_TIME,
        wasAlertCritical: true,
        monitorId: 'backup',
        name: 'Backup',
        state: 'open',
        escalationStep: 0,
        isUndelivered: false,
        startedAt: START_TIME,
        detail: 'Exit code 7',
      },
    ]);
  });

  it.each([
    ['at', START_TIME, 1],
    ['after', START_TIME + 1, 0],
  ])('filters a resolved incident by a cursor %s its change', async (_case, since, expectedCount) => {
    await sendPing(relay, 'backup', '/fail');
    await sendPing(relay, 'backup');

    expect(await device.getIncidents(since)).toHaveLength(expectedCount);
  });
});

it('answers the acknowledgement of an unknown incident with 204', async () => {
  expect(await device.sendRequest('POST', '/incidents/unknown/acknowledge')).toEqual({ status: 204 });
});

describe('POST /notifications/test', () => {
  it.each([
    [{ testId: 'test-1' }, { testId: 'test-1' }],
    [undefined, {}],
  ])('pushes the body %j as the data %j', async (body, expected) => {
    await device.sendRequest('POST', '/notifications/test', body);

    expect(relay.apns.pushes.map(({ data }) => data)).toEqual([expected]);
  });

  it('reports a missing push token', async () => {
    await device.registerTokens({ apnsToken: null });

    const response = await device.sendRequest('POST', '/notifications/test');

    expect(response).toMatchObject({ status: 409, body: { error: 'no_push_token' } });
  });

  it('reports the reason of a rejected push', async () => {
    relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });

    const response = await device.sendRequest('POST', '/notifications/test');

    expect(response).toEqual({
      status: 502,
      body: { error: 'push_failed', message: 'The push failed: BadDeviceToken' },
    });
  });
});
