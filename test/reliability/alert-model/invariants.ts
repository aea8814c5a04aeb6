import { MONITOR_NAMES, type MonitorName } from './commands';
import type { MonitorFacts } from './model-state';
import {
  claimsDown,
  getOutage,
  isAudible,
  isRecovery,
  listFailingNames,
  listReports,
  type Notification,
  type StepRecord,
  type Trace,
} from './trace';

// These limits restate docs/guide/alerts.md. This file and its imports use none of the app's code.
const REMINDER_DELAYS_MIN = [5, 15, 60, 240];
/** A dependency's recovery postpones an alert by 2 minutes, and the spacing of alerts by 1 more. */
const MAX_REPORT_DELAY_MIN = 3;
/** A flapping monitor, and one that rejoins its group's incident, are silent for 5 minutes. */
const MAX_SILENT_MIN = 5;
/** Confirming a failure advances the clock within a step. */
const MAX_STEP_DURATION_MS = 30_000;

/** A notification, the steps up to it, and the last of those. Both omit the notification and all later ones. */
interface Delivery {
  notification: Notification;
  history: Trace;
  step: StepRecord;
}

function listDeliveries(trace: Trace): Delivery[] {
  return trace.flatMap((record, minute) =>
    record.notifications.map((notification, index) => {
      const step = { ...record, notifications: record.notifications.slice(0, index) };
      return { notification, step, history: [...trace.slice(0, minute), step] };
    }),
  );
}

function describeDelivery({ notification, history }: Delivery): string {
  return `minute ${history.length - 1}: "${notification.title}: ${notification.body}"`;
}

function listFacts(steps: Trace, name: MonitorName): MonitorFacts[] {
  return steps.map(({ monitors }) => monitors[name]);
}

function areInOneGroup({ monitors }: StepRecord, name: MonitorName, otherName: MonitorName): boolean {
  return (
    name === otherName ||
    (monitors[name].group !== null && monitors[name].group === monitors[otherName].group)
  );
}

/** Returns `name` and each monitor that shared its group in any of `steps`. */
function listGroupNames(steps: Trace, name: MonitorName): MonitorName[] {
  return MONITOR_NAMES.filter((otherName) => steps.some((step) => areInOneGroup(step, name, otherName)));
}

function hasFailingDependency({ monitors }: StepRecord, name: MonitorName): boolean {
  const { dependency } = monitors[name];
  if (dependency === null) return false;
  const { isDown, isObservable, isOutsideProfiles } = monitors[dependency];
  return isDown && isObservable && !isOutsideProfiles;
}

/** True when nothing has kept the monitor from alerting for `durationMin` beyond its alert delay. */
function isAlertOverdue(outage: Trace, name: MonitorName, durationMin: number): boolean {
  const delayMin = Math.max(0, ...listFacts(outage, name).map(({ alertDelaySec }) => alertDelaySec / 60));
  const stepCount = delayMin + durationMin + 1;
  const requiresAlert = (step: StepRecord): boolean => {
    const { isDown, isObservable, isSilenced } = step.monitors[name];
    return (
      isDown && isObservable && !isSilenced && !step.isDeliveryRejected && !hasFailingDependency(step, name)
    );
  };
  return outage.length >= stepCount && outage.slice(-stepCount).every(requiresAlert);
}

/** The pushes that the relay sends together when APNs is available again share one sound. */
function isInAudibleBacklog(outage: Trace, name: MonitorName): boolean {
  return outage.some((step, index) => {
    const pushes = step.notifications.filter(({ sender }) => sender === 'relay');
    const hasReport = pushes.some((push) => listFailingNames(push).includes(name));
    return outage[index - 1]?.isDeliveryRejected && hasReport && pushes.some(isAudible);
  });
}

