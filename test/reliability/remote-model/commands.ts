import fc from 'fast-check';

/**
 * HTTP checks, which can move. The relay refuses Intranet, whose name has a private address. Admin has a secret.
 * Legacy is imported, and is down at first.
 */
export const HTTP_NAMES = ['Shop', 'Blog', 'Wiki', 'Admin', 'Intranet', 'Legacy'] as const;
/** Host receives the server's reports, and is down while the server sends none. The others are its readings. */
export const SERVER_NAMES = ['Host', 'Disk', 'Redis'] as const;
export const MONITOR_NAMES = [...HTTP_NAMES, ...SERVER_NAMES] as const;

export type MonitorName = (typeof MONITOR_NAMES)[number];
export type LocationName = 'phone' | 'relay' | 'server';

export type Command =
  | { kind: 'setDown'; names: MonitorName[]; isDown: boolean }
  | { kind: 'move'; names: MonitorName[]; location: LocationName; sharesSecrets?: boolean }
  | { kind: 'setPaused'; name: MonitorName; isPaused: boolean }
  | { kind: 'changeTarget' | 'delete'; name: MonitorName }
  | { kind: 'setGrouped'; names: MonitorName[]; isGrouped: boolean }
  | { kind: 'setDependency'; name: MonitorName; dependency: MonitorName | null }
  | { kind: 'mute' | 'startMaintenance'; name: MonitorName; durationMin: number }
  | { kind: 'setSubscribed' | 'setOnline'; isEnabled: boolean }
  | { kind: 'acknowledge' | 'updateScript' | 'backUp' | 'restore' | 'restoreOnNewPhone' };

export interface Step {
  commands?: Command[];
  /** The time since the previous step, in which nothing changes. 1 by default. */
  durationMin?: number;
  /** The app does not run in this step, and starts without its in-memory state in the next one. */
  isAppClosed?: boolean;
  /** The relay neither answers nor runs a job. */
  isRelayDown?: boolean;
  /** APNs rejects every push. */
  isPushRejected?: boolean;
}

const nameArbitrary = fc.constantFrom(...MONITOR_NAMES);
const mostlyTrueArbitrary = fc.constantFrom(true, true, false);
const httpNamesArbitrary = fc.subarray([...HTTP_NAMES], { minLength: 1 });

const moveArbitrary: fc.Arbitrary<Command> = fc.record({
  kind: fc.constant('move'),
  names: httpNamesArbitrary,
  location: fc.constantFrom('phone', 'relay', 'relay', 'server'),
  sharesSecrets: fc.boolean(),
});

const structureArbitrary: fc.Arbitrary<Command> = fc.oneof(
  moveArbitrary,
  fc.record({ kind: fc.constant('setGrouped'), names: httpNamesArbitrary, isGrouped: mostlyTrueArbitrary }),
  fc.record({
    kind: fc.constant('setDependency'),
    name: fc.constantFrom(...HTTP_NAMES),
    dependency: fc.constantFrom('Shop', 'Blog', 'Wiki', 'Disk', null),
  }),
);

const actionArbitrary: fc.Arbitrary<Command> = fc.oneof(
  { weight: 4, arbitrary: moveArbitrary },
  { weight: 2, arbitrary: structureArbitrary },
  { weight: 3, arbitrary: fc.constant({ kind: 'updateScript' }) },
  {
    weight: 2,
    arbitrary: fc.record({
      kind: fc.constant('setPaused'),
      name: nameArbitrary,
      isPaused: mostlyTrueArbitrary,
    }),
  },
  {
    weight: 2,
    arbitrary: fc.record({
      kind: fc.constant('changeTarget'),
      name: fc.constantFrom('Shop', 'Blog', 'Wiki'),
    }),
  },
  { weight: 1, arbitrary: fc.record({ kind: fc.constant('delete'), name: nameArbitrary }) },
  {
    weight: 2,
    arbitrary: fc.record({
      kind: fc.constantFrom('mute', 'startMaintenance'),
      name: nameArbitrary,
      durationMin: fc.constantFrom(2, 4, 10),
    }),
  },
  { weight: 1, arbitrary: fc.record({ kind: fc.constant('setSubscribed'), isEnabled: fc.boolean() }) },
  {
    weight: 3,
    arbitrary: fc.record({
      kind: fc.constantFrom('acknowledge', 'acknowledge', 'backUp', 'restore', 'restoreOnNewPhone'),
    }),
  },
);

