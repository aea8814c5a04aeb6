import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type {
  LiveActivities,
  LiveActivityContent,
  RelayActivity,
} from '@uptime/mobile/src/services/live-activities';

interface Tokens {
  pushToStartToken: string | null;
  relayActivity: RelayActivity | null;
}

export interface FakeLiveActivities extends LiveActivities {
  /** The system setting. */
  isAllowed: boolean;
  /** The running activity. Setting it to null simulates a dismissal by the user or the OS. */
  content: LiveActivityContent | null;
  /** What the last ended activity left on the lock screen. */
  finalProps: LiveActivityProps | null;
  startCount: number;
  updateCount: number;
  issueTokens(tokens: Partial<Tokens>): void;
}

export function createFakeLiveActivities(): FakeLiveActivities {
  let tokens: Tokens = { pushToStartToken: null, relayActivity: null };
  let handleTokenChange: (() => void) | null = null;
  const activities: FakeLiveActivities = {
    platform: 'ios',
    isAllowed: true,
    content: null,
    finalProps: null,
    startCount: 0,
    updateCount: 0,
    isRunning: async () => activities.content !== null,
    async startActivity(content) {
      if (activities.content !== null) throw new Error('startActivity was called with an activity running');
      if (!activities.isAllowed) return false;
      activities.content = content;
      activities.startCount += 1;
      return true;
    },
    async updateActivity(content) {
      if (activities.content !== null) activities.content = content;
      activities.updateCount += 1;
    },
    async endActivity(finalProps) {
      activities.content = null;
      activities.finalProps = finalProps;
    },
    dismissActivity: async () => void (activities.content = null),
    getPushToStartToken: () => tokens.pushToStartToken,
    getRelayActivity: async () => tokens.relayActivity,
    dismissRelayActivity: async () => void (tokens.relayActivity = null),
    setTokenChangeHandler: (handler) => void (handleTokenChange = handler),
    issueTokens(issuedTokens) {
      tokens = { ...tokens, ...issuedTokens };
      handleTokenChange?.();
    },
  };
  return activities;
}
