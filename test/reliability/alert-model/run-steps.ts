import type { AlertData } from '@uptime/core/alerting/alert';
import { MINUTE_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import type { ApnsPush } from '@uptime/dev/servers/push/apns-server';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';

import { type Command, MONITOR_NAMES, type MonitorName, type Step } from './commands';
import {
  applyCommand,
  createModelState,
  getFacts,
  mapMonitors,
  type ModelState,
  updateSamples,
} from './model-state';
import { runCommand } from './run-command';
import { sendPings, sendWebhooks, startSystem, type System, updateProvider } from './system';
import { listFailingNames, type Notification, type StepRecord } from './trace';

type ActionableNotification = Notification & { data: AlertData };

const REJECTION = new Error('presentAlert was called while isDeliveryRejected=true');
/** The app refuses these when they would create an invalid dependency. */
const REFUSABLE_KINDS: Command['kind'][] = [
  'setDependency',
  'setGroupDependency',
  'setGroup',
  'setKeyShared',
  'setWebhookEnabled',
];

function convertPush({ title, body, data, headers, payload }: ApnsPush): ActionableNotification {
  const audibleUrgency = payload.aps['interruption-level'] === 'active' ? 'normal' : 'critical';
  const urgency = payload.aps.sound === undefined ? 'passive' : audibleUrgency;
  return { sender: 'relay', title, body, data, urgency, collapseId: String(headers['apns-collapse-id']) };
}

/** Removes and returns the notifications received so far. */
function takeNotifications({ services, relay }: System): ActionableNotification[] {
  const localAlerts = services.notifications.deliveredAlerts.splice(0);
  return [
    ...localAlerts.map((alert) => ({ ...alert, sender: 'phone' as const })),
    ...relay.apns.pushes.splice(0).map(convertPush),
  ];
}

/** Returns the function that ends the rejections. */
function rejectDeliveries({ services: { notifications, crashReporter }, relay }: System): () => void {
  const presentAlert = jest.spyOn(notifications, 'presentAlert').mockRejectedValue(REJECTION);
  relay.apns.setAvailable(false);
  return () => {
    presentAlert.mockRestore();
    relay.apns.setAvailable(true);
    const { reportedErrors } = crashReporter;
    reportedErrors.push(...reportedErrors.splice(0).filter((error) => error !== REJECTION));
  };
}

function listReferencedNames(command: Command): (MonitorName | null)[] {
  return [
    ...('names' in command ? command.names : []),
    'name' in command ? command.name : null,
    'dependency' in command ? command.dependency : null,
  ];
}

function isApplicable({ network, settings }: ModelState, command: Command): boolean {
  if (command.kind === 'setDown') return true;
  // Offline, the relay would keep evaluating the integration, and the model has one evaluator for each monitor.
  if (command.kind === 'setKeyShared' || command.kind === 'setWebhookEnabled') return network !== 'offline';
  return !settings.deletedNames.some((name) => listReferencedNames(command).includes(name));
}

/** Returns false when `command` had no effect. */
async function tryCommand(
  system: System,
  state: ModelState,
  command: Command,
  data: AlertData,
): Promise<boolean> {
  if (!isApplicable(state, command)) return false;
  const now = system.services.clock.now();
  try {
    await runCommand(system, command, data);
  } catch (error) {
    if (error instanceof UserFacingError && REFUSABLE_KINDS.includes(command.kind)) return false;
    throw error;
  }
  applyCommand(state, command, now);
  return true;
}

async function fetchLockedNames({ services, monitorIds }: System): Promise<MonitorName[]> {
  const monitors = await queryMonitors(services.database).fetch();
  return MONITOR_NAMES.filter((name) =>
    monitors.some(({ id, isLocked }) => isLocked && id === monitorIds[name]),
  );
}

/** Runs `steps` on a new phone and relay, and records the true state and the notifications of each. */
export async function runSteps(steps: readonly Step[]): Promise<StepRecord[]> {
  const state = createModelState();
  const system = await startSystem(state.downNames);
  const { clock } = system.services;
  const received: ActionableNotification[] = [];
  const trace: StepRecord[] = [];

  async function runRelayJobs(): Promise<void> {
    await system.relay.runJobs();
    received.push(...takeNotifications(system));
  }

  for (const step of steps) {
    const { isAppClosed = false } = step;
    const receivedCount = received.length;
    const latestReport = received.findLast((notification) => listFailingNames(notification).length > 0);
    const endRejections = step.isDeliveryRejected ? rejectDeliveries(system) : null;
    // The OS delivers the scheduled alerts of this minute before the commands take effect.
    clock.advanceTime(MINUTE_MS);
    const startedAt = clock.now();

    const previousDownNames = new Set(state.downNames);
    const commands: Command[] = [];
    for (const command of step.commands ?? []) {
      if (await tryCommand(system, state, command, latestReport?.data ?? {})) commands.push(command);
    }
    if (!isAppClosed) await uploadPendingChanges(system.services);
    updateProvider(system, state.downNames);
    // A deadline that was missed passed 30 s before this step, so the relay sees it before a reported failure.
    if (commands.some(({ kind }) => kind === 'setDown')) await runRelayJobs();
    await sendPings(system, state.downNames);
    if (state.settings.hasWebhook) await sendWebhooks(system, previousDownNames, state.downNames);
    await runRelayJobs();
    // The app keeps its in-memory state by the identity of `services`.
    if (isAppClosed) system.services = { ...system.services };
    else await runMonitoringCycle(system.services).then(runRelayJobs);
    endRejections?.();

    const isOnline = !isAppClosed && state.network !== 'offline';
    state.settings.lockedNames = await fetchLockedNames(system);
    if (isOnline) state.relaySettings = structuredClone(state.settings);
    updateSamples(state, system.requestTimes, isAppClosed, startedAt);
    trace.push({
      ...step,
      commands,
      startedAt,
      isOnline,
      monitors: mapMonitors((name) => getFacts(state, name, isAppClosed, clock.now())),
      notifications: received.slice(receivedCount),
      acknowledged: commands.some(({ kind }) => kind === 'acknowledge') ? latestReport : undefined,
    });
  }
  return trace;
}
