import { MONITOR_NAMES, type MonitorName } from './commands';
import type { MonitorFacts } from './model-state';
import type { Notification, StepRecord, Trace } from './trace';

// These limits restate docs/guide/alerts.md. This file and its imports use none of the app's code.
/** A flapping monitor, and one that rejoins its group's incident, are silent for 5 minutes. */
export const MAX_SILENT_MIN = 5;
/** Confirming a failure advances the clock within a step. */
export const MAX_STEP_DURATION_MS = 30_000;

/** A notification, the steps up to it, and the last of those. Both omit the notification and all later ones. */
export interface Delivery {
  notification: Notification;
  history: Trace;
  step: StepRecord;
}

export function listDeliveries(trace: Trace): Delivery[] {
  return trace.flatMap((record, minute) =>
    record.notifications.map((notification, index) => {
      const step = { ...record, notifications: record.notifications.slice(0, index) };
      return { notification, step, history: [...trace.slice(0, minute), step] };
    }),
  );
}

export function describeDelivery({ notification, history }: Delivery): string {
  return `minute ${history.length - 1}: "${notification.title}: ${notification.body}"`;
}

export function listFacts(steps: Trace, name: MonitorName): MonitorFacts[] {
  return steps.map(({ monitors }) => monitors[name]);
}

export function areInOneGroup({ monitors }: StepRecord, name: MonitorName, otherName: MonitorName): boolean {
  return (
    name === otherName ||
    (monitors[name].group !== null && monitors[name].group === monitors[otherName].group)
  );
}

/** Returns `name` and each monitor that shared its group in any of `steps`. */
export function listGroupNames(steps: Trace, name: MonitorName): MonitorName[] {
  return MONITOR_NAMES.filter((otherName) => steps.some((step) => areInOneGroup(step, name, otherName)));
}

export function hasFailingDependency({ monitors }: StepRecord, name: MonitorName): boolean {
  const { dependency } = monitors[name];
  if (dependency === null) return false;
  const { isDown, isObservable, isOutsideProfiles } = monitors[dependency];
  return isDown && isObservable && !isOutsideProfiles;
}
