import { getAlertableAt } from '../alerting/alert-plan';
import { type AlertPolicies, canAlertAt, getEarliestAlertTime } from '../alerting/alert-policy';
import { buildDownText, buildRecoveryAlert, type FailingMonitor } from '../alerting/alert-text';
import { ESCALATION_DELAYS_MS } from '../alerting/escalation';
import type { Incident } from '../alerting/incident';
import { formatNameList } from '../text';
import { MINUTE_MS, SECOND_MS } from '../time';
import type { ContactRule } from './contact';
import {
  buildAcknowledgementText,
  buildClosureText,
  type ContactEvent,
  type ContactMessage,
  listMonitorNames,
  type MessageText,
} from './contact-message';

/** Between two messages that each add monitors to one incident. */
const MIN_MESSAGE_INTERVAL_MS = MINUTE_MS;

/** The contact has not been notified. Its delay counts from `delayStartAt`, which can be in the future. */
interface WaitingState {
  phase: 'waiting';
  contactId: string;
  delayStartAt: number;
  dueAt: number;
}

interface NotifiedState {
  phase: 'notified' | 'acknowledged';
  contactId: string;
  /** Of the first message. A group incident that forms later has another id. */
  incidentId: string;
  notifiedAt: number;
  /** The monitors that were reported as down, without those whose incident was closed. */
  monitorIds: string[];
  /** Time of the message that adds further monitors. */
  dueAt: number | null;
}

/** What one contact knows of one root incident. A contact with nothing sent and nothing due has no state. */
export type ContactState = WaitingState | NotifiedState;

export interface ContactPlanInput {
  /** An incident without a parent. It may have ended since the previous call. */
  root: Incident;
  /** The unresolved members of `root`, and those that ended since the previous call. */
  members: readonly Incident[];
  /** The unresolved incidents, as `applyDependencies` returns them: at least those of the group, causes and dependents. */
  incidentsById: ReadonlyMap<string, Incident>;
  policies: AlertPolicies;
  /** True when a push of `root` was not delivered since the previous call. It ends every contact's delay. */
  isPushUndelivered: boolean;
  now: number;
}

export interface ContactPlan {
  /** To send now, in order. */
  messages: ContactMessage[];
  /** To pass to the next call, which must come at its `dueAt` and after each change of the input. */
  state: ContactState | null;
}

interface Candidate extends FailingMonitor {
  /** When the alert delay, a dependency and flap damping have ended. */
  alertableAt: number;
}

/** True when `contact` is never notified of the failure that suppresses `member`, and nobody has silenced it. */
function isCauseFilteredOut(contact: ContactRule, member: Incident, input: ContactPlanInput): boolean {
  const cause = input.incidentsById.get(member.causeIncidentId ?? '');
  const policy = input.policies.get(cause?.monitorId ?? '');
  if (!contact.isCriticalOnly || cause === undefined || policy === undefined) return false;
  return !policy.isCritical && cause.acknowledgedAt === null && canAlertAt(policy, input.now);
}

/** Returns the failing monitors that `contact` covers. */
function listCandidates(contact: ContactRule, input: ContactPlanInput): Candidate[] {
  return input.members.flatMap((member) => {
    const policy = input.policies.get(member.monitorId ?? '');
    if (policy === undefined || member.resolvedAt !== null) return [];
    if (contact.isCriticalOnly && !policy.isCritical) return [];
    const failure = isCauseFilteredOut(contact, member, input)
      ? { ...member, causeIncidentId: null }
      : member;
    // A repeated flap is silent on the phone until its first reminder.
    const dampedUntil = member.flapState === 'alerted' ? member.startedAt + ESCALATION_DELAYS_MS[1] : 0;
    const alertableAt = Math.max(getAlertableAt(failure, policy), dampedUntil);
    return [{ policy, member, wasAlerted: false, alertableAt }];
  });
}

/** Returns the first time from `timestamp` on at which any of `candidates` may alert, or Infinity. */
function getFirstAlertTime(candidates: readonly Candidate[], timestamp: number): number {
  const alertTimes = candidates
    .filter(({ alertableAt }) => alertableAt !== Infinity)
    .map(({ policy, alertableAt }) => getEarliestAlertTime(policy, Math.max(alertableAt, timestamp)));
  return Math.min(...alertTimes.map((alertAt) => alertAt ?? Infinity));
}

function buildMessage(
  event: ContactEvent,
  { title, body }: MessageText,
  { incidentId, monitorIds }: NotifiedState,
  { root, policies }: ContactPlanInput,
): ContactMessage {
  const namedPolicies = monitorIds.flatMap((monitorId) => policies.get(monitorId) ?? []);
  return {
    event,
    title,
    body,
    incidentId,
    startedAt: root.startedAt,
    isCritical: namedPolicies.some(({ isCritical }) => isCritical),
    monitorNames: listMonitorNames(namedPolicies),
  };
}

/** Reports every candidate that may alert now. */
function notifyOfFailure(
  contact: ContactRule,
  previous: NotifiedState | null,
  candidates: readonly Candidate[],
  input: ContactPlanInput,
): ContactPlan {
  const { root, incidentsById, now } = input;
  const monitors = candidates.filter((candidate) => getFirstAlertTime([candidate], now) === now);
  const memberIds = new Set<string | null>(monitors.map(({ member }) => member.id));
  const dependents = [...incidentsById.values()].filter(
    ({ monitorId, causeIncidentId }) => monitorId !== null && memberIds.has(causeIncidentId),
  );
  const monitorIds = monitors.map(({ policy }) => policy.monitorId);
  const state: NotifiedState = {
    phase: 'notified',
    contactId: contact.id,
    incidentId: previous?.incidentId ?? root.id,
    notifiedAt: now,
    monitorIds: [...new Set([...(previous?.monitorIds ?? []), ...monitorIds])],
    dueAt: null,
  };
  const text = buildDownText(root, monitors, dependents.length, now);
  return {
    messages: [buildMessage('down', text, { ...state, monitorIds }, input)],
    state: { ...state, dueAt: getAdditionDueAt(state, candidates, now) },
  };
}

