import { SECOND_MS } from '@uptime/core/time';
import * as ExpoBackgroundTask from 'expo-background-task';
import * as TaskManager from 'expo-task-manager';
import { AppState, Platform } from 'react-native';

import type { AppLifecycle, BackgroundTask } from '../services/lifecycle';

const TASK_NAME = 'monitoring-cycle';
const MIN_TASK_INTERVAL_MIN = 15;
const MAX_TICK_GAP_MS = 5 * SECOND_MS;

function isInForeground(): boolean {
  return AppState.currentState === 'active' || AppState.currentState === 'inactive';
}

export const appLifecycle: AppLifecycle = {
  isInForeground,
  subscribe(listener) {
    let wasInForeground = isInForeground();
    const subscription = AppState.addEventListener('change', () => {
      if (isInForeground() === wasInForeground) return;
      wasInForeground = isInForeground();
      listener(wasInForeground);
    });
    return () => subscription.remove();
  },
};

/**
 * Returns the unsubscribe function. Android has no expiration event, and expo-background-task 57 drops it on iOS
 * (its observer requires a `url` that is never sent), so a gap between timer ticks also counts as an expiration.
 */
function subscribeToExpiration(listener: () => void): () => void {
  const subscription = Platform.OS === 'ios' ? ExpoBackgroundTask.addExpirationListener(listener) : null;
  let tickedAt = Date.now();
  const interval = setInterval(() => {
    if (Date.now() - tickedAt > MAX_TICK_GAP_MS) listener();
    tickedAt = Date.now();
  }, SECOND_MS);
  return () => {
    subscription?.remove();
    clearInterval(interval);
  };
}

export const backgroundTask: BackgroundTask = {
  defineTask(handler) {
    TaskManager.defineTask(TASK_NAME, async () => {
      const controller = new AbortController();
      const unsubscribe = subscribeToExpiration(() => controller.abort());
      await handler(controller.signal).finally(() => unsubscribe());
      return ExpoBackgroundTask.BackgroundTaskResult.Success;
    });
  },
  registerTask: () =>
    ExpoBackgroundTask.registerTaskAsync(TASK_NAME, { minimumInterval: MIN_TASK_INTERVAL_MIN }),
};
