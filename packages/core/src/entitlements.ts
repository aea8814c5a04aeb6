import { z } from 'zod';

export const FREE_LIMITS = { monitors: 5, integrations: 1, servers: 1 } as const;
export type LimitedResource = keyof typeof FREE_LIMITS;

export type PaidFeature = 'geofencing' | 'nfc' | 'wakeOnLan' | 'containers' | 'liveActivities';

/** The limit or feature that leads to the Paywall. */
export type PaywallReason = LimitedResource | PaidFeature;

export const planSchema = z.enum(['free', 'pro']);
export type Plan = z.infer<typeof planSchema>;

/** Thrown by an action that the current plan does not allow. Screens respond by opening the Paywall. */
export class PlanLimitError extends Error {
  override readonly name = 'PlanLimitError';
  readonly reason: PaywallReason;

  constructor(reason: PaywallReason) {
    super(`The free plan does not allow this action, reason=${reason}`);
    this.reason = reason;
  }
}

/** Returns Infinity on the paid plan. */
export function getRemainingCount(plan: Plan, resource: LimitedResource, currentCount: number): number {
  return plan === 'pro' ? Infinity : Math.max(0, FREE_LIMITS[resource] - currentCount);
}

export function assertWithinLimit(
  plan: Plan,
  resource: LimitedResource,
  currentCount: number,
  addedCount = 1,
): void {
  if (addedCount > getRemainingCount(plan, resource, currentCount)) throw new PlanLimitError(resource);
}

export function hasPaidFeatures(plan: Plan): boolean {
  return plan === 'pro';
}

export function assertPaidFeature(plan: Plan, feature: PaidFeature): void {
  if (!hasPaidFeatures(plan)) throw new PlanLimitError(feature);
}

export interface LockCandidate {
  id: string;
  createdAt: number;
  isLocked: boolean;
  isPaused?: boolean;
  isCritical?: boolean;
}

/**
 * Returns the ids beyond the plan's limit. An active item keeps its slot, because that can be the user's choice.
 * After that, running items go before paused ones, then critical ones, then the oldest.
 */
export function selectLockedIds(
  plan: Plan,
  resource: LimitedResource,
  candidates: readonly LockCandidate[],
): Set<string> {
  const byPriority = [...candidates].sort(
    (first, second) =>
      Number(first.isLocked) - Number(second.isLocked) ||
      Number(first.isPaused ?? false) - Number(second.isPaused ?? false) ||
      Number(second.isCritical ?? false) - Number(first.isCritical ?? false) ||
      first.createdAt - second.createdAt,
  );
  return new Set(byPriority.slice(getRemainingCount(plan, resource, 0)).map(({ id }) => id));
}
