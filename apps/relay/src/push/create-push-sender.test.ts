import type { Alert } from '@uptime/core/alerting/alert';
import { MINUTE_MS } from '@uptime/core/time';
import { buildRelayEnvironment } from '@uptime/dev/relay/environment';
import { type ApnsServer, startApnsServer } from '@uptime/dev/servers/push/apns-server';
import { type FcmServer, startFcmServer } from '@uptime/dev/servers/push/fcm-server';
import { addCleanup } from '@uptime/test/support/cleanup';

import { readConfig } from '../environment/config';
import { createPushSender } from './create-push-sender';
import type { PushSender, PushTarget } from './push-sender';

const ALERT: Alert = {
  title: 'NAS is down',
  body: 'No ping for 2 min',
  data: { incidentId: 'incident-1', monitorId: 'nas', step: 0 },
  urgency: 'critical',
  collapseId: 'incident-1',
  hasIncidentActions: true,
};

let now = Date.UTC(2027, 0, 8);
const clock = { now: () => now };

function createSender(environment: Record<string, string>): PushSender {
  const sender = createPushSender(readConfig(buildRelayEnvironment('postgres://unused', environment)), clock);
  addCleanup(sender.close);
  return sender;
}

describe('APNs', () => {
  const target: PushTarget = { service: 'apns', token: 'abc123', environment: 'production' };
  let server: ApnsServer;
  let sender: PushSender;

  beforeEach(async () => {
    server = await startApnsServer(clock);
    addCleanup(server.stop);
    sender = createSender(server.environment);
  });

  it('sends the payload that expo-notifications reads', async () => {
    await sender.send(target, ALERT);

    expect(server.pushes[0]?.payload).toEqual({
      aps: {
        alert: { title: 'NAS is down', body: 'No ping for 2 min' },
        sound: 'default',
        category: 'incident',
        'content-available': 1,
        'thread-id': 'incident-1',
        'interruption-level': 'time-sensitive',
      },
      body: { incidentId: 'incident-1', monitorId: 'nas', step: 0 },
    });
  });

  it.each([
    [44, 1],
    [45, 2],
  ])('within %d minutes signs %d JWTs', async (minuteCount, expectedCount) => {
    await Promise.all([sender.send(target, ALERT), sender.send(target, ALERT)]);
    now += minuteCount * MINUTE_MS;

    await sender.send(target, ALERT);

    expect(new Set(server.pushes.map(({ headers }) => headers.authorization)).size).toBe(expectedCount);
  });

  it('signs a new JWT after ExpiredProviderToken', async () => {
    server.queueFailures({ status: 403, reason: 'ExpiredProviderToken' });
    await sender.send(target, ALERT);

    await sender.send(target, ALERT);

    expect(new Set(server.requests.map(({ headers }) => headers.authorization)).size).toBe(2);
  });

  it('is rejected with another signing key', async () => {
    const { APNS_KEY, ...environment } = server.environment;

    const result = await createSender(environment).send(target, ALERT);

    expect(result).toEqual({ outcome: 'rejected', reason: 'InvalidProviderToken' });
  });

  it.each([
    ['sandbox', 'accepted'],
    ['production', 'rejected'],
  ] as const)(
    'reports a %s push as %s by a server that knows only APNS_SANDBOX_KEY',
    async (environment, outcome) => {
      const { APNS_KEY = '', APNS_KEY_ID = '', ...variables } = server.environment;
      sender = createSender({ ...variables, APNS_SANDBOX_KEY: APNS_KEY, APNS_SANDBOX_KEY_ID: APNS_KEY_ID });

      expect(await sender.send({ ...target, environment }, ALERT)).toMatchObject({ outcome });
    },
  );

  it('signs for the sandbox with APNS_KEY by default', async () => {
    expect(await sender.send({ ...target, environment: 'sandbox' }, ALERT)).toEqual({ outcome: 'accepted' });
  });

  it('rejects APNS_SANDBOX_KEY_ID without its key', () => {
    expect(() => createSender({ APNS_SANDBOX_KEY_ID: 'KEY' })).toThrow('must be set together');
  });

  it.each([
    [410, 'Unregistered', 'unregistered'],
    [400, 'BadDeviceToken', 'rejected'],
    [400, 'IdleTimeout', 'unavailable'],
    [429, 'TooManyRequests', 'unavailable'],
    [500, 'InternalServerError', 'unavailable'],
  ])('reports %d %s as %s', async (status, reason, outcome) => {
    server.queueFailures({ status, reason });

    expect(await sender.send(target, ALERT)).toEqual({ outcome, reason });
  });

  it('opens a new connection after one was refused', async () => {
    await server.stop();
    await Promise.allSettled([sender.send(target, ALERT)]);
    await server.restart();

    expect(await sender.send(target, ALERT)).toEqual({ outcome: 'accepted' });
  });
});

describe('FCM', () => {
  const target: PushTarget = { service: 'fcm', token: 'abc:123' };
  let server: FcmServer;
  let sender: PushSender;

  beforeEach(async () => {
    server = await startFcmServer(clock);
    addCleanup(server.stop);
    sender = createSender(server.environment);
  });

  it('sends the data that expo-notifications reads', async () => {
    await sender.send(target, ALERT);

    expect(server.messages[0]?.data).toEqual({
      title: 'NAS is down',
      message: 'No ping for 2 min',
      body: '{"incidentId":"incident-1","monitorId":"nas","step":0}',
      channelId: 'critical-incidents',
      categoryId: 'incident',
      tag: 'incident-1',
    });
  });

  it.each([
    ['a success', [], 1],
    ['a 401', [{ status: 401 }], 2],
  ])('requests an access token only when needed, after %s', async (_case, failures, expectedCount) => {
    server.queueFailures(...failures);
    await sender.send(target, ALERT);

    await sender.send(target, ALERT);

    expect(server.requests.filter(({ path }) => path === '/token')).toHaveLength(expectedCount);
  });

  it.each([
    [{ status: 404, errorCode: 'UNREGISTERED' }, { outcome: 'unregistered' }],
    [{ status: 404 }, { outcome: 'rejected' }],
    [
      { status: 429, errorCode: 'QUOTA_EXCEEDED' },
      { outcome: 'unavailable', retryAfterMs: 60_000 },
    ],
    [
      { status: 503, retryAfterSec: 20 },
      { outcome: 'unavailable', retryAfterMs: 20_000 },
    ],
  ])('reports %j as %j', async (failure, expected) => {
    server.queueFailures(failure);

    expect(await sender.send(target, ALERT)).toMatchObject(expected);
  });
});
