import {
  type Container,
  CONTAINER_RUNTIMES,
  type ContainerHealth,
  type ContainerRuntime,
  type ContainerState,
  type RuntimeFailure,
} from '../containers/container';
import { classifyFailure } from '../containers/container-commands';
import { getSectionText, type Sections } from '../diagnostics/sections';

const SHORT_ID_LENGTH = 12;

export interface ReportedContainer extends Pick<Container, 'id' | 'name' | 'state' | 'health' | 'exitCode'> {
  runtime: ContainerRuntime;
  /** The runtime's text without the health suffix: "Up 12 days". */
  statusText: string;
  /** The restarts by its restart policy. Null when the runtime did not say. */
  restartCount: number | null;
}

export interface RuntimeProblem {
  runtime: ContainerRuntime;
  /** Null for an unrecognized failure. */
  failure: RuntimeFailure | 'timeout' | null;
}

export interface ContainerListing {
  containers: ReportedContainer[];
  /** The runtimes that printed a list. */
  listedRuntimes: ContainerRuntime[];
  /** Of the installed runtimes that printed no list. */
  problems: RuntimeProblem[];
}

// Podman 3 has no separate field for the state, so it is read from the status text.
const STATE_PATTERNS: [RegExp, ContainerState][] = [
  [/^Paused|\(Paused\)$/i, 'paused'],
  [/^Up/i, 'running'],
  [/^(Exited|Stopped)/i, 'exited'],
  [/^Restarting/i, 'restarting'],
  [/^(Created|Initialized|Configured)/i, 'created'],
  [/^Stopping/i, 'stopping'],
  [/^Remov/i, 'removing'],
  [/^Dead/i, 'dead'],
];

function parseContainers(sections: Sections, runtime: ContainerRuntime): ReportedContainer[] {
  const listText = getSectionText(sections, runtime);
  const restartsText = getSectionText(sections, `${runtime}Restarts`);
  const restartCounts = new Map(
    [...restartsText.matchAll(/^([0-9a-f]{12})[0-9a-f]* (\d{1,9})$/gm)].map(([, id, count]) => [
      id,
      Number(count),
    ]),
  );
  const rows = [...listText.matchAll(/^([0-9a-f]{12,64})\|([\w.,/-]{1,1000})\|([ -~]{0,100})$/gm)];
  return rows.map(([, longId = '', names = '', status = '']) => {
    const id = longId.slice(0, SHORT_ID_LENGTH);
    const state = STATE_PATTERNS.find(([pattern]) => pattern.test(status))?.[1] ?? 'unknown';
    const [, statusText = status, health] =
      /^(.*) \((?:health: )?(healthy|unhealthy|starting)\)$/.exec(status) ?? [];
    const exitCodeText = /^Exited \((-?\d+)\)/.exec(status)?.[1];
    return {
      id,
      runtime,
      // A legacy link adds names such as "web/db".
      name: names.split(',').find((name) => !name.includes('/')) ?? names,
      state,
      health: state === 'running' ? ((health as ContainerHealth | undefined) ?? null) : null,
      exitCode: exitCodeText === undefined ? null : Number(exitCodeText),
      statusText,
      restartCount: restartCounts.get(id) ?? null,
    };
  });
}

export function parseContainerListing(sections: Sections): ContainerListing {
  // A Docker client can be Podman, or use its socket. Both then list the same containers.
  const containersById = new Map<string, ReportedContainer>();
  const problems: RuntimeProblem[] = [];
  const listedRuntimes: ContainerRuntime[] = [];
  for (const runtime of CONTAINER_RUNTIMES) {
    const section = sections.get(runtime);
    if (section === undefined) continue;
    const { exitStatus, text } = section;
    if (exitStatus !== 0) {
      const failure = exitStatus === 'timeout' ? exitStatus : classifyFailure(exitStatus, text);
      if (failure !== 'not_installed') problems.push({ runtime, failure });
      continue;
    }
    listedRuntimes.push(runtime);
    for (const container of parseContainers(sections, runtime)) containersById.set(container.id, container);
  }
  return { containers: [...containersById.values()], listedRuntimes, problems };
}
