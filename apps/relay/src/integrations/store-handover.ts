import type { Handover, HandoverIncident } from '@uptime/core/relay/integration-protocol';
import { diffAbsentMonitors, type MonitorDiff } from '@uptime/providers/monitor-diff';

import { findUsedIncidentIds, insertIncidents, loadOverlappingIncidents } from '../database/incidents';
import type { Database, IncidentRow, IntegrationKey, IntegrationRow } from '../database/schema';
import { storeAcknowledgements } from '../incidents/acknowledge-incident';
import { buildInternalGroupId, buildInternalMonitorId } from '../incidents/internal-ids';
import { diffStatusUpload, loadStoredListing, storeMonitorDiff } from './store-monitors';

function buildIncidentRow(
  { deviceId, id }: IntegrationKey,
  { remoteId, isAnnounced, ...incident }: HandoverIncident,
  now: number,
): IncidentRow {
  const monitorId = remoteId === null ? null : buildInternalMonitorId(id, remoteId);
  return {
    ...incident,
    deviceId,
    monitorId,
    groupId: buildInternalGroupId(id),
    // The phone's clock may be ahead.
    startedAt: Math.min(incident.startedAt, now),
    alertedAt: incident.alertedAt === null ? null : Math.min(incident.alertedAt, now),
    alertedMonitorIds: monitorId !== null && isAnnounced ? [monitorId] : [],
    resolvedAt: null,
    closeReason: null,
    contactProgress: null,
    dueAt: null,
    updatedAt: now,
  };
}

function listMonitorIds(integrationId: string, { added, changed, unchanged }: MonitorDiff): Set<string> {
  const monitors = [...added, ...changed.map(({ monitor }) => monitor), ...unchanged];
  return new Set(monitors.map(({ remoteId }) => buildInternalMonitorId(integrationId, remoteId)));
}

/** Omits a group incident that has no child in `rows`, and detaches a child whose group incident is not in `rows`. */
function linkGroups(rows: readonly IncidentRow[]): IncidentRow[] {
  const groupRows = rows.filter(({ monitorId }) => monitorId === null);
  const groupIds = new Set<string | null>(groupRows.map(({ id }) => id));
  const monitorRows = rows
    .filter(({ monitorId }) => monitorId !== null)
    .map((row) => (groupIds.has(row.parentIncidentId) ? row : { ...row, parentIncidentId: null }));
  const parentRows = groupRows.flatMap((row) => {
    const children = monitorRows.filter(({ parentIncidentId }) => parentIncidentId === row.id);
    const alertedMonitorIds = children.flatMap((child) => child.alertedMonitorIds);
    return children.length === 0 ? [] : [{ ...row, parentIncidentId: null, alertedMonitorIds }];
  });
  return [...parentRows, ...monitorRows];
}

/**
 * Stores the phone's listing, and continues its incidents under their ids. Where the relay has seen the same
 * failure, its own incident remains and takes only the acknowledgement. `transaction` must hold the locks of
 * `lockIntegration`, and the caller must then evaluate every monitor, which schedules the next alerts.
 */
export async function storeHandover(
  transaction: Database,
  integration: IntegrationRow,
  handover: Handover,
  now: number,
): Promise<void> {
  const { deviceId } = integration;
  const stored = await loadStoredListing(transaction, integration);
  await storeMonitorDiff(
    transaction,
    integration,
    diffAbsentMonitors(stored, handover.absentMonitors ?? []),
    now,
  );

  const uploadedRows = handover.incidents.map((incident) => buildIncidentRow(integration, incident, now));
  const uploadedIds = uploadedRows.map(({ id }) => id);
  const overlappingRows = await loadOverlappingIncidents(transaction, uploadedRows);
  const overlappingByMonitorId = new Map(overlappingRows.map((row) => [row.monitorId, row]));
  const usedIds = await findUsedIncidentIds(transaction, uploadedIds);
  const diff = await diffStatusUpload(transaction, integration, handover, now);
  const monitorIds = listMonitorIds(integration.id, diff);

  const newRows = uploadedRows
    .filter(({ id, monitorId }) => !usedIds.has(id) && (monitorId === null || monitorIds.has(monitorId)))
    .filter(({ monitorId }) => !overlappingByMonitorId.has(monitorId));
  const acknowledgedRootIds = uploadedRows
    .filter(({ acknowledgedAt }) => acknowledgedAt !== null)
    .flatMap(({ monitorId }) => overlappingByMonitorId.get(monitorId) ?? [])
    .filter(({ resolvedAt }) => resolvedAt === null)
    .map(({ id, parentIncidentId }) => parentIncidentId ?? id);

  await insertIncidents(transaction, linkGroups(newRows));
  await storeAcknowledgements(transaction, deviceId, [...new Set(acknowledgedRootIds)], now);
  await storeMonitorDiff(transaction, integration, diff, now);
}
