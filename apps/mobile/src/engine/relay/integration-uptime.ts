import { yieldToEventLoop } from '@uptime/core/event-loop';
import { markMaintenance } from '@uptime/core/history/monitor-periods';
import type { StatusContext } from '@uptime/core/monitors/display-status';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getAbsence } from '@uptime/core/monitors/monitor-config';
import { clipPeriods, listGaps } from '@uptime/core/monitors/status-period';
import type { MonitorCoverage, RelayIntegration } from '@uptime/core/relay/integration-protocol';
import { RESOLVED_INCIDENT_RETENTION_MS } from '@uptime/core/relay/limits';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';

import { putSetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { storeIntegrationChanges } from '../integrations/integration-snapshot';
import { getSyncStateSetting, querySyncState } from '../integrations/sync-state';
import type { MonitorUpdate } from '../monitors/store-changes';

const MONITOR_HOURS_PER_STEP = 200;
/** Bounds the time that one sync takes. The next continues. */
const MAX_STEP_COUNT = 20;

/** Returns the time in which the relay would have learned of an outage of the monitor. The ranges can overlap. */
function listObservedRanges(
  { polledRange, webhookRanges = [] }: RelayIntegration,
  coverage: MonitorCoverage | undefined,
): TimeRange[] {
  const webhookSince = coverage?.webhookSince ?? Infinity;
  const gaps = (coverage?.gaps ?? []).map(({ startAt, endAt }) => ({ startAt, endAt: endAt ?? Infinity }));
  return [
    ...(polledRange === undefined ? [] : [polledRange]),
    ...clipPeriods(webhookRanges, { startAt: webhookSince, endAt: Infinity }),
  ].flatMap((range) => listGaps(range, gaps));
}

/** The relay's incidents replace this time where the monitor was down, because the worse status of an instant holds. */
function buildUpUpdate(
  monitor: Monitor,
  ranges: readonly TimeRange[],
  context: StatusContext,
): MonitorUpdate {
  const { config, state, createdAt } = monitor;
  const isRunning = state.status === 'up' || state.status === 'degraded';
  const endAt = getAbsence(config)?.startedAt ?? (isRunning ? Infinity : (state.statusChangedAt ?? 0));
  const periods = clipPeriods(ranges, { startAt: createdAt, endAt }).flatMap((range) =>
    markMaintenance({ status: 'up', ...range }, monitor, context.maintenanceWindows),
  );
  return { monitor, transition: 'none', periods, results: [] };
}

/**
 * Adds the whole hours that the relay's polls and webhooks cover to the history of an integration's monitors.
 * Otherwise that would hold their outages while the app was closed, but not the time between them.
 */
export async function storeIntegrationUptime(services: Services, report: RelayIntegration): Promise<void> {
  const { id, polledRange, webhookRanges = [], monitorCoverage = [], monitors } = report;
  const relayRanges = webhookRanges.concat(polledRange ?? []);
  if (relayRanges.length === 0) return;
  const coverageById = new Map(
    monitorCoverage.map((coverage) => [maskRemoteId(coverage.remoteId), coverage]),
  );
  const stepMs = Math.ceil(MONITOR_HOURS_PER_STEP / Math.max(1, monitors.length)) * HOUR_MS;
  const lastAt = getBucketStart(Math.max(...relayRanges.map(({ endAt }) => endAt)), HOUR_MS);
  // Before the retention period, no incident does not mean up.
  const firstAt = Math.max(
    Math.min(...relayRanges.map(({ startAt }) => startAt)),
    services.clock.now() - RESOLVED_INCIDENT_RETENTION_MS,
  );

  for (let stepCount = 0; stepCount < MAX_STEP_COUNT; stepCount++) {
    const { relayPolledUntil = 0 } = await querySyncState(services.database, id).fetch();
    const startAt = Math.max(firstAt, relayPolledUntil);
    if (startAt >= lastAt) return;
    const range = { startAt, endAt: Math.min(startAt + stepMs, lastAt) };
    await storeIntegrationChanges(services, id, async (snapshot) => {
      const context = await loadStatusContext(services);
      return [
        ...snapshot.monitors.map((monitor) => {
          const observedRanges = listObservedRanges(report, coverageById.get(monitor.config.remoteId));
          return buildUpUpdate(monitor, clipPeriods(observedRanges, range), context);
        }),
        putSetting(getSyncStateSetting(id), { ...snapshot.syncState, relayPolledUntil: range.endAt }),
      ];
    });
    await yieldToEventLoop();
  }
}
