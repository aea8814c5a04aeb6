import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import { yieldToEventLoop } from '@uptime/core/event-loop';
import { getMonthDays, type Month } from '@uptime/core/history/calendar';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { buildMonthFigures, getMonthRange, type MonthFigures } from '@uptime/core/history/month-figures';
import { clipPeriods } from '@uptime/core/monitors/status-period';

import { fetchOverlappingIncidents } from '../../database/queries/incident-history';
import { fetchMonitorDays } from '../../database/tables/monitor-days';
import { queryMonitorsById } from '../../database/tables/monitors';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { fetchCalendar } from './calendar';
import { previewAddition } from './history-changes';
import { completeHistoryRebuild } from './rebuild-history';

const MONITORS_PER_TASK = 20;

export interface MonitorMonth extends MonthFigures {
  /** Those of `incidentCount` and one that continues from an earlier month, in no order. */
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
  const range = getMonthRange(calendar, month);
  const allIncidents = await fetchOverlappingIncidents(database, monitorIds, range);
  const now = clock.now();
  return Promise.all(
    monitors.map(async (monitor) => {
      const incidents = allIncidents.filter(({ monitorId }) => monitorId === monitor.id);
      const periods = clipPeriods(getUnaggregatedPeriods(monitor, context, now), range);
      const { dayIncrements } = await previewAddition(database, calendar, {
        monitorId: monitor.id,
        periods,
        results: [],
      });
      const source = {
        monitorId: monitor.id,
        createdAt: monitor.createdAt,
        storedDays: allDays.filter(({ monitorId }) => monitorId === monitor.id),
        increments: dayIncrements,
        failureTimes: incidents.map(getFailedAt),
      };
      return { ...buildMonthFigures(source, calendar, month, now), incidents };
    }),
  );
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
