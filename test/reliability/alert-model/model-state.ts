import {
  type AlertSettings,
  CHECKED_NAMES,
  type Command,
  EXTERNAL_NAMES,
  type GroupName,
  HEARTBEAT_NAMES,
  MONITOR_NAMES,
  type MonitorName,
  type NetworkName,
} from './commands';

const MINUTE_MS = 60_000;

interface MonitorSettings extends AlertSettings {
  group: GroupName | null;
  dependency: MonitorName | null;
  intervalSec: number;
  isPaused: boolean;
  isProfileMember: boolean;
  mutedUntil: number;
  maintenanceEndAt: number;
  targetRevision: number;
}

/** What the user has configured. */
export interface Settings {
  monitors: Record<MonitorName, MonitorSettings>;
  groups: Record<GroupName, { dependency: MonitorName | null; mutedUntil: number }>;
  lockedNames: MonitorName[];
  deletedNames: MonitorName[];
  isProfileActive: boolean;
  isKeyShared: boolean;
  hasWebhook: boolean;
}

export interface ModelState {
  downNames: Set<MonitorName>;
  /** `downNames` as of each monitor's latest request. */
  checkedDownNames: Set<MonitorName>;
  /** `downNames` as of each monitor's latest check, or of the latest check that was due. */
  sampledDownNames: Set<MonitorName>;
  network: NetworkName;
  settings: Settings;
  /** `settings` as they were when the app last ran online. */
  relaySettings: Settings;
}

/** The true state of one monitor in one step, with the settings that its evaluator can know. */
export interface MonitorFacts extends AlertSettings {
  /** Follows `sampledDownNames`. */
  isDown: boolean;
  /** Not paused, locked or deleted. */
  isActive: boolean;
  isOnRelay: boolean;
  /** False while its evaluator does not run or cannot reach it. */
  isObservable: boolean;
  isOutsideProfiles: boolean;
  isInMaintenance: boolean;
  /** Muted, in maintenance or outside the active profiles. */
  isSilenced: boolean;
  /** The latest end of a mute or a maintenance window. */
  silencedUntil: number;
  group: GroupName | null;
  dependency: MonitorName | null;
  targetRevision: number;
}

export function isOneOf(names: readonly MonitorName[], name: MonitorName): boolean {
  return names.includes(name);
}

export function mapMonitors<T>(getValue: (name: MonitorName) => T): Record<MonitorName, T> {
  return {
    Router: getValue('Router'),
    NAS: getValue('NAS'),
    Website: getValue('Website'),
    Hypervisor: getValue('Hypervisor'),
    Backup: getValue('Backup'),
    Export: getValue('Export'),
    Shop: getValue('Shop'),
    Mail: getValue('Mail'),
  };
}

export function createModelState(): ModelState {
  const group = { dependency: null, mutedUntil: 0 };
  const settings: Settings = {
    monitors: mapMonitors((name) => ({
      isCritical: true,
      escalationEnabled: true,
      flapDampingEnabled: true,
      alertDelaySec: 0,
      group: isOneOf(EXTERNAL_NAMES, name) ? 'Cloud' : null,
      dependency: null,
      intervalSec: 60,
      isPaused: false,
      isProfileMember: false,
      mutedUntil: 0,
      maintenanceEndAt: 0,
      targetRevision: 0,
    })),
    groups: { Lab: { ...group }, Office: { ...group }, Cloud: { ...group } },
    lockedNames: [],
    deletedNames: [],
    isProfileActive: true,
    isKeyShared: false,
    hasWebhook: false,
  };
  return {
    downNames: new Set(),
    checkedDownNames: new Set(),
    sampledDownNames: new Set(),
    network: 'home',
    settings,
    relaySettings: structuredClone(settings),
  };
}

function setMembership(names: Set<MonitorName>, name: MonitorName, isMember: boolean): void {
  if (isMember) names.add(name);
  else names.delete(name);
}

export function applyCommand(state: ModelState, command: Command, now: number): void {
  const { monitors, groups } = state.settings;
  switch (command.kind) {
    case 'setDown':
      for (const name of command.names) setMembership(state.downNames, name, command.isDown);
      break;
    case 'setAlertSettings':
      for (const name of isOneOf(EXTERNAL_NAMES, command.name) ? EXTERNAL_NAMES : [command.name])
        Object.assign(monitors[name], command.settings);
      break;
    case 'setPaused':
      monitors[command.name].isPaused = command.isPaused;
      break;
    case 'setInterval':
      monitors[command.name].intervalSec = command.intervalSec;
      // A check that came due while the app was closed may no longer be due.
      setMembership(state.sampledDownNames, command.name, state.checkedDownNames.has(command.name));
      break;
    case 'delete':
      state.settings.deletedNames.push(command.name);
      for (const dependent of [...Object.values(monitors), ...Object.values(groups)])
        if (dependent.dependency === command.name) dependent.dependency = null;
      break;
    case 'changeTarget':
      monitors[command.name].targetRevision += 1;
      break;
    case 'setGroup':
      for (const name of command.names) monitors[name].group = command.group;
      break;
    case 'setDependency':
      monitors[command.name].dependency = command.dependency;
      break;
    case 'setGroupDependency':
      groups[command.group].dependency = command.dependency;
      break;
    case 'mute':
      monitors[command.name].mutedUntil = now + command.durationMin * MINUTE_MS;
      break;
    case 'muteGroup':
      groups[command.group].mutedUntil = now + command.durationMin * MINUTE_MS;
      break;
    case 'startMaintenance': {
      const monitor = monitors[command.name];
      monitor.maintenanceEndAt = Math.max(monitor.maintenanceEndAt, now + command.durationMin * MINUTE_MS);
      break;
    }
    case 'setProfileMember':
      monitors[command.name].isProfileMember = command.isMember;
      break;
    case 'setProfileActive':
      state.settings.isProfileActive = command.isEnabled;
      break;
    case 'setKeyShared':
      state.settings.isKeyShared = command.isEnabled;
      break;
    case 'setWebhookEnabled':
      state.settings.hasWebhook = command.isEnabled;
      break;
    case 'setNetwork':
      state.network = command.network;
      break;
    case 'acknowledge':
    case 'changeThreshold':
    case 'rename':
    case 'setSubscribed':
      break;
  }
}

