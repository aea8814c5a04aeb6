import type { LiveActivities } from '../../services/live-activities';

/** Implemented in live-activities.ios.ts and live-activities.android.ts. */
export function createLiveActivities(): LiveActivities;
