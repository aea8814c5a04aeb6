import type { FixTarget } from '../monitors/fix-target';
import type { MonitorConfig } from '../monitors/monitor-config';
import type { Server } from './server';
import type { SshReading } from './server-state';

const DEFAULT_PORTS: Record<string, number> = { http: 80, https: 443 };
// A scheme and credentials are optional. The host is an IPv6 address in brackets, or a name.
const TARGET_PATTERN =
  /^(?:([a-z][\w+.-]*):\/\/)?(?:[^/@]*@)?(?:\[([\da-f:.]+)\]|([\w.-]+))(?::(\d+))?(?:[/?#]|$)/;

export interface TargetAddress {
  host: string;
  port: number | null;
}

/** Reads a URL, "host:port" or a host. A provider's target is free text, so any other text returns null. */
export function parseTargetAddress(text: string): TargetAddress | null {
  const [, scheme = '', ipv6Host, name, portText] = TARGET_PATTERN.exec(text.trim().toLowerCase()) ?? [];
  const host = ipv6Host ?? name;
  if (host === undefined) return null;
  return { host, port: portText === undefined ? (DEFAULT_PORTS[scheme] ?? null) : Number(portText) };
}

export function getTargetAddress(config: MonitorConfig): TargetAddress | null {
  if (config.type === 'external') return parseTargetAddress(config.target ?? '');
  if (config.type === 'http') return parseTargetAddress(config.url);
  if (config.type === 'tcp' || config.type === 'tls') return { host: config.host, port: config.port };
  return config.type === 'ping' ? { host: config.host, port: null } : null;
}

export interface LinkCandidate {
  server: Pick<Server, 'id' | 'name' | 'host'>;
  reading: Pick<SshReading, 'containerNames' | 'publishedPorts'> | null;
}

export interface LinkSuggestion {
  server: LinkCandidate['server'];
  fixTarget: FixTarget;
  /** User-facing. */
  reason: string;
}

function suggestContainer(
  { host, port }: TargetAddress,
  { server, reading }: LinkCandidate,
  isLinked: boolean,
): LinkSuggestion | null {
  // Inside a Docker network, a container's name is its host name.
  if (reading?.containerNames.includes(host))
    return { server, fixTarget: { kind: 'container', name: host }, reason: 'Has the name of this host' };
  // A reverse proxy publishes ports 80 and 443, which therefore say nothing about another host.
  const isPortSpecific =
    server.host === host || (isLinked && !Object.values(DEFAULT_PORTS).includes(port ?? 0));
  const name = reading?.publishedPorts?.find((entry) => entry.port === port)?.containerName;
  if (!isPortSpecific || name === undefined) return null;
  return { server, fixTarget: { kind: 'container', name }, reason: `Publishes port ${port}` };
}

/** Suggests the container that answers at `address`. With a `linkedServerId`, only that server is considered. */
export function suggestLink(
  address: TargetAddress,
  candidates: readonly LinkCandidate[],
  linkedServerId: string | null,
): LinkSuggestion | null {
  const suggestions = candidates
    .filter(({ server }) => linkedServerId === null || server.id === linkedServerId)
    .flatMap((candidate) => suggestContainer(address, candidate, linkedServerId !== null) ?? []);
  return suggestions[0] ?? null;
}
