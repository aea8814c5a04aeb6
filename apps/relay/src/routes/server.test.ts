import { randomUUID } from 'node:crypto';

import { refuseConnections } from '@uptime/test/support/relay/database-failures';
import { startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { fetchJson, registerTestDevice, sendPing } from '@uptime/test/support/relay/test-device';

it.each([
  ['invalid JSON', '/register', '{', 400, 'invalid_request'],
  ['a missing field', '/register', '{}', 400, 'invalid_request'],
  ['an oversized body', '/register', ' '.repeat(2 * 1024 * 1024 + 1), 413, 'body_too_large'],
  ['an unknown path', '/unknown', '{}', 404, 'not_found'],
  ['an undecodable path', '/hb/%zz', '{}', 400, 'invalid_request'],
  ['no credential', '/notifications/test', '{}', 401, 'unauthorized'],
])('answers %s with an error code', async (_case, path, body, status, error) => {
  const relay = await startTestRelay();
  const headers = { 'content-type': 'application/json' };

  const response = await fetchJson(`${relay.url}${path}`, { method: 'POST', headers, body });

  expect(response).toMatchObject({ status, body: { error, message: expect.any(String) } });
});

it.each(['application/x-www-form-urlencoded', 'text/plain'])(
  'reads JSON that is labeled %s',
  async (type) => {
    const relay = await startTestRelay();
    const body = JSON.stringify({ deviceUuid: randomUUID() });

    const response = await fetchJson(`${relay.url}/register`, {
      method: 'POST',
      headers: { 'content-type': type },
      body,
    });

    expect(response.status).toBe(204);
  },
);

it.each([
  [128, 204],
  [129, 414],
])('answers a path with an id of %d characters with %d', async (length, expected) => {
  const device = await registerTestDevice(await startTestRelay());

  const response = await device.sendRequest('DELETE', `/integrations/${'%20'.repeat(length)}`);

  expect(response.status).toBe(expected);
});

it.each([
  ['false', 429],
  ['127.0.0.1', 401],
])('with TRUST_PROXY=%s, another forwarded address gets %d past the limit', async (trustProxy, expected) => {
  const relay = await startTestRelay({
    environment: {
      REQUEST_LIMIT_PER_MINUTE: '1',
      TRUST_PROXY: trustProxy,
      PUBLIC_URL: 'https://relay.invalid',
    },
  });
  await fetchJson(`${relay.url}/monitors`, { headers: { 'x-forwarded-for': '192.0.2.1' } });

  const response = await fetchJson(`${relay.url}/alerts`, { headers: { 'x-forwarded-for': '192.0.2.2' } });

  expect(response.status).toBe(expected);
});

it.each([
  ['reachable', 200],
  ['unreachable', 503],
])('answers the health check while the database is %s with %d', async (state, expected) => {
  const relay = await startTestRelay();
  if (state === 'unreachable') await refuseConnections(relay.databaseUrl);

  expect(await fetchJson(`${relay.url}/health`)).toMatchObject({ status: expected });
});

it('describes its routes in OpenAPI', async () => {
  const relay = await startTestRelay();

  const { body } = await fetchJson(`${relay.url}/openapi.json`);

  expect(body).toMatchObject({
    paths: { '/monitors': { put: { requestBody: {} } }, '/hb/{pingToken}': { post: {} } },
  });
});

it('counts pings on the metrics port', async () => {
  const relay = await startTestRelay({ environment: { METRICS_PORT: '0' } });
  await registerTestDevice(relay);
  await sendPing(relay, 'backup');

  const response = await fetch(`${relay.metricsUrl}/metrics`);

  expect(await response.text()).toContain('relay_pings_total 1');
});
