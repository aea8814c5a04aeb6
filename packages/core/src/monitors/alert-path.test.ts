import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';

import { type AlertPath, getAlertPath, type PollReports } from './alert-path';
import type { Integration } from './integration';

const RELAY_REPORT = { state: 'ok', detail: '', lastWebhookAt: null } as const;
const CALLED = { relay: { ...RELAY_REPORT, lastWebhookAt: 1 } };
const FAILED = { relay: { ...RELAY_REPORT, state: 'unreachable' } } as const;

it.each<[AlertPath, Partial<Integration>, Partial<PollReports>]>([
  ['phone_poll', {}, {}],
  ['relay_poll', { isKeyShared: true }, {}],
  ['relay_poll', { isKeyShared: true, state: 'unreachable' }, { relay: RELAY_REPORT }],
  ['rate_limited', { isKeyShared: true }, { relay: { ...RELAY_REPORT, detail: 'Limited' } }],
  ['relay_poll_failed', { isKeyShared: true }, FAILED],
  ['none', { isKeyShared: true, state: 'unreachable' }, FAILED],
  ['none', { isKeyShared: true, state: 'auth_failed' }, { relay: RELAY_REPORT }],
  ['none', { isKeyShared: true }, { cause: 'secret_missing' }],
  ['webhook', { hasWebhook: true }, { ...CALLED, cause: 'network_not_allowed' }],
  ['webhook_unconfirmed', { hasWebhook: true }, { relay: RELAY_REPORT }],
  ['webhook_conflict', { hasWebhook: true }, { ...CALLED, hasWebhookConflict: true }],
  ['phone_poll', {}, { hasWebhookConflict: true }],
  ['webhook_only', { hasWebhook: true, state: 'auth_failed' }, CALLED],
  ['locked', { isKeyShared: true, isLocked: true }, {}],
])('returns %s for %j with the reports %j', (expectedPath, fields, reports) => {
  expect(getAlertPath(buildIntegration(fields), { cause: null, relay: null, ...reports })).toBe(expectedPath);
});
