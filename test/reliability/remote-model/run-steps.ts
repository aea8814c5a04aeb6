import type { AlertData } from '@uptime/core/alerting/alert';
import { sumDurations } from '@uptime/core/history/uptime';
import { getActiveLocation } from '@uptime/core/monitors/check-location';
import { getDisplayStatus, type StatusContext } from '@uptime/core/monitors/display-status';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import { queryUnresolvedIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { fetchAllMonitorDays } from '@uptime/mobile/src/database/tables/monitor-days';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { loadStatusContext } from '@uptime/mobile/src/engine/context/status-context';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';

import { fetchDurations, fetchNextDueAt, listRelayCheckIds } from '../../support/relay-checks';
import { type Command, MONITOR_NAMES, type MonitorName, type Step } from './commands';
import { runCommand } from './run-command';
import {
  CONTACT_DELAYS_SEC,
  findMonitor,
  replaceProcess,
  resumeRelay,
  runRelayJobs,
  sendReport,
  skipReports,
  startSystem,
  type System,
} from './system';
import {
  type Facts,
  mapMonitors,
  type Message,
  reportsFailure,
  type Run,
  type Settings,
  type StepRecord,
} from './trace';

type ActionableMessage = Message & { data: AlertData };

const CONFIRMATION_DELAY_MS = 2 * SECOND_MS;
/** The app refuses these for an invalid dependency, and for a server that is locked or no longer watched. */
const REFUSABLE_KINDS: Command['kind'][] = ['move', 'setDependency', 'setGrouped', 'updateScript'];
const DELETED_SETTINGS: Settings = {
  isActive: false,
  isDeleted: true,
  chosenLocation: 'phone',
  location: 'phone',
  target: '',
  groupId: null,
  dependency: null,
  mutedUntil: 0,
  maintenanceEndAt: 0,
};

/** Removes and returns the messages received so far. */
function takeMessages({ services, relay, receivers }: System): ActionableMessage[] {
  const pushes = relay.apns.pushes
    .splice(0)
    .map((push) => ({ ...push, collapseId: String(push.headers['apns-collapse-id']) }));
  const notifications = [...services.notifications.deliveredAlerts.splice(0), ...pushes].map(
    ({ title, body, data, collapseId }) => ({
      recipient: 'user' as const,
      title,
      body,
      data,
      threadId: collapseId,
    }),
  );
  const contactMessages = CONTACT_DELAYS_SEC.flatMap((recipient, index) =>
    (receivers[index]?.requests.splice(0) ?? []).map((request) => {
      const { title, body, incidentId } = JSON.parse(request.body) as Record<
        'title' | 'body' | 'incidentId',
        string
      >;
      return { recipient, title, body, data: {}, threadId: incidentId };
    }),
  );
  return [...notifications, ...contactMessages];
}

function getSettings(
  monitor: Monitor | undefined,
  monitors: readonly Monitor[],
  context: StatusContext,
): Settings {
  if (monitor === undefined) return DELETED_SETTINGS;
  const dependencyName = monitors.find(({ id }) => id === monitor.dependsOnMonitorId)?.name;
  const maintenanceEndTimes = context.maintenanceWindows.flatMap(({ monitorIds, schedule }) =>
    schedule.kind === 'once' && monitorIds.includes(monitor.id) ? schedule.endAt : [],
  );
  return {
    isActive: isMonitorActive(monitor),
    isDeleted: false,
    chosenLocation: monitor.checkLocation.kind,
    location: getActiveLocation(monitor).kind,
    target: monitor.config.type === 'http' ? monitor.config.url : '',
    groupId: monitor.groupId,
    dependency: MONITOR_NAMES.find((name) => name === dependencyName) ?? null,
    mutedUntil: monitor.mutedUntil ?? 0,
    maintenanceEndAt: Math.max(0, ...maintenanceEndTimes),
  };
}

function isObservable(
  { environment, fakeHost }: System,
  name: MonitorName,
  { settings, relaySettings }: Pick<Facts, 'settings' | 'relaySettings'>,
  isAppClosed: boolean,
): boolean {
  const { isActive, location, target } = settings;
  if (!isActive) return false;
  if (location === 'phone') return environment.isOnline && !isAppClosed;
  const isUploaded =
    relaySettings.isActive && relaySettings.location === location && relaySettings.target === target;
  if (!isUploaded || environment.isRelayDown) return false;
  if (location === 'relay') return name !== 'Intranet';
  if (name === 'Host') return true;
  const [script] = fakeHost.listScripts();
  const [urlWithoutQuery = ''] = target.split('?');
  const hasTarget = target === '' || ['"', '?'].some((suffix) => script?.includes(urlWithoutQuery + suffix));
  return script !== undefined && hasTarget && !environment.downNames.has('Host');
}

async function fetchFacts(
  system: System,
  previous: StepRecord | undefined,
  isSynced: boolean,
  isAppClosed: boolean,
): Promise<Record<MonitorName, Facts>> {
  const { services, environment, clock } = system;
  const monitors = await queryMonitors(services.database).fetch();
  const incidents = await queryUnresolvedIncidents(services.database).fetch();
  const context = await loadStatusContext(services);
  return mapMonitors((name) => {
    const monitor = monitors.find((row) => row.name === name);
    const settings = getSettings(monitor, monitors, context);
    const relaySettings = isSynced ? settings : (previous?.monitors[name].relaySettings ?? settings);
    return {
      settings,
      relaySettings,
      isDown: environment.downNames.has(name),
      isObservable: isObservable(system, name, { settings, relaySettings }, isAppClosed),
      displayStatus: monitor === undefined ? 'deleted' : getDisplayStatus(monitor, context, clock.now()),
      openIncidentCount: incidents.filter(({ monitorId }) => monitorId === monitor?.id).length,
    };
  });
}

async function fetchRelayCheckNames({ relay, services }: System): Promise<string[]> {
  const monitors = await queryMonitors(services.database).fetch();
  return (await listRelayCheckIds(relay)).map((id) => monitors.find((row) => row.id === id)?.name ?? id);
}

async function fetchHistories({ services }: System): Promise<Run['histories']> {
  const histories = mapMonitors(() => ({ hourly: sumDurations([]), daily: sumDurations([]) }));
  for (const name of MONITOR_NAMES) {
    const monitor = await findMonitor(services, name);
    if (monitor === undefined) continue;
    histories[name] = {
      hourly: await fetchDurations(services, monitor.id),
      daily: sumDurations(await fetchAllMonitorDays(services.database, monitor.id)),
    };
  }
  return histories;
}

/** Returns false when `command` had no effect. */
async function tryCommand(system: System, command: Command, alertData: AlertData): Promise<boolean> {
  if (system.backupFile === null && command.kind.startsWith('restore')) return false;
  try {
    await runCommand(system, command, alertData);
    return true;
  } catch (error) {
    if (error instanceof UserFacingError && REFUSABLE_KINDS.includes(command.kind)) return false;
    throw error;
  }
}

/** Runs `steps` on a new phone, relay and server, and records the true state and the messages of each. */
export async function runSteps(steps: readonly Step[]): Promise<Run> {
  const system = await startSystem();
  const { clock, environment, relay } = system;
  const trace: StepRecord[] = [];
  let alertData: AlertData = {};

  for (const step of steps) {
    const { isAppClosed = false, isRelayDown = false, isPushRejected = false, durationMin = 1 } = step;
    const previous = trace.at(-1);
    if (isAppClosed) replaceProcess(system);
    environment.isRelayDown = isRelayDown;
    relay.apns.setAvailable(!isPushRejected);
    const previousEndAt = clock.now();
    clock.advanceTime(durationMin * MINUTE_MS);
    const startedAt = clock.now();
    const messages = takeMessages(system);
    if (durationMin > 1 && !environment.downNames.has('Host')) await skipReports(system, previousEndAt);
    if (previous?.isRelayDown && !isRelayDown) await resumeRelay(system);
    // The relay has checked since the previous step, so an upload finds no result overdue.
    else if (step.commands?.some(({ kind }) => kind !== 'setDown')) await runRelayJobs(system);

    const commands: Command[] = [];
    for (const command of step.commands ?? []) {
      if (await tryCommand(system, command, alertData)) commands.push(command);
    }
    if (!isAppClosed) await uploadPendingChanges(system.services);
    await sendReport(system);
    await runRelayJobs(system);
    clock.advanceTime(CONFIRMATION_DELAY_MS);
    if ((await fetchNextDueAt(relay)) <= clock.now()) await runRelayJobs(system);
    messages.push(...takeMessages(system));
    if (!isAppClosed) await runMonitoringCycle(system.services);
    messages.push(...takeMessages(system));

    alertData =
      messages.findLast((message) => message.recipient === 'user' && reportsFailure(message))?.data ??
      alertData;
    const isSynced = !isAppClosed && !isRelayDown && environment.isOnline;
    trace.push({
      ...step,
      commands,
      startedAt,
      isSynced,
      monitors: await fetchFacts(system, previous, isSynced, isAppClosed),
      messages,
      uploadedText: system.requestBodies.splice(0).join('\n'),
      relayCheckNames: await fetchRelayCheckNames(system),
    });
  }
  return { trace, histories: await fetchHistories(system) };
}
