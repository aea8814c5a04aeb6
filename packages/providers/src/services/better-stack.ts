import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { buildBearerHeaders } from '../shared/authorization';
import { readAllPages } from '../shared/pagination';
import type { UptimeProvider } from '../shared/provider';
import type { ProviderSession } from '../shared/provider-session';
import {
  getStatusReport,
  type MonitorDraft,
  STATUS_REPORTS,
  type StatusTable,
} from '../shared/remote-monitor';
import { idSchema, nativeStatusSchema, optionalTextSchema, parseJson } from '../shared/response-parsing';

const PAGE_SIZE = 250;

const STATUS_TABLE: StatusTable = {
  up: STATUS_REPORTS.up,
  down: STATUS_REPORTS.down,
  validating: { status: 'degraded', detail: 'Recovering' },
  pending: STATUS_REPORTS.pending,
  paused: STATUS_REPORTS.paused,
  maintenance: STATUS_REPORTS.maintenance,
};

const attributesSchema = z.object({
  pronounceable_name: optionalTextSchema,
  name: optionalTextSchema,
  url: optionalTextSchema,
  status: nativeStatusSchema,
});

const responseSchema = z.object({
  data: z.array(z.object({ id: idSchema, attributes: attributesSchema })),
  pagination: z.object({ next: z.string().nullish() }),
});

function readResources(
  session: ProviderSession,
  apiKey: string,
  type: 'monitor' | 'heartbeat',
): Promise<MonitorDraft[]> {
  return readAllPages(async (pageNumber) => {
    const path = `/api/v2/${type}s?per_page=${PAGE_SIZE}&page=${pageNumber}`;
    const { text } = await session.sendRequest({ path, headers: buildBearerHeaders(apiKey) });
    const { data, pagination } = parseJson(text, responseSchema);
    return {
      monitors: data.map(({ id, attributes }) => ({
        remoteId: `${type}:${id}`,
        name: attributes.pronounceable_name ?? attributes.name,
        // A heartbeat's `url` is its ping secret.
        target: type === 'monitor' ? attributes.url : null,
        ...getStatusReport(STATUS_TABLE, attributes.status),
      })),
      hasNextPage: Boolean(pagination.next),
    };
  });
}

export const betterStack: UptimeProvider = {
  displayName: 'Better Stack',
  defaultBaseUrl: 'https://uptime.betterstack.com',
  form: {
    baseUrl: null,
    username: null,
    apiKey: {
      label: 'API token',
      isRequired: true,
      helpText:
        'In Better Stack, open Settings › API tokens and create an Uptime API token for your team. This app only reads with it.',
    },
  },
  minPollIntervalMs: 2 * SECOND_MS,
  maxRequestsPerSecond: 8,

  listMonitors: async (session, { apiKey }) => [
    ...(await readResources(session, apiKey, 'monitor')),
    ...(await readResources(session, apiKey, 'heartbeat')),
  ],

  getWebhookSetup: () => ({
    steps: [
      'In Better Stack, open Integrations › Exporting data and add an outgoing webhook.',
      'Choose incident changes as its trigger, paste the webhook URL, and save.',
    ],
    template: null,
  }),
};
