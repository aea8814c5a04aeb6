import { mapInBatches } from '@uptime/core/event-loop';
import type { ObservedMonitor } from '@uptime/core/relay/integration-protocol';
import { SECOND_MS } from '@uptime/core/time';
import parsePrometheusTextFormat from 'parse-prometheus-text-format';
import { z } from 'zod';

import { buildBasicHeaders } from '../shared/authorization';
import type { UptimeProvider } from '../shared/provider';
import { ProviderError } from '../shared/provider-error';
import {
  appendPort,
  buildRemoteMonitor,
  getStatusReport,
  hashRemoteId,
  HIDE_AFTER_DAYS,
  type MonitorDraft,
  STATUS_REPORTS,
  type StatusReport,
  type StatusTable,
} from '../shared/remote-monitor';
import {
  idSchema,
  nativeStatusSchema,
  optionalNumberSchema,
  optionalTextSchema,
  parseJson,
} from '../shared/response-parsing';
import { compareSeries, type SeriesHistory } from '../shared/series-history';

// Version 1.x exports no monitor id, so its `remoteId` is this prefix and a hash of the labels.
const LEGACY_ID_PREFIX = 'v1:';

const UP_VALUE = '1';
const STATUS_TABLE: StatusTable = {
  0: STATUS_REPORTS.down,
  [UP_VALUE]: STATUS_REPORTS.up,
  2: STATUS_REPORTS.unconfirmed,
  3: STATUS_REPORTS.maintenance,
};

/** Ascending: unconfirmed, down, maintenance, up. */
const VALUE_PRECEDENCE = ['2', '0', '3', UP_VALUE];

const CONFLICT_REPORT: StatusReport = {
  status: 'pending',
  detail: 'Reported with two statuses. Update and restart Uptime Kuma',
};

const OUTDATED_REPORT: StatusReport = {
  status: 'pending',
  detail: 'Reported with an outdated status. Restart Uptime Kuma',
};

/** An unset value is null in a webhook and the text "null" in a label. Both become an empty string. */
const labelSchema = z
  .union([z.string(), z.number()])
  .nullish()
  .transform((value) => (value === 'null' || value === 'undefined' ? '' : String(value ?? '')));

const labelsSchema = z.object({
  name: z.string(),
  type: labelSchema,
  url: labelSchema,
  hostname: labelSchema,
  port: labelSchema,
});
type Labels = z.infer<typeof labelsSchema>;

const webhookSchema = z.object({
  monitor: labelsSchema.extend({ id: idSchema }).nullable(),
  heartbeat: z
    .object({ status: nativeStatusSchema, msg: optionalTextSchema, ping: optionalNumberSchema })
    .nullable(),
});

interface Sample {
  remoteId: string;
  /** The same in each metric of a series. */
  key: string;
  labels: Labels;
  value: string;
}

/** A status sample, with the other values that a check changes. */
interface Series extends Sample {
  responseTime?: string;
  uptimeRatio?: string;
}

function getLegacyId({ name, type, url, hostname, port }: Labels): string {
  return `${LEGACY_ID_PREFIX}${hashRemoteId(JSON.stringify([name, type, url, hostname, port]))}`;
}

/** A monitor keeps the `url` and `hostname` of its previous type. */
function getTarget({ type, url, hostname, port }: Labels): string {
  const usesUrl = ['http', 'keyword', 'json-query', 'real-browser'].includes(type);
  if (usesUrl || hostname === '') return url;
  return type === 'ping' || type === 'dns' ? hostname : appendPort(hostname, port);
}

function getPushHideAfterDays({ type }: Labels): number | undefined {
  return type === 'push' ? HIDE_AFTER_DAYS.push : undefined;
}

function parseSample(line: string): Sample[] {
  try {
    // The parser mishandles a last line that has no line break.
    const [family] = parsePrometheusTextFormat(`${line}\n`);
    return (family?.metrics ?? []).map(({ labels: rawLabels = {}, value }) => {
      const labels = labelsSchema.parse({
        name: rawLabels.monitor_name,
        type: rawLabels.monitor_type,
        url: rawLabels.monitor_url,
        hostname: rawLabels.monitor_hostname,
        port: rawLabels.monitor_port,
      });
      const key = JSON.stringify({ ...rawLabels, window: undefined });
      return { remoteId: rawLabels.monitor_id ?? getLegacyId(labels), key, labels, value };
    });
  } catch {
    throw new ProviderError('invalid_response');
  }
}

