import type { ServerStatus } from '../relay/server-reports';

/** What a report and a reading over SSH both say about a server. */
export type ServerSummary = Pick<
  ServerStatus,
  'osName' | 'cpuPercent' | 'memoryPercent' | 'disks' | 'runningContainerCount' | 'problems'
>;

export interface SshReading extends ServerSummary {
  readAt: number;
  /** With `containerNames` and `failedUnits`, the suggestions of the monitor form. */
  mountPoints: string[];
  containerNames: string[];
  failedUnits: string[];
}

/** The report script as this phone last wrote it. */
export interface WrittenScript {
  revision: string;
  /** By monitor id, the revision of each http, tcp and ping check in the script. */
  checkRevisions: Record<string, string>;
  /** When this phone first wrote a script with the current report URL. */
  installedAt: number;
  writtenAt: number;
  /** Set when no crontab line could be added. `command` is for the server's own scheduler. */
  manualSchedule: { reason: string; command: string } | null;
}

/** What the phone last observed of a server. `id` is the server's. */
export interface ServerState {
  id: string;
  sshReading: SshReading | null;
  lastReport: ServerStatus | null;
  /** When a connection got no answer. Null after a later one did. */
  unreachableAt: number | null;
  writtenScript: WrittenScript | null;
}

export function createServerState(serverId: string): ServerState {
  return { id: serverId, sshReading: null, lastReport: null, unreachableAt: null, writtenScript: null };
}
