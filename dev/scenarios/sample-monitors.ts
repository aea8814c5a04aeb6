import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import { buildGroup, buildHttpConfig, buildMonitor, buildMonitorState, START_AT } from '../builders';

export const SAMPLE_GROUPS = [buildGroup(), buildGroup({ id: 'home-lab', name: 'Home lab', sortOrder: 1 })];

export function buildUpState(latencyMs: number | null, fields: Partial<MonitorState> = {}): MonitorState {
  const checkedAt = START_AT - 12 * SECOND_MS;
  return buildMonitorState({
    status: 'up',
    statusChangedAt: START_AT - 7 * HOUR_MS - 12 * MINUTE_MS,
    checkedAt,
    lastKnownAt: checkedAt,
    aggregatedUntil: checkedAt,
    latencyMs,
    summary: latencyMs === null ? '' : `${latencyMs} ms`,
    detail: latencyMs === null ? '' : `Answered in ${latencyMs} ms`,
    ...fields,
  });
}

const PRODUCTION_MONITORS: Partial<Monitor>[] = [
  {
    id: 'api',
    name: 'API',
    config: buildHttpConfig({ url: 'https://api.example.com/health' }),
    state: buildUpState(112),
  },
  {
    id: 'postgresql',
    name: 'PostgreSQL',
    config: { type: 'tcp', host: 'db-01.example.com', port: 5432, latencyThresholdMs: null },
    state: buildUpState(28),
  },
  {
    id: 'certificate',
    name: 'Shop certificate',
    config: {
      type: 'tls',
      host: 'shop.example.com',
      port: 443,
      certificateWarningDays: 14,
      pinnedFingerprint: null,
    },
    state: buildUpState(64, { summary: '83 days left', detail: 'Certificate valid for 83 days' }),
  },
  { id: 'storefront', name: 'Storefront', state: buildUpState(84) },
];

const HOME_LAB_MONITORS: Partial<Monitor>[] = [
  {
    id: 'nas',
    name: 'NAS',
    config: { type: 'ping', host: 'nas.home.arpa', latencyThresholdMs: null },
    state: buildUpState(3),
  },
  {
    id: 'backup',
    name: 'Nightly backup',
    config: { type: 'heartbeat', pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w', graceSec: 1800, cron: null },
    intervalSec: DAY_MS / SECOND_MS,
    state: buildUpState(null, { checkedAt: START_AT - 7 * HOUR_MS, deadlineAt: START_AT + 17.5 * HOUR_MS }),
  },
  {
    id: 'pi-hole',
    name: 'Pi-hole',
    config: { type: 'dns', host: 'example.com', recordType: 'A', expectedValue: null, resolver: null },
    state: buildUpState(11),
  },
  {
    id: 'scrub',
    name: 'ZFS scrub',
    config: { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 3600 },
    intervalSec: (7 * DAY_MS) / SECOND_MS,
    isPaused: true,
    state: buildMonitorState({ statusChangedAt: START_AT - 2 * DAY_MS, lastKnownAt: START_AT - 2 * DAY_MS }),
  },
];

export const SAMPLE_MONITORS = [
  ...PRODUCTION_MONITORS.map((fields) => ({ ...fields, groupId: 'production' })),
  ...HOME_LAB_MONITORS.map((fields) => ({ ...fields, groupId: 'home-lab' })),
].map((fields, index) => buildMonitor({ ...fields, createdAt: START_AT - 40 * DAY_MS + index }));
