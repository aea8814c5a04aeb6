import type { CheckLocation } from './check-location';
import type { ConfiguredMonitor } from './evaluator';
import type { Monitor } from './monitor';
import { type HeartbeatConfig, isReadingConfig } from './monitor-config';
import type { ReadingConfig } from './reading-config';

/** The heartbeat to whose `pingToken` a server posts its reports. A server is watched while it has one. */
export interface ReportMonitor extends Monitor {
  config: HeartbeatConfig;
  checkLocation: Extract<CheckLocation, { kind: 'server' }>;
}

export function isReportMonitor(monitor: ConfiguredMonitor): monitor is ReportMonitor {
  return monitor.config.type === 'heartbeat' && monitor.checkLocation.kind === 'server';
}

/** True for a monitor of the server itself, whose link to it cannot be edited. */
export function isServerReading(monitor: ConfiguredMonitor): boolean {
  return isReadingConfig(monitor.config) || isReportMonitor(monitor);
}

export function getLocationServerId(location: CheckLocation | null | undefined): string | null {
  return location?.kind === 'server' ? location.serverId : null;
}

export function findReportMonitor(monitors: readonly Monitor[], serverId: string): ReportMonitor | undefined {
  return monitors.filter(isReportMonitor).find(({ checkLocation }) => checkLocation.serverId === serverId);
}

/** Includes the monitors that are moving to or from the server, but not its report monitor. */
export function listServerChecks(monitors: readonly Monitor[], serverId: string): Monitor[] {
  return monitors.filter(
    (monitor) =>
      !isReportMonitor(monitor) &&
      [monitor.checkLocation, monitor.previousCheckLocation].map(getLocationServerId).includes(serverId),
  );
}

/** Formats as "Disk /var/lib", "Memory", "postgres", "nginx.service" or "Failed services". */
export function formatReadingTitle(config: ReadingConfig): string {
  switch (config.type) {
    case 'disk':
      return `Disk ${config.mountPoint}`;
    case 'memory':
      return 'Memory';
    case 'container':
      return config.containerName;
    case 'service':
      return config.unitName ?? 'Failed services';
  }
}
