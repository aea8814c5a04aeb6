import { FREE_LIMITS, type PaywallReason } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';

import type { SubscriptionOffer } from '../../../services/purchases';

const DRAFT_NOTE = 'What you entered is kept while you decide.';

const REASON_MESSAGES: Record<PaywallReason, string> = {
  monitors: `The free plan includes ${FREE_LIMITS.monitors} monitors. ${DRAFT_NOTE}`,
  integrations: `The free plan includes ${formatCount(FREE_LIMITS.integrations, 'connected service')}. Pro brings all of yours into one dashboard.`,
  servers: `The free plan includes ${formatCount(FREE_LIMITS.servers, 'SSH server')}. Pro lets you reach all of yours.`,
  geofencing: 'Switching profiles by location is part of Pro. Get home-lab alerts only once you leave.',
  nfc: 'NFC tags are part of Pro. Tap a server to identify it, diagnose it or open its terminal.',
  wakeOnLan: 'Wake-on-LAN is part of Pro. Start a sleeping server with one tap.',
  containers: 'Containers are part of Pro. Start them, stop them and read their logs.',
  liveActivities: 'Live Activities are part of Pro. Follow an incident from your Lock Screen.',
};

/** `reason` comes from a link, so it can be any text. */
export function getReasonMessage(reason: string | undefined, monitorCount: number): string {
  // After a lapse, locked monitors count toward the limit too.
  if (reason === 'monitors' && monitorCount > FREE_LIMITS.monitors) {
    return `The free plan includes ${FREE_LIMITS.monitors} monitors, and you have ${monitorCount}. ${DRAFT_NOTE}`;
  }
  // An import can exceed the limit while free monitors remain.
  if (reason === 'monitors' && monitorCount === FREE_LIMITS.monitors) {
    return `You have used all ${FREE_LIMITS.monitors} free monitors. ${DRAFT_NOTE}`;
  }
  const entry = Object.entries(REASON_MESSAGES).find(([knownReason]) => knownReason === reason);
  return entry?.[1] ?? 'No limits, and every tool to fix a problem from your phone.';
}

/** Formats as "$2.99 a month" or "$7.99 every 3 months". */
export function formatPrice({ displayPrice, periodUnit, periodCount }: SubscriptionOffer): string {
  if (periodCount === 1) return `${displayPrice} a ${periodUnit}`;
  return `${displayPrice} every ${formatCount(periodCount, periodUnit)}`;
}

export function formatRenewal({ periodUnit, periodCount }: SubscriptionOffer): string {
  return `Renews every ${periodCount === 1 ? periodUnit : formatCount(periodCount, periodUnit)} until cancelled`;
}
