import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';

import { buildHttpConfig, buildIncident, buildMonitor, buildMonitorState, START_AT } from '../builders';
import { SAMPLE_HEALTH } from '../servers/targets/sample-site';
import type { Scenario } from './scenario';

const TIMES = {
  checkedAt: START_AT - 20_000,
  lastKnownAt: START_AT - 20_000,
  statusChangedAt: START_AT - 7 * MINUTE_MS,
};
const JSON_FAILURE = 'db.ok is false, expected true';

const MONITORS = [
  buildMonitor({
    id: 'api',
    name: 'API',
    config: buildHttpConfig({
      url: 'https://api.example.com/health',
      timeoutSec: 30,
      jsonConditions: [
        { path: 'status', operator: 'equals', value: 'UP' },
        { path: 'db.ok', operator: 'equals', value: 'true' },
        { path: 'len(queue)', operator: 'less_than', value: '100' },
      ],
    }),
    state: buildMonitorState({
      ...TIMES,
      status: 'down',
      consecutiveFailureCount: 8,
      summary: 'db.ok: false',
      detail: JSON_FAILURE,
      expiresAt: START_AT + 83.5 * DAY_MS,
    }),
  }),
  buildMonitor({
    state: buildMonitorState({
      ...TIMES,
      status: 'degraded',
      latencyMs: 84,
      summary: '4 days left',
      detail: 'The certificate of shop.example.com expires in 4 days, on 12 Jan 2027',
      cause: 'expiring',
      expiresAt: START_AT + 4.5 * DAY_MS,
      isWarningSent: true,
    }),
  }),
  buildMonitor({
    id: 'domain',
    name: 'example.de domain',
    config: { type: 'domain', host: 'example.de', warningDays: 30 },
    intervalSec: 86_400,
    state: buildMonitorState({
      ...TIMES,
      status: 'unknown',
      summary: 'Not published',
      detail: 'The .de registry does not publish expiry dates by RDAP',
      cause: 'registry_unavailable',
    }),
  }),
];

const INCIDENT = buildIncident({
  monitorId: 'api',
  name: 'API',
  detail: JSON_FAILURE,
  evidence: JSON.stringify(SAMPLE_HEALTH),
  startedAt: TIMES.statusChangedAt,
  alertedAt: START_AT - 2 * MINUTE_MS,
  alertedMonitorIds: ['api'],
  escalationStep: 1,
});

export const scenarios: Record<string, Scenario> = {
  checks: ({ database }) =>
    applyChanges(database, [
      ...MONITORS.map((monitor) => putRow(monitorsTable, monitor)),
      putRow(incidentsTable, INCIDENT),
    ]),
};
