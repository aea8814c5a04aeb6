import { randomUUID } from 'node:crypto';
import { EventEmitter, once } from 'node:events';

import { waitUntil } from '../relay/wait-until';

const TASK_EVENT_NAME = 'TaskManager.executeTask';

/** Carries the events of every native module. As on a device, an event without a listener is lost. */
export const nativeEvents = new EventEmitter();

/** The phone counts as locked whenever the app is in the background. */
export const nativeState = { isInForeground: false };

/** Call it before the module's Expo package loads, because the package looks the module up only then. */
export function defineNativeModule(name: string, members: object = {}): void {
  globalThis.expo.modules[name] = {
    __expo_module_name__: name,
    addListener(eventName: string, listener: (event: unknown) => void) {
      nativeEvents.on(eventName, listener);
      return { remove: () => nativeEvents.off(eventName, listener) };
    },
    removeListener: (eventName: string, listener: () => void) => nativeEvents.off(eventName, listener),
    emit: (eventName: string, event: unknown) => nativeEvents.emit(eventName, event),
    ...members,
  };
}

defineNativeModule('ExpoTaskManager', {
  EVENT_NAME: TASK_EVENT_NAME,
  isTaskRegisteredAsync: async () => false,
  notifyTaskFinishedAsync: async (_taskName: string, { eventId }: { eventId: string }) =>
    nativeEvents.emit(eventId),
});

/** Queues the task until JavaScript listens, as expo-task-manager does. Resolves when the task has finished. */
export async function runNativeTask(taskName: string, data: object = {}): Promise<void> {
  await waitUntil(() => nativeEvents.listenerCount(TASK_EVENT_NAME) > 0);
  const eventId = randomUUID();
  const completion = once(nativeEvents, eventId);
  nativeEvents.emit(TASK_EVENT_NAME, { data, error: null, executionInfo: { taskName, eventId } });
  await completion;
}
