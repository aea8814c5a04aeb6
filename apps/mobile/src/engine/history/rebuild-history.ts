// Completes the history that an upgrade from version 1 or a restore has left, one monitor in each transaction.
import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import { yieldToEventLoop } from '@uptime/core/event-loop';
import type { HourlyAggregate } from '@uptime/core/history/hourly-aggregate';
import { MIN_GAP_MS } from '@uptime/core/monitors/outage';
import { getUnobservedMs } from '@uptime/core/history/timeline';
import { migrateVersion1Hours } from '@uptime/core/history/version-1-hours';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { SECOND_MS } from '@uptime/core/time';

import { fetchMonitorAggregates, fetchMonitorStatusChanges } from '../../database/queries/export-rows';
import { fetchLocalMonitorIncidents } from '../../database/queries/incident-history';
import type { AppDatabase } from '../../database/table';
import { hourlyAggregatesTable } from '../../database/tables/hourly-aggregates';
import { incidentsTable } from '../../database/tables/incidents';
import { REBUILD_CURSOR_SETTING } from '../../database/tables/monitor-days';
import { monitorsTable, queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { putSetting, querySetting, settingsTable } from '../../database/tables/settings';
import { applyChanges, type Change, deleteRow, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { runExclusive } from '../runtime/concurrency';
import { fetchCalendar } from './calendar';
import { buildDayRebuild, rebuildDashboardTotals } from './rebuild-totals';

const LOCK_KEY = 'rebuildHistory';
// A background run and pull to refresh wait for it.
const MAX_DURATION_MS = 2 * SECOND_MS;

/** Gives an incident of version 1 its unobserved time, and an unresolved one's monitor its outage. */
function buildOutageChanges(
  monitor: Monitor,
  incident: PhoneIncident,
  hours: readonly HourlyAggregate[],
): Change[] {
  const { state } = monitor;
  const { resolvedAt } = incident;
  const failedAt = getFailedAt(incident);
  const endAt = resolvedAt ?? Math.max(failedAt, state.aggregatedUntil ?? state.checkedAt ?? 0);
  const startAt = Math.max(failedAt, hours[0]?.startAt ?? endAt);
  const unobservedMs = getUnobservedMs(hours, { startAt, endAt });
  const outage = { startAt: failedAt, observedMs: endAt - failedAt - unobservedMs };
  const needsOutage = resolvedAt === null && state.outage === undefined;
  return [
    ...(unobservedMs < MIN_GAP_MS ? [] : [putRow(incidentsTable, { ...incident, unobservedMs })]),
    ...(needsOutage ? [putRow(monitorsTable, { ...monitor, state: { ...state, outage } })] : []),
  ];
}

async function migrateVersion1History(
  database: AppDatabase,
  monitor: Monitor,
  storedHours: readonly HourlyAggregate[],
): Promise<{ hours: HourlyAggregate[]; changes: Change[] }> {
  const statusChanges = await fetchMonitorStatusChanges(database, monitor.id);
  const incidents = await fetchLocalMonitorIncidents(database, monitor.id, storedHours[0]?.startAt ?? 0);
  const hours = migrateVersion1Hours(monitor, storedHours, statusChanges, incidents);
  const storedPeriodsById = new Map(storedHours.map(({ id, periods }) => [id, periods]));
  const changes = [
    ...hours
      .filter(({ id, periods }) => periods !== storedPeriodsById.get(id))
      .map((hour) => putRow(hourlyAggregatesTable, hour)),
    ...incidents
      .filter(({ unobservedMs }) => unobservedMs === 0)
      .flatMap((incident) => buildOutageChanges(monitor, incident, hours)),
  ];
  return { hours, changes };
}

function rebuildMonitorHistory(services: Services, monitorId: string): Promise<void> {
  const { database } = services;
  return runTransaction(database, async () => {
    const [monitor] = await queryMonitorsById(database, [monitorId]).fetch();
    if (monitor === undefined) return [];
    const storedHours = await fetchMonitorAggregates(database, monitorId);
    const { hours, changes } = storedHours.some(({ periods }) => periods === null)
      ? await migrateVersion1History(database, monitor, storedHours)
      : { hours: storedHours, changes: [] };
    return [
      ...changes,
      ...(await buildDayRebuild(database, await fetchCalendar(services), monitorId, hours)),
      putSetting(REBUILD_CURSOR_SETTING, monitorId),
    ];
  });
}

/** `shouldContinue` is called after each monitor, with the fraction that is done. */
async function rebuildFromCursor(
  services: Services,
  shouldContinue: (fraction: number) => boolean,
): Promise<void> {
  const { database } = services;
  const cursor = await querySetting(database, REBUILD_CURSOR_SETTING).fetch();
  if (cursor === null) return;
  const monitorIds = (await queryMonitors(database).fetch())
    .map(({ id }) => id)
    .filter((id) => id > cursor)
    .sort();
  for (const [index, monitorId] of monitorIds.entries()) {
    await rebuildMonitorHistory(services, monitorId);
    await yieldToEventLoop();
    if (!shouldContinue((index + 1) / monitorIds.length)) return;
  }
  await rebuildDashboardTotals(services);
  await applyChanges(database, [deleteRow(settingsTable, REBUILD_CURSOR_SETTING.key)]);
}

/** Does nothing unless a rebuild is pending. Stops after `MAX_DURATION_MS`, and the next call continues. */
export function continueHistoryRebuild(services: Services): Promise<void> {
  const { clock } = services;
  return runExclusive(services, LOCK_KEY, () => {
    const startedAt = clock.now();
    return rebuildFromCursor(services, () => clock.now() - startedAt < MAX_DURATION_MS);
  });
}

/** Resolves once no rebuild is pending. */
export function completeHistoryRebuild(services: Services): Promise<void> {
  return runExclusive(services, LOCK_KEY, () => rebuildFromCursor(services, () => true));
}

export function rebuildAllHistory(
  services: Services,
  reportFraction: (fraction: number) => void,
): Promise<void> {
  return runExclusive(services, LOCK_KEY, async () => {
    await applyChanges(services.database, [putSetting(REBUILD_CURSOR_SETTING, '')]);
    await rebuildFromCursor(services, (fraction) => {
      reportFraction(fraction);
      return true;
    });
  });
}
