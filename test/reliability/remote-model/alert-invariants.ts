// These limits restate docs/guide/alerts.md. This file and its imports run none of the app's code.
import { MONITOR_NAMES, type MonitorName } from './commands';
import {
  claimsDown,
  hasCommand,
  listNames,
  type Message,
  reportsFailure,
  type Settings,
  type StepRecord,
  type Trace,
} from './trace';

/** Detection takes up to 3 steps, and a dependency's recovery and the spacing of alerts postpone by 3 more. */
const MAX_REPORT_STEP_COUNT = 7;
/** A result, and so a message, describes a status that is at most this many steps old. */
const MAX_RESULT_AGE = 2;

interface Delivery {
  message: Message;
  index: number;
}

function listDeliveries(trace: Trace): Delivery[] {
  return trace.flatMap(({ messages }, index) => messages.map((message) => ({ message, index })));
}

function describeDelivery({ message, index }: Delivery): string {
  return `step ${index}, to ${message.recipient}: "${message.title}: ${message.body}"`;
}

function getRecentSteps(trace: Trace, index: number, age: number): Trace {
  return trace.slice(Math.max(0, index - age), index + 1);
}

function hasClosingEdit(previous: Settings | undefined, { isActive, location, target }: Settings): boolean {
  return !isActive || previous?.location !== location || previous.target !== target;
}

/** True when the user or a lapse has closed the monitor's incident in `step`, which needs no recovery. */
function isIncidentClosed(step: StepRecord, previous: StepRecord | undefined, name: MonitorName): boolean {
  return (
    hasCommand(step, 'restore', 'restoreOnNewPhone') ||
    hasClosingEdit(previous?.monitors[name].settings, step.monitors[name].settings)
  );
}

function isVerified(history: Trace, name: MonitorName): boolean {
  const restoreIndex = history.findLastIndex((step) => hasCommand(step, 'restore', 'restoreOnNewPhone'));
  const steps = history.slice(Math.max(0, restoreIndex));
  return name !== 'Legacy' || steps.some(({ monitors }) => monitors[name].displayStatus === 'up');
}

function hasFailingAncestor(step: StepRecord, name: MonitorName): boolean {
  const { dependency } = step.monitors[name].settings;
  if (dependency === null) return false;
  const { isDown, isObservable } = step.monitors[dependency];
  return (isDown && isObservable) || hasFailingAncestor(step, dependency);
}

function requiresAlert(step: StepRecord, name: MonitorName): boolean {
  const { isDown, isObservable, settings, relaySettings } = step.monitors[name];
  const isSilenced = [settings, relaySettings].some(
    ({ mutedUntil, maintenanceEndAt }) => step.startedAt <= Math.max(mutedUntil, maintenanceEndAt),
  );
  return isDown && isObservable && !isSilenced && !hasFailingAncestor(step, name);
}

/** Returns the last steps of `history`, from the last one in which the monitor had no incident for certain. */
function getOutage(history: Trace, name: MonitorName): Trace {
  const startIndex = history.findLastIndex((step, index) => {
    const isSeenUp = getRecentSteps(history, index, 1).every(
      ({ monitors }) => monitors[name].isObservable && !monitors[name].isDown,
    );
    // The relay's incident survives a move there and back that the relay never learns of.
    const isClosed = hasClosingEdit(
      history[index - 1]?.monitors[name].relaySettings,
      step.monitors[name].relaySettings,
    );
    return isSeenUp || (isClosed && !hasCommand(step, 'restore', 'restoreOnNewPhone'));
  });
  return history.slice(Math.max(0, startIndex));
}

function listMessages(steps: Trace, recipient: Message['recipient']): Message[] {
  return steps.flatMap(({ messages }) => messages).filter((message) => message.recipient === recipient);
}

function isEndMessage({ title }: Message): boolean {
  return /(back up|incident closed)$/.test(title);
}

function omitEndedThreads(messages: readonly Message[]): Message[] {
  return messages.filter(
    ({ threadId }, index) =>
      !messages.slice(index).some((later) => later.threadId === threadId && isEndMessage(later)),
  );
}

function isAlertMissed(history: Trace, name: MonitorName, recipient: Message['recipient']): boolean {
  const isUser = recipient === 'user';
  const outage = getOutage(history, name);
  const stepCount = MAX_REPORT_STEP_COUNT + (isUser ? 0 : recipient / 60);
  const isDue = (step: StepRecord): boolean =>
    requiresAlert(step, name) &&
    (isUser ? !step.isPushRejected : step.monitors[name].settings.location !== 'phone');
  if (outage.length < stepCount || !outage.slice(-stepCount).every(isDue)) return false;
  if (!isVerified(history.slice(0, -stepCount), name)) return false;
  if (outage.some((step) => hasCommand(step, 'acknowledge'))) return false;
  // A contact is not told that one member of a group has recovered, and so not that it has failed again.
  const messages = isUser
    ? listMessages(outage, recipient)
    : omitEndedThreads(listMessages(history, recipient));
  // A group's message lists only the first of many names.
  return !messages
    .filter(reportsFailure)
    .some((message) => listNames(message).includes(name) || /and \d+ more/.test(message.body));
}

