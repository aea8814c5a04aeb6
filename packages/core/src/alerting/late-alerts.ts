// Rules for an alert that is delivered later than it was built, by the relay's retry or by the phone in its place.
import { type Alert, compareUrgencies } from './alert';
import { planNextAlert } from './alert-plan';
import type { AlertPolicies } from './alert-policy';
import type { Incident } from './incident';

/**
 * Returns the later of two unsent alerts with the same `collapseId`, with the higher urgency. A recovery carries it
 * too, for a silent failure that may follow, but must be sent as passive.
 */
export function mergeAlerts(earlier: Alert, later: Alert): Alert {
  return compareUrgencies(earlier, later) < 0 ? { ...later, urgency: earlier.urgency } : later;
}

/**
 * Returns `alert` with the text that a first alert of the root `incident` has at `now`, or null when none of its
 * monitors may alert at `now`. `incidents` is as for `planNextAlert`.
 */
export function refreshFailureAlert(
  alert: Alert,
  incident: Incident,
  incidents: readonly Incident[],
  policies: AlertPolicies,
  now: number,
): Alert | null {
  const unalertedIncident = { ...incident, acknowledgedAt: null, alertedAt: null, alertedMonitorIds: [] };
  const plan = planNextAlert(unalertedIncident, incidents, policies, now);
  return plan?.dueAt === now ? { ...alert, title: plan.alert.title, body: plan.alert.body } : null;
}