function isOnRelay({ isKeyShared, hasWebhook }: Settings, name: MonitorName): boolean {
  return isOneOf(HEARTBEAT_NAMES, name) || ((isKeyShared || hasWebhook) && isOneOf(EXTERNAL_NAMES, name));
}

function isActive({ monitors, lockedNames, deletedNames }: Settings, name: MonitorName): boolean {
  return !monitors[name].isPaused && !lockedNames.includes(name) && !deletedNames.includes(name);
}

function getDependency(settings: Settings, name: MonitorName): MonitorName | null {
  const { group, dependency: ownDependency } = settings.monitors[name];
  const dependency = ownDependency ?? (group && settings.groups[group].dependency);
  if (dependency === null || dependency === name || !isActive(settings, dependency)) return null;
  return isOnRelay(settings, name) && !isOnRelay(settings, dependency) ? null : dependency;
}

function getMaintenanceEndAt(settings: Settings, name: MonitorName): number {
  const dependency = getDependency(settings, name);
  const inheritedEndAt = dependency === null ? 0 : getMaintenanceEndAt(settings, dependency);
  return Math.max(settings.monitors[name].maintenanceEndAt, inheritedEndAt);
}

export function isHomeOnly(name: MonitorName): boolean {
  return isOneOf(CHECKED_NAMES, name) && name !== 'Website';
}

export function getFacts(
  state: ModelState,
  name: MonitorName,
  isAppClosed: boolean,
  now: number,
): MonitorFacts {
  const isRelayMonitor = isOnRelay(state.settings, name);
  const settings = isRelayMonitor ? state.relaySettings : state.settings;
  const { intervalSec, isPaused, isProfileMember, mutedUntil, maintenanceEndAt, ...fields } =
    settings.monitors[name];
  const isReachable = state.network === 'home' || (state.network === 'cellular' && !isHomeOnly(name));
  const isOutsideProfiles = isProfileMember && !settings.isProfileActive;
  const groupMutedUntil = fields.group === null ? 0 : settings.groups[fields.group].mutedUntil;
  const silencedUntil = Math.max(mutedUntil, groupMutedUntil, getMaintenanceEndAt(settings, name));
  return {
    ...fields,
    isDown: state.sampledDownNames.has(name),
    isActive: isActive(settings, name),
    isOnRelay: isRelayMonitor,
    isObservable: isActive(settings, name) && (isRelayMonitor || (isReachable && !isAppClosed)),
    isOutsideProfiles,
    isInMaintenance: now < getMaintenanceEndAt(settings, name),
    isSilenced: isOutsideProfiles || now < silencedUntil,
    silencedUntil,
    dependency: getDependency(settings, name),
  };
}

/**
 * Updates `sampledDownNames` for the step that started at `startedAt`. A check is due after the monitor's interval,
 * and at once when a check finds a new failure of its dependent or in its group.
 */
export function updateSamples(
  state: ModelState,
  requestTimes: ReadonlyMap<MonitorName, number>,
  isAppClosed: boolean,
  startedAt: number,
): void {
  const { downNames, checkedDownNames, sampledDownNames, settings } = state;
  const facts = mapMonitors((name) => getFacts(state, name, isAppClosed, startedAt));
  const getRequestAgeMs = (name: MonitorName): number => startedAt - (requestTimes.get(name) ?? 0);
  const failedNames = CHECKED_NAMES.filter(
    (name) => getRequestAgeMs(name) <= 0 && downNames.has(name) && !sampledDownNames.has(name),
  );

  function isSampled(name: MonitorName): boolean {
    const intervalMs = settings.monitors[name].intervalSec * 1000;
    if (intervalMs === MINUTE_MS || getRequestAgeMs(name) <= 0 || getRequestAgeMs(name) >= intervalMs)
      return true;
    const { group, isObservable, isInMaintenance } = facts[name];
    const isRelated = (failedName: MonitorName): boolean =>
      facts[failedName].dependency === name || (group !== null && facts[failedName].group === group);
    return isObservable && !isInMaintenance && failedNames.some(isRelated);
  }

  for (const name of MONITOR_NAMES.filter(isSampled)) {
    setMembership(sampledDownNames, name, downNames.has(name));
    if (getRequestAgeMs(name) <= 0) setMembership(checkedDownNames, name, downNames.has(name));
  }
}
