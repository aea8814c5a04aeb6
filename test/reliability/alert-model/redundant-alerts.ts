import { MONITOR_NAMES, type MonitorName } from './commands';
import {
  areInOneGroup,
  type Delivery,
  describeDelivery,
  hasFailingDependency,
  listDeliveries,
  listFacts,
  listGroupNames,
  MAX_SILENT_MIN,
  MAX_STEP_DURATION_MS,
} from './deliveries';
import {
  getOutage,
  isAudible,
  isRecovery,
  listFailingNames,
  listReports,
  type Notification,
  type StepRecord,
  type Trace,
} from './trace';

// These delays restate docs/guide/alerts.md. This file and its imports use none of the app's code.
const REMINDER_DELAYS_MIN = [5, 15, 60, 240];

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
