import type { Alert } from '@uptime/core/alerting/alert';
import { indexRelatedIncidents, planNextAlert } from '@uptime/core/alerting/alert-plan';
import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import { applyDependencies } from '@uptime/core/alerting/dependencies';
import { FLAP_WINDOW_MS } from '@uptime/core/alerting/flapping';
import { applyAcknowledgement, type Incident } from '@uptime/core/alerting/incident';
import { applyTransitions, type MonitorTransition } from '@uptime/core/alerting/incident-transitions';
import type { IncidentTransition } from '@uptime/core/monitors/monitor-state';
import { SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';

import { buildPolicies } from './alert-policies';

/** By the monitor's name, which is also its id. */
export type TimelineMonitors = Record<string, Partial<AlertPolicy>>;

export type TimelineEvent = [
  offsetSec: number,
  name: string,
  change: IncidentTransition | 'acknowledge' | Partial<AlertPolicy>,
];

export interface TimelineAlert extends Alert {
  offsetSec: number;
  /** Of the failing monitors that the alert is about. Empty for a recovery. */
  names: string[];
}

export function getTimestamp(offsetSec: number): number {
  return START_AT + offsetSec * SECOND_MS;
}

/**
 * Returns the alerts of an evaluator without I/O that runs at each event and at each due time. Events with the same
 * `offsetSec` form one batch. Escalation is off unless `monitors` turns it on.
 */
export function simulateAlerts(
  monitors: TimelineMonitors,
  events: readonly TimelineEvent[],
): TimelineAlert[] {
  const fieldSets = Object.entries(monitors).map(([name, fields]) => ({
    monitorId: name,
    name,
    escalationEnabled: false,
    ...fields,
  }));
  const policies = new Map(buildPolicies(...fieldSets));
  const incidentsById = new Map<string, Incident>();
  const alerts: TimelineAlert[] = [];
  let idCount = 0;

  function storeIncidents(incidents: readonly Incident[]): void {
    for (const incident of incidents) incidentsById.set(incident.id, incident);
  }

  function listUnresolved(): Incident[] {
    return [...incidentsById.values()].filter(({ resolvedAt }) => resolvedAt === null);
  }

  function applyEvents(offsetSec: number): void {
    const now = getTimestamp(offsetSec);
    const transitions: MonitorTransition[] = [];
    for (const [, name, change] of events.filter(([eventSec]) => eventSec === offsetSec)) {
      const policy = policies.get(name);
      if (policy === undefined) throw new Error(`monitors has no entry for name=${name}`);
      const incidentId = listUnresolved().find(({ monitorId }) => monitorId === name)?.id ?? '';
      if (typeof change === 'object') policies.set(name, { ...policy, ...change });
      else if (change === 'acknowledge')
        storeIncidents(applyAcknowledgement(listUnresolved(), incidentId, now));
      else transitions.push({ monitorId: name, transition: change, detail: 'HTTP 502' });
    }
    const { changedIncidents, recoveryAlerts } = applyTransitions({
      incidents: listUnresolved(),
      recentIncidents: [...incidentsById.values()].filter(
        ({ resolvedAt }) => resolvedAt !== null && now - resolvedAt <= FLAP_WINDOW_MS,
      ),
      transitions,
      policies,
      now,
      createId: () => `incident-${(idCount += 1)}`,
    });
    storeIncidents(changedIncidents);
    alerts.push(...recoveryAlerts.map((alert) => ({ ...alert, offsetSec, names: [] })));
  }

  /** Returns the offset of the next alert, or Infinity. */
  function sendDueAlerts(offsetSec: number): number {
    const now = getTimestamp(offsetSec);
    const incidents = applyDependencies({ incidents: listUnresolved(), policies, now });
    const related = indexRelatedIncidents(incidents);
    const plans = incidents.flatMap(
      (incident) => planNextAlert(incident, related.get(incident.id) ?? [], policies, now) ?? [],
    );
    const duePlans = plans.filter(({ dueAt }) => dueAt === now);
    storeIncidents([...incidents, ...duePlans.map(({ alertedIncident }) => alertedIncident)]);
    for (const plan of duePlans)
      alerts.push({ ...plan.alert, offsetSec, names: plan.policies.map(({ name }) => name) });
    if (duePlans.length > 0) return sendDueAlerts(offsetSec);
    return (Math.min(...plans.map(({ dueAt }) => dueAt)) - START_AT) / SECOND_MS;
  }

  for (let offsetSec = 0; offsetSec < Infinity;) {
    applyEvents(offsetSec);
    const laterOffsets = events.map(([eventSec]) => eventSec).filter((eventSec) => eventSec > offsetSec);
    offsetSec = Math.min(sendDueAlerts(offsetSec), ...laterOffsets);
  }
  return alerts;
}

/** Like `simulateAlerts`, with each alert formatted as "120 s, critical: NAS is down". */
export function listAlertLines(monitors: TimelineMonitors, events: readonly TimelineEvent[]): string[] {
  return simulateAlerts(monitors, events).map(
    ({ offsetSec, urgency, title }) => `${offsetSec} s, ${urgency}: ${title}`,
  );
}

/** Without `endSec`, the monitor stays down. */
export function buildOutage(name: string, startSec: number, endSec?: number): TimelineEvent[] {
  const start: TimelineEvent = [startSec, name, 'open'];
  return endSec === undefined ? [start] : [start, [endSec, name, 'resolve']];
}