function getAdditionDueAt(
  state: NotifiedState,
  candidates: readonly Candidate[],
  now: number,
): number | null {
  const reportedIds = new Set(state.monitorIds);
  const additions = candidates.filter(({ policy }) => !reportedIds.has(policy.monitorId));
  const dueAt = getFirstAlertTime(additions, Math.max(now, state.notifiedAt + MIN_MESSAGE_INTERVAL_MS));
  return dueAt === Infinity ? null : dueAt;
}

/** The delay starts over after a time in which nothing could alert, because nobody could acknowledge then. */
function planFirstMessage(
  contact: ContactRule,
  previous: WaitingState | null,
  input: ContactPlanInput,
): ContactPlan {
  const { root, isPushUndelivered, now } = input;
  const candidates = listCandidates(contact, input);
  const firstAlertAt = getFirstAlertTime(candidates, now);
  if (root.acknowledgedAt !== null || firstAlertAt === Infinity) return { messages: [], state: null };

  const canAlertNow = firstAlertAt === now;
  const delayStartAt = canAlertNow ? Math.min(previous?.delayStartAt ?? now, now) : firstAlertAt;
  const dueAt = delayStartAt + contact.delaySec * SECOND_MS;
  if (canAlertNow && (dueAt <= now || isPushUndelivered))
    return notifyOfFailure(contact, null, candidates, input);
  return { messages: [], state: { phase: 'waiting', contactId: contact.id, delayStartAt, dueAt } };
}

/** Names a group only while the state covers several monitors and the whole incident is meant. */
function listSubjectNames(
  { monitorIds }: NotifiedState,
  isWholeIncident: boolean,
  input: ContactPlanInput,
): string[] {
  const names = monitorIds.flatMap((monitorId) => input.policies.get(monitorId)?.name ?? []);
  return names.length === 0 || (names.length > 1 && isWholeIncident) ? [input.root.name] : names;
}

/** Mutes do not apply: whoever was told of a failure is told of its end. */
function buildEndMessage(
  previous: NotifiedState,
  state: NotifiedState,
  input: ContactPlanInput,
): ContactMessage {
  const { root, members, incidentsById, now } = input;
  // A member that fails again after an acknowledgement has an incident of its own.
  const groupFailures = [...incidentsById.values()].filter(
    ({ groupId }) => groupId !== null && groupId === root.groupId,
  );
  const failingIds = new Set(groupFailures.map(({ monitorId }) => monitorId));
  const recovered = { ...state, monitorIds: state.monitorIds.filter((id) => !failingIds.has(id)) };
  if (recovered.monitorIds.length > 0) {
    const isGroupUp = groupFailures.length === 0 && root.closeReason === null;
    const text = buildRecoveryAlert(root, now, listSubjectNames(recovered, isGroupUp, input));
    return buildMessage('recovered', text, recovered, input);
  }
  const closeReason = members.find((member) => member.closeReason !== null)?.closeReason ?? 'removed';
  const name = formatNameList(listSubjectNames(previous, root.resolvedAt !== null, input));
  return buildMessage('closed', buildClosureText(name, closeReason), previous, input);
}

function planFollowUp(contact: ContactRule, previous: NotifiedState, input: ContactPlanInput): ContactPlan {
  const { root, members, now } = input;
  const closedIds = new Set(
    members.filter(({ closeReason }) => closeReason !== null).map(({ monitorId }) => monitorId),
  );
  const failingIds = new Set(
    members.filter(({ resolvedAt }) => resolvedAt === null).map(({ monitorId }) => monitorId),
  );
  const state = { ...previous, monitorIds: previous.monitorIds.filter((id) => !closedIds.has(id)) };

  if (!state.monitorIds.some((id) => failingIds.has(id))) {
    // Other members can still be down.
    const nextPlan = planFirstMessage(contact, null, input);
    return { ...nextPlan, messages: [buildEndMessage(previous, state, input), ...nextPlan.messages] };
  }
  if (state.phase === 'acknowledged') return { messages: [], state };
  if (root.acknowledgedAt !== null) {
    const name = formatNameList(listSubjectNames(state, true, input));
    const text = buildAcknowledgementText(name, now - root.startedAt);
    return {
      messages: [buildMessage('acknowledged', text, state, input)],
      state: { ...state, phase: 'acknowledged', dueAt: null },
    };
  }
  const candidates = listCandidates(contact, input);
  const dueAt = getAdditionDueAt(state, candidates, now);
  return dueAt === now
    ? notifyOfFailure(contact, state, candidates, input)
    : { messages: [], state: { ...state, dueAt } };
}

/** The one rule for what a contact is told of an incident, and when. */
export function planContactMessages(
  contact: ContactRule,
  previous: ContactState | null,
  input: ContactPlanInput,
): ContactPlan {
  return previous === null || previous.phase === 'waiting'
    ? planFirstMessage(contact, previous, input)
    : planFollowUp(contact, previous, input);
}
