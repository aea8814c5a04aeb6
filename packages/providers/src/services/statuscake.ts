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
import {
  idSchema,
  nativeStatusSchema,
  optionalNumberSchema,
  optionalTextSchema,
  parseJson,
} from '../shared/response-parsing';

const PAGE_SIZE = 100;

const STATUS_TABLE: StatusTable = { up: STATUS_REPORTS.up, down: STATUS_REPORTS.down };

// A heartbeat's `url` is its ping secret, and is not read.
const checkSchema = z.object({
  id: idSchema,
  name: optionalTextSchema,
  website_url: optionalTextSchema,
  paused: z.boolean().optional(),
  status: nativeStatusSchema,
});

const responseSchema = z.object({
  data: z.array(checkSchema),
  metadata: z.object({ page_count: z.number(), total_count: optionalNumberSchema }),
});

function readList(
  session: ProviderSession,
  apiKey: string,
  listName: 'uptime' | 'heartbeat',
): Promise<MonitorDraft[]> {
  return readAllPages(async (pageNumber) => {
    const path = `/v1/${listName}?page=${pageNumber}&limit=${PAGE_SIZE}`;
    const { text } = await session.sendRequest({ path, headers: buildBearerHeaders(apiKey) });
    const { data, metadata } = parseJson(text, responseSchema);
    return {
      monitors: data.map((check) => ({
        remoteId: `${listName}:${check.id}`,
        name: check.name,
        target: check.website_url,
        // A paused check keeps its last `status`.
        ...(check.paused ? STATUS_REPORTS.paused : getStatusReport(STATUS_TABLE, check.status)),
      })),
      hasNextPage: pageNumber < metadata.page_count,
      totalCount: metadata.total_count,
    };
  });
}

export const statusCake: UptimeProvider = {
  displayName: 'StatusCake',
  defaultBaseUrl: 'https://api.statuscake.com',
  form: {
    baseUrl: null,
    username: null,
    apiKey: {
      label: 'API key',
      isRequired: true,
      helpText:
        'In StatusCake, open My Account › API Keys. The key covers your whole account; this app only reads with it.',
    },
  },
  minPollIntervalMs: 4 * SECOND_MS,
  maxRequestsPerSecond: 4,

  listMonitors: async (session, { apiKey }) => [
    ...(await readList(session, apiKey, 'uptime')),
    ...(await readList(session, apiKey, 'heartbeat')),
  ],

  getWebhookSetup: () => ({
    steps: [
      'In StatusCake, open Alerting › Contact Groups and edit or create a group.',
      'Paste the webhook URL as its Webhook URL, choose POST, and save.',
      'Add that contact group to each test.',
    ],
    template: null,
  }),
};
