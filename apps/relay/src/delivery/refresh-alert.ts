import type { Alert } from '@uptime/core/alerting/alert';
import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import { refreshFailureAlert } from '@uptime/core/alerting/late-alerts';
import { SECOND_MS } from '@uptime/core/time';

import { loadAlertPolicies } from '../database/alert-policies';
import { findAlertIntegration, loadAlertIncidents } from '../database/alert-subjects';
import { deleteAlerts, holdAlert, mergeLaterAlerts } from '../database/outbox';
import type { Database, OutboxRow } from '../database/schema';
import { buildAlertPolicy } from '../incidents/build-alert-policy';
import type { RelayContext } from '../runtime/context';

/** A mute can end early and a profile at any time, so a held alert is evaluated at this interval. */
const HOLD_INTERVAL_MS = 30 * SECOND_MS;

type AlertDecision =
  { action: 'send'; alert: Alert } | { action: 'hold'; durationMs: number } | { action: 'discard' };

async function evaluateFailureAlert(database: Database, row: OutboxRow, now: number): Promise<AlertDecision> {
  const [root, ...relatedIncidents] = await loadAlertIncidents(database, row);
  if (root === undefined) return { action: 'discard' };
  // The incident's next alert is about to be enqueued, and is then merged into this one.
  if (root.dueAt !== null && root.dueAt <= now) return { action: 'hold', durationMs: SECOND_MS };

  const incidents = [root, ...relatedIncidents];
  const keys = incidents.flatMap(({ deviceId, monitorId }) =>
    monitorId === null ? [] : [{ deviceId, monitorId }],
  );
  const policyRows = await loadAlertPolicies(database, keys);
  const policies = new Map(policyRows.map(({ monitorId, policy }) => [monitorId, policy]));
  // The incident may have joined a group incident since the alert was enqueued.
  const { monitorId, ...groupData } = { ...row.alert.data, incidentId: root.id };
  const data = root.monitorId === null ? groupData : row.alert.data;
  const alert = refreshFailureAlert({ ...row.alert, data }, root, incidents, policies, now);
  return alert === null ? { action: 'hold', durationMs: HOLD_INTERVAL_MS } : { action: 'send', alert };
}

async function evaluateConnectionAlert(
  database: Database,
  row: OutboxRow,
  now: number,
): Promise<AlertDecision> {
  const integration = await findAlertIntegration(database, row);
  // A successful poll resets `isAlertSent`.
  if (!integration?.connectionState.isAlertSent) return { action: 'discard' };
  const { id, name, alertSettings } = integration;
  return canAlertAt(buildAlertPolicy({ monitorId: id, name, group: null }, alertSettings), now)
    ? { action: 'send', alert: row.alert }
    : { action: 'hold', durationMs: HOLD_INTERVAL_MS };
}

async function evaluateAlert(database: Database, row: OutboxRow, now: number): Promise<AlertDecision> {
  if (row.alert.hasIncidentActions) return evaluateFailureAlert(database, row, now);
  if (getAlertSubject(row.alert) === 'connection') return evaluateConnectionAlert(database, row, now);
  return {
    action: 'send',
    alert: isRecoveryAlert(row.alert) ? { ...row.alert, urgency: 'passive' } : row.alert,
  };
}

/** `connection` is the connection of an integration. */
export type AlertSubject = 'incident' | 'connection' | 'none';

export function getAlertSubject({ data }: Alert): AlertSubject {
  if (data.incidentId !== undefined) return 'incident';
  return data.integrationId === undefined ? 'none' : 'connection';
}

export function isRecoveryAlert(alert: Alert): boolean {
  return getAlertSubject(alert) === 'incident' && !alert.hasIncidentActions;
}

/**
 * Returns `failedRow` as it would be enqueued now, merged with the alerts that wait behind it. Returns null when it
 * must not be sent: the row is then deleted if it is obsolete, and postponed if it is suppressed.
 */
export function refreshAlert(
  { database, clock }: RelayContext,
  failedRow: OutboxRow,
): Promise<OutboxRow | null> {
  // The transaction also limits the incidents in memory to those of one alert for each connection.
  return database.transaction().execute(async (transaction) => {
    const row = await mergeLaterAlerts(transaction, failedRow);
    if (row === null) return null;
    const now = clock.now();
    const decision = await evaluateAlert(transaction, row, now);
    switch (decision.action) {
      case 'send':
        return { ...row, alert: decision.alert };
      case 'hold':
        await holdAlert(transaction, row, now, decision.durationMs);
        return null;
      case 'discard':
        await deleteAlerts(transaction, [row]);
        return null;
    }
  });
}
