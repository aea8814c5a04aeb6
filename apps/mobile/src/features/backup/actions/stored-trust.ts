import type { Configuration } from '@uptime/core/export/export-format';
import type { Integration } from '@uptime/core/monitors/integration';
import type { Monitor } from '@uptime/core/monitors/monitor';
import {
  canPinCertificate,
  type MonitorConfig,
  type PinnableConfig,
} from '@uptime/core/monitors/monitor-config';
import type { Server } from '@uptime/core/servers/server';

function formatAddress({ host, port }: { host: string; port: number }): string {
  return `${host.toLowerCase()}:${port}`;
}

function getPinnedAddress(config: PinnableConfig): string {
  return config.type === 'http' ? new URL(config.url).origin : formatAddress(config);
}

function findStoredPin(config: PinnableConfig, storedConfig: MonitorConfig | undefined): string | null {
  if (!canPinCertificate(storedConfig) || storedConfig.pinnedFingerprint === null) return null;
  return getPinnedAddress(config) === getPinnedAddress(storedConfig) ? storedConfig.pinnedFingerprint : null;
}

/** A monitor that loses its pin is paused, because its untrusted certificate would raise a false alert. */
function applyMonitorPin(monitor: Monitor, storedMonitor: Monitor | undefined): Monitor {
  const { config } = monitor;
  if (!canPinCertificate(config)) return monitor;
  const pinnedFingerprint = findStoredPin(config, storedMonitor?.config);
  const isPinLost = config.pinnedFingerprint !== null && pinnedFingerprint === null;
  const isPaused = monitor.isPaused || isPinLost;
  if (config.type !== 'http') return { ...monitor, config: { ...config, pinnedFingerprint }, isPaused };
  const storedConfig = pinnedFingerprint === null ? undefined : storedMonitor?.config;
  const publicKeyPin = storedConfig?.type === 'http' ? storedConfig.publicKeyPin : undefined;
  return { ...monitor, config: { ...config, pinnedFingerprint, publicKeyPin }, isPaused };
}

function applyIntegrationPin(
  integration: Integration,
  storedIntegrations: readonly Integration[],
): Integration {
  const stored = storedIntegrations.find(
    ({ id, baseUrl }) => id === integration.id && baseUrl === integration.baseUrl,
  );
  return { ...integration, pinnedFingerprint: stored?.pinnedFingerprint ?? null };
}

function applyHostKey(server: Server, storedServers: readonly Server[]): Server {
  const candidates = storedServers.filter(
    (stored) =>
      stored.hostKey !== null &&
      formatAddress(stored) === formatAddress(server) &&
      stored.jumpServerId === server.jumpServerId,
  );
  const stored = candidates.find(({ id }) => id === server.id) ?? candidates[0];
  return { ...server, hostKey: stored?.hostKey ?? null };
}

/**
 * Anybody can edit a plain export, so its host keys and pinned certificates are ignored. A row gets what this
 * phone already trusts for the same address, or nothing.
 */
export function applyStoredTrust(
  { monitors, integrations, servers }: Configuration,
  stored: Configuration,
): Pick<Configuration, 'monitors' | 'integrations' | 'servers'> {
  const storedMonitorsById = new Map(stored.monitors.map((monitor) => [monitor.id, monitor]));
  return {
    monitors: monitors.map((monitor) => applyMonitorPin(monitor, storedMonitorsById.get(monitor.id))),
    integrations: integrations.map((integration) => applyIntegrationPin(integration, stored.integrations)),
    servers: servers.map((server) => applyHostKey(server, stored.servers)),
  };
}
