import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { StatusPeriod } from '@uptime/core/monitors/status-period';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putRow, runTransaction } from '@uptime/mobile/src/database/transaction';
import { buildHistoryChanges, type MonitorAddition } from '@uptime/mobile/src/engine/history/history-changes';
import type { Services } from '@uptime/mobile/src/services/services';

import { buildIncident, buildMonitor } from '../builders';
import { buildUpState, SAMPLE_GROUPS } from './sample-monitors';
import type { Scenario } from './scenario';

const DECEMBER = { startAt: Date.UTC(2026, 11, 1), endAt: Date.UTC(2027, 0, 1) };

interface SampleMonth {
  name: string;
  groupId: string;
  latencyMs: number;
  /** Days from the start of the month to the monitor's creation. */
  createdDayOffset?: number;
  outages?: { dayOffset: number; durationMin: number }[];
}

const SAMPLE_MONTHS: SampleMonth[] = [
  {
    name: 'API',
    groupId: 'production',
    latencyMs: 112,
    outages: [
      { dayOffset: 8, durationMin: 30 },
      { dayOffset: 22, durationMin: 13 },
    ],
  },
  { name: 'Storefront', groupId: 'production', latencyMs: 84, outages: [{ dayOffset: 8, durationMin: 4 }] },
  { name: 'PostgreSQL', groupId: 'production', latencyMs: 28 },
  { name: 'Mail', groupId: 'production', latencyMs: 61, createdDayOffset: 12 },
  { name: 'NAS', groupId: 'home-lab', latencyMs: 3 },
];

function buildSampleMonth(sample: SampleMonth): {
  monitor: Monitor;
  incidents: PhoneIncident[];
  addition: MonitorAddition;
} {
  const { name, groupId, latencyMs, createdDayOffset = 0, outages = [] } = sample;
  const id = name.toLowerCase();
  const createdAt = DECEMBER.startAt + createdDayOffset * DAY_MS;
  const downPeriods = outages.map(({ dayOffset, durationMin }): StatusPeriod => {
    const startAt = DECEMBER.startAt + dayOffset * DAY_MS + 14 * HOUR_MS;
    return { status: 'down', startAt, endAt: startAt + durationMin * MINUTE_MS };
  });
  return {
    monitor: buildMonitor({ id, name, groupId, createdAt, state: buildUpState(latencyMs) }),
    incidents: downPeriods.map(({ startAt, endAt }) =>
      buildIncident({
        id: `${id}.${startAt}`,
        monitorId: id,
        name,
        startedAt: startAt,
        failedAt: startAt,
        resolvedAt: endAt,
      }),
    ),
    addition: {
      monitorId: id,
      periods: [{ status: 'up', startAt: createdAt, endAt: DECEMBER.endAt }, ...downPeriods],
      measurements: [{ startAt: createdAt, latencySumMs: 100 * latencyMs, latencyCount: 100 }],
      results: [],
    },
  };
}

export function seedDecember(services: Services): Promise<void> {
  const samples = SAMPLE_MONTHS.map(buildSampleMonth);
  return runTransaction(services.database, async () => [
    ...SAMPLE_GROUPS.map((group) => putRow(groupsTable, group)),
    ...samples.map(({ monitor }) => putRow(monitorsTable, monitor)),
    ...samples.flatMap(({ incidents }) => incidents).map((incident) => putRow(incidentsTable, incident)),
    ...(await buildHistoryChanges(
      services,
      samples.map(({ addition }) => addition),
    )),
  ]);
}

export const scenarios: Record<string, Scenario> = { report: seedDecember };