function isFailureUnreported(history: Trace, name: MonitorName): boolean {
  const outage = getOutage(history, name);
  if (!isAlertOverdue(outage, name, MAX_REPORT_DELAY_MIN)) return false;
  const groupNames = listGroupNames(history, name);
  const namesGroup = (notification: Notification): boolean =>
    listFailingNames(notification).some((failingName) => groupNames.includes(failingName));
  // A group is acknowledged as a whole, and its audible alert covers the members that fail within 2 minutes.
  if (outage.some(({ acknowledged }) => acknowledged && namesGroup(acknowledged))) return false;
  const recentNotifications = history.slice(-outage.length - 2).flatMap(({ notifications }) => notifications);
  const wasAudible =
    recentNotifications.filter(isAudible).some(namesGroup) || isInAudibleBacklog(outage, name);
  if (listReports(outage, name).length === 0) return true;
  return !wasAudible && isAlertOverdue(outage, name, MAX_REPORT_DELAY_MIN + MAX_SILENT_MIN);
}

/** Every lasting failure is reported, and audibly so. */
export function listUnreportedFailures(trace: Trace): string[] {
  return MONITOR_NAMES.flatMap((name) => {
    const minute = trace.findIndex((_, index) => isFailureUnreported(trace.slice(0, index + 1), name));
    return minute === -1 ? [] : [`minute ${minute}: ${name}`];
  });
}

function isClaimUnfounded({ notification, history }: Delivery, name: MonitorName): boolean {
  // The OS delivers a scheduled alert at the start of a step, from what the app knew in the previous one.
  return [history.slice(0, -1), history].every((steps) => {
    const step = steps.at(-1);
    if (step === undefined) return true;
    if (step.monitors[name].isObservable) return !step.monitors[name].isDown;
    const wasLastSeenDown = listFacts(getOutage(steps, name), name).some(({ isObservable }) => isObservable);
    return !(step.isAppClosed && wasLastSeenDown && notification.body.includes('Last checked'));
  });
}

/** Only a monitor that is known to be down is called down. While the app is closed, the text says how old that is. */
export function listFalseAlerts(trace: Trace): string[] {
  return listDeliveries(trace)
    .filter(({ notification }) => claimsDown(notification))
    .filter((delivery) =>
      listFailingNames(delivery.notification).some((name) => isClaimUnfounded(delivery, name)),
    )
    .map(describeDelivery);
}

function isSilenced(history: Trace, name: MonitorName): boolean {
  const histories = [history.slice(0, -1), history];
  const outageMin = Math.max(...histories.map((steps) => getOutage(steps, name).length));
  const now = history.at(-1)?.startedAt ?? 0;
  return listFacts(history.slice(-2), name).every(
    ({ isActive, isOutsideProfiles, silencedUntil, alertDelaySec }) =>
      !isActive ||
      isOutsideProfiles ||
      silencedUntil > now + MAX_STEP_DURATION_MS ||
      outageMin < alertDelaySec / 60,
  );
}

/** No failure is reported during its alert delay, a pause, a mute or maintenance, or outside the active profiles. */
export function listSilencedAlerts(trace: Trace): string[] {
  return listDeliveries(trace)
    .filter(({ notification, history }) =>
      listFailingNames(notification).some((name) => isSilenced(history, name)),
    )
    .map(describeDelivery);
}

/** A missed heartbeat is detected in the second step of its outage, and every other failure in the first. */
function getDetectedMin(history: Trace, name: MonitorName): number {
  return getOutage(history, name).length - (name === 'Hypervisor' || name === 'Backup' ? 1 : 0);
}

/** True when the monitor's dependency was detected no later, alerts no later, and has been down ever since. */
function isCausedByDependency({ history, step }: Delivery, name: MonitorName): boolean {
  const { dependency, isOnRelay } = step.monitors[name];
  if (dependency === null || getDetectedMin(history, dependency) < getDetectedMin(history, name))
    return false;
  return getOutage(history, name).every(
    (record) =>
      hasFailingDependency(record, name) &&
      (isOnRelay || record.isOnline) &&
      record.monitors[name].dependency === dependency &&
      record.monitors[name].alertDelaySec >= record.monitors[dependency].alertDelaySec,
  );
}

