import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { StatusPeriod } from '@uptime/core/monitors/status-period';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { putRow, runTransaction } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { RELAY_SYNCED_AT_SETTING } from '@uptime/mobile/src/engine/context/status-context';
import { buildHistoryChanges } from '@uptime/mobile/src/engine/history/history-changes';
import type { Services } from '@uptime/mobile/src/services/services';

import { buildIncident, START_AT } from '../builders';
import { buildSampleAddition, type SampleHistory } from './sample-history';
import { buildUpState, SAMPLE_GROUPS, SAMPLE_MONITORS } from './sample-monitors';

const OUTAGE_AT = START_AT - 6 * MINUTE_MS - 42 * SECOND_MS;

function buildResolvedIncident(
  fields: Partial<PhoneIncident>,
  ageMs: number,
  durationMin: number,
): PhoneIncident {
  const startedAt = START_AT - ageMs;
  return buildIncident({
    ...fields,
    id: `${fields.monitorId}-resolved`,
    startedAt,
    resolvedAt: startedAt + durationMin * MINUTE_MS,
  });
}

const RESOLVED_INCIDENTS = [
  buildResolvedIncident(
    { monitorId: 'storefront', name: 'Storefront', detail: 'No response within 10 s' },
    7 * HOUR_MS + 16 * MINUTE_MS,
    4,
  ),
  buildResolvedIncident(
    { monitorId: 'backup', name: 'Nightly backup', detail: 'Missed its ping', owner: 'relay' },
    2 * DAY_MS + 6 * HOUR_MS,
    22,
  ),
  buildResolvedIncident({ monitorId: 'nas', name: 'NAS', detail: 'No reply to 3 pings' }, 12 * DAY_MS, 5),
];

const OUTAGE_INCIDENTS = [
  {
    id: 'outage',
    monitorId: null,
    name: 'Production',
    detail: '',
    escalationStep: 1,
    alertedAt: OUTAGE_AT + 5 * MINUTE_MS,
    alertedMonitorIds: ['postgresql', 'api'],
    wasAlertCritical: true,
  },
  {
    id: 'outage-postgresql',
    parentIncidentId: 'outage',
    monitorId: 'postgresql',
    name: 'PostgreSQL',
    detail: 'Connection refused',
  },
  {
    id: 'outage-api',
    parentIncidentId: 'outage',
    monitorId: 'api',
    name: 'API',
    startedAt: OUTAGE_AT + 20 * SECOND_MS,
  },
].map((fields) => buildIncident({ groupId: 'production', startedAt: OUTAGE_AT, ...fields }));

function buildDownState(summary: string, detail: string): MonitorState {
  return buildUpState(null, {
    status: 'down',
    consecutiveFailureCount: 7,
    statusChangedAt: OUTAGE_AT,
    summary,
    detail,
  });
}

const OUTAGE_STATES: Record<string, MonitorState> = {
  api: buildDownState('HTTP 502', 'HTTP 502'),
  postgresql: buildDownState('Refused', 'Connection refused'),
  certificate: buildUpState(64, {
    status: 'degraded',
    statusChangedAt: START_AT - 9 * HOUR_MS,
    summary: '10 days left',
    detail: 'Certificate expires in 10 days',
    isWarningSent: true,
  }),
};

function buildSampleHistory({ id, state }: Monitor, incidents: PhoneIncident[]): SampleHistory {
  const problemPeriods = incidents
    .filter(({ monitorId }) => monitorId === id)
    .map(({ startedAt, resolvedAt }): StatusPeriod => ({
      status: 'down',
      startAt: startedAt,
      endAt: resolvedAt ?? START_AT,
    }));
  if (state.status === 'degraded')
    problemPeriods.push({ status: 'degraded', startAt: state.statusChangedAt ?? START_AT, endAt: START_AT });
  // One monitor has the full 30 days. More would slow down every scenario's start.
  const hourCount = id === 'storefront' ? 30 * 24 : 72;
  return { hourCount, problemPeriods, gapHourOffsets: id === 'nas' ? [14, 15] : [] };
}

function seedMonitors(services: Services, monitors: Monitor[], incidents: PhoneIncident[]): Promise<void> {
  const additions = monitors
    .filter(({ isPaused }) => !isPaused)
    .map((monitor) => buildSampleAddition(monitor, buildSampleHistory(monitor, incidents)));
  return runTransaction(services.database, async () => [
    putSetting(PLAN_SETTING, 'pro'),
    putSetting(RELAY_SYNCED_AT_SETTING, START_AT),
    ...SAMPLE_GROUPS.map((group) => putRow(groupsTable, group)),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    ...incidents.map((incident) => putRow(incidentsTable, incident)),
    ...(await buildHistoryChanges(services, additions)),
  ]);
}

/** Eight monitors in two groups on the paid plan, with history and no open incident. */
export function seedHealthyMonitors(services: Services): Promise<void> {
  return seedMonitors(services, SAMPLE_MONITORS, RESOLVED_INCIDENTS);
}

/** The same monitors, with the group incident `outage` and an expiring certificate. */
export function seedOutage(services: Services): Promise<void> {
  const monitors = SAMPLE_MONITORS.map((monitor) => ({
    ...monitor,
    state: OUTAGE_STATES[monitor.id] ?? monitor.state,
  }));
  return seedMonitors(services, monitors, [...RESOLVED_INCIDENTS, ...OUTAGE_INCIDENTS]);
}
