import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';

import { INITIAL_SYNC_STATE } from '../../../engine/integrations/sync-state';
import { getAlertLatencyText } from './sync-status';

it.each([
  ['ok', '', 'Alerts within 30 seconds'],
  ['ok', 'The service is limiting requests.', 'Real-time alerts are delayed'],
  ['unreachable', 'The service keeps limiting requests.', 'Real-time alerts are not working'],
] as const)('describes a shared key in state %s with the detail "%s" as "%s"', (state, detail, expected) => {
  const syncState = { ...INITIAL_SYNC_STATE, relay: { state, detail, lastWebhookAt: null } };

  expect(getAlertLatencyText(buildIntegration({ isKeyShared: true }), syncState, 'connected')).toBe(expected);
});
