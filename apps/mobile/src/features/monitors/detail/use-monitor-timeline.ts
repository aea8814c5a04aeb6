import type { StatusChange } from '@uptime/core/history/history-entries';

import { queryRecentMonitorIncidents } from '../../../database/queries/incident-history';
import { queryHourlyAggregates } from '../../../database/tables/hourly-aggregates';
import { useLiveQuery } from '../../../hooks/use-live-query';
import {
  buildMonitorTimeline,
  getTimelineStartAt,
  type MonitorTimeline,
  type TimelineSubject,
} from './monitor-timeline';

const MAX_INCIDENT_COUNT = 100;

/** `changes` are the monitor's latest status changes. Returns undefined while they or its other rows load. */
export function useMonitorTimeline(
  subject: TimelineSubject,
  changes: readonly StatusChange[] | undefined,
  hasOlderChanges: boolean,
): MonitorTimeline | undefined {
  const { id } = subject.monitor;
  const startAt = getTimelineStartAt(subject.now);
  const hours = useLiveQuery((database) => queryHourlyAggregates(database, id, startAt), [id, startAt]);
  const incidents = useLiveQuery(
    (database) => queryRecentMonitorIncidents(database, id, MAX_INCIDENT_COUNT),
    [id],
  );
  if (hours === undefined || changes === undefined || incidents === undefined) return undefined;
  return buildMonitorTimeline(subject, { hours, changes, hasOlderChanges, incidents });
}
