import {
  type AlertSettings,
  CHECKED_NAMES,
  type Command,
  EXTERNAL_NAMES,
  type GroupName,
  HEARTBEAT_NAMES,
  type MonitorName,
  type NetworkName,
} from './commands';

const MINUTE_MS = 60_000;

interface MonitorSettings extends AlertSettings {
  group: GroupName | null;
  dependency: MonitorName | null;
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
  isProfileActive: boolean;
  isKeyShared: boolean;
}

export interface ModelState {
  downNames: Set<MonitorName>;
  network: NetworkName;
  settings: Settings;
  /** `settings` as they were when the app last ran online. */
  relaySettings: Settings;
}

/** The true state of one monitor in one step, with the settings that its evaluator can know. */
export interface MonitorFacts extends AlertSettings {
  isDown: boolean;
  /** Neither paused nor locked. */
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
      isPaused: false,
      isProfileMember: false,
      mutedUntil: 0,
      maintenanceEndAt: 0,
      targetRevision: 0,
    })),
    groups: { Lab: { ...group }, Office: { ...group }, Cloud: { ...group } },
    lockedNames: [],
    isProfileActive: true,
    isKeyShared: false,
  };
  return { downNames: new Set(), network: 'home', settings, relaySettings: structuredClone(settings) };
}

export function applyCommand(state: ModelState, command: Command, now: number): void {
  const { monitors, groups } = state.settings;
  switch (command.kind) {
    case 'setDown':
      for (const name of command.names) {
        if (command.isDown) state.downNames.add(name);
        else state.downNames.delete(name);
      }
      break;
    case 'setAlertSettings':
      for (const name of isOneOf(EXTERNAL_NAMES, command.name) ? EXTERNAL_NAMES : [command.name])
        Object.assign(monitors[name], command.settings);
      break;
    case 'setPaused':
      monitors[command.name].isPaused = command.isPaused;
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

function isOnRelay({ isKeyShared }: Settings, name: MonitorName): boolean {
  return isOneOf(HEARTBEAT_NAMES, name) || (isKeyShared && isOneOf(EXTERNAL_NAMES, name));
}

function isActive({ monitors, lockedNames }: Settings, name: MonitorName): boolean {
  return !monitors[name].isPaused && !lockedNames.includes(name);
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
  const { isPaused, isProfileMember, mutedUntil, maintenanceEndAt, ...fields } = settings.monitors[name];
  const isReachable = state.network === 'home' || (state.network === 'cellular' && !isHomeOnly(name));
  const isOutsideProfiles = isProfileMember && !settings.isProfileActive;
  const groupMutedUntil = fields.group === null ? 0 : settings.groups[fields.group].mutedUntil;
  const silencedUntil = Math.max(mutedUntil, groupMutedUntil, getMaintenanceEndAt(settings, name));
  return {
    ...fields,
    isDown: state.downNames.has(name),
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
