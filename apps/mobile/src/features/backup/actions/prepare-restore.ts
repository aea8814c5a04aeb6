import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { isSameJson } from '@uptime/core/edits';
import type { Plan } from '@uptime/core/entitlements';
import type { Configuration, ExportContent } from '@uptime/core/export/export-format';
import type { ParsedDocument } from '@uptime/core/export/export-parser';
import { redactIntegration } from '@uptime/core/export/export-redaction';
import { collectIds } from '@uptime/core/export/export-references';
import { getActiveLocation, isSameLocation } from '@uptime/core/monitors/check-location';
import { clearInvalidDependencies } from '@uptime/core/monitors/dependency-validation';
import {
  getEvaluator,
  isActiveOnRelay,
  isRelayMonitor,
  isRemoteCheck,
} from '@uptime/core/monitors/evaluator';
import type { HistoryCursor } from '@uptime/core/monitors/history-cursor';
import type { Integration } from '@uptime/core/monitors/integration';
import { isMonitorActive, isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';

import { getHistoryCursor } from '../../../engine/monitors/edit-updates';
import { isMonitorInLockSet, selectPlanLocks } from '../../../engine/plan/item-locks';
import { applyStoredTrust } from './stored-trust';

/** Without `statusChangedAt`, the next sync with the relay would add every past incident to the history again. */
function resetState(monitor: Monitor, statusChangedAt: number): Monitor {
  return { ...monitor, state: { ...INITIAL_MONITOR_STATE, statusChangedAt } };
}

function closeIncident(incident: PhoneIncident, closedAt: number): PhoneIncident {
  return {
    ...incident,
    resolvedAt: Math.max(incident.startedAt, closedAt),
    closeReason: 'restored',
    scheduledAlertRecords: [],
  };
}

/** A plain export masks the tokens in `baseUrl`, which the phone that wrote it still has. */
function unmaskBaseUrl(integration: Integration, storedIntegrations: readonly Integration[]): Integration {
  const stored = storedIntegrations.find(({ id }) => id === integration.id);
  if (stored === undefined || redactIntegration(stored).baseUrl !== integration.baseUrl) return integration;
  return { ...integration, baseUrl: stored.baseUrl };
}

function adaptPlainExport(content: ExportContent, stored: Configuration): ExportContent {
  const unmaskedIntegrations = content.integrations.map((row) => unmaskBaseUrl(row, stored.integrations));
  const { monitors, integrations, servers } = applyStoredTrust(
    { ...content, integrations: unmaskedIntegrations },
    stored,
  );
  return {
    ...content,
    servers,
    monitors: monitors.map((monitor) =>
      isRelayMonitor(monitor) || monitor.isPaused ? resetState(monitor, content.exportedAt) : monitor,
    ),
    integrations: integrations.map((row) => ({ ...row, isKeyShared: false, hasWebhook: false })),
  };
}

/**
 * An incident that was open in the file may be long over, and would escalate at once. It ends at `exportedAt`,
 * and the next check opens a new one if needed. After a transfer, the relay updates its own incidents.
 */
function closeOutdatedIncidents(content: ExportContent, isRelayTransferred: boolean): ExportContent {
  const { monitors, unresolvedIncidents, exportedAt } = content;
  const isOutdated = ({ owner }: PhoneIncident): boolean => owner === 'phone' || !isRelayTransferred;
  const affectedIds = new Set(unresolvedIncidents.filter(isOutdated).map(({ monitorId }) => monitorId));
  return {
    ...content,
    monitors: monitors.map((monitor) =>
      affectedIds.has(monitor.id) ? resetState(monitor, exportedAt) : monitor,
    ),
    unresolvedIncidents: unresolvedIncidents.map((incident) =>
      isOutdated(incident) ? closeIncident(incident, exportedAt) : incident,
    ),
  };
}

function applyPlanLocks(content: ExportContent, plan: Plan): ExportContent {
  const lockedIds = selectPlanLocks(plan, { ...content, monitors: content.monitors.filter(isOwnMonitor) });
  return {
    ...content,
    monitors: content.monitors.map((monitor) => {
      const isLocked = isMonitorInLockSet(monitor, lockedIds);
      return isLocked === monitor.isLocked
        ? monitor
        : { ...resetState(monitor, content.exportedAt), isLocked };
    }),
    integrations: content.integrations.map((row) => ({ ...row, isLocked: lockedIds.has(row.id) })),
    servers: content.servers.map((row) => ({ ...row, isLocked: lockedIds.has(row.id) })),
  };
}

/** Returns the rows that a restore stores. `stored` and `plan` are this phone's: a file never sets the plan. */
export function prepareRestore(
  { content, backupSecrets }: ParsedDocument,
  stored: Configuration,
  plan: Plan,
): ExportContent {
  const isBackup = backupSecrets !== null;
  // A plain export turns real-time alerts off, which moves an integration's monitors to the phone.
  const validContent = clearInvalidDependencies(isBackup ? content : adaptPlainExport(content, stored));
  return applyPlanLocks(closeOutdatedIncidents(validContent, isBackup), plan);
}

/** The phone keeps what it has downloaded of the relay's history, and the file adds its own. */
function mergeCursors(monitor: Monitor, stored: Monitor, now: number): HistoryCursor | null {
  if (!isRemoteCheck(monitor)) return getHistoryCursor(stored, monitor, now);
  const isStoredLater = (stored.historyCursor?.since ?? 0) > (monitor.historyCursor?.since ?? 0);
  const cursor = isStoredLater ? stored.historyCursor : monitor.historyCursor;
  return cursor && { ...cursor, endAt: null };
}

/** The phone keeps its history of `monitor`, to which an older state would add the same changes and time again. */
function mergeState(
  monitor: Monitor,
  stored: Monitor,
  now: number,
): { monitor: Monitor; isContinued: boolean } {
  const { state: storedState } = stored;
  const aggregatedUntil =
    storedState.aggregatedUntil === null
      ? null
      : Math.max(storedState.aggregatedUntil, monitor.state.aggregatedUntil ?? 0);
  const isFileNewer =
    monitor.state.status !== 'pending' &&
    (monitor.state.statusChangedAt ?? 0) > (storedState.statusChangedAt ?? 0);
  if (isFileNewer)
    return { monitor: { ...monitor, state: { ...monitor.state, aggregatedUntil } }, isContinued: false };

  const isSameTarget = isCheckConfig(monitor.config)
    ? isSameJson(monitor.config, stored.config)
    : monitor.config.type === stored.config.type;
  const isStopped = isMonitorActive(stored) && !isMonitorActive(monitor);
  const isMoved = !isSameLocation(getActiveLocation(monitor), getActiveLocation(stored));
  if (!isSameTarget || isStopped || isMoved) return { monitor: resetState(monitor, now), isContinued: false };
  return { monitor: { ...monitor, state: { ...storedState, aggregatedUntil } }, isContinued: true };
}

export interface StoredMonitoring {
  monitors: readonly Monitor[];
  /** The unresolved incidents, and those that have the id of one of the file's unresolved incidents. */
  incidents: readonly PhoneIncident[];
}

/**
 * A monitor that the phone already runs continues with its status and its open incident. The phone's other open
 * incidents close. Returns every monitor, and the incidents to write.
 */
export function mergeStoredMonitoring(
  content: ExportContent,
  stored: StoredMonitoring,
  now: number,
): { monitors: Monitor[]; incidents: PhoneIncident[] } {
  const storedMonitorsById = new Map(stored.monitors.map((monitor) => [monitor.id, monitor]));
  const relayIntegrations = content.integrations.filter(isActiveOnRelay);
  const merges = content.monitors.map((monitor) => {
    const storedMonitor = storedMonitorsById.get(monitor.id);
    if (storedMonitor === undefined) return { monitor, isContinued: false };
    const historyCursor = mergeCursors(monitor, storedMonitor, now);
    return mergeState({ ...monitor, historyCursor }, storedMonitor, now);
  });
  const continuedMonitors = merges.filter(({ isContinued }) => isContinued).map(({ monitor }) => monitor);

  function isUnchangedOnRelay(monitor: Monitor): boolean {
    const { id, config } = monitor;
    const storedConfig = storedMonitorsById.get(id)?.config ?? config;
    const hasNewToken =
      isInboundConfig(config) && isInboundConfig(storedConfig) && config.pingToken !== storedConfig.pingToken;
    return getEvaluator(monitor, relayIntegrations) === 'relay' && !hasNewToken;
  }

  const continuedIdsByOwner = {
    phone: collectIds(continuedMonitors),
    relay: collectIds(continuedMonitors.filter(isUnchangedOnRelay)),
  };
  const openIncidents = stored.incidents.filter(({ resolvedAt }) => resolvedAt === null);
  const continuedIncidentIds = new Set(
    openIncidents
      .filter(({ monitorId, owner }) => monitorId !== null && continuedIdsByOwner[owner].has(monitorId))
      .flatMap(({ id, parentIncidentId }) => [id, parentIncidentId]),
  );
  const storedIncidentIds = collectIds(stored.incidents);
  return {
    monitors: merges.map(({ monitor }) => monitor),
    incidents: [
      ...openIncidents
        .filter(({ id }) => !continuedIncidentIds.has(id))
        .map((incident) => closeIncident(incident, now)),
      ...content.unresolvedIncidents.filter(({ id }) => !storedIncidentIds.has(id)),
    ],
  };
}
