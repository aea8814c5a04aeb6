import type { ServerStatus } from '../relay/server-reports';
import { MINUTE_MS } from '../time';

// A report can start before a write and arrive after it, and the relay's clock can differ from the phone's.
const REPORT_LAG_MS = 2 * MINUTE_MS;

/** What a report and a reading over SSH both say about a server. */
export type ServerSummary = Pick<
  ServerStatus,
  'osName' | 'cpuPercent' | 'memoryPercent' | 'disks' | 'runningContainerCount' | 'problems'
>;

export interface SshReading extends ServerSummary {
  readAt: number;
  /** With `containerNames` and `unitNames`, the suggestions of the monitor form. */
  mountPoints: string[];
  containerNames: string[];
  /** The host's ports that running containers publish. */
  publishedPorts?: { port: number; containerName: string }[];
  /** Of the failed units and the running services. */
  unitNames: string[];
}

/** Identifies the text of a report script without its secrets. */
export interface ScriptRevisions {
  revision: string;
  /** By monitor id, the revision of each http, tcp and ping check, and the name of each named unit. */
  checkRevisions: Record<string, string>;
}

export interface InstalledScript extends ScriptRevisions {
  /** When this phone wrote it, or when a report showed it. */
  confirmedAt: number;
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
  /** What the stored monitors require. Null when the server is not watched, or reports to another phone. */
  desiredScript: ScriptRevisions | null;
  installedScript: InstalledScript | null;
}

/** Stands for a script that may be on the server: after a restore, or during a first write. */
export const UNKNOWN_SCRIPT: InstalledScript = {
  revision: '',
  checkRevisions: {},
  confirmedAt: 0,
  manualSchedule: null,
};

export function createServerState(serverId: string): ServerState {
  return {
    id: serverId,
    sshReading: null,
    lastReport: null,
    unreachableAt: null,
    desiredScript: null,
    installedScript: null,
  };
}

/** True when the script must be written or removed. */
export function isScriptOutdated({ desiredScript, installedScript }: ServerState): boolean {
  return desiredScript?.revision !== installedScript?.revision;
}

/** False for a monitor that does not alter the script, such as a disk's. */
export function isCheckOutdated({ desiredScript, installedScript }: ServerState, monitorId: string): boolean {
  const desiredRevision = desiredScript?.checkRevisions[monitorId];
  return desiredRevision !== undefined && desiredRevision !== installedScript?.checkRevisions[monitorId];
}

/** A report shows which script a server runs, also when another phone wrote it before a restore. */
export function applyReport(state: ServerState, lastReport: ServerStatus | null): ServerState {
  const { desiredScript, installedScript } = state;
  if (lastReport === null || desiredScript === null || installedScript === null)
    return { ...state, lastReport };
  const { scriptRevision: revision, receivedAt } = lastReport;
  if (revision === installedScript.revision || receivedAt <= installedScript.confirmedAt + REPORT_LAG_MS)
    return { ...state, lastReport };
  const checkRevisions = revision === desiredScript.revision ? desiredScript.checkRevisions : {};
  return {
    ...state,
    lastReport,
    installedScript: { ...installedScript, revision, checkRevisions, confirmedAt: receivedAt },
  };
}
