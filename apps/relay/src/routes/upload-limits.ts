import {
  MAX_HANDOVER_INCIDENT_COUNT,
  MAX_MONITORS_PER_INTEGRATION,
  MAX_STORED_MONITOR_COUNT,
} from '@uptime/core/relay/integration-protocol';
import {
  MAX_DISTINCT_SCHEDULE_COUNT,
  MAX_DISTINCT_TIME_ZONE_COUNT,
  MAX_MAINTENANCE_WINDOW_COUNT,
  MAX_OMITTED_CHECK_COUNT,
  MAX_RELAY_CHECK_COUNT,
  MAX_SERVER_CHECK_COUNT,
} from '@uptime/core/relay/limits';
import { isValidTimeZone } from '@uptime/core/time';

import { HttpError } from './responses';

const DAYS_PER_WEEK = 7;

function readField(parent: unknown, field: string): unknown {
  return (Object(parent) as Record<string, unknown>)[field];
}

function assertCount(field: string, count: number, maxCount: number, unit: string): void {
  if (count <= maxCount) return;
  throw new HttpError(
    400,
    'invalid_request',
    `${field}: must have at most ${maxCount} ${unit}, received ${count}`,
  );
}

/** Leaves a value that is not an array to the route's schema. */
function readList(parent: unknown, field: string, maxLength: number): unknown[] {
  const list = readField(parent, field);
  if (!Array.isArray(list)) return [];
  assertCount(field, list.length, maxLength, 'items');
  return list;
}

function collectTimeZones(parents: unknown[]): Set<string> {
  const values = parents.map((parent) => readField(parent, 'timeZone'));
  return new Set(values.filter((value) => typeof value === 'string'));
}

/**
 * A `preValidation` hook that bounds the synchronous work of an upload. The schema cannot, because zod validates
 * every item of an array before its length, and each time zone and schedule is slow to evaluate.
 */
export async function assertUploadLimits({ body }: { body: unknown }): Promise<void> {
  const handover = readField(body, 'handover');
  readList(handover, 'monitors', MAX_MONITORS_PER_INTEGRATION);
  readList(handover, 'absentMonitors', MAX_MONITORS_PER_INTEGRATION);
  readList(handover, 'incidents', MAX_HANDOVER_INCIDENT_COUNT);
  readList(body, 'omittedChecks', MAX_OMITTED_CHECK_COUNT);
  const monitors = [
    ...readList(body, 'monitors', MAX_MONITORS_PER_INTEGRATION),
    ...readList(body, 'checks', MAX_RELAY_CHECK_COUNT + MAX_SERVER_CHECK_COUNT),
    ...readList(body, 'monitorSettings', MAX_STORED_MONITOR_COUNT),
  ];
  const schedules = [body, ...monitors].flatMap((parent) =>
    readList(parent, 'maintenanceWindows', MAX_MAINTENANCE_WINDOW_COUNT),
  );
  for (const schedule of schedules) readList(schedule, 'weekdays', DAYS_PER_WEEK);

  const scheduleCount = new Set(schedules.map((schedule) => JSON.stringify(schedule))).size;
  assertCount('maintenanceWindows', scheduleCount, MAX_DISTINCT_SCHEDULE_COUNT, 'distinct values');
  const timeZoneCount = collectTimeZones([...monitors, ...schedules]).size;
  assertCount('timeZone', timeZoneCount, MAX_DISTINCT_TIME_ZONE_COUNT, 'distinct values');
  // Only valid time zones are cached, so the schema would look up an invalid one for each schedule.
  if (![...collectTimeZones(schedules)].every(isValidTimeZone)) {
    throw new HttpError(
      400,
      'invalid_request',
      'maintenanceWindows.timeZone: must be an IANA time zone name',
    );
  }
}
