import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { getMonthDays, type Month } from '@uptime/core/history/calendar';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { buildMonthFigures, getMonthRange, type MonthFigures } from '@uptime/core/history/month-figures';

import { fetchIncidentsOpenedIn } from '../../database/queries/incident-history';
import { fetchMonitorDays } from '../../database/tables/monitor-days';
import { queryMonitorsById } from '../../database/tables/monitors';
import { runReadTransaction } from '../../database/transaction';
import { yieldToEventLoop } from '../../database/yield-to-event-loop';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { fetchCalendar } from './calendar';
import { completeHistoryRebuild } from './rebuild-history';

const MONITORS_PER_TASK = 20;

export interface MonitorMonth extends MonthFigures {
  /** Those of `incidentCount`, in no order. A member of a group incident has a `parentIncidentId`. */
  incidents: PhoneIncident[];
}

async function fetchBatch(
  services: Services,
  month: Month,
  monitorIds: readonly string[],
): Promise<MonitorMonth[]> {
  const { database, clock } = services;
  const calendar = await fetchCalendar(services);
  const context = await loadStatusContext(services);
  const monitors = await queryMonitorsById(database, monitorIds).fetch();
  const allDays = await fetchMonitorDays(database, monitorIds, getMonthDays(month));
  const allIncidents = await fetchIncidentsOpenedIn(database, monitorIds, getMonthRange(calendar, month));
  const now = clock.now();
  return monitors.map((monitor) => {
    const incidents = allIncidents.filter(({ monitorId }) => monitorId === monitor.id);
    const source = {
      monitorId: monitor.id,
      createdAt: monitor.createdAt,
      storedDays: allDays.filter(({ monitorId }) => monitorId === monitor.id),
      periods: getUnaggregatedPeriods(monitor, context, now),
      incidentStartTimes: incidents.map(({ startedAt }) => startedAt),
    };
    return { ...buildMonthFigures(source, calendar, month, now), incidents };
  });
}

/**
 * Returns the figures of `month` up to now, for those of `monitorIds` that exist and in no order. It reads only that
 * month's rows. Must not be called inside a transaction.
 */
export async function fetchMonitorMonths(
  services: Services,
  month: Month,
  monitorIds: readonly string[],
): Promise<MonitorMonth[]> {
  await completeHistoryRebuild(services);
  const monitorMonths: MonitorMonth[] = [];
  for (let offset = 0; offset < monitorIds.length; offset += MONITORS_PER_TASK) {
    if (offset > 0) await yieldToEventLoop();
    const batchIds = monitorIds.slice(offset, offset + MONITORS_PER_TASK);
    monitorMonths.push(
      ...(await runReadTransaction(services.database, () => fetchBatch(services, month, batchIds))),
    );
  }
  return monitorMonths;
}
