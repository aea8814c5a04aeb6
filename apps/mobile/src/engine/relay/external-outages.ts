import { getFailedAt, type Incident } from '@uptime/core/alerting/incident';
import { markMaintenance } from '@uptime/core/history/monitor-periods';
import { clipPeriods, type StatusPeriod } from '@uptime/core/monitors/status-period';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';

import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import type { MonitorUpdate } from '../monitors/store-changes';

/**
 * Adds the relay's `incidents` to the timelines of an integration's monitors, which otherwise hold only what the phone
 * has polled. Must be called inside the sync's transaction.
 */
export async function buildExternalOutageUpdates(
  services: Services,
  monitors: readonly Monitor[],
  incidents: readonly Incident[],
): Promise<MonitorUpdate[]> {
  if (incidents.length === 0) return [];
  const now = services.clock.now();
  const context = await loadStatusContext(services);
  const incidentsByMonitorId = new Map<string | null, Incident[]>();
  for (const incident of incidents)
    incidentsByMonitorId.set(incident.monitorId, [
      ...(incidentsByMonitorId.get(incident.monitorId) ?? []),
      incident,
    ]);

  return monitors.flatMap((monitor): MonitorUpdate[] => {
    const { id, config, state } = monitor;
    // A provider that no longer lists a monitor keeps its incident open without observing it.
    if (config.type !== 'external' || config.absence !== undefined) return [];
    // `aggregatedUntil` is the earlier of the two when the phone has handed an incident over.
    const storedUntil = Math.min(context.relaySyncedAt ?? 0, state.aggregatedUntil ?? Infinity);
    const range = { startAt: Math.max(storedUntil, now - RESOLVED_INCIDENT_RETENTION_MS), endAt: Infinity };
    const outages = (incidentsByMonitorId.get(id) ?? []).map((incident): StatusPeriod => ({
      status: 'down',
      startAt: getFailedAt(incident),
      endAt: incident.resolvedAt ?? now,
    }));
    const periods = clipPeriods(outages, range).flatMap((period) =>
      markMaintenance(period, monitor, context.maintenanceWindows),
    );
    return periods.length === 0 ? [] : [{ monitor, transition: 'none', periods, results: [] }];
  });
}
