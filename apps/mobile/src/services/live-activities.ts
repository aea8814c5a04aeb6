import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';

export interface LiveActivityContent {
  props: LiveActivityProps;
  /** When the results behind `props` expire. */
  staleAt: number;
}

export interface RelayActivity {
  /** Null until iOS has issued the token. */
  updateToken: string | null;
}

/** A function concerns the app's own activity unless it names the relay's. On Android the activity is an ongoing notification. */
export interface LiveActivities {
  platform: 'ios' | 'android';
  /** False after the user has dismissed the activity or the OS has ended it. */
  isRunning(): Promise<boolean>;
  /** Returns false when the OS refuses, for example because the user has turned the feature off. */
  startActivity(content: LiveActivityContent): Promise<boolean>;
  updateActivity(content: LiveActivityContent): Promise<void>;
  /** On iOS, `finalProps` stays on the lock screen until `dismissAt`. */
  endActivity(finalProps: LiveActivityProps, dismissAt: number): Promise<void>;
  dismissActivity(): Promise<void>;
  /** Null until iOS has issued the token. */
  getPushToStartToken(): string | null;
  /** Null while the relay has no running activity on this phone. */
  getRelayActivity(): Promise<RelayActivity | null>;
  dismissRelayActivity(): Promise<void>;
  setTokenChangeHandler(handleTokenChange: () => void): void;
}
