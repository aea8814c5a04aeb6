import type { RemoteMonitor } from '@uptime/core/relay/integration-protocol';
import { getListedMonitors, pollResponses } from '@uptime/dev/servers/providers/poll-responses';

import { parse as parseYaml } from 'yaml';
import { parseWebhook } from '../webhook';
import { gatus } from './gatus';

/** The poll happens at 08:00 UTC on the same day. */
function buildResult(time: string, success: boolean): object {
  return { success, timestamp: `2027-01-08T${time}` };
}

async function listEndpoints(endpoints: object[], headers = {}): Promise<RemoteMonitor[]> {
  return getListedMonitors(await pollResponses('gatus', [{ headers, body: endpoints }, { body: [] }]));
}

async function evaluateResults(results: object[] | null, headers = {}): Promise<RemoteMonitor | undefined> {
  return (await listEndpoints([{ key: '_api', results }], headers))[0];
}

it('sends no credentials when there is no password', async () => {
  const { requests } = await pollResponses('gatus', [{ body: [] }], { apiKey: null });

  expect(requests[0]?.headers).toEqual({});
});

it('is pending when results is null', async () => {
  expect(await evaluateResults(null)).toMatchObject({ status: 'pending' });
});

it('dates the change by the first result of the trailing run', async () => {
  const monitor = await evaluateResults([
    buildResult('07:57:00Z', false),
    buildResult('09:58:00.123456789+02:00', true),
    buildResult('07:59:00.5Z', true),
  ]);

  expect(monitor?.statusChangedAt).toBe(Date.parse('2027-01-08T07:58:00Z'));
});

it.each([true, false])('is pending when its results stopped with success=%p', async (success) => {
  const monitor = await evaluateResults([
    buildResult('05:00:00Z', success),
    buildResult('05:01:00Z', success),
  ]);

  expect(monitor).toMatchObject({ status: 'pending', detail: 'No result since 2027-01-08 05:01 UTC' });
});

it('stays up between the results of a long interval', async () => {
  const monitor = await evaluateResults([buildResult('00:00:00Z', true), buildResult('05:00:00Z', true)]);

  expect(monitor?.status).toBe('up');
});

it('measures the age of a result by the clock of the server', async () => {
  const results = [buildResult('05:00:00Z', true), buildResult('05:01:00Z', true)];

  expect(await evaluateResults(results, { date: 'Fri, 08 Jan 2027 05:01:30 GMT' })).toMatchObject({
    status: 'up',
  });
});

it('is down after one missed heartbeat of an external endpoint', async () => {
  const errors = ['heartbeat: no update received within 6h0m0s'];

  const monitor = await evaluateResults([
    buildResult('01:00:00Z', true),
    { ...buildResult('07:59:00Z', false), duration: 0, errors },
  ]);

  expect(monitor?.status).toBe('down');
});

it('is degraded after one check that failed before its request was sent', async () => {
  const conditionResults = [{ condition: '[CONNECTED] (false) == true', success: false }];

  const monitor = await evaluateResults([
    { ...buildResult('07:59:00Z', false), duration: 0, conditionResults },
  ]);

  expect(monitor?.status).toBe('degraded');
});

it('lists an endpoint of a remote instance beside a local one with the same key', async () => {
  const monitors = await listEndpoints([
    { key: '_api', name: 'API' },
    { key: '_api', name: 'eu-API' },
  ]);

  expect(monitors).toMatchObject([{ name: 'API' }, { name: 'eu-API' }]);
});

it('gives the listing of an old server the id that its webhook gets', async () => {
  const monitors = await listEndpoints([{ key: 'r&d_api', group: 'R&D', name: 'API' }]);

  expect(monitors).toMatchObject([{ remoteId: 'r-d_api' }]);
});

describe('endpoints of one name in two groups', () => {
  const ENDPOINTS = [
    { key: 'production_api', group: 'production', name: 'api' },
    { key: 'staging_api', group: 'staging', name: 'api' },
    { key: 'staging_web', group: 'staging', name: 'web' },
  ];

  it('are named with their group', async () => {
    const monitors = await listEndpoints(ENDPOINTS);

    expect(monitors.map(({ name }) => name)).toEqual(['production/api', 'staging/api', 'web']);
  });

  it('keep that name in a webhook', async () => {
    const stored = (await listEndpoints(ENDPOINTS)).map((monitor) => ({
      ...monitor,
      statusChangedAt: 0,
      observedAt: 0,
    }));

    const event = parseWebhook('gatus', 'TRIGGERED\nstaging\napi', stored);

    expect(event).toMatchObject({ monitor: { name: 'staging/api' } });
  });
});

it('has a webhook template that joins an existing alerting section', () => {
  const { template } = gatus.getWebhookSetup('https://relay.example/webhooks/token');

  const config: unknown = parseYaml(`alerting:\n${template}  ntfy:\n    topic: lab\n`);

  expect(config).toMatchObject({
    alerting: { ntfy: { topic: 'lab' }, custom: { url: 'https://relay.example/webhooks/token' } },
  });
});

describe('suites', () => {
  const ENDPOINT_RESPONSE = { body: [{ key: '_login', name: 'Login' }] };

  it('lists a failing suite beside an endpoint with the same key', async () => {
    const results = [buildResult('07:58:00Z', false), buildResult('07:59:00Z', false)];

    const result = await pollResponses('gatus', [
      ENDPOINT_RESPONSE,
      { body: [{ key: '_login', name: 'Login', results }] },
    ]);

    expect(getListedMonitors(result)).toMatchObject([
      { remoteId: '_login' },
      { remoteId: 'suite:_login', status: 'down' },
    ]);
  });

  it.each([{ status: 404 }, { body: 'null' }])('treats the response %j as no suites', async (response) => {
    expect(getListedMonitors(await pollResponses('gatus', [ENDPOINT_RESPONSE, response]))).toHaveLength(1);
  });

  it('fails the poll when the suites cannot be read', async () => {
    expect(await pollResponses('gatus', [ENDPOINT_RESPONSE, { status: 500 }])).toMatchObject({
      error: { code: 'unexpected_status' },
    });
  });
});

it.each([
  ['TRIGGERED\nCore\nWeb UI\n', 'core_web-ui'],
  ['RESOLVED\r\n\r\nAPI\r\n', '_api'],
  ['TRIGGERED\n R&D \na/b_c.d,e#f+g', 'r-d_a-b-c-d-e-f-g'],
])('derives from the webhook %j the key %s', (body, expectedKey) => {
  expect(parseWebhook('gatus', body, [])).toMatchObject({ monitor: { remoteId: expectedKey } });
});