/** True when a member of the monitor's group that failed with it has just alerted with the same urgency. */
function isCoveredByGroup({ notification, history, step }: Delivery, name: MonitorName): boolean {
  const recentSteps = history.slice(-2);
  const isNew = (memberName: MonitorName): boolean =>
    step.monitors[memberName].isDown && getOutage(history, memberName).length <= 2;
  if (!isNew(name) || recentSteps.some(({ acknowledged }) => acknowledged)) return false;
  // The relay learns of the phone's alert from the upload that follows it.
  const previousStep = history.at(-2);
  const uploadedReports = previousStep?.isOnline ? previousStep.notifications : [];
  const isKnownToSender = (report: Notification): boolean =>
    notification.sender === 'phone' || report.sender === 'relay' || uploadedReports.includes(report);
  return MONITOR_NAMES.filter((otherName) =>
    recentSteps.every((record) => areInOneGroup(record, name, otherName)),
  )
    .filter(isNew)
    .flatMap((otherName) => listReports(getOutage(history, otherName), otherName))
    .filter(isKnownToSender)
    .some(({ urgency }) => urgency === notification.urgency);
}

/** True in a short outage that follows three outages with an audible alert each, all within 15 minutes. */
function isRepeatedFlap({ history, step }: Delivery, name: MonitorName): boolean {
  const outageMin = getOutage(history, name).length;
  const { targetRevision, isOnRelay } = step.monitors[name];
  const recentSteps = history.slice(-15);
  const isDamped = listFacts(recentSteps, name).every(
    (facts) =>
      facts.flapDampingEnabled &&
      facts.isObservable &&
      facts.targetRevision === targetRevision &&
      facts.isOnRelay === isOnRelay,
  );
  const audibleOutages = recentSteps
    .flatMap(({ monitors }, index) =>
      monitors[name].isDown ? [] : [getOutage(recentSteps.slice(0, index), name)],
    )
    .filter((outage) => outage[0] !== recentSteps[0] && listReports(outage, name).some(isAudible));
  return isDamped && outageMin < MAX_SILENT_MIN && audibleOutages.length >= 3;
}

/** Counts the ends of a mute, a maintenance window, an inactive profile or a dependency's outage. */
function countResumptions(outage: Trace, name: MonitorName, now: number): number {
  const startedAt = outage[0]?.startedAt ?? now;
  const silenceEnds = new Set(listFacts(outage, name).map(({ silencedUntil }) => silencedUntil));
  const countEnds = (isSuppressed: (step: StepRecord) => boolean): number =>
    outage
      .slice(1)
      .filter((step, index) => !isSuppressed(step) && outage.slice(index, index + 1).some(isSuppressed))
      .length;
  return (
    [...silenceEnds].filter((endAt) => endAt >= startedAt && endAt <= now + MAX_STEP_DURATION_MS).length +
    countEnds(({ monitors }) => monitors[name].isOutsideProfiles) +
    countEnds((step) => hasFailingDependency(step, name))
  );
}

/** A group has one schedule, which starts with the first of its overlapping outages. */
function countDueReminders(history: Trace, name: MonitorName): number {
  const outage = getOutage(history, name);
  const groupNames = listGroupNames(history, name);
  const healthyMinute = history.findLastIndex((_, minute) =>
    groupNames.every((groupName) => getOutage(history.slice(0, minute + 1), groupName).length === 0),
  );
  const acknowledgedIndex = outage.findIndex(
    ({ acknowledged, isOnline }) =>
      isOnline && acknowledged && listReports(outage, name).includes(acknowledged),
  );
  const acknowledgedMin = acknowledgedIndex === -1 ? 0 : outage.length - 1 - acknowledgedIndex;
  const elapsedMin = history.length - healthyMinute - acknowledgedMin;
  const escalates = listFacts(outage, name).some(({ escalationEnabled }) => escalationEnabled);
  const followUpCount = outage.length - acknowledgedMin >= MAX_SILENT_MIN ? 1 : 0;
  const stepCount = escalates ? REMINDER_DELAYS_MIN.filter((delayMin) => delayMin <= elapsedMin).length : 0;
  return groupNames.length > 1 ? stepCount + followUpCount : Math.max(stepCount, followUpCount);
}