/** Every lasting failure reaches the user, and each contact after its delay unless the phone checks the monitor. */
export function listMissedAlerts(trace: Trace, contactDelaysSec: readonly number[]): string[] {
  return ['user' as const, ...contactDelaysSec].flatMap((recipient) =>
    MONITOR_NAMES.flatMap((name) => {
      const index = trace.findIndex((_, endIndex) =>
        isAlertMissed(trace.slice(0, endIndex + 1), name, recipient),
      );
      return index === -1 ? [] : `step ${index}, to ${recipient}: ${name}`;
    }),
  );
}

function isFailureClaimFalse(trace: Trace, { message, index }: Delivery, name: MonitorName): boolean {
  const recentSteps = getRecentSteps(trace, index, MAX_RESULT_AGE);
  if (name === 'Legacy' && trace.slice(0, index + 1).every(({ monitors }) => monitors[name].isDown))
    return true;
  const isSilenced = getRecentSteps(trace, index, 1).every(({ monitors }) =>
    [monitors[name].settings, monitors[name].relaySettings].every(
      ({ isActive, mutedUntil, maintenanceEndAt }) =>
        !isActive || Math.max(mutedUntil, maintenanceEndAt) > (trace[index]?.startedAt ?? 0) + 30_000,
    ),
  );
  if (isSilenced) return true;
  // A reminder that the OS delivers for the closed app says how old its result is.
  if (message.body.includes('Last checked') && recentSteps.some(({ isAppClosed }) => isAppClosed))
    return false;
  return !recentSteps.some(({ monitors }) => monitors[name].isDown);
}

function isMessageFalse(trace: Trace, delivery: Delivery): boolean {
  const { message, index } = delivery;
  if (claimsDown(message))
    return listNames(message).some((name) => isFailureClaimFalse(trace, delivery, name));
  // A rejected push is sent later.
  const steps = getRecentSteps(trace, index, MAX_RESULT_AGE);
  if (!message.title.endsWith('back up') || steps.some(({ isPushRejected }) => isPushRejected)) return false;
  return listNames(message).some((name) => steps.every(({ monitors }) => monitors[name].isDown));
}

/** Only what is down and may alert is called down, and only what is up is called up. */
export function listFalseAlerts(trace: Trace): string[] {
  return listDeliveries(trace)
    .filter((delivery) => isMessageFalse(trace, delivery))
    .map(describeDelivery);
}

function isEndDue(trace: Trace, { message, index }: Delivery): boolean {
  if (message.recipient !== 'user') return !isEndMessage(message);
  // The relay learns of a change with the next sync.
  const syncIndex = trace.findLastIndex(({ isSynced }, otherIndex) => isSynced && otherIndex < index);
  const isClosed = (name: MonitorName): boolean =>
    trace.some(
      (step, stepIndex) => stepIndex > syncIndex && isIncidentClosed(step, trace[stepIndex - 1], name),
    );
  return reportsFailure(message) && listNames(message).some((name) => !isClosed(name));
}

/** In a trace that ends with everything healthy, whoever was told of a failure has been told of its end. */
export function listUnendedAlerts(trace: Trace): string[] {
  const latestDeliveries = new Map(
    listDeliveries(trace).map((delivery) => [
      `${delivery.message.recipient} ${delivery.message.threadId}`,
      delivery,
    ]),
  );
  return [...latestDeliveries.values()].filter((delivery) => isEndDue(trace, delivery)).map(describeDelivery);
}

/** A contact with a delay is told earlier only after an undelivered push. */
export function listEarlyContactAlerts(trace: Trace): string[] {
  return listDeliveries(trace)
    .filter(({ message, index }) => {
      if (message.recipient === 'user' || !claimsDown(message)) return false;
      const earliestAt = (trace[index]?.startedAt ?? 0) - message.recipient * 1000 + 30_000;
      const history = trace.slice(0, index + 1);
      const startIndex = history.findLastIndex(({ startedAt }) => startedAt <= earliestAt);
      const steps = history.slice(Math.max(0, startIndex - MAX_RESULT_AGE));
      if (steps.some(({ isPushRejected }) => isPushRejected)) return false;
      return !steps
        .slice(0, MAX_RESULT_AGE + 1)
        .some(({ monitors }) => MONITOR_NAMES.some((name) => monitors[name].isDown));
    })
    .map(describeDelivery);
}
