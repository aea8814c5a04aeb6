import { getFailedAt, type Incident } from '@uptime/core/alerting/incident';
import { markMaintenance } from '@uptime/core/history/monitor-periods';
import type { StatusPeriod } from '@uptime/core/monitors/status-period';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';

import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import type { MonitorUpdate } from '../monitors/store-changes';

/**
 * Adds the relay's `incidents` to the timelines of an integration's monitors, which otherwise hold only what the phone
 * has polled. The previous sync has added the time before it. Must be called inside the sync's transaction.
 */
export async function buildExternalOutageUpdates(
  services: Services,
  monitors: readonly Monitor[],
  incidents: readonly Incident[],
): Promise<MonitorUpdate[]> {
  if (incidents.length === 0) return [];
  const now = services.clock.now();
  const context = await loadStatusContext(services);
  const minStartAt = Math.max(context.relaySyncedAt ?? 0, now - RESOLVED_INCIDENT_RETENTION_MS);
  const periodsByMonitorId = new Map<string | null, StatusPeriod[]>();
  for (const incident of incidents) {
    const range = { startAt: Math.max(getFailedAt(incident), minStartAt), endAt: incident.resolvedAt ?? now };
    const periods = periodsByMonitorId.get(incident.monitorId) ?? [];
    if (range.startAt < range.endAt)
      periodsByMonitorId.set(incident.monitorId, [...periods, { status: 'down', ...range }]);
  }
  // A provider that no longer lists a monitor keeps its incident open without observing it.
  return monitors
    .filter(
      ({ id, config }) =>
        config.type === 'external' && config.absence === undefined && periodsByMonitorId.has(id),
    )
    .map((monitor) => ({
      monitor,
      transition: 'none',
      periods: (periodsByMonitorId.get(monitor.id) ?? []).flatMap((period) =>
        markMaintenance(period, monitor, context.maintenanceWindows),
      ),
      results: [],
    }));
}
