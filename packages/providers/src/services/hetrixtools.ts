import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { buildBearerHeaders } from '../shared/authorization';
import { readAllPages } from '../shared/pagination';
import type { UptimeProvider } from '../shared/provider';
import {
  appendPort,
  getStatusReport,
  type MonitorDraft,
  STATUS_REPORTS,
  type StatusTable,
} from '../shared/remote-monitor';
import {
  idSchema,
  nativeStatusSchema,
  optionalNumberSchema,
  optionalTextSchema,
  parseJson,
} from '../shared/response-parsing';

const PAGE_SIZE = 200;

/** Holds the values of `uptime_status`, and those of `monitor_status` other than `active`. */
const STATUS_TABLE: StatusTable = {
  up: STATUS_REPORTS.up,
  down: STATUS_REPORTS.down,
  paused: STATUS_REPORTS.paused,
  disabled: STATUS_REPORTS.paused,
  maint: STATUS_REPORTS.maintenance,
  maint_dnd: STATUS_REPORTS.maintenance,
};

const locationSchema = z.object({ uptime_status: optionalTextSchema, response_time: optionalNumberSchema });

const monitorSchema = z.object({
  id: idSchema,
  name: optionalTextSchema,
  target: optionalTextSchema,
  port: optionalNumberSchema,
  last_status_change: optionalNumberSchema,
  uptime_status: nativeStatusSchema,
  monitor_status: nativeStatusSchema,
  // The API declares an array, and its example is an object keyed by city.
  locations: z
    .union([z.array(locationSchema), z.record(z.string(), locationSchema)])
    .nullish()
    .catch(null),
});
type HetrixMonitor = z.infer<typeof monitorSchema>;

const responseSchema = z.object({
  monitors: z.array(monitorSchema),
  meta: z.object({ total: optionalNumberSchema, pagination: z.object({ next: z.number().nullish() }) }),
});

function getAverageLatencyMs({ locations }: HetrixMonitor): number | null {
  const latenciesMs = Object.values(locations ?? {})
    .filter((location) => location.uptime_status === 'up')
    .flatMap((location) => location.response_time ?? []);
  if (latenciesMs.length === 0) return null;
  return latenciesMs.reduce((sum, latencyMs) => sum + latencyMs) / latenciesMs.length;
}

function buildDraft(monitor: HetrixMonitor): MonitorDraft {
  const nativeStatus = monitor.monitor_status === 'active' ? monitor.uptime_status : monitor.monitor_status;
  return {
    remoteId: monitor.id,
    name: monitor.name,
    target: monitor.target && appendPort(monitor.target, monitor.port),
    latencyMs: getAverageLatencyMs(monitor),
    statusChangedAt: monitor.last_status_change && monitor.last_status_change * SECOND_MS,
    ...getStatusReport(STATUS_TABLE, nativeStatus),
  };
}

export const hetrixTools: UptimeProvider = {
  displayName: 'HetrixTools',
  defaultBaseUrl: 'https://api.hetrixtools.com',
  form: {
    baseUrl: null,
    username: null,
    apiKey: {
      label: 'API key',
      isRequired: true,
      helpText:
        'In HetrixTools, open Account Settings › API and create a key. It needs only the v3 call that lists uptime monitors.',
    },
  },
  minPollIntervalMs: 2 * SECOND_MS,

  listMonitors: (session, { apiKey }) =>
    readAllPages(async (pageNumber) => {
      const path = `/v3/uptime-monitors?per_page=${PAGE_SIZE}&page=${pageNumber}`;
      const { status, text } = await session.sendRequest({ path, headers: buildBearerHeaders(apiKey) });
      if (status === 204) return { monitors: [], hasNextPage: false };
      const { monitors, meta } = parseJson(text, responseSchema);
      return {
        monitors: monitors.map(buildDraft),
        hasNextPage: Boolean(meta.pagination.next),
        totalCount: meta.total,
      };
    }),

  getWebhookSetup: () => ({
    steps: [
      'In HetrixTools, open Contact Lists and edit the list that your monitors use.',
      'Paste the webhook URL in its Webhook section, and save.',
    ],
    template: null,
  }),
};