async function parseSamples(lines: string[], metricName: string): Promise<Sample[]> {
  const prefix = `${metricName}{`;
  const metricLines = lines.filter((line) => line.startsWith(prefix));
  return (await mapInBatches(metricLines, parseSample)).flat();
}

/** Returns the value of each series by its `key`. */
async function parseValues(lines: string[], metricName: string): Promise<Map<string, string>> {
  return new Map((await parseSamples(lines, metricName)).map(({ key, value }) => [key, value]));
}

/**
 * An edit can leave an outdated series of a monitor, normally before the current one. A check of the old target that
 * hangs during the edit fails afterwards, and adds its series last. Between two targets, the status therefore decides.
 */
function selectProbableSeries(earlier: Series, later: Series): Series {
  if (getTarget(earlier.labels) === getTarget(later.labels)) return later;
  return VALUE_PRECEDENCE.indexOf(earlier.value) > VALUE_PRECEDENCE.indexOf(later.value) ? earlier : later;
}

/** True when `other` may be the current series instead of `selected`, and has another status. */
function hasConflict(selected: Series, other: Series): boolean {
  if (other.value === selected.value) return false;
  if (other.labels.type === 'push') return selected.value === UP_VALUE;
  // Without a response time, no later poll could confirm `selected`.
  return selected.responseTime !== undefined && getTarget(other.labels) !== getTarget(selected.labels);
}

/** `candidates` are the series of one monitor that can be current. */
function buildDraft(candidates: readonly Series[]): MonitorDraft {
  const selected = candidates.reduce(selectProbableSeries);
  const { remoteId, labels, value, responseTime } = selected;
  const isAmbiguous = candidates.some((other) => hasConflict(selected, other));
  return {
    remoteId,
    name: labels.name,
    target: getTarget(labels),
    latencyMs: Number(responseTime),
    hideAfterDays: getPushHideAfterDays(labels),
    ...(isAmbiguous ? CONFLICT_REPORT : getStatusReport(STATUS_TABLE, value)),
  };
}

/** Like `buildDraft`, without the series that `previousHistory` shows to be outdated. */
function buildCurrentDraft(monitorSeries: readonly Series[], previousHistory: SeriesHistory): MonitorDraft {
  // In version 2.1, a tagged push monitor has one series for its pushes and one for its missed deadlines. It writes
  // both, and nothing shows which it wrote last.
  if (monitorSeries.every(({ labels }) => labels.type === 'push')) return buildDraft(monitorSeries);

  const snapshots = monitorSeries.map((series) => ({
    ...series,
    labelsHash: hashRemoteId(series.key),
    valuesHash: hashRemoteId(JSON.stringify([series.value, series.responseTime, series.uptimeRatio])),
  }));
  const seriesHistory = compareSeries(previousHistory, snapshots);
  const candidates = snapshots.filter(({ labelsHash }) => !seriesHistory[labelsHash]?.isOutdated);
  // Pausing or deleting a monitor removes only its current series.
  if (candidates.length === 0) return { ...buildDraft(monitorSeries), ...OUTDATED_REPORT, seriesHistory };
  return { ...buildDraft(candidates), ...(monitorSeries.length > 1 && { seriesHistory }) };
}

