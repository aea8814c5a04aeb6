import { HTTP_NAMES, MONITOR_NAMES, type MonitorName } from './commands';
import { type Facts, hasCommand, type Run, type StepRecord, type Trace } from './trace';

/** A missing report is noticed within 3 minutes, and the phone syncs in the same step. */
const MAX_DETECTION_STEP_COUNT = 4;
const HISTORY_TOLERANCE_MS = 90_000;

/** Describes the first step of each monitor for which `isViolated` holds, given the last `stepCount` steps up to it. */
function listViolations(
  trace: Trace,
  stepCount: number,
  isViolated: (facts: Facts[], steps: Trace, name: MonitorName) => boolean,
): string[] {
  return MONITOR_NAMES.flatMap((name) => {
    const index = trace.findIndex((_, endIndex) => {
      const steps = trace.slice(Math.max(0, endIndex + 1 - stepCount), endIndex + 1);
      const facts = steps.map(({ monitors }) => monitors[name]);
      return steps.length === stepCount && isViolated(facts, steps, name);
    });
    return index === -1 ? [] : `step ${index}: ${name} shows ${trace[index]?.monitors[name].displayStatus}`;
  });
}

/** The open app shows a monitor as up only when its evaluator has recently seen it up. */
export function listFalseGreens(trace: Trace): string[] {
  return listViolations(
    trace,
    MAX_DETECTION_STEP_COUNT,
    (facts, steps) =>
      !steps.at(-1)?.isAppClosed &&
      facts.at(-1)?.displayStatus === 'up' &&
      // The relay's check can precede the commands of its step.
      facts.every(
        ({ isDown, isObservable }, index) => !isObservable || (isDown && facts[index - 1]?.isDown !== false),
      ),
  );
}

function listAllowedStatuses({ isDown, isObservable }: Facts, name: MonitorName): string[] {
  if (!isObservable) return ['unknown', 'stale', 'paused', 'locked', 'deleted', 'maintenance'];
  if (!isDown) return ['up', 'maintenance'];
  return name === 'Legacy' ? ['down', 'unknown', 'maintenance'] : ['down', 'maintenance'];
}

/** While nothing changes, each monitor shows its true status with a matching incident, or says that it is not checked. */
export function listWrongStatuses(trace: Trace): string[] {
  return listViolations(trace, MAX_DETECTION_STEP_COUNT, (facts, steps, name) => {
    const states = facts.map(({ isDown, isObservable, settings }) =>
      JSON.stringify([isDown, isObservable, settings]),
    );
    const last = facts.at(-1);
    const isStable =
      new Set(states).size === 1 &&
      steps.every((step) => step.isSynced && !hasCommand(step, 'restore', 'restoreOnNewPhone'));
    if (last === undefined || !isStable) return false;
    const { displayStatus, openIncidentCount } = last;
    if (facts.slice(0, -1).some((earlier) => earlier.displayStatus === 'maintenance')) return false;
    if (!listAllowedStatuses(last, name).includes(displayStatus)) return true;
    if (['unknown', 'stale', 'maintenance'].includes(displayStatus)) return false;
    return openIncidentCount !== Number(displayStatus === 'down');
  });
}

export function listDuplicateIncidents(trace: Trace): string[] {
  return listViolations(trace, 1, (facts) => facts.some(({ openIncidentCount }) => openIncidentCount > 1));
}

/** A sync ends every move to the relay, and leaves the relay no check that the phone runs or has deleted. */
export function listUnsettledMoves(trace: Trace): string[] {
  return listViolations(trace, 1, ([facts], [step], name) => {
    if (facts === undefined || !step?.isSynced) return false;
    const { location, chosenLocation } = facts.settings;
    return (
      (chosenLocation === 'relay' && location !== 'relay') ||
      (location === 'phone' && step.relayCheckNames.includes(name))
    );
  });
}

