import { LIVE_ACTIVITY_NAMES, LIVE_ACTIVITY_URL } from '@uptime/core/alerting/live-activity';
import { addPushToStartTokenListener, after, createLiveActivity, type LiveActivity } from 'expo-widgets';

import type { LiveActivities } from '../../services/live-activities';
import { IncidentActivity } from './ios/incident-activity';

export function createLiveActivities(): LiveActivities {
  const phoneFactory = createLiveActivity(LIVE_ACTIVITY_NAMES.phone, IncidentActivity);
  // Creating the factory stores the layout, which the extension needs when a push starts the relay's activity.
  const relayFactory = createLiveActivity(LIVE_ACTIVITY_NAMES.relay, IncidentActivity);
  // Holds each instance, because its token observer stops when it is garbage-collected.
  const observedActivities = new Map<string, LiveActivity>();
  let pushToStartToken: string | null = null;
  let handleTokenChange: (() => void) | null = null;

  addPushToStartTokenListener(({ activityPushToStartToken }) => {
    pushToStartToken = activityPushToStartToken;
    handleTokenChange?.();
  });

  /** Returns the running activity that appeared last. */
  function observeRelayActivities(): LiveActivity | undefined {
    const activities = relayFactory.getInstances();
    for (const id of observedActivities.keys()) {
      if (!activities.some((activity) => activity.getId() === id)) observedActivities.delete(id);
    }
    for (const activity of activities) {
      if (observedActivities.has(activity.getId())) continue;
      observedActivities.set(activity.getId(), activity);
      activity.addPushTokenListener(() => handleTokenChange?.());
    }
    return [...observedActivities.values()].at(-1);
  }

  return {
    platform: 'ios',
    isRunning: async () => phoneFactory.getInstances().length > 0,
    async startActivity({ props, staleAt }) {
      try {
        phoneFactory.start(props, LIVE_ACTIVITY_URL, new Date(staleAt));
        return true;
      } catch {
        // Live Activities are off, the system has too many, or the app has just left the foreground.
        return false;
      }
    },
    async updateActivity({ props, staleAt }) {
      for (const activity of phoneFactory.getInstances()) await activity.update(props, new Date(staleAt));
    },
    async endActivity(finalProps, dismissAt) {
      const dismissalPolicy = after(new Date(dismissAt));
      for (const activity of phoneFactory.getInstances()) await activity.end(dismissalPolicy, finalProps);
    },
    async dismissActivity() {
      for (const activity of phoneFactory.getInstances()) await activity.end('immediate');
    },
    getPushToStartToken: () => pushToStartToken,
    async getRelayActivity() {
      const activity = observeRelayActivities();
      return activity === undefined ? null : { updateToken: await activity.getPushToken() };
    },
    async dismissRelayActivity() {
      for (const activity of relayFactory.getInstances()) await activity.end('immediate');
    },
    setTokenChangeHandler: (handler) => void (handleTokenChange = handler),
  };
}
