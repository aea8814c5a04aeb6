import { MONITOR_NAMES, type MonitorName } from './commands';
import {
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
  claimsDown,
  getOutage,
  isAudible,
  listFailingNames,
  listReports,
  type Notification,
  type StepRecord,
  type Trace,
} from './trace';

// This limit restates docs/guide/alerts.md. This file and its imports use none of the app's code.
/** A dependency's recovery postpones an alert by 2 minutes, and the spacing of alerts by 1 more. */
const MAX_REPORT_DELAY_MIN = 3;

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
