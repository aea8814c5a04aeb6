import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { ServerStatus } from '@uptime/core/relay/server-reports';
import { createServerState, type ServerState, UNKNOWN_SCRIPT } from '@uptime/core/servers/server-state';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildMonitor, START_AT } from '@uptime/dev/builders';

import type { LinkedMonitor } from '../hooks/use-linked-monitors';
import { buildServerOverview, type ServerOverview } from './server-overview';

const REPORT: ServerStatus = {
  reportMonitorId: 'report',
  receivedAt: START_AT - MINUTE_MS,
  scheduledAt: START_AT - MINUTE_MS,
  scriptRevision: 'revision',
  osName: 'Debian 13',
  cpuPercent: 23,
  memoryPercent: 61,
  disks: [],
  runningContainerCount: 24,
  problems: [],
};
const FAILING_REPORT: ServerStatus = {
  ...REPORT,
  problems: [{ level: 'critical', text: 'postgres exited' }],
};

function getOverview(fields: Partial<ServerState>, monitors: LinkedMonitor[] = []): ServerOverview {
  return buildServerOverview({ ...createServerState('db-01'), ...fields }, monitors, START_AT);
}

function buildCheck(status: DisplayStatus): LinkedMonitor {
  return { monitor: buildMonitor({ name: 'API' }), status };
}

function buildContainer(status: DisplayStatus): LinkedMonitor {
  const config = { type: 'container', containerName: 'postgres' } as const;
  return { monitor: buildMonitor({ name: 'postgres on db-01', config }), status };
}

it.each<[string, Partial<ServerState>, LinkedMonitor[], DisplayStatus, string]>([
  [
    'a healthy server',
    { lastReport: REPORT },
    [buildCheck('up')],
    'up',
    '24 containers running · 1 monitor up',
  ],
  [
    'a problem that has a monitor',
    { lastReport: FAILING_REPORT },
    [buildContainer('down')],
    'down',
    'postgres exited',
  ],
  [
    'a problem and a failing check',
    { lastReport: FAILING_REPORT },
    [buildCheck('down')],
    'down',
    'postgres exited · Down: API',
  ],
  [
    'a monitor that the reading does not explain',
    { lastReport: REPORT },
    [buildContainer('down')],
    'down',
    'Down: postgres on db-01',
  ],
  ['an unknown monitor', { lastReport: REPORT }, [buildCheck('unknown')], 'unknown', 'Unknown: API'],
  [
    'a problem of an old reading',
    { lastReport: { ...FAILING_REPORT, receivedAt: START_AT - HOUR_MS } },
    [buildCheck('up')],
    'stale',
    'Last seen: postgres exited',
  ],
  ['a script that is left', { installedScript: UNKNOWN_SCRIPT }, [], 'degraded', 'Script not removed yet'],
])('describes %s', (_name, fields, monitors, status, text) => {
  expect(getOverview(fields, monitors).headline).toEqual({ status, text });
});

it('claims no running containers from an old reading', () => {
  expect(getOverview({ lastReport: { ...REPORT, receivedAt: START_AT - HOUR_MS } }).headline).toBeNull();
});

it('uses the newer of the report and the SSH reading', () => {
  const sshReading = { ...REPORT, readAt: START_AT, mountPoints: [], containerNames: [], unitNames: [] };

  expect(getOverview({ lastReport: REPORT, sshReading }).reading?.source).toBe('ssh');
});

it('does not call a reporting server unreachable', () => {
  expect(getOverview({ lastReport: REPORT, unreachableAt: START_AT }).unreachableAt).toBeNull();
});
