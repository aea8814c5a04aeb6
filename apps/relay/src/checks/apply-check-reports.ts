import type { Alert } from '@uptime/core/alerting/alert';
import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import { buildExpiryWarning } from '@uptime/core/alerting/alert-text';
import { buildUnknownReport, type CheckReport } from '@uptime/core/monitors/check-result';
import { getMaintenanceEndAt } from '@uptime/core/monitors/maintenance-window';
import { needsExpiryWarning } from '@uptime/core/monitors/monitor-state';

import { loadAlertPolicies, saveAlertPolicies } from '../database/alert-policies';
import { insertStatusChanges, saveCheckHours } from '../database/check-history';
import type { CheckRow } from '../database/check-schema';
import { findHoldingDeviceIds, serializeCheckKey, updateChecks } from '../database/checks';
import { enqueueAlerts } from '../database/outbox';
import type { AlertPolicyRow, Database } from '../database/schema';
import { type DeviceTransition, updateIncidents } from '../incidents/update-incidents';
import { buildCheckTransition, getUnknownReason } from './check-incidents';
import { buildCheckUpdate, type CheckUpdate } from './check-update';
import { hasRelations, MAX_HOLD_MS, releaseHeldFailures, requestRelatedChecks } from './related-checks';

export interface CheckReports {
  row: CheckRow;
  /** Applied in order. Repeat a `down` report that needs no confirmation. */
  reports: CheckReport[];
}

interface AlertingUpdate extends CheckUpdate {
  policyRow: AlertPolicyRow;
  warning: Alert | null;
}

function affectsIncident({ previous, row, statusChanges }: CheckUpdate): boolean {
  const { status, detail } = row.state;
  const isDetailInAlerts = status === 'down' || status === 'unknown';
  return (
    statusChanges.length > 0 ||
    getUnknownReason(previous.state) !== getUnknownReason(row.state) ||
    (isDetailInAlerts && detail !== previous.state.detail)
  );
}

function isFirstFailure({ previous, row }: CheckUpdate): boolean {
  return previous.state.consecutiveFailureCount === 0 && row.state.consecutiveFailureCount > 0;
}

function affectsAlerts(update: CheckUpdate): boolean {
  const { previous, row } = update;
  return (
    affectsIncident(update) ||
    isFirstFailure(update) ||
    row.state.status !== previous.state.status ||
    needsExpiryWarning(row.state)
  );
}

/** True when only the check's own row changes, which needs neither a transaction nor the device's lock. */
export function isRoutineUpdate(update: CheckUpdate): boolean {
  const { requestedAt, state } = update.previous;
  const wasRequested = (requestedAt ?? 0) > (state.checkedAt ?? 0);
  return update.endedHour === null && !wasRequested && !affectsAlerts(update);
}

/**
 * A new failure during maintenance does not count, as on the phone, which does not check then. The end of the window
 * would otherwise alert for a target that has recovered.
 */
function applyMaintenance(update: CheckUpdate, { policy }: AlertPolicyRow, now: number): CheckUpdate {
  const { previous, row } = update;
  const failureCount = row.state.consecutiveFailureCount;
  const isNewFailure = row.state.status === 'pending' || (row.state.status === 'down' && failureCount === 2);
  if (row.dueAt === null || !isNewFailure) return update;
  const endAt = getMaintenanceEndAt(policy.maintenanceSchedules, now);
  if (endAt === null) return update;
  const report = buildUnknownReport(null, 'Maintenance', `Failed during maintenance: ${row.state.detail}`);
  const unknownUpdate = buildCheckUpdate(previous, [report], now);
  const dueAt = Math.min(unknownUpdate.row.dueAt ?? endAt, endAt);
  return { ...unknownUpdate, row: { ...unknownUpdate.row, dueAt, expectedAt: dueAt } };
}

/** A newly confirmed failure is held until `releaseHeldFailures` has looked at its related checks. */
function getHeldUntil({ previous, row }: CheckUpdate, now: number): number | null {
  if (row.state.status !== 'down') return null;
  return previous.state.status !== 'down' && hasRelations(row) ? now + MAX_HOLD_MS : row.heldUntil;
}

