import { z } from 'zod';

import { formatNameList, truncateText } from '../text';
import { HOUR_MS, MINUTE_MS } from '../time';
import { getAlertableAt } from './alert-plan';
import { type AlertPolicies, canAlertAt, hasCurrentStatus } from './alert-policy';
import { getFailureSummary } from './alert-text';
import { ESCALATION_DELAYS_MS } from './escalation';
import { getFailedAt, type Incident } from './incident';

export const liveActivityPropsSchema = z.object({
  /** "API is down", "Production is down", "3 monitors are down" or "Incident resolved". */
  title: z.string(),
  /** "PostgreSQL, API, NAS and 2 more". */
  names: z.string(),
  /** The cause while exactly one monitor is down, and empty otherwise. */
  detail: z.string(),
  monitorCount: z.int().min(1),
  /** The start of the earliest incident. */
  startedAt: z.number(),
  /** The first failed check, when it precedes `startedAt`. The timer counts from it, and the reminders do not. */
  failedAt: z.number().optional(),
  isAcknowledged: z.boolean(),
  resolvedAt: z.number().nullable(),
});
export type LiveActivityProps = z.infer<typeof liveActivityPropsSchema>;

/** `getInstances()` of expo-widgets filters by name and exposes no props, so each owner needs its own name. */
export const LIVE_ACTIVITY_NAMES = {
  phone: 'PhoneIncidentActivity',
  relay: 'RelayIncidentActivity',
};
export const LIVE_ACTIVITY_URL = 'uptimeconsole://incidents';
export const LIVE_ACTIVITY_LIFETIME_MS = 8 * HOUR_MS;
/** iOS leaves an expired activity on the lock screen, so its owner replaces it just before it expires. */
export const LIVE_ACTIVITY_RESTART_AGE_MS = LIVE_ACTIVITY_LIFETIME_MS - 2 * MINUTE_MS;

const RESOLVED_DISPLAY_DURATION_MS = 5 * MINUTE_MS;
// With the limits on names, this keeps a push below the 4096-byte limit of APNs.
const MAX_TEXT_LENGTH = 120;

/** What an owner stores about its running activity. */
export const liveActivityStateSchema = z.object({
  props: liveActivityPropsSchema,
  /** The monitors' incidents that `props` sums up. */
  incidentIds: z.array(z.string()),
  activityStartedAt: z.number(),
});
export type LiveActivityState = z.infer<typeof liveActivityStateSchema>;

export interface LiveActivityInput {
  /** The owner's unresolved incidents, and those in the `incidentIds` of its running activity. */
  incidents: readonly Incident[];
  /** Of the monitors of resolved `incidents`, those that are up. A pause or a handover sets `resolvedAt` too. */
  upMonitorIds: ReadonlySet<string>;
  /** The number of critical failures that `incidents` omits to bound its size. */
  omittedFailureCount?: number;
  /** An empty map ends the activity, as on the free plan. */
  policies: AlertPolicies;
  now: number;
}

export type LiveActivityPlan =
  | { action: 'none' }
  /** Removes the activity at once, without a final message. */
  | { action: 'dismiss' }
  /** `restart` dismisses the running activity at once, then starts one. */
  | { action: 'start' | 'update' | 'restart'; state: LiveActivityState }
  | { action: 'resolve'; props: LiveActivityProps; dismissAt: number };

interface Failure {
  name: string;
  isCurrent: boolean;
  incident: Incident;
  /** The group incident, or `incident` when it has none. */
  root: Incident;
}

function listFailures({ incidents, policies, now }: LiveActivityInput): Failure[] {
  const incidentsById = new Map(incidents.map((incident) => [incident.id, incident]));
  return incidents
    .flatMap((incident) => {
      const policy = policies.get(incident.monitorId ?? '');
      if (incident.resolvedAt !== null || !policy?.isCritical || !canAlertAt(policy, now)) return [];
      const isSilentFlap =
        incident.flapState === 'alerted' && now < incident.startedAt + ESCALATION_DELAYS_MS[1];
      if (isSilentFlap || now < getAlertableAt(incident, policy)) return [];
      const root = incidentsById.get(incident.parentIncidentId ?? '') ?? incident;
      return [{ name: policy.name, isCurrent: hasCurrentStatus(policy), incident, root }];
    })
    .sort(
      (first, second) =>
        first.incident.startedAt - second.incident.startedAt || (first.name < second.name ? -1 : 1),
    );
}

