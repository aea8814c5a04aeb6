import fc from 'fast-check';

/** The phone checks these over HTTP. Router and NAS are checked only from the home network. */
export const CHECKED_NAMES = ['Router', 'NAS', 'Website'] as const;
/** Heartbeats, which are down while they send no ping. Export reports its failure instead. */
export const HEARTBEAT_NAMES = ['Hypervisor', 'Backup', 'Export'] as const;
/** The monitors of one integration. The relay evaluates them while the key is shared or the webhook is enabled. */
export const EXTERNAL_NAMES = ['Shop', 'Mail'] as const;
export const OWN_NAMES = [...CHECKED_NAMES, ...HEARTBEAT_NAMES] as const;
export const MONITOR_NAMES = [...OWN_NAMES, ...EXTERNAL_NAMES] as const;

export type MonitorName = (typeof MONITOR_NAMES)[number];
/** Cloud is the integration's group. */
export type GroupName = 'Lab' | 'Office' | 'Cloud';
export type NetworkName = 'home' | 'cellular' | 'offline';

export interface AlertSettings {
  isCritical: boolean;
  escalationEnabled: boolean;
  flapDampingEnabled: boolean;
  alertDelaySec: number;
}

export type Command =
  | { kind: 'setDown'; names: MonitorName[]; isDown: boolean }
  | { kind: 'setAlertSettings'; name: MonitorName; settings: Partial<AlertSettings> }
  | { kind: 'setPaused'; name: MonitorName; isPaused: boolean }
  | { kind: 'setInterval'; name: MonitorName; intervalSec: number }
  | { kind: 'changeTarget' | 'changeThreshold' | 'rename' | 'delete'; name: MonitorName }
  | { kind: 'setGroup'; names: MonitorName[]; group: GroupName | null }
  | { kind: 'setDependency'; name: MonitorName; dependency: MonitorName | null }
  | { kind: 'setGroupDependency'; group: GroupName; dependency: MonitorName | null }
  | { kind: 'acknowledge' }
  | { kind: 'mute' | 'startMaintenance'; name: MonitorName; durationMin: number }
  | { kind: 'muteGroup'; group: GroupName; durationMin: number }
  | { kind: 'setProfileMember'; name: MonitorName; isMember: boolean }
  | { kind: 'setProfileActive' | 'setSubscribed' | 'setKeyShared' | 'setWebhookEnabled'; isEnabled: boolean }
  | { kind: 'setNetwork'; network: NetworkName };

/** One minute of a sequence. */
export interface Step {
  commands?: Command[];
  /** The app does not run in this step, and starts without its in-memory state in the next one. */
  isAppClosed?: boolean;
  /** APNs and the phone's OS reject every notification. */
  isDeliveryRejected?: boolean;
}

const nameArbitrary = fc.constantFrom(...MONITOR_NAMES);
const ownNameArbitrary = fc.constantFrom(...OWN_NAMES);
const groupArbitrary = fc.constantFrom('Lab', 'Lab', 'Office', 'Cloud');
const dependencyArbitrary = fc.constantFrom(
  'Router',
  'Router',
  'Hypervisor',
  'Hypervisor',
  'NAS',
  'Backup',
  null,
);
const durationArbitrary = fc.constantFrom(2, 4, 10);
const mostlyTrueArbitrary = fc.constantFrom(true, true, false);

const structureArbitrary: fc.Arbitrary<Command> = fc.oneof(
  fc.record({
    kind: fc.constant('setGroup'),
    names: fc.subarray([...OWN_NAMES], { minLength: 1 }),
    group: fc.constantFrom('Lab', 'Lab', 'Office', null),
  }),
  fc.record({ kind: fc.constant('setDependency'), name: ownNameArbitrary, dependency: dependencyArbitrary }),
  fc.record({
    kind: fc.constant('setGroupDependency'),
    group: groupArbitrary,
    dependency: dependencyArbitrary,
  }),
  fc.record({ kind: fc.constant('setProfileMember'), name: ownNameArbitrary, isMember: mostlyTrueArbitrary }),
  fc.record({
    kind: fc.constant('setInterval'),
    name: fc.constantFrom(...CHECKED_NAMES),
    intervalSec: fc.constantFrom(300, 900),
  }),
  fc.record({ kind: fc.constant('setWebhookEnabled'), isEnabled: mostlyTrueArbitrary }),
  fc.record({
    kind: fc.constant('setAlertSettings'),
    name: nameArbitrary,
    settings: fc.record({
      isCritical: mostlyTrueArbitrary,
      escalationEnabled: fc.boolean(),
      flapDampingEnabled: mostlyTrueArbitrary,
      alertDelaySec: fc.constantFrom(0, 0, 60, 300),
    }),
  }),
);

