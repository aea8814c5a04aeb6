import { MONITOR_NAMES, type MonitorName, type Step } from './commands';
import type { MonitorFacts } from './model-state';

/** A notification as the user receives it. */
export interface Notification {
  sender: 'phone' | 'relay';
  title: string;
  body: string;
  urgency: 'critical' | 'normal' | 'passive';
  /** A later notification with the same value replaces it. */
  collapseId: string;
}

/** What happened in one step. Its index in the trace is its minute. */
export interface StepRecord extends Step {
  startedAt: number;
  isOnline: boolean;
  monitors: Record<MonitorName, MonitorFacts>;
  notifications: Notification[];
  acknowledged?: Notification;
}

export type Trace = readonly StepRecord[];

export function isRecovery({ title }: Notification): boolean {
  return title.endsWith('back up');
}

export function claimsDown({ title }: Notification): boolean {
  return /is (down|still down|flapping)$/.test(title);
}

/** Returns the monitors that the text reports as down, now or at their last check. */
export function listFailingNames(notification: Notification): MonitorName[] {
  const text = `${notification.title} ${notification.body}`;
  const reportsFailure = claimsDown(notification) || /last (seen|reported) down/i.test(text);
  return reportsFailure ? MONITOR_NAMES.filter((name) => text.includes(name)) : [];
}

export function listReports(trace: Trace, name: MonitorName): Notification[] {
  return trace
    .flatMap(({ notifications }) => notifications)
    .filter((notification) => listFailingNames(notification).includes(name));
}

export function isAudible({ urgency }: Notification): boolean {
  return urgency !== 'passive';
}

/**
 * Returns the last steps of `trace` that form one outage of the monitor. An outage ends with a recovery that its
 * evaluator could observe, a pause, a lock or a change of target.
 */
export function getOutage(trace: Trace, name: MonitorName): Trace {
  const targetRevision = trace.at(-1)?.monitors[name].targetRevision;
  const endIndex = trace.findLastIndex(({ monitors: { [name]: facts } }) => {
    return (
      !facts.isActive || facts.targetRevision !== targetRevision || (facts.isObservable && !facts.isDown)
    );
  });
  const startIndex = trace.findIndex(({ monitors }, index) => index > endIndex && monitors[name].isDown);
  return startIndex === -1 ? [] : trace.slice(startIndex);
}

/** One line for each command and notification, to diagnose a failed sequence. */
export function formatTrace(trace: Trace): string {
  return trace
    .flatMap(({ commands = [], notifications, isAppClosed, isDeliveryRejected }, minute) =>
      [
        ...(isAppClosed ? ['app closed'] : []),
        ...(isDeliveryRejected ? ['delivery rejected'] : []),
        ...commands.map((command) => JSON.stringify(command)),
        ...notifications.map(
          ({ sender, urgency, collapseId, title, body }) =>
            `  ${sender} ${urgency} [${collapseId.slice(0, 4)}] ${title}: ${body}`,
        ),
      ].map((line) => `${minute} ${line}`),
    )
    .join('\n');
}