function buildTitle(first: Failure, failures: readonly Failure[], monitorCount: number): string {
  if (monitorCount > failures.length) return `${monitorCount} monitors are down`;
  const isCurrent = failures.some((failure) => failure.isCurrent);
  const statusText = isCurrent ? 'is down' : 'was last reported down';
  if (failures.length === 1) return `${first.name} ${statusText}`;
  const isOneGroup = failures.every(({ root }) => root === first.root);
  if (isOneGroup) return `${first.root.name} ${statusText}`;
  return `${failures.length} monitors ${isCurrent ? 'are down' : 'were last reported down'}`;
}

/** Sums up the incidents of the critical monitors that may alert. Returns null when there is none. */
export function buildLiveActivityProps(input: LiveActivityInput): LiveActivityProps | null {
  const failures = listFailures(input);
  const [first] = failures;
  if (first === undefined) return null;
  const monitorCount = failures.length + (input.omittedFailureCount ?? 0);
  // Only the length of the list matters beyond its first names.
  const names = Array.from({ length: monitorCount }, (_, index) => failures[index]?.name ?? '…');
  const startedAt = Math.min(...failures.map(({ root }) => root.startedAt));
  const failedAt = Math.min(...failures.map(({ root }) => getFailedAt(root)));
  return {
    title: buildTitle(first, failures, monitorCount),
    names: truncateText(formatNameList(names), MAX_TEXT_LENGTH),
    detail: monitorCount === 1 ? truncateText(getFailureSummary(first.incident), MAX_TEXT_LENGTH) : '',
    monitorCount,
    startedAt,
    ...(failedAt < startedAt && { failedAt }),
    isAcknowledged: failures.every(({ root }) => root.acknowledgedAt !== null),
    resolvedAt: null,
  };
}

/** Reports a recovery only when every displayed monitor is up again. */
function planEnd(
  current: LiveActivityState,
  { incidents, upMonitorIds, now }: LiveActivityInput,
): LiveActivityPlan {
  const displayedIds = new Set(current.incidentIds);
  const recoveryTimes = incidents
    .filter(({ id, monitorId }) => displayedIds.has(id) && upMonitorIds.has(monitorId ?? ''))
    .flatMap(({ resolvedAt }) => resolvedAt ?? []);
  if (recoveryTimes.length < displayedIds.size) return { action: 'dismiss' };
  return {
    action: 'resolve',
    props: {
      ...current.props,
      title: 'Incident resolved',
      detail: '',
      resolvedAt: Math.max(...recoveryTimes),
    },
    dismissAt: now + RESOLVED_DISPLAY_DURATION_MS,
  };
}

/** Sorts the keys, because a database may return them in another order. */
function serializeContent({ props, incidentIds }: LiveActivityState): string {
  return JSON.stringify([props, incidentIds], Object.keys(props).sort());
}

/** `current` is null while the owner has no running activity. */
export function planLiveActivity(
  current: LiveActivityState | null,
  input: LiveActivityInput,
): LiveActivityPlan {
  const props = buildLiveActivityProps(input);
  if (props === null) return current === null ? { action: 'none' } : planEnd(current, input);

  const incidentIds = listFailures(input).map(({ incident }) => incident.id);
  const state = { props, incidentIds: incidentIds.sort(), activityStartedAt: input.now };
  if (current === null) return { action: 'start', state };
  const { activityStartedAt } = current;
  if (input.now - activityStartedAt >= LIVE_ACTIVITY_RESTART_AGE_MS) return { action: 'restart', state };
  if (serializeContent(state) === serializeContent(current)) return { action: 'none' };
  return { action: 'update', state: { ...state, activityStartedAt } };
}