function justifiesSound(delivery: Delivery, name: MonitorName): boolean {
  const { notification, history, step } = delivery;
  const outage = getOutage(history, name);
  if (outage.length === 0 || isCausedByDependency(delivery, name)) return false;
  const maxRepeatCount = countResumptions(outage, name, step.startedAt) + countDueReminders(history, name);
  const reports = listReports(outage, name).filter(isAudible);
  const isFirstOfUrgency = !reports.some(
    ({ urgency }) => urgency === notification.urgency || urgency === 'critical',
  );
  if (isFirstOfUrgency)
    return maxRepeatCount > 0 || !(isCoveredByGroup(delivery, name) || isRepeatedFlap(delivery, name));
  // Another member can be the reason for a report that names several.
  return reports.slice(1).filter((report) => listFailingNames(report).length === 1).length < maxRepeatCount;
}

/** Returns `delivery` as if it preceded the commands and checks of its step, as a scheduled alert does. */
function moveBeforeStep({ notification, history, step }: Delivery): Delivery {
  const earlierStep = {
    ...step,
    monitors: history.at(-2)?.monitors ?? step.monitors,
    acknowledged: undefined,
  };
  return { notification, step: earlierStep, history: [...history.slice(0, -1), earlierStep] };
}

function isRedundant(delivery: Delivery): boolean {
  const names = listFailingNames(delivery.notification);
  if (names.length === 0) return isRecovery(delivery.notification);
  return !names.some(
    (name) => justifiesSound(delivery, name) || justifiesSound(moveBeforeStep(delivery), name),
  );
}

/** One cause gives one audible alert. Only a reminder, or the end of something that suppressed it, repeats it. */
export function listRedundantAlerts(trace: Trace): string[] {
  return listDeliveries(trace)
    .filter(({ notification }) => isAudible(notification))
    .filter(isRedundant)
    .map(describeDelivery);
}

/** False when the user or a lapse ended the outage, or when a new report came before a recovery was deliverable. */
function isRecoveryDue(trace: Trace, { history }: Delivery, name: MonitorName): boolean {
  const startIndex = history.length - (getOutage(history.slice(0, -1), name).length > 0 ? 2 : 1);
  const [firstStep, ...laterSteps] = trace.slice(startIndex);
  const isClosed = ({ monitors }: StepRecord): boolean =>
    !monitors[name].isActive || monitors[name].targetRevision !== firstStep?.monitors[name].targetRevision;
  const isUp = ({ monitors }: StepRecord): boolean => monitors[name].isObservable && !monitors[name].isDown;
  const endStep = laterSteps.find((step) => isClosed(step) || (isUp(step) && !step.isDeliveryRejected));
  if (endStep === undefined || isClosed(endStep)) return false;
  return (
    listReports(laterSteps.slice(laterSteps.findIndex(isUp) + 1, laterSteps.indexOf(endStep)), name)
      .length === 0
  );
}

/** In a trace that ends with everything healthy, a recovery has replaced every report of a failure. */
export function listUnendedAlerts(trace: Trace): string[] {
  const latestDeliveries = new Map(
    listDeliveries(trace).map((delivery) => [delivery.notification.collapseId, delivery]),
  );
  return [...latestDeliveries.values()]
    .filter((delivery) =>
      listFailingNames(delivery.notification).some((name) => isRecoveryDue(trace, delivery, name)),
    )
    .map(describeDelivery);
}
