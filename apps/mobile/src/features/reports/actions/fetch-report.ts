import { getFailedAt } from '@uptime/core/alerting/incident';
import { getMonthDays, getZoneOfDay, type Month } from '@uptime/core/history/calendar';
import { type Figures, getMonthRange, sumFigures } from '@uptime/core/history/month-figures';
import { getTotalMs, getUptimeRatio, getWorstStatus } from '@uptime/core/history/uptime';
import { getAbsence } from '@uptime/core/monitors/monitor-config';
import type { KnownStatus } from '@uptime/core/monitors/status-period';
import { sortByName } from '@uptime/core/text';

import { queryGroups } from '../../../database/tables/groups';
import { queryMonitors } from '../../../database/tables/monitors';
import { fetchCalendar } from '../../../engine/history/calendar';
import { fetchMonitorMonths, type MonitorMonth } from '../../../engine/history/month-history';
import type { Services } from '../../../services/services';

export interface ReportRow extends Figures {
  monitorId: string;
  name: string;
  /** Empty for no group. */
  groupName: string;
  /** The worst status of each day. Null for a day that was not observed. */
  dayStatuses: (KnownStatus | null)[];
}

export interface ReportIncident {
  name: string;
  failedAt: number;
  /** Null while it is open. */
  durationMs: number | null;
  unobservedMs: number;
}

export interface Report {
  month: Month;
  /** Null for all monitors. */
  groupName: string | null;
  /** The zone in which the month ends, wherever the phone is now. */
  timeZone: string;
  /** The part of the month that has passed. */
  elapsedMs: number;
  isMonthComplete: boolean;
  /** The sum of `rows`. */
  total: Figures;
  /** Lowest uptime first, and unobserved monitors last. */
  rows: ReportRow[];
  /** Oldest first, with those that continue from an earlier month. */
  incidents: ReportIncident[];
}

function listIncidents({ incidents }: MonitorMonth, name: string): ReportIncident[] {
  return incidents.map((incident) => {
    const { resolvedAt, unobservedMs } = incident;
    const failedAt = getFailedAt(incident);
    return { name, failedAt, durationMs: resolvedAt === null ? null : resolvedAt - failedAt, unobservedMs };
  });
}

function getSortKey(row: ReportRow): number {
  return getUptimeRatio(row) ?? Number.MAX_SAFE_INTEGER;
}

/** A `groupId` of null selects all monitors. A group has the monitors that it has now. */
export async function fetchReport(services: Services, month: Month, groupId: string | null): Promise<Report> {
  const { database, clock } = services;
  const calendar = await fetchCalendar(services);
  const { startAt, endAt } = getMonthRange(calendar, month);
  const groupNames = new Map<string | null, string>(
    (await queryGroups(database).fetch()).map(({ id, name }) => [id, name]),
  );
  const monitors = (await queryMonitors(database).fetch()).filter(
    (monitor) => groupId === null || monitor.groupId === groupId,
  );
  const monitorIds = monitors.map(({ id }) => id);
  const monitorMonths = await fetchMonitorMonths(services, month, monitorIds);
  const monthsById = new Map(monitorMonths.map((figures) => [figures.monitorId, figures]));

  const rows: ReportRow[] = [];
  const incidents: ReportIncident[][] = [];
  for (const monitor of sortByName(monitors)) {
    const monitorMonth = monthsById.get(monitor.id);
    if (monitorMonth === undefined) continue;
    const wasExpected = monitor.createdAt < endAt && !getAbsence(monitor.config)?.isHidden;
    if (!wasExpected && getTotalMs(monitorMonth) === 0) continue;
    rows.push({
      ...sumFigures([monitorMonth]),
      monitorId: monitor.id,
      name: monitor.name,
      groupName: groupNames.get(monitor.groupId) ?? '',
      dayStatuses: monitorMonth.days.map(getWorstStatus),
    });
    incidents.push(listIncidents(monitorMonth, monitor.name));
  }
  return {
    month,
    groupName: groupNames.get(groupId) ?? null,
    timeZone: getZoneOfDay(calendar, getMonthDays(month).lastDay),
    elapsedMs: Math.max(0, Math.min(clock.now(), endAt) - startAt),
    isMonthComplete: clock.now() >= endAt,
    total: sumFigures(rows),
    rows: rows.sort((first, second) => getSortKey(first) - getSortKey(second)),
    incidents: incidents.flat().sort((first, second) => first.failedAt - second.failedAt),
  };
}