async function parseMetrics(text: string, seriesHistory: SeriesHistory): Promise<MonitorDraft[]> {
  if (!/^(# (HELP|TYPE) )?monitor_status[ {]/m.test(text)) throw new ProviderError('invalid_response');
  const lines = text.split('\n');
  // A group repeats the status of its members, and would alert a second time.
  const samples = (await parseSamples(lines, 'monitor_status')).filter(
    ({ labels }) => labels.type !== 'group',
  );
  // The comparison is slow on a phone, and few servers need it.
  const needsComparison =
    new Set(samples.map(({ remoteId }) => remoteId)).size < samples.length ||
    Object.keys(seriesHistory).length > 0;
  const uptimeLines = needsComparison ? lines.filter((line) => line.includes('window="30d"')) : [];
  const uptimeRatios = await parseValues(uptimeLines, 'monitor_uptime_ratio');
  const responseTimes = await parseValues(lines, 'monitor_response_time');

  const seriesByRemoteId = new Map<string, Series[]>(samples.map(({ remoteId }) => [remoteId, []]));
  for (const sample of samples) {
    const values = { responseTime: responseTimes.get(sample.key), uptimeRatio: uptimeRatios.get(sample.key) };
    seriesByRemoteId.get(sample.remoteId)?.push({ ...sample, ...values });
  }
  return mapInBatches([...seriesByRemoteId.values()], (monitorSeries) =>
    needsComparison ? buildCurrentDraft(monitorSeries, seriesHistory) : buildDraft(monitorSeries),
  );
}

/** On 1.x, matches by name, and by all labels when the name is new or not unique. */
function resolveRemoteId(
  draft: MonitorDraft,
  labels: Labels,
  storedMonitors: readonly ObservedMonitor[],
): string {
  const legacyMonitors = storedMonitors.filter(({ remoteId }) => remoteId.startsWith(LEGACY_ID_PREFIX));
  const isLegacyServer =
    legacyMonitors.some(({ absence }) => absence === undefined) ||
    // A restarted server lists nothing.
    (legacyMonitors.length > 0 && legacyMonitors.length === storedMonitors.length);
  if (!isLegacyServer) return draft.remoteId;

  const { name } = buildRemoteMonitor(draft);
  const [match, ...otherMatches] = legacyMonitors.filter(
    (monitor) => monitor.name === name && monitor.absence === undefined,
  );
  const legacyId = getLegacyId(labels);
  const isLegacyIdStored = legacyMonitors.some(({ remoteId }) => remoteId === legacyId);
  return isLegacyIdStored || match === undefined || otherMatches.length > 0 ? legacyId : match.remoteId;
}

export const uptimeKuma: UptimeProvider = {
  displayName: 'Uptime Kuma',
  defaultBaseUrl: null,
  form: {
    baseUrl: {
      label: 'Address',
      isRequired: true,
      helpText: 'Paste the address of your Uptime Kuma dashboard.',
      placeholder: 'https://kuma.example.com',
      dashboardPathPattern:
        /\/((dashboard|edit|clone)(\/\d+)?|status\/(?!dashboard$)[^/]+|(settings|maintenance)(\/.*)?|add|list|manage-status-page|metrics)$/,
    },
    username: null,
    apiKey: {
      label: 'API key',
      isRequired: true,
      helpText:
        'In Uptime Kuma, open Settings › API Keys and add a key. On version 3, also turn on the Prometheus API ' +
        'in Settings › General. If authentication is disabled, enter any text. Restart Uptime Kuma after you ' +
        'create a tag, or monitors with that tag are left out.',
      placeholder: 'uk1_…',
    },
  },
  minPollIntervalMs: 2 * SECOND_MS,
  // Uptime Kuma sends its notifications before it updates its metrics.
  listingLagMs: 5 * SECOND_MS,
  hasPartialListings: true,
  rateLimitsWithAuthFailure: true,

  async listMonitors(session, { apiKey }, seriesHistory) {
    const { text } = await session.sendRequest({ path: '/metrics', headers: buildBasicHeaders('', apiKey) });
    return parseMetrics(text, seriesHistory);
  },

  getWebhookSetup: () => ({
    steps: [
      'In Uptime Kuma, open Settings › Notifications and set up a notification of type Webhook.',
      'Paste the webhook URL as the Post URL, and keep the application/json preset as the request body.',
      'Turn on “Default enabled” and “Apply on all existing monitors”, then test and save.',
    ],
    template: null,
  }),

  parseWebhookBody(body, storedMonitors) {
    const { monitor, heartbeat } = parseJson(body, webhookSchema);
    if (monitor === null || heartbeat === null || monitor.type === 'group') return null;
    const { status, detail } = getStatusReport(STATUS_TABLE, heartbeat.status);
    const draft = {
      remoteId: monitor.id,
      name: monitor.name,
      status,
      detail: status === 'down' && heartbeat.msg ? heartbeat.msg : detail,
      latencyMs: heartbeat.ping,
      hideAfterDays: getPushHideAfterDays(monitor),
    };
    return { ...draft, remoteId: resolveRemoteId(draft, monitor, storedMonitors) };
  },
};
