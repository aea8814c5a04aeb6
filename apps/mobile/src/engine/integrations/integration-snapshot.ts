import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { mapInBatches } from '@uptime/core/event-loop';
import { type Evaluator, getEvaluator } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import {
  getReportedTransition,
  type IncidentTransition,
  type ReportedStatus,
} from '@uptime/core/monitors/monitor-state';
import { UserFacingError } from '@uptime/core/user-error';
import type { MonitorDiff, StoredListing } from '@uptime/providers/monitor-diff';

import type { AppDatabase } from '../../database/table';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryIntegration } from '../../database/tables/integrations';
import type { Services } from '../../services/services';
import { loadStatusContext } from '../context/status-context';
import { type AppChange, type MonitorUpdate, storeChanges } from '../monitors/store-changes';
import {
  buildObservedUpdate,
  convertToObservedMonitor,
  createExternalMonitor,
  type ExternalMonitor,
  fetchExternalMonitors,
} from './external-monitors';
import { querySyncState, type SyncState } from './sync-state';

/** All that the database holds for one integration. */
export interface IntegrationSnapshot {
  integration: Integration;
  syncState: SyncState;
  monitors: ExternalMonitor[];
}

export async function fetchIntegration({ database }: Services, integrationId: string): Promise<Integration> {
  const integration = await queryIntegration(database, integrationId).fetch();
  if (integration === null) throw new UserFacingError('This integration has been removed.');
  return integration;
}

export async function loadIntegrationSnapshot(
  { database }: Services,
  integration: Integration,
): Promise<IntegrationSnapshot> {
  return {
    integration,
    syncState: await querySyncState(database, integration.id).fetch(),
    monitors: await fetchExternalMonitors(database, integration.id),
  };
}

/** Calls `storeChanges`, unless the integration has been removed. */
export function storeIntegrationChanges(
  services: Services,
  integrationId: string,
  buildChanges: (snapshot: IntegrationSnapshot) => Promise<AppChange[]>,
): Promise<void> {
  return storeChanges(services, async () => {
    const integration = await queryIntegration(services.database, integrationId).fetch();
    return integration === null ? [] : buildChanges(await loadIntegrationSnapshot(services, integration));
  });
}

export function getStoredListing({ integration, syncState, monitors }: IntegrationSnapshot): StoredListing {
  return {
    provider: integration.provider,
    listedAt: syncState.listedAt,
    monitors: monitors.map(convertToObservedMonitor),
  };
}

/** The phone opens no incident for the relay's integration, but still ends one that it has not handed over. */
function getLocalTransition(evaluator: Evaluator, status: ReportedStatus): IncidentTransition {
  return status === 'down' && evaluator === 'relay' ? 'none' : getReportedTransition(status);
}

/** Returns an update for each monitor of `diff` that is not removed. */
export async function buildDiffUpdates(
  services: Services,
  { integration, monitors }: IntegrationSnapshot,
  diff: MonitorDiff,
): Promise<MonitorUpdate[]> {
  const context = await loadStatusContext(services);
  const now = services.clock.now();
  const monitorsByRemoteId = new Map(monitors.map((monitor) => [monitor.config.remoteId, monitor]));
  const observedMonitors = [...diff.added, ...diff.changed.map(({ monitor }) => monitor), ...diff.unchanged];
  return mapInBatches(observedMonitors, (observed): MonitorUpdate => {
    const monitor =
      monitorsByRemoteId.get(observed.remoteId) ?? createExternalMonitor(integration, observed, now);
    return {
      ...buildObservedUpdate(monitor, observed, context, now),
      transition: getLocalTransition(getEvaluator(monitor, [integration]), observed.status),
      closeReason: observed.absence === undefined ? 'paused' : 'removed',
    };
  });
}

/** Returns the unresolved incidents of the integration and its monitors. */
export async function fetchIntegrationIncidents(
  database: AppDatabase,
  integrationId: string,
  owner: PhoneIncident['owner'],
): Promise<PhoneIncident[]> {
  const incidents = await queryUnresolvedIncidents(database).fetch();
  return incidents.filter((incident) => incident.groupId === integrationId && incident.owner === owner);
}
