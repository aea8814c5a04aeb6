import { previewGatusEndpoint } from '@uptime/test/support/import-preview';

function previewConditions(...conditions: string[]) {
  return previewGatusEndpoint({ conditions });
}

function previewDnsConditions(recordType: string, ...conditions: string[]) {
  const dns = { 'query-name': 'example.org', 'query-type': recordType };
  return previewGatusEndpoint({ url: '192.0.2.53', dns, conditions });
}

it.each([
  [['[STATUS] == any(200, 201)'], { expectedStatuses: [{ min: 200, max: 201 }] }],
  [['[STATUS] == pat(2*)'], { expectedStatuses: [{ min: 200, max: 299 }] }],
  [['[STATUS] >= 200', '[STATUS] < 400'], { expectedStatuses: [{ min: 200, max: 399 }] }],
  [['[STATUS] != 502'], { expectedStatuses: [{ max: 501 }, { min: 503 }] }],
  [['[CONNECTED] == true'], { expectedStatuses: [{ min: 100, max: 599 }] }],
  [['[BODY] == pat(*Sign in*)'], { keyword: 'Sign in' }],
  [['[BODY] == pat(*$$5*)'], { keyword: '$5' }],
  [['[BODY] != pat(*Error*)'], { forbiddenKeyword: 'Error' }],
  [['[CERTIFICATE_EXPIRATION] > 720h'], { type: 'http', certificateWarningDays: 30 }],
  [['[RESPONSE_TIME] < 300'], { latencyThresholdMs: 300 }],
  [['[RESPONSE_TIME] < 250ms'], { latencyThresholdMs: 250 }],
  [['[RESPONSE_TIME] <= 1.5s'], { latencyThresholdMs: 1500 }],
])('converts the conditions %j', async (conditions, expectedConfig) => {
  expect((await previewConditions(...conditions)).newItems[0]?.monitor.config).toMatchObject(expectedConfig);
});

it.each([
  ['[BODY] == pong', { path: '$', operator: 'equals', value: 'pong' }],
  ['[BODY].status == UP', { path: 'status', operator: 'equals', value: 'UP' }],
  ['[BODY][0].load<=0.5', { path: '[0].load', operator: 'at_most', value: '0.5' }],
  ['len([BODY].nodes) > 2', { path: 'len(nodes)', operator: 'greater_than', value: '2' }],
  ['has([BODY].errors) == false', { path: 'errors', operator: 'not_exists', value: '' }],
  ['[BODY].role == any(leader, follower)', { path: 'role', operator: 'one_of', value: 'leader, follower' }],
  ['[BODY].version == pat(2.*)', { path: 'version', operator: 'matches', value: '2.*' }],
  ['[BODY].log != pat(*panic*)', { path: 'log', operator: 'not_contains', value: 'panic' }],
])('converts %s to a JSON condition', async (condition, expectedCondition) => {
  expect((await previewConditions(condition)).newItems[0]?.monitor.config).toMatchObject({
    jsonConditions: [expectedCondition],
  });
});

it('warns about the sixth JSON condition', async () => {
  const conditions = ['a', 'b', 'c', 'd', 'e', 'f'].map((key) => `[BODY].${key} == 1`);

  const { newItems } = await previewConditions('[STATUS] == 200', ...conditions);

  expect(newItems[0]?.warnings).toEqual(['“[BODY].f == 1” is not checked.']);
});

it('adds a domain monitor for an expiry condition', async () => {
  expect((await previewConditions('[STATUS] == 200', '[DOMAIN_EXPIRATION] > 1440h')).newItems).toMatchObject([
    { monitor: { config: { type: 'http' } } },
    { monitor: { config: { type: 'domain', host: 'example.org', warningDays: 60 } } },
  ]);
});

it('imports only the domain when no condition concerns the site', async () => {
  expect((await previewConditions('[DOMAIN_EXPIRATION] > 720h')).newItems).toMatchObject([
    { monitor: { name: 'wiki', config: { type: 'domain' } } },
  ]);
});

it('drops a response time that the timeout already enforces', async () => {
  expect((await previewConditions('[RESPONSE_TIME] < 30000')).newItems[0]?.monitor.config).toMatchObject({
    latencyThresholdMs: null,
  });
});

it.each([
  '[BODY].age == [BODY].id',
  '[BODY].nodes[*].ready == true',
  'len([BODY]) > 5',
  '[BODY] == pat(*second*)',
  '[STATUS] == any(2*, 301)',
  '[IP] == 192.0.2.1',
])('warns that %s is not checked', async (condition) => {
  const { newItems } = await previewConditions('[STATUS] == 200', '[BODY] == pat(*first*)', condition);

  expect(newItems[0]?.warnings).toEqual([`“${condition}” is not checked.`]);
});

it.each([
  ['[BODY] == pat(* up *)', 'spaces around the keyword'],
  ['[RESPONSE_TIME] < 300', 'degraded, not down'],
])('warns that %s changes its meaning', async (condition, expectedWarning) => {
  const { newItems } = await previewConditions('[STATUS] == 200', condition);

  expect(newItems[0]?.warnings).toEqual([expect.stringContaining(expectedWarning)]);
});

it.each(['[IP] == 192.0.2.1', '[STATUS] == pat(2[0-9]*)'])(
  'does not accept an error status when it cannot check %s',
  async (condition) => {
    const { newItems } = await previewConditions('[CONNECTED] == true', condition);

    expect(newItems[0]?.monitor.config).toMatchObject({ expectedStatuses: [{ min: 200, max: 399 }] });
  },
);

it.each([
  [['[CONNECTED] == false'], 'expects a failure'],
  [['[STATUS] == 200', '[STATUS] == 204'], 'No status code'],
])('rejects the conditions %j', async (conditions, expectedReason) => {
  expect((await previewConditions(...conditions)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it('rejects more than 100 conditions', async () => {
  const { rejectedItems } = await previewConditions(...Array<string>(101).fill('[STATUS] == 200'));

  expect(rejectedItems[0]?.reason).toBe('“conditions” has more than 100 items.');
});

describe('a DNS endpoint', () => {
  it('is rejected when it expects an empty answer', async () => {
    const { rejectedItems } = await previewDnsConditions('A', 'len([BODY]) == 0');

    expect(rejectedItems[0]?.reason).toContain('expects a failure');
  });

  it('converts a TXT pattern to the expected value', async () => {
    const { newItems } = await previewDnsConditions('TXT', '[BODY] == pat(*v=spf1*)');

    expect(newItems[0]?.monitor.config).toMatchObject({ expectedValue: 'v=spf1' });
  });

  it('warns that an empty answer is down when no value is expected', async () => {
    const { newItems } = await previewDnsConditions('A', '[CONNECTED] == true');

    expect(newItems[0]?.warnings).toEqual(['An answer without a record of this type counts as down.']);
  });
});
