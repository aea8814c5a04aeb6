import type { StatusDurations } from '@uptime/core/history/uptime';

import { type Command, type LocationName, MONITOR_NAMES, type MonitorName, type Step } from './commands';

/** A notification on the phone, or a message to a contact. */
export interface Message {
  /** A contact is identified by its delay in seconds. */
  recipient: 'user' | number;
  title: string;
  body: string;
  /** The same in every message from a failure to its end. */
  threadId: string;
}

/** What the user has configured for one monitor, as the phone stores it. */
export interface Settings {
  /** Not paused, locked or deleted. */
  isActive: boolean;
  isDeleted: boolean;
  chosenLocation: LocationName;
  /** Differs from `chosenLocation` during a move. */
  location: LocationName;
  target: string;
  groupId: string | null;
  dependency: MonitorName | null;
  mutedUntil: number;
  maintenanceEndAt: number;
}

/** One monitor at the end of a step. */
export interface Facts {
  settings: Settings;
  /** `settings` as they were when the app last reached the relay. */
  relaySettings: Settings;
  /** The true status. */
  isDown: boolean;
  /** True when its evaluator runs, has its settings and can reach it. */
  isObservable: boolean;
  displayStatus: string;
  openIncidentCount: number;
}

export interface StepRecord extends Step {
  commands: Command[];
  startedAt: number;
  /** The app ran and reached the relay. */
  isSynced: boolean;
  monitors: Record<MonitorName, Facts>;
  messages: Message[];
  /** The bodies of the app's requests to the relay. */
  uploadedText: string;
  relayCheckNames: string[];
}

export type Trace = readonly StepRecord[];

export interface Run {
  trace: Trace;
  /** The stored history at the end. */
  histories: Record<MonitorName, { hourly: StatusDurations; daily: StatusDurations }>;
}

export function mapMonitors<T>(getValue: (name: MonitorName) => T): Record<MonitorName, T> {
  return Object.fromEntries(MONITOR_NAMES.map((name) => [name, getValue(name)])) as Record<MonitorName, T>;
}

export function listNames({ title, body }: Message): MonitorName[] {
  return MONITOR_NAMES.filter((name) => `${title} ${body}`.includes(name));
}

export function claimsDown({ title }: Message): boolean {
  return /is (down|still down|flapping)$/.test(title);
}

export function reportsFailure(message: Message): boolean {
  return claimsDown(message) || message.body.includes('Last seen down');
}

export function hasCommand({ commands }: StepRecord, ...kinds: Command['kind'][]): boolean {
  return commands.some(({ kind }) => kinds.includes(kind));
}

function formatFacts({ settings, isDown, isObservable, displayStatus, openIncidentCount }: Facts): string {
  const move = settings.location === settings.chosenLocation ? '' : `>${settings.chosenLocation}`;
  const truth = `${isDown ? 'down' : 'up'}${isObservable ? '' : '?'}`;
  return `${settings.location}${move}/${truth}/${displayStatus}${'!'.repeat(openIncidentCount)}`;
}

/** One line for each command, message and changed monitor (location/truth/display), to diagnose a failed sequence. */
export function formatTrace(trace: Trace): string {
  return trace
    .flatMap(
      ({ commands, messages, monitors, durationMin, isAppClosed, isRelayDown, isPushRejected }, index) => {
        const changes = MONITOR_NAMES.flatMap((name) => {
          const previous = trace[index - 1]?.monitors[name];
          const text = formatFacts(monitors[name]);
          return previous !== undefined && formatFacts(previous) === text ? [] : `${name}=${text}`;
        });
        return [
          JSON.stringify({ durationMin, isAppClosed, isRelayDown, isPushRejected }).slice(1, -1),
          ...commands.map((command) => JSON.stringify(command)),
          changes.join(' '),
          ...messages.map(
            ({ recipient, threadId, title, body }) =>
              `  to ${recipient} [${threadId.slice(0, 4)}] ${title}: ${body}`,
          ),
        ].flatMap((line) => (line === '' ? [] : `${index} ${line}`));
      },
    )
    .join('\n');
}
