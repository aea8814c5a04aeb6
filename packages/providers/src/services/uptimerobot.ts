import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { type MonitorPage, readAllPages } from '../shared/pagination';
import type { UptimeProvider } from '../shared/provider';
import { ProviderError } from '../shared/provider-error';
import type { ProviderSession } from '../shared/provider-session';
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

const PAGE_SIZE = 50;
const HEARTBEAT_TYPE = 5;

const STATUS_TABLE: StatusTable = {
  0: STATUS_REPORTS.paused,
  1: STATUS_REPORTS.pending,
  2: STATUS_REPORTS.up,
  8: STATUS_REPORTS.unconfirmed,
  9: STATUS_REPORTS.down,
};

const latestEntrySchema = z
  .array(z.object({ datetime: z.number(), value: optionalNumberSchema }))
  .default([])
  .catch([])
  .transform((entries) => entries.sort((first, second) => second.datetime - first.datetime).at(0));

const monitorSchema = z.object({
  id: idSchema,
  friendly_name: optionalTextSchema,
  type: optionalNumberSchema,
  url: optionalTextSchema,
  port: z.union([z.string(), z.number()]).nullish().catch(null),
  status: nativeStatusSchema,
  logs: latestEntrySchema,
  response_times: latestEntrySchema,
});

const responseSchema = z.union([
  z.object({
    stat: z.literal('ok').optional(),
    pagination: z.object({ total: z.number() }).optional(),
    monitors: z.array(monitorSchema),
  }),
  z.object({ error: z.object({ type: optionalTextSchema, parameter_name: optionalTextSchema }) }),
]);

function buildDraft(monitor: z.infer<typeof monitorSchema>): MonitorDraft {
  return {
    remoteId: monitor.id,
    name: monitor.friendly_name,
    // A heartbeat's `url` is its ping secret.
    target: monitor.url && monitor.type !== HEARTBEAT_TYPE ? appendPort(monitor.url, monitor.port) : null,
    latencyMs: monitor.response_times?.value,
    statusChangedAt: monitor.logs && monitor.logs.datetime * SECOND_MS,
    ...getStatusReport(STATUS_TABLE, monitor.status),
  };
}

async function readPage(session: ProviderSession, apiKey: string, pageNumber: number): Promise<MonitorPage> {
  const { text } = await session.sendRequest({
    path: '/v2/getMonitors',
    headers: { 'Content-Type': 'application/x-www-form-urlencoded' },
    body: new URLSearchParams({
      api_key: apiKey,
      format: 'json',
      offset: String((pageNumber - 1) * PAGE_SIZE),
      limit: String(PAGE_SIZE),
      logs: '1',
      logs_limit: '1',
      response_times: '1',
      response_times_limit: '1',
    }).toString(),
  });
  const response = parseJson(text, responseSchema);
  // Errors arrive with HTTP 200.
  if ('error' in response) {
    const isKeyRejected =
      response.error.parameter_name === 'api_key' || response.error.type === 'not_authorized';
    throw new ProviderError(isKeyRejected ? 'auth_failed' : 'unexpected_status');
  }
  const totalCount = response.pagination?.total;
  return {
    monitors: response.monitors.map(buildDraft),
    hasNextPage: pageNumber * PAGE_SIZE < (totalCount ?? 0),
    totalCount,
  };
}

export const uptimeRobot: UptimeProvider = {
  displayName: 'UptimeRobot',
  defaultBaseUrl: 'https://api.uptimerobot.com',
  form: {
    baseUrl: null,
    username: null,
    apiKey: {
      label: 'API key',
      isRequired: true,
      helpText: 'In UptimeRobot, open Integrations & API › API and create the read-only API key.',
      placeholder: 'ur123456-…',
    },
  },
  // The free plan allows 10 requests a minute, and its monitors fit on one page.
  minPollIntervalMs: 12 * SECOND_MS,

  listMonitors: (session, { apiKey }) => readAllPages((pageNumber) => readPage(session, apiKey, pageNumber)),

  getWebhookSetup: () => ({
    steps: [
      'In UptimeRobot, open Integrations & API and add a Webhook integration, if your plan includes it.',
      'Paste the webhook URL as the URL to notify. Any body works.',
      'Turn the integration on for each monitor, for both up and down events.',
    ],
    template: null,
  }),
};
