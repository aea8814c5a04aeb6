import { mapInBatches } from '@uptime/core/event-loop';
import { SECOND_MS } from '@uptime/core/time';
import { z } from 'zod';

import { buildBasicHeaders } from '../shared/authorization';
import type { Credentials, UptimeProvider } from '../shared/provider';
import { isNotFoundError, ProviderError } from '../shared/provider-error';
import type { ProviderSession } from '../shared/provider-session';
import { HIDE_AFTER_DAYS, type MonitorDraft, STATUS_REPORTS } from '../shared/remote-monitor';
import { optionalTextSchema, parseItems, parseJson } from '../shared/response-parsing';
import { evaluateResults, getLastChangeAt, isExternalResult, resultSchema } from './gatus-results';

// Limits each endpoint's results. Page 1 has every endpoint, with its latest results.
const RESULT_PAGE_SIZE = 10;
const NANOSECONDS_PER_MS = 1_000_000;

/** An endpoint or a suite. */
const itemSchema = z.object({
  key: z.string().min(1),
  group: optionalTextSchema,
  name: optionalTextSchema,
  results: z.array(resultSchema).nullish(),
});
const responseSchema = z.array(z.unknown()).nullable();

/** Derives `key` as a current server does. */
function deriveKey(group: string, name: string): string {
  return [group, name]
    .map((part) =>
      part
        .trim()
        .toLowerCase()
        .replace(/[ /_.,#+&]/g, '-'),
    )
    .join('_');
}

function buildDraft(item: z.infer<typeof itemSchema>, serverTime: number): MonitorDraft {
  const results = item.results?.slice(-RESULT_PAGE_SIZE) ?? [];
  const latest = results.at(-1);
  return {
    // `item.key` omits the name prefix of a remote instance, and an old server replaces fewer characters in it.
    remoteId: item.name ? deriveKey(item.group ?? '', item.name) : item.key,
    name: item.name ?? item.key,
    target: latest?.hostname,
    latencyMs: latest?.duration ? latest.duration / NANOSECONDS_PER_MS : null,
    statusChangedAt: getLastChangeAt(results),
    hideAfterDays: latest && isExternalResult(latest) ? HIDE_AFTER_DAYS.push : undefined,
    ...evaluateResults(results, serverTime),
  };
}

/** Prefixes the group to each name that several items have. */
function buildDrafts(items: z.infer<typeof itemSchema>[], serverTime: number): Promise<MonitorDraft[]> {
  const nameCounts = new Map<unknown, number>();
  for (const { name } of items) nameCounts.set(name, (nameCounts.get(name) ?? 0) + 1);
  return mapInBatches(items, (item) => {
    const draft = buildDraft(item, serverTime);
    return item.group && item.name && nameCounts.get(item.name) !== 1
      ? { ...draft, name: `${item.group}/${item.name}` }
      : draft;
  });
}

async function readList(
  session: ProviderSession,
  { username, apiKey }: Credentials,
  listName: 'endpoints' | 'suites',
): Promise<MonitorDraft[]> {
  const { text, sentAt } = await session.sendRequest({
    path: `/api/v1/${listName}/statuses?page=1&pageSize=${RESULT_PAGE_SIZE}`,
    headers: apiKey === '' ? {} : buildBasicHeaders(username, apiKey),
  });
  return buildDrafts(await parseItems(parseJson(text, responseSchema) ?? [], itemSchema), sentAt);
}

/** A server that predates suites responds with 404. */
async function readSuites(session: ProviderSession, credentials: Credentials): Promise<MonitorDraft[]> {
  try {
    const suites = await readList(session, credentials, 'suites');
    return suites.map((suite) => ({ ...suite, remoteId: `suite:${suite.remoteId}` }));
  } catch (error) {
    if (isNotFoundError(error)) return [];
    throw error;
  }
}

/**
 * Omits the `alerting` key, because Gatus does not start with a second one. The body is plain lines, because Gatus
 * does not escape its placeholders for JSON.
 */
function buildAlertingConfig(webhookUrl: string): string {
  return `  custom:
    url: ${JSON.stringify(webhookUrl)}
    method: POST
    headers:
      Content-Type: text/plain
    body: |
      [ALERT_TRIGGERED_OR_RESOLVED]
      [ENDPOINT_GROUP]
      [ENDPOINT_NAME]
    default-alert:
      failure-threshold: 2
      success-threshold: 1
      send-on-resolved: true
`;
}

export const gatus: UptimeProvider = {
  displayName: 'Gatus',
  defaultBaseUrl: null,
  form: {
    baseUrl: {
      label: 'Address',
      isRequired: true,
      helpText: 'Paste the address of your Gatus dashboard.',
      placeholder: 'https://status.example.com',
      dashboardPathPattern: /\/((endpoints|suites)\/[^/]+|api\/v1(\/.*)?)$/,
    },
    username: {
      label: 'Username',
      isRequired: false,
      helpText: 'Only if your Gatus configuration has security.basic.',
    },
    apiKey: {
      label: 'Password',
      isRequired: false,
      helpText: 'The password for security.basic. Sign-in with OIDC is not supported.',
    },
  },
  minPollIntervalMs: 0,
  // Gatus caches the response.
  listingLagMs: 10 * SECOND_MS,
  hasPartialListings: true,

  listMonitors: async (session, credentials) => [
    ...(await readList(session, credentials, 'endpoints')),
    ...(await readSuites(session, credentials)),
  ],

  getWebhookSetup: (webhookUrl) => ({
    steps: [
      'In your Gatus configuration, paste the text below under the “alerting:” line. Add that line if there is none. Gatus allows only one “custom” provider.',
      'Add “alerts: [{ type: custom }]” to each endpoint that is not in a suite.',
      'For an external endpoint, add “alerts: [{ type: custom, failure-threshold: 1 }]” instead, so that its first failure alerts.',
    ],
    template: buildAlertingConfig(webhookUrl),
  }),

  parseWebhookBody(body, storedMonitors) {
    const [alertState, group = '', name = ''] = body.trim().split(/\r?\n/);
    if (name === '' || (alertState !== 'TRIGGERED' && alertState !== 'RESOLVED')) {
      throw new ProviderError('invalid_response');
    }
    const report = alertState === 'TRIGGERED' ? STATUS_REPORTS.down : STATUS_REPORTS.up;
    const remoteId = deriveKey(group, name);
    // A rename changes the key, so the stored name is current. It can include the group.
    const storedName = storedMonitors.find((monitor) => monitor.remoteId === remoteId)?.name;
    return { remoteId, name: storedName ?? name, ...report };
  },
};
