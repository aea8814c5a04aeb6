import { MISSING_URL_REPORT } from '@uptime/checks/http/http-check';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';

import { buildHttpConfig, buildMonitor, buildMonitorState, START_AT } from '../builders';
import { seedSecrets } from './sample-secrets';
import type { Scenario } from './scenario';

const STORED_MONITORS = [
  buildMonitor({
    name: 'Storefront checkout behind the European load balancer, including the payment API',
    config: buildHttpConfig({ hasSecrets: true }),
  }),
  buildMonitor({
    id: 'pinned',
    name: 'Proxmox',
    config: {
      type: 'tls',
      host: 'localhost',
      port: 8006,
      certificateWarningDays: 14,
      pinnedFingerprint: '5e1f07c3'.repeat(8),
    },
  }),
];

const TOKEN_MONITOR = buildMonitor({
  id: 'bot',
  name: 'Telegram bot',
  config: buildHttpConfig({ url: 'https://api.example.com/…/getMe' }),
  state: buildMonitorState({ ...MISSING_URL_REPORT, status: 'unknown', checkedAt: START_AT }),
});

export const scenarios: Record<string, Scenario> = {
  'monitor-form-stored': ({ database }) =>
    applyChanges(
      database,
      STORED_MONITORS.map((monitor) => putRow(monitorsTable, monitor)),
    ),
  'monitor-form-missing-url': ({ database }) =>
    applyChanges(database, [putRow(monitorsTable, TOKEN_MONITOR)]),
  'monitor-form-url-token': async (services) => {
    await applyChanges(services.database, [putRow(monitorsTable, TOKEN_MONITOR)]);
    const value = 'https://api.example.com/bot123456:ABC-DEF/getMe';
    await seedSecrets(services, [{ kind: 'httpUrl', ownerId: TOKEN_MONITOR.id, value }]);
  },
  'monitor-form-unreadable': async (services) => {
    await applyChanges(
      services.database,
      STORED_MONITORS.map((monitor) => putRow(monitorsTable, monitor)),
    );
    await seedSecrets(services, [{ kind: 'httpSecrets', ownerId: 'storefront', value: 'not JSON' }]);
    // The preview's reporter logs the expected error, which would fail the screenshot.
    services.crashReporter.reportError = () => {};
  },
  'monitor-form-no-relay': async (services) => {
    services.config = { ...services.config, relayUrl: null };
  },
};