const actionArbitrary: fc.Arbitrary<Command> = fc.oneof(
  structureArbitrary,
  fc.record({ kind: fc.constant('setPaused'), name: ownNameArbitrary, isPaused: fc.boolean() }),
  fc.record({
    kind: fc.constantFrom('changeTarget', 'changeThreshold', 'rename'),
    name: fc.constantFrom(...CHECKED_NAMES),
  }),
  fc.record({ kind: fc.constant('delete'), name: ownNameArbitrary }),
  fc.record({ kind: fc.constant('acknowledge') }),
  fc.record({ kind: fc.constant('mute'), name: nameArbitrary, durationMin: fc.constantFrom(0, 3, 10) }),
  fc.record({ kind: fc.constant('muteGroup'), group: groupArbitrary, durationMin: durationArbitrary }),
  fc.record({ kind: fc.constant('startMaintenance'), name: nameArbitrary, durationMin: durationArbitrary }),
  fc.record({ kind: fc.constantFrom('setProfileActive', 'setSubscribed'), isEnabled: fc.boolean() }),
  fc.record({ kind: fc.constant('setKeyShared'), isEnabled: fc.boolean() }),
  fc.record({
    kind: fc.constant('setNetwork'),
    network: fc.constantFrom('home', 'home', 'home', 'cellular', 'offline'),
  }),
);

const statusArbitrary: fc.Arbitrary<Command> = fc.record({
  kind: fc.constant('setDown'),
  names: fc.subarray([...MONITOR_NAMES], { minLength: 1 }),
  isDown: fc.boolean(),
});

export function repeatStep(step: Step, stepCount: number): Step[] {
  return Array.from({ length: stepCount }, () => step);
}

/** An outage of `durationMin` steps, followed by the step in which it ends. */
export function buildOutageSteps(names: MonitorName[], durationMin: number): Step[] {
  return [
    { commands: [{ kind: 'setDown', names, isDown: true }] },
    ...repeatStep({}, durationMin - 1),
    { commands: [{ kind: 'setDown', names, isDown: false }] },
  ];
}

export function buildFlapSteps(names: MonitorName[]): Step[] {
  return Array.from({ length: 5 }, () => buildOutageSteps(names, 2)).flat();
}

const episodeArbitrary: fc.Arbitrary<Step[]> = fc.oneof(
  { weight: 6, arbitrary: statusArbitrary.map((command) => [{ commands: [command] }]) },
  { weight: 14, arbitrary: actionArbitrary.map((command) => [{ commands: [command] }]) },
  { weight: 4, arbitrary: fc.constantFrom(2, 6, 11).map((stepCount) => repeatStep({}, stepCount)) },
  { weight: 1, arbitrary: fc.subarray([...MONITOR_NAMES], { minLength: 1 }).map(buildFlapSteps) },
  {
    weight: 3,
    arbitrary: fc
      .tuple(
        statusArbitrary,
        fc.constantFrom<Step>({ isAppClosed: true }, { isDeliveryRejected: true }),
        fc.nat(6),
      )
      .map(([command, step, stepCount]) => [
        { ...step, commands: [command] },
        ...repeatStep(step, stepCount),
      ]),
  },
);

/** Makes every monitor healthy and reachable, and leaves time for each recovery to be delivered. */
export const FINAL_STEPS: Step[] = [
  {
    commands: [
      { kind: 'setNetwork', network: 'home' },
      { kind: 'setDown', names: [...MONITOR_NAMES], isDown: false },
    ],
  },
  ...repeatStep({}, 3),
];

export function generateSteps(seed: number): Step[] {
  const setupCommands = fc.sample(structureArbitrary, { seed, numRuns: 14, unbiased: true });
  const episodes = fc.sample(episodeArbitrary, { seed, numRuns: 32, unbiased: true });
  return [{ commands: setupCommands }, ...episodes.flat(), ...FINAL_STEPS];
}
