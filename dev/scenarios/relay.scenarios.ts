import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import type { InboundMonitorStatus } from '@uptime/core/relay/monitors';
import { DAY_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, type Change, putRow } from '@uptime/mobile/src/database/transaction';
import { RELAY_SYNCED_AT_SETTING } from '@uptime/mobile/src/engine/context/status-context';
import { buildReportedState, CONFLICT_STATE } from '@uptime/mobile/src/engine/relay/inbound-monitor-updates';
import { RELAY_STATUS_SETTING, type RelayStatus } from '@uptime/mobile/src/engine/context/relay-status';
import {
  CONFLICTING_MONITOR_IDS_SETTING,
  UNSENT_CHANGES_SETTING,
} from '@uptime/mobile/src/engine/relay/relay-settings';

import { buildMonitor } from '../builders';
import { seedHealthyMonitors } from './sample-data';
import type { FakeServices, Scenario } from './scenario';

const PENDING_STATE = buildReportedState({ id: 'offsite', status: 'pending', lastPingAt: null, detail: '' });

function putHeartbeat(state: MonitorState): Change {
  const config = {
    type: 'heartbeat',
    pingToken: 'Zt4wQ1nXc8Lr0Vb6Ky2JdA',
    graceSec: 1800,
    cron: null,
  } as const;
  return putRow(
    monitorsTable,
    buildMonitor({ id: 'offsite', name: 'Offsite backup', config, intervalSec: DAY_MS / SECOND_MS, state }),
  );
}

async function seedRelayStatus(services: FakeServices, status: RelayStatus): Promise<void> {
  await seedHealthyMonitors(services);
  await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, status)]);
}

/** The job last succeeded a day ago, after 12 minutes. */
function seedReportedStatus(
  { database, clock }: FakeServices,
  fields: Partial<InboundMonitorStatus>,
): Promise<void> {
  const lastPingAt = clock.now() - DAY_MS;
  const reported = {
    id: 'offsite',
    status: 'up',
    lastPingAt,
    statusChangedAt: lastPingAt,
    detail: '',
  } as const;
  return applyChanges(database, [
    putHeartbeat(buildReportedState({ ...reported, runDurationMs: 12 * MINUTE_MS, ...fields })),
    putSetting(RELAY_SYNCED_AT_SETTING, clock.now()),
  ]);
}

export const scenarios: Record<string, Scenario> = {
  'relay-unreachable': (services) => seedRelayStatus(services, 'unreachable'),
  'relay-transferred': (services) => seedRelayStatus(services, 'transferred'),
  'relay-waiting': ({ database }) => applyChanges(database, [putHeartbeat(PENDING_STATE)]),
  'relay-job-running': (services) =>
    seedReportedStatus(services, { startedAt: services.clock.now() - 4 * MINUTE_MS }),
  'relay-job-finished': (services) => seedReportedStatus(services, {}),
  'relay-job-unknown': (services) =>
    seedReportedStatus(services, {
      status: 'pending',
      isUnknown: true,
      statusChangedAt: services.clock.now() - 5 * MINUTE_MS,
    }),
  'relay-unsent': ({ database }) =>
    applyChanges(database, [
      putHeartbeat(PENDING_STATE),
      putSetting(RELAY_STATUS_SETTING, 'unreachable'),
      putSetting(UNSENT_CHANGES_SETTING, [
        { subjectId: 'offsite', name: 'Offsite backup', kind: 'addition' },
      ]),
    ]),
  'relay-conflict': ({ database }) =>
    applyChanges(database, [
      putHeartbeat(CONFLICT_STATE),
      putSetting(RELAY_STATUS_SETTING, 'connected'),
      putSetting(CONFLICTING_MONITOR_IDS_SETTING, ['offsite']),
    ]),
};
