import {
  LIVE_ACTIVITY_LIFETIME_MS,
  type LiveActivityInput,
  type LiveActivityPlan,
  type LiveActivityProps,
  type LiveActivityState,
  planLiveActivity,
} from '@uptime/core/alerting/live-activity';

import type { ClaimedLiveActivity } from '../database/live-activities';
import type { LiveActivityPush } from '../push/push-sender';

export interface PushStep {
  kind: 'push';
  token: string;
  push: LiveActivityPush;
  /** The state to store once APNs accepts the push. */
  state: LiveActivityState | null;
}

/** `discard` deletes the state of an activity that has no update token. */
export type LiveActivityStep = PushStep | { kind: 'wait' | 'discard' };

type StoredActivity = Pick<ClaimedLiveActivity, 'state' | 'phase' | 'laToken' | 'updateToken'>;

/** An end push needs props, also for an activity whose content the relay does not know. */
const BLANK_PROPS: Omit<LiveActivityProps, 'startedAt'> = {
  title: '',
  names: '',
  detail: '',
  monitorCount: 1,
  isAcknowledged: false,
  resolvedAt: null,
};

/** A dismissed activity returns only for an incident that it has not shown. */
function needsReplacement({ state, phase }: StoredActivity, plan: LiveActivityPlan): boolean {
  if (phase !== 'dismissed' || !('state' in plan)) return phase === 'transferred';
  const displayedIds = new Set(state?.incidentIds);
  return plan.state.incidentIds.some((id) => !displayedIds.has(id));
}

function planStart(laToken: string | null, input: LiveActivityInput): LiveActivityStep | null {
  const plan = planLiveActivity(null, input);
  if (laToken === null || plan.action !== 'start') return null;
  return {
    kind: 'push',
    token: laToken,
    push: { event: 'start', props: plan.state.props },
    state: plan.state,
  };
}

function planEnd(token: string, props: LiveActivityProps, dismissAt: number): PushStep {
  return { kind: 'push', token, push: { event: 'end', props, dismissAt }, state: null };
}

/** Returns the next step towards an activity that matches `input`. A restart takes two: an end and a start. */
export function planLiveActivityStep(stored: StoredActivity, input: LiveActivityInput): LiveActivityStep {
  const { state, phase, laToken, updateToken: token } = stored;
  // The app reports an activity whose end push was lost, or whose state was replaced by a restore.
  if (state === null && token !== null)
    return planEnd(token, { ...BLANK_PROPS, startedAt: input.now }, input.now);
  const startStep = state === null || phase === 'starting' ? planStart(laToken, input) : null;
  if (startStep !== null) return startStep;
  if (state === null) return { kind: 'wait' };

  const plan = planLiveActivity(state, laToken === null ? { ...input, policies: new Map() } : input);
  const isReplaced = needsReplacement(stored, plan);
  if (phase === 'dismissed' && 'state' in plan && !isReplaced) return { kind: 'wait' };
  if (token === null) {
    // Until iOS ends the activity, the app can still upload its token, which would be taken for a new one's.
    const isExpired = input.now - state.activityStartedAt >= LIVE_ACTIVITY_LIFETIME_MS;
    return { kind: isReplaced || isExpired ? 'discard' : 'wait' };
  }
  if (isReplaced) return planEnd(token, state.props, input.now);

  switch (plan.action) {
    case 'none':
      return { kind: 'wait' };
    case 'start':
    case 'update':
      return { kind: 'push', token, push: { event: 'update', props: plan.state.props }, state: plan.state };
    case 'restart':
    case 'dismiss':
      return planEnd(token, state.props, input.now);
    case 'resolve':
      return planEnd(token, plan.props, plan.dismissAt);
  }
}
