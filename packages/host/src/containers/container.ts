export const CONTAINER_RUNTIMES = ['docker', 'podman'] as const;
export type ContainerRuntime = (typeof CONTAINER_RUNTIMES)[number];

export const RUNTIME_NAMES: Record<ContainerRuntime, string> = { docker: 'Docker', podman: 'Podman' };

export const CONTAINER_STATES = [
  'created',
  'running',
  'paused',
  'restarting',
  'stopping',
  'removing',
  'exited',
  'dead',
  'unknown',
] as const;
export type ContainerState = (typeof CONTAINER_STATES)[number];

export type ContainerHealth = 'healthy' | 'unhealthy' | 'starting';

export const CONTAINER_ID_PATTERN = /^[a-f0-9]{12,64}$/;

export interface Container {
  runtime: ContainerRuntime;
  id: string;
  name: string;
  image: string;
  state: ContainerState;
  /** Null when the container has no health check or is not running. */
  health: ContainerHealth | null;
  /** The runtime's text without the health suffix: "Up 12 days" or "Exited (1) 7 minutes ago". */
  statusText: string;
  /** Null unless `state` is `exited`. */
  exitCode: number | null;
  /** Epoch milliseconds by the server's clock. Null unless `state` is `exited` and the runtime told it. */
  exitedAt: number | null;
  /** True when this exit followed a Stop in the app, whatever its code. */
  wasStoppedByUser?: boolean;
  /** The host's TCP ports. Of a range, only the first. */
  publishedPorts: number[];
  composeProject: string | null;
}

export type ContainerReference = Pick<Container, 'runtime' | 'id'>;

export type ContainerAction = 'start' | 'stop' | 'restart';

export type RuntimeFailure = 'not_installed' | 'permission_denied' | 'daemon_stopped';

/** A runtime whose list command failed. */
export interface UnlistedRuntime {
  runtime: ContainerRuntime;
  /** Null for an unrecognized failure. */
  failure: RuntimeFailure | null;
  /** User-facing. */
  message: string;
}

export type ContainerListResult =
  { status: 'ok'; containers: Container[]; unlistedRuntimes: UnlistedRuntime[] } | { status: RuntimeFailure };

export interface ContainerLogLine {
  /** Epoch milliseconds. Null for a line without a timestamp. */
  loggedAt: number | null;
  /** May contain ANSI escape sequences. */
  text: string;
}