function applyPolicy(checkUpdate: CheckUpdate, policyRow: AlertPolicyRow, now: number): AlertingUpdate {
  const update = applyMaintenance(checkUpdate, policyRow, now);
  const { row } = update;
  // A muted monitor's warning waits until it may alert.
  const isWarningDue = needsExpiryWarning(row.state) && canAlertAt(policyRow.policy, now);
  const warning = isWarningDue
    ? buildExpiryWarning({ id: row.id, name: policyRow.policy.name }, row.type, row.state.detail)
    : null;
  const state = warning === null ? row.state : { ...row.state, isWarningSent: true };
  const heldUntil = getHeldUntil(update, now);
  const heldEvidence = heldUntil === null ? null : (update.evidence ?? null);
  return { ...update, row: { ...row, state, heldUntil, heldEvidence }, policyRow, warning };
}

async function applyPolicies(
  transaction: Database,
  updates: readonly CheckUpdate[],
  now: number,
): Promise<AlertingUpdate[]> {
  const keys = updates.map(({ row }) => ({ deviceId: row.deviceId, monitorId: row.id }));
  const policyRows = new Map(
    (await loadAlertPolicies(transaction, keys)).map((policyRow) => [
      serializeCheckKey({ deviceId: policyRow.deviceId, id: policyRow.monitorId }),
      policyRow,
    ]),
  );
  return updates.flatMap((update) => {
    const policyRow = policyRows.get(serializeCheckKey(update.row));
    return policyRow === undefined ? [] : [applyPolicy(update, policyRow, now)];
  });
}

async function saveUpdates(transaction: Database, updates: readonly CheckUpdate[]): Promise<void> {
  const rows = updates.map(({ row }) => {
    const { deviceId, id, state, currentHour, expectedAt, dueAt, leaseId, heldUntil, heldEvidence } = row;
    return { deviceId, id, state, currentHour, expectedAt, dueAt, leaseId, heldUntil, heldEvidence };
  });
  await updateChecks(transaction, rows);
  await insertStatusChanges(
    transaction,
    updates.flatMap(({ statusChanges }) => statusChanges),
  );
  await saveCheckHours(
    transaction,
    updates.flatMap(({ endedHour }) => endedHour ?? []),
  );
}

function saveUnknownReasons(transaction: Database, updates: readonly AlertingUpdate[]): Promise<void> {
  const policyRows = updates.flatMap(({ row, policyRow: { deviceId, monitorId, policy } }) => {
    const unknownReason = getUnknownReason(row.state);
    if (unknownReason === policy.unknownReason) return [];
    return [{ deviceId, monitorId, policy: { ...policy, unknownReason } }];
  });
  return saveAlertPolicies(transaction, policyRows);
}

/**
 * The one path from results to state, history, incidents and alerts, whatever ran the checks. `transaction` must hold
 * the lock of each device and row. Each row may occur once, and none may be paused.
 */
export async function applyCheckReports(
  transaction: Database,
  entries: readonly CheckReports[],
  now: number,
): Promise<void> {
  if (entries.length === 0) return;
  const updates = entries.map(({ row, reports }) => buildCheckUpdate(row, reports, now));
  const alertingUpdates = await applyPolicies(transaction, updates.filter(affectsAlerts), now);
  await saveUpdates(transaction, [...updates.filter((update) => !affectsAlerts(update)), ...alertingUpdates]);
  await saveUnknownReasons(transaction, alertingUpdates);

  const firstFailures = alertingUpdates.filter(isFirstFailure).map(({ row }) => row);
  await requestRelatedChecks(transaction, firstFailures.filter(hasRelations), now);

  const deviceIds = [...new Set(entries.map(({ row }) => row.deviceId))];
  const holdingDeviceIds = await findHoldingDeviceIds(transaction, deviceIds);
  const transitions = alertingUpdates
    .filter((update) => update.row.heldUntil === null && affectsIncident(update))
    .map(({ row, outage, evidence }): DeviceTransition => ({
      ...buildCheckTransition(row),
      outage,
      evidence,
    }));
  transitions.push(...(await releaseHeldFailures(transaction, holdingDeviceIds, now)));
  await updateIncidents(transaction, transitions, now);

  const warnings = alertingUpdates.flatMap(({ row, warning }) =>
    warning === null ? [] : [{ deviceId: row.deviceId, alert: warning }],
  );
  await enqueueAlerts(transaction, warnings, now);
}
