import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { buildWidgetItems } from '@uptime/mobile/src/engine/widgets/widget-items';
import { buildWidgetTimeline } from '@uptime/mobile/src/engine/widgets/widget-timeline';
import type { WidgetTimeline } from '@uptime/mobile/src/services/widgets';
import type { Incident } from '@uptime/core/alerting/incident';

export const DOWN_STATE: Partial<MonitorState> = { status: 'down', summary: 'HTTP 502' };

/** A monitor that was up at `START_AT`, and whose id is its name in lowercase. */
export function buildCheckedMonitor(
  name: string,
  stateFields: Partial<MonitorState> = {},
  fields: Partial<Monitor> = {},
): Monitor {
  const state = buildMonitorState({
    status: 'up',
    summary: '84 ms',
    checkedAt: START_AT,
    aggregatedUntil: START_AT - DAY_MS,
    ...stateFields,
  });
  return buildMonitor({ id: name.toLowerCase(), name, state, ...fields });
}

export function buildTimeline(
  monitors: Monitor[],
  contextFields: Partial<StatusContext> = {},
  incidents: Incident[] = [],
): WidgetTimeline {
  const context = {
    integrations: [],
    maintenanceWindows: [],
    relaySyncedAt: null,
    hasRelaySyncFailed: false,
    appFailure: null,
    ...contextFields,
  };
  const items = buildWidgetItems(monitors, incidents, context, START_AT);
  return buildWidgetTimeline({ items, hasMonitors: false, aggregates: [], context, now: START_AT });
}

function buildPair(stateFields: Partial<MonitorState>, fields: Partial<Monitor> = {}): WidgetTimeline {
  return buildTimeline(['API', 'NAS'].map((name) => buildCheckedMonitor(name, stateFields, fields)));
}

export const SAMPLE_TIMELINES = {
  healthy: buildPair({}),
  outage: buildTimeline([buildCheckedMonitor('NAS'), buildCheckedMonitor('API', DOWN_STATE)]),
  degraded: buildPair({ status: 'degraded', summary: '10 days left' }),
  offline: buildPair({ status: 'unknown', summary: 'No network' }),
  stale: buildPair({ checkedAt: START_AT - 3 * HOUR_MS }),
  unchecked: buildPair({ status: 'pending', checkedAt: null }),
  paused: buildPair({}, { isPaused: true }),
  locked: buildPair({}, { isLocked: true }),
  full: buildTimeline(Array.from({ length: 500 }, (_, index) => buildCheckedMonitor(`Node ${index}`))),
  empty: buildTimeline([]),
};

export function buildActivityProps(fields: Partial<LiveActivityProps> = {}): LiveActivityProps {
  return {
    title: 'Production is down',
    names: 'PostgreSQL, API',
    detail: '',
    monitorCount: 2,
    startedAt: START_AT,
    isAcknowledged: false,
    resolvedAt: null,
    ...fields,
  };
}
