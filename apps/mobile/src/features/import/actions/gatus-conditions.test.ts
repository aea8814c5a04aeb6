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
  [['[BODY] == pong'], { keyword: 'pong' }],
  [['[RESPONSE_TIME] < 300'], { latencyThresholdMs: 300 }],
  [['[RESPONSE_TIME] < 250ms'], { latencyThresholdMs: 250 }],
  [['[RESPONSE_TIME] <= 1.5s'], { latencyThresholdMs: 1500 }],
])('converts the conditions %j', async (conditions, expectedConfig) => {
  expect((await previewConditions(...conditions)).newItems[0]?.monitor.config).toMatchObject(expectedConfig);
});

it.each([
  '[BODY].status == UP',
  'len([BODY]) > 5',
  'has([BODY].errors) == false',
  '[BODY] == pat(*second*)',
  '[STATUS] == any(2*, 301)',
  '[IP] == 192.0.2.1',
  '[DOMAIN_EXPIRATION] > 720h',
])('warns that %s is not checked', async (condition) => {
  const { newItems } = await previewConditions('[STATUS] == 200', '[BODY] == pat(*first*)', condition);

  expect(newItems[0]?.warnings).toEqual([`“${condition}” is not checked.`]);
});

it.each([
  ['[BODY] == pong', 'only has to contain “pong”'],
  ['[BODY] == pat(* up *)', 'spaces around the keyword'],
  ['[RESPONSE_TIME] < 300', 'degraded, not down'],
])('warns that %s changes its meaning', async (condition, expectedWarning) => {
  const { newItems } = await previewConditions('[STATUS] == 200', condition);

  expect(newItems[0]?.warnings).toEqual([expect.stringContaining(expectedWarning)]);
});

it.each(['[BODY].status == UP', '[STATUS] == pat(2[0-9]*)'])(
  'does not accept an error status when it cannot check %s',
  async (condition) => {
    const { newItems } = await previewConditions('[CONNECTED] == true', condition);

    expect(newItems[0]?.monitor.config).toMatchObject({ expectedStatuses: [{ min: 200, max: 399 }] });
  },
);

it.each([
  [['[CONNECTED] == false'], 'expects a failure'],
  [['[STATUS] == 200', '[STATUS] == 204'], 'No status code'],
  [['[DOMAIN_EXPIRATION] > 720h'], 'None of its conditions can be checked: “[DOMAIN_EXPIRATION] > 720h”'],
])('rejects the conditions %j', async (conditions, expectedReason) => {
  expect((await previewConditions(...conditions)).rejectedItems[0]?.reason).toContain(expectedReason);
});

it('rejects more than 100 conditions', async () => {
  const { rejectedItems } = await previewConditions(...Array<string>(101).fill('[STATUS] == 200'));

  expect(rejectedItems[0]?.reason).toBe('“conditions” has more than 100 items.');
});

describe('a DNS endpoint', () => {
  it('converts a TXT pattern to the expected value', async () => {
    const { newItems } = await previewDnsConditions('TXT', '[BODY] == pat(*v=spf1*)');

    expect(newItems[0]?.monitor.config).toMatchObject({ expectedValue: 'v=spf1' });
  });

  it('warns that an empty answer is down when no value is expected', async () => {
    const { newItems } = await previewDnsConditions('A', '[CONNECTED] == true');

    expect(newItems[0]?.warnings).toEqual(['An answer without a record of this type counts as down.']);
  });
});
