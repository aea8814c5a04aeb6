import { randomUUID } from 'node:crypto';

import { planNextAlert } from '@uptime/core/alerting/alert-plan';
import type { Incident } from '@uptime/core/alerting/incident';
import { applyTransitions, type MonitorTransition } from '@uptime/core/alerting/incident-transitions';
import { getMaintenanceEndAt } from '@uptime/core/monitors/maintenance-window';

import type { DeviceAlert } from '../database/outbox';
import type { AlertPolicyRow, IncidentRow } from '../database/schema';
import { type IntegrationIds, replaceInternalIds } from './internal-ids';

/** The part of one device's state that some transitions can affect. */
export interface DeviceSnapshot {
  deviceId: number;
  transitions: MonitorTransition[];
  incidents: IncidentRow[];
  recentIncidents: IncidentRow[];
  policyRows: AlertPolicyRow[];
  integrationIds: IntegrationIds;
}

export interface IncidentChanges {
  deviceId: number;
  incidents: IncidentRow[];
  policyRows: AlertPolicyRow[];
  alerts: DeviceAlert[];
  /** Of the incidents that ended without a recovery alert. Their unsent alerts are obsolete. */
  cancelledCollapseIds: string[];
}

/** A failure during maintenance is applied again until it opens an incident or another transition replaces it. */
function addDeferredFailures({ transitions, policyRows }: DeviceSnapshot): Map<string, MonitorTransition> {
  const deferredFailures = policyRows.flatMap(({ monitorId, deferredDetail }): MonitorTransition[] =>
    deferredDetail === null ? [] : [{ monitorId, transition: 'open', detail: deferredDetail }],
  );
  const newTransitions = transitions.filter(({ transition }) => transition !== 'none');
  return new Map(
    [...deferredFailures, ...newTransitions].map((transition) => [transition.monitorId, transition]),
  );
}

/** Returns the policy rows whose deferred failure changed. */
function updateDeferredFailures(
  policyRows: AlertPolicyRow[],
  transitions: ReadonlyMap<string, MonitorTransition>,
  now: number,
): AlertPolicyRow[] {
  return policyRows.flatMap((row) => {
    const { transition, detail = null } = transitions.get(row.monitorId) ?? {};
    const deferredUntil =
      transition === 'open' ? getMaintenanceEndAt(row.policy.maintenanceSchedules, now) : null;
    const deferredDetail = deferredUntil === null ? null : detail;
    const isUnchanged = deferredUntil === row.deferredUntil && deferredDetail === row.deferredDetail;
    return isUnchanged ? [] : [{ ...row, deferredUntil, deferredDetail }];
  });
}

/** Returns the rows to store and the alerts to send at `now`. */
export function evaluateIncidents(snapshot: DeviceSnapshot, now: number): IncidentChanges {
  const { deviceId } = snapshot;
  const policies = new Map(snapshot.policyRows.map(({ monitorId, policy }) => [monitorId, policy]));
  const transitions = addDeferredFailures(snapshot);
  const { changedIncidents, recoveryAlerts } = applyTransitions({
    incidents: snapshot.incidents,
    recentIncidents: snapshot.recentIncidents,
    transitions: [...transitions.values()],
    policies,
    now,
    createId: randomUUID,
  });

  const storedDueTimes = new Map(snapshot.incidents.map(({ id, dueAt }) => [id, dueAt]));
  const changedIds = new Set(changedIncidents.map(({ id }) => id));
  const incidents: Incident[] = [
    ...snapshot.incidents.filter(({ id }) => !changedIds.has(id)),
    ...changedIncidents,
  ];
  const alerts = [...recoveryAlerts];
  const changedRows: IncidentRow[] = [];

  for (const incident of incidents) {
    const plan = planNextAlert(incident, incidents, policies, now);
    const isDue = plan !== null && plan.dueAt <= now;
    if (isDue) alerts.push(plan.alert);
    const current = isDue ? plan.alertedIncident : incident;
    const nextPlan = isDue ? planNextAlert(current, incidents, policies, now) : plan;
    const dueAt = nextPlan?.dueAt ?? null;
    if (isDue || changedIds.has(incident.id) || dueAt !== storedDueTimes.get(incident.id)) {
      changedRows.push({ ...current, deviceId, dueAt, updatedAt: now });
    }
  }

  const incidentsById = new Map(incidents.map((incident) => [incident.id, incident]));
  const recoveredIds = new Set(recoveryAlerts.map(({ data }) => data.incidentId));
  return {
    deviceId,
    cancelledCollapseIds: changedIncidents
      .filter(
        ({ id, parentIncidentId, resolvedAt }) =>
          parentIncidentId === null && resolvedAt !== null && !recoveredIds.has(id),
      )
      .map(({ collapseId }) => collapseId),
    incidents: changedRows,
    policyRows: updateDeferredFailures(snapshot.policyRows, transitions, now),
    alerts: alerts.map((alert) => ({
      deviceId,
      alert: replaceInternalIds(alert, incidentsById, snapshot.integrationIds),
    })),
  };
}
