import { buildMonitor } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';

import { getEvaluator } from './evaluator';

const EXTERNAL_MONITOR = buildMonitor({
  config: { type: 'external', integrationId: 'lab', remoteId: '1', target: null },
});

it.each([
  ['phone', { type: 'ping', host: 'nas.lan', latencyThresholdMs: null }],
  ['relay', { type: 'script', pingToken: 'a'.repeat(22), graceSec: 60 }],
] as const)('selects the %s for an own monitor by its type', (expected, config) => {
  expect(getEvaluator(buildMonitor({ config }), [])).toBe(expected);
});

it.each([
  { kind: 'relay', areSecretsShared: false },
  { kind: 'server', serverId: 'db-01' },
] as const)('selects the relay for a check from a $kind', (checkLocation) => {
  expect(getEvaluator(buildMonitor({ checkLocation }), [])).toBe('relay');
});

it('keeps the previous evaluator until the new location has accepted the monitor', () => {
  const monitor = buildMonitor({
    checkLocation: { kind: 'relay', areSecretsShared: false },
    previousCheckLocation: { kind: 'phone' },
  });

  expect(getEvaluator(monitor, [])).toBe('phone');
});

it.each([
  ['phone', {}],
  ['relay', { isKeyShared: true }],
  ['relay', { hasWebhook: true }],
])('selects the %s for a monitor of an integration with %j', (expected, fields) => {
  expect(getEvaluator(EXTERNAL_MONITOR, [buildIntegration({ id: 'lab', ...fields })])).toBe(expected);
});
