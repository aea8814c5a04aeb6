import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import { DAY_MS } from '@uptime/core/time';
import { queryRecentMonitorIncidents } from '@uptime/mobile/src/database/queries/incident-history';
import { queryStatusChanges } from '@uptime/mobile/src/database/tables/check-results';
import { queryHourlyAggregates } from '@uptime/mobile/src/database/tables/hourly-aggregates';
import { loadStatusContext } from '@uptime/mobile/src/engine/context/status-context';
import {
  buildMonitorTimeline,
  getTimelineStartAt,
  type MonitorTimeline,
} from '@uptime/mobile/src/features/monitors/detail/monitor-timeline';
import {
  describeUptime,
  getEntryTitle,
  getStatusLabel,
  getStatusStart,
  type UptimeText,
} from '@uptime/mobile/src/features/monitors/detail/timeline-text';

import { fetchMonitor } from './seed';
import type { TestServices } from './test-services';

const MAX_ROW_COUNT = 100;

export interface MonitorPage {
  timeline: MonitorTimeline;
  header: string;
  /** Newest first. */
  historyTitles: string[];
  /** Of the last 24 hours. */
  uptime: UptimeText;
}

/** Returns what the monitor's page shows, without rendering it. */
export async function readMonitorPage(
  services: TestServices,
  monitorId = 'storefront',
): Promise<MonitorPage> {
  const { database, clock } = services;
  const now = clock.now();
  const subject = {
    monitor: await fetchMonitor(services, monitorId),
    context: await loadStatusContext(services),
    now,
  };
  const timeline = buildMonitorTimeline(subject, {
    hours: await queryHourlyAggregates(database, monitorId, getTimelineStartAt(now)).fetch(),
    changes: await queryStatusChanges(database, monitorId, MAX_ROW_COUNT).fetch(),
    hasOlderChanges: false,
    incidents: await queryRecentMonitorIncidents(database, monitorId, MAX_ROW_COUNT).fetch(),
  });
  const status = getDisplayStatus(subject.monitor, subject.context, now);
  return {
    timeline,
    header: getStatusLabel(status, getStatusStart(subject, status, timeline), timeline, now),
    historyTitles: timeline.entries.map((entry) => getEntryTitle(entry, now)),
    uptime: describeUptime(timeline, DAY_MS, now),
  };
}
