import { sortByName } from '@uptime/core/text';
import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import { z } from 'zod';

import {
  type Container,
  CONTAINER_ID_PATTERN,
  CONTAINER_STATES,
  type ContainerHealth,
  type ContainerLogLine,
  type ContainerRuntime,
  type ContainerState,
} from './container';

const idSchema = z.string().regex(CONTAINER_ID_PATTERN);

const dockerRowSchema = z.object({
  id: idSchema,
  name: z.string(),
  image: z.string(),
  state: z.string(),
  status: z.string(),
  project: z.string(),
  // A server's report has no ports.
  ports: z.string().default(''),
});
const dockerExitSchema = z.object({ exitedId: z.string(), finishedAt: z.string() });
type ContainerRow = Omit<z.infer<typeof dockerRowSchema>, 'ports'> &
  Pick<Container, 'exitedAt' | 'publishedPorts'>;

const podmanListSchema = z.array(
  z.object({
    Id: idSchema,
    Names: z.array(z.string()),
    Image: z.string(),
    State: z.string(),
    Status: z.string(),
    Labels: z.record(z.string(), z.string()).nullish(),
    IsInfra: z.boolean().optional(),
    ExitedAt: z.number().optional(),
    // Podman 3 names the fields differently.
    Ports: z.array(z.object({ host_port: z.number(), protocol: z.string() })).catch([]),
  }),
);

const HEALTH_VALUES: ContainerHealth[] = ['healthy', 'unhealthy', 'starting'];
const HEALTH_SUFFIX = / \((?:health: )?(healthy|unhealthy|starting)\)$/;
const LOG_TIMESTAMP = /^(\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d)(?:\.(\d+))?(Z|[+-]\d\d:\d\d) ?/;

const PUBLISHED_PORT = /:(\d+)(?:-\d+)?->[\d-]+\/tcp/g;

/** Returns null when `text` does not start with an RFC 3339 timestamp. */
function parseTimestamp(text: string): number | null {
  const [, dateTime, fraction = '', offset] = LOG_TIMESTAMP.exec(text) ?? [];
  // Date.parse is specified only for exactly three fractional digits.
  const timestamp = Date.parse(`${dateTime}.${fraction.padEnd(3, '0').slice(0, 3)}${offset}`);
  return dateTime === undefined || Number.isNaN(timestamp) ? null : timestamp;
}

// Both parsers skip text that the login shell's startup files print before the command's output.
function parseDockerRows(output: string): ContainerRow[] {
  const lines = output.split('\n');
  const exits = lines
    .filter((line) => line.startsWith('{"exitedId":'))
    .map((line) => dockerExitSchema.parse(JSON.parse(line)));
  return lines
    .filter((line) => line.startsWith('{"id":'))
    .map((line) => dockerRowSchema.parse(JSON.parse(line)))
    .map(({ ports, ...row }) => ({
      ...row,
      exitedAt: parseTimestamp(exits.find(({ exitedId }) => exitedId.startsWith(row.id))?.finishedAt ?? ''),
      publishedPorts: [...ports.matchAll(PUBLISHED_PORT)].map(([, port]) => Number(port)),
    }));
}

function parsePodmanRows(output: string): ContainerRow[] {
  return podmanListSchema
    .parse(JSON.parse(output.slice(output.search(/^\[\s*[{\]]/m))))
    .filter((row) => !row.IsInfra)
    .map((row) => ({
      id: row.Id,
      name: row.Names[0] ?? row.Id,
      image: row.Image,
      state: row.State,
      status: row.Status,
      exitedAt: row.ExitedAt === undefined ? null : row.ExitedAt * SECOND_MS,
      publishedPorts: row.Ports.filter(({ protocol }) => protocol === 'tcp').map((port) => port.host_port),
      project: row.Labels?.['com.docker.compose.project'] ?? row.Labels?.['io.podman.compose.project'] ?? '',
    }));
}

function parseState(text: string): ContainerState {
  if (text === 'stopped') return 'exited';
  if (text === 'initialized' || text === 'configured') return 'created';
  return CONTAINER_STATES.find((state) => state === text) ?? 'unknown';
}

function convertRow(runtime: ContainerRuntime, row: ContainerRow): Container {
  const state = parseState(row.state);
  const healthText = state === 'running' ? HEALTH_SUFFIX.exec(row.status)?.[1] : undefined;
  const exitCodeText = /^Exited \((-?\d+)\)/.exec(row.status)?.[1];
  return {
    runtime,
    id: row.id,
    name: row.name,
    image: row.image,
    state,
    health: HEALTH_VALUES.find((health) => health === healthText) ?? null,
    statusText: row.status.replace(HEALTH_SUFFIX, ''),
    exitCode: exitCodeText === undefined ? null : Number(exitCodeText),
    exitedAt: state === 'exited' ? row.exitedAt : null,
    publishedPorts: [...new Set(row.publishedPorts)],
    composeProject: row.project || null,
  };
}

export function parseContainerList(runtime: ContainerRuntime, output: string): Container[] {
  let rows: ContainerRow[];
  try {
    rows = runtime === 'docker' ? parseDockerRows(output) : parsePodmanRows(output);
  } catch (cause) {
    throw new UserFacingError('The server’s container list could not be read.', { cause });
  }
  return sortByName(rows.map((row) => convertRow(runtime, row)));
}

function parseLogLine(line: string): ContainerLogLine {
  return { loggedAt: parseTimestamp(line), text: line.replace(LOG_TIMESTAMP, '') };
}

export function parseContainerLogs(output: string): ContainerLogLine[] {
  return output
    .split(/\r?\n/)
    .filter((line) => line !== '')
    .map(parseLogLine);
}