/** The relay learns a monitor's name only from a move to it or to a server, and its target only from the former. */
export function listLeaks(trace: Trace, secret: string): string[] {
  const consents = new Set(['Shop relay']);
  return trace.flatMap(({ commands, uploadedText }, index) => {
    for (const command of commands) {
      if (command.kind !== 'move') continue;
      for (const name of command.names) {
        const isRefused = name === 'Admin' && command.location === 'relay' && !command.sharesSecrets;
        if (!isRefused) consents.add(`${name} ${command.location}`);
      }
    }
    const forbiddenTexts = HTTP_NAMES.filter((name) => !consents.has(`${name} relay`)).flatMap((name) => [
      consents.has(`${name} server`) ? `/${name}/` : name,
      ...(name === 'Admin' ? [secret] : []),
    ]);
    return forbiddenTexts
      .filter((text) => uploadedText.includes(text))
      .map((text) => `step ${index}: ${text}`);
  });
}

/** Sums the time between each two consecutive steps for which `isCounted` holds, given the steps around them. */
function sumTime(trace: Trace, isCounted: (steps: StepRecord[]) => boolean): number {
  return trace.reduce((totalMs, step, index) => {
    const durationMs = (trace[index + 1] ?? step).startedAt - step.startedAt;
    return isCounted(trace.slice(Math.max(0, index - 2), index + 3)) ? totalMs + durationMs : totalMs;
  }, 0);
}

function listHistoryErrors({ trace, histories }: Run, name: MonitorName): string[] {
  // A deletion discards the history, and a new phone lacks what the previous one has recorded since the backup.
  const lossIndex = trace.findLastIndex(
    (step) => step.monitors[name].settings.isDeleted || hasCommand(step, 'restoreOnNewPhone'),
  );
  const sumCertainTime = (isDown: boolean): number =>
    sumTime(trace.slice(lossIndex + 1), (steps) =>
      steps.every((step) => {
        const { settings, relaySettings, ...facts } = step.monitors[name];
        const isInMaintenance =
          step.startedAt <= Math.max(settings.maintenanceEndAt, relaySettings.maintenanceEndAt);
        const isMasked = name === 'Legacy' && isDown;
        const isSameLocation = settings.location === steps[0]?.monitors[name].settings.location;
        return (
          facts.isObservable && facts.isDown === isDown && isSameLocation && !isInMaintenance && !isMasked
        );
      }),
    );
  // A restored result is valid beyond the time of the backup.
  const restoreIndex = trace.findLastIndex((step) => hasCommand(step, 'restore', 'restoreOnNewPhone'));
  const uncheckedMs = sumTime(trace.slice(restoreIndex + 1), (steps) =>
    steps.every(({ monitors, isRelayDown }) => {
      const { settings, relaySettings } = monitors[name];
      const isRelayOutage = isRelayDown && settings.location !== 'phone' && name !== 'Host';
      return isRelayOutage || (!settings.isActive && !relaySettings.isActive);
    }),
  );
  // The first step starts a minute after the monitor.
  const checkedMs = sumTime(trace, () => true) + 60_000 - uncheckedMs;
  const { hourly, daily } = histories[name];
  const { upMs, degradedMs, downMs } = hourly;
  const excessesMs = {
    'lost uptime': sumCertainTime(false) - upMs - degradedMs,
    'lost downtime': sumCertainTime(true) - downMs,
    'excess time': upMs + degradedMs + downMs - checkedMs,
    'daily totals differ': Math.abs(daily.upMs - upMs) + Math.abs(daily.downMs - downMs),
  };
  return Object.entries(excessesMs)
    .filter(([, excessMs]) => excessMs > HISTORY_TOLERANCE_MS)
    .map(([label, excessMs]) => `${name}: ${label}, ${Math.round(excessMs / 1000)} s`);
}

/** The history has all the time that was observed for certain, and no more than the time that can have been. */
export function listWrongHistories(run: Run): string[] {
  return MONITOR_NAMES.flatMap((name) => listHistoryErrors(run, name));
}