const statusArbitrary: fc.Arbitrary<Command> = fc.record({
  kind: fc.constant('setDown'),
  // A silent server hides the other monitors' statuses, so it is rarer.
  names: fc.oneof(
    {
      weight: 5,
      arbitrary: fc.subarray([...HTTP_NAMES, 'Disk', 'Redis'] as MonitorName[], { minLength: 2 }),
    },
    { weight: 1, arbitrary: fc.subarray([...MONITOR_NAMES], { minLength: 4 }) },
  ),
  isDown: fc.boolean(),
});

export function repeatStep(step: Step, stepCount: number): Step[] {
  return Array.from({ length: stepCount }, () => step);
}

function buildStep(command: Command): Step {
  return { commands: [command] };
}

const commandStepArbitrary = fc.oneof(statusArbitrary, actionArbitrary, actionArbitrary).map(buildStep);
const idleStepsArbitrary = fc.constantFrom(1, 3, 7).map((stepCount) => repeatStep({}, stepCount));
const busyStepsArbitrary = fc.array(
  fc.oneof(commandStepArbitrary, commandStepArbitrary, fc.constant<Step>({})),
  {
    minLength: 2,
    maxLength: 6,
  },
);

/** Every HTTP check fails, and is then moved and edited, often while the app cannot reach the relay. */
const incidentEpisodeArbitrary: fc.Arbitrary<Step[]> = fc
  .tuple(
    fc.array(fc.oneof(moveArbitrary, moveArbitrary, actionArbitrary, statusArbitrary), {
      minLength: 2,
      maxLength: 5,
    }),
    fc.constantFrom('none', 'offline', 'offline', 'relayDown'),
    fc.constantFrom(1, 8),
  )
  .map(([commands, failure, idleStepCount]) => [
    buildStep({ kind: 'setDown', names: [...HTTP_NAMES], isDown: true }),
    {},
    buildStep({ kind: 'setOnline', isEnabled: failure !== 'offline' }),
    ...commands.map((command) => ({ ...buildStep(command), isRelayDown: failure === 'relayDown' })),
    { commands: [{ kind: 'setOnline', isEnabled: true }, { kind: 'updateScript' }] },
    ...repeatStep({}, idleStepCount),
    buildStep({ kind: 'setDown', names: [...HTTP_NAMES], isDown: false }),
    {},
  ]);

const episodeArbitrary: fc.Arbitrary<Step[]> = fc.oneof(
  { weight: 5, arbitrary: incidentEpisodeArbitrary },
  { weight: 8, arbitrary: commandStepArbitrary.map((step) => [step]) },
  {
    weight: 4,
    arbitrary: fc.array(actionArbitrary, { minLength: 2, maxLength: 3 }).map((commands) => [{ commands }]),
  },
  { weight: 4, arbitrary: idleStepsArbitrary },
  {
    weight: 2,
    arbitrary: busyStepsArbitrary.map((steps) => [
      buildStep({ kind: 'setOnline', isEnabled: false }),
      ...steps,
      buildStep({ kind: 'setOnline', isEnabled: true }),
    ]),
  },
  {
    weight: 2,
    arbitrary: fc
      .tuple(busyStepsArbitrary, fc.constantFrom<Step>({ isRelayDown: true }, { isPushRejected: true }))
      .map(([steps, failure]) => steps.map((step) => ({ ...step, ...failure }))),
  },
  {
    weight: 2,
    arbitrary: fc
      .tuple(statusArbitrary, statusArbitrary, fc.constantFrom(1, 20, 200, 3000), fc.boolean())
      .map(([first, second, durationMin, isPushRejected]) =>
        [buildStep(first), ...repeatStep({}, 3), { durationMin }, buildStep(second), {}].map((step) => ({
          ...step,
          isAppClosed: true,
          isPushRejected,
        })),
      ),
  },
);

/** Makes every monitor healthy and observable, and leaves time for each recovery to be delivered. */
export const FINAL_STEPS: Step[] = [
  {
    commands: [
      { kind: 'setOnline', isEnabled: true },
      { kind: 'updateScript' },
      { kind: 'setDown', names: [...MONITOR_NAMES], isDown: false },
    ],
  },
  ...repeatStep({}, 4),
];

const INITIAL_MOVES: Command[] = [
  { kind: 'move', names: ['Wiki'], location: 'server' },
  { kind: 'move', names: ['Legacy'], location: 'relay' },
];

export function generateSteps(seed: number): Step[] {
  const setupCommands = fc.sample(structureArbitrary, { seed, numRuns: 4, unbiased: true });
  const episodes = fc.sample(episodeArbitrary, { seed, numRuns: 14, unbiased: true });
  return [
    { commands: [...INITIAL_MOVES, ...setupCommands, { kind: 'updateScript' }, { kind: 'backUp' }] },
    ...episodes.flat(),
    ...FINAL_STEPS,
  ];
}
