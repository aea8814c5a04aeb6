import { mapWithYields } from '@uptime/core/event-loop';
import { z } from 'zod';

import { parseDurationSec } from '../../../monitors/actions/durations';
import { countItems, type FoundList } from './find-lists';
import {
  assertEntryCount,
  type EntryValues,
  type ImportEntry,
  type ImportSource,
  inferType,
  quoteText,
  rejectEntry,
  removeUrlSecrets,
  selectWarnings,
} from './import-entry';
import { isMapping, type Mapping } from './parse-yaml';
import { optionalTextSchema, parseTemplateFields, textListSchema, textSchema } from './source-schemas';
import { hideVariableMarkers, type Template } from './variables';

/** The modules of blackbox_exporter's sample configuration, whose conditions an import knows. */
const KNOWN_MODULE = /^(|https?_2xx|http_post_2xx|tcp_connect|icmp)$/;

const targetSchema = z.object({
  url: textSchema,
  name: optionalTextSchema,
  module: optionalTextSchema,
  interval: optionalTextSchema,
  group: optionalTextSchema,
});

const labelsSchema = z.object({
  module: optionalTextSchema,
  __param_module: optionalTextSchema,
  group: optionalTextSchema,
});

/** A file of targets, a scrape job, a Probe or the Helm chart's values. Each has only some of these fields. */
const settingsSchema = z.object({
  labels: labelsSchema.nullish().catch(null),
  params: z.object({ module: textListSchema }).nullish().catch(null),
  module: optionalTextSchema.catch(''),
  interval: optionalTextSchema.catch(''),
  scrape_interval: optionalTextSchema.catch(''),
});

/** The innermost value of each setting applies. */
function findSettings(ancestors: readonly Mapping[]): Record<'module' | 'interval' | 'group', string> {
  const settings = { module: '', interval: '', group: '' };
  for (const { labels, params, module, interval, scrape_interval } of ancestors.map((ancestor) =>
    settingsSchema.parse(ancestor),
  )) {
    settings.module ||= labels?.__param_module || labels?.module || params?.module[0] || module;
    settings.interval ||= interval || scrape_interval;
    settings.group ||= labels?.group ?? '';
  }
  return settings;
}

/** The targets of a scrape job that does not probe are exporters. */
function isTargetList({ key, ancestors }: FoundList): boolean {
  if (key === 'static') return ancestors.some((ancestor) => 'prober' in ancestor);
  if (key !== 'targets') return false;
  const job = ancestors.find((ancestor) => 'job_name' in ancestor);
  if (job !== undefined) return String(job.metrics_path).endsWith('probe');
  return ancestors.length === 1 || ancestors.some((ancestor) => 'serviceMonitor' in ancestor);
}

/** A module's name usually says what it probes. Returns null for DNS, whose queried name is in the module. */
function convertTarget(address: string, module: string): EntryValues | null {
  if (/^https?:\/\//i.test(address) || /^http/i.test(module)) {
    // The HTTP prober defaults to plain HTTP.
    const url = address.includes('://') ? address : `http://${address}`;
    return { type: 'http', address: url, method: /post/i.test(module) ? 'POST' : 'GET' };
  }
  if (/dns/i.test(module)) return null;
  if (/icmp|ping/i.test(module)) return { type: 'ping', address };
  if (/starttls/i.test(module))
    return { type: 'tls', address, startTls: /imap/i.test(module) ? 'imap' : 'smtp' };
  return { type: /tls|ssl/i.test(module) ? 'tls' : inferType(address), address };
}

function convertItem(item: unknown, ancestors: readonly Mapping[], template: Template): ImportEntry {
  const ownFields = isMapping(item) ? item : { url: item };
  const label = hideVariableMarkers(String(ownFields.name ?? removeUrlSecrets(String(ownFields.url))));
  const fields = parseTemplateFields(targetSchema, { ...findSettings(ancestors), ...ownFields }, template);
  if (!fields.isValid) return rejectEntry(label, fields.message);
  const { url, name, module, interval, group } = fields.value;
  const target = convertTarget(url.trim(), module);
  if (target === null)
    return rejectEntry(label, `The name that ${quoteText(module)} looks up is not in this file.`);
  const intervalSec = parseDurationSec(interval);
  return {
    kind: 'monitor',
    label,
    values: { ...target, name, ...(intervalSec.isValid && { intervalSec: intervalSec.value }) },
    groupName: group,
    warnings: selectWarnings([
      !KNOWN_MODULE.test(module),
      `The conditions of the module ${quoteText(module)} are not in this file.`,
    ]),
  };
}

/** Returns null when none of `lists` holds targets of blackbox_exporter. */
export async function readBlackboxTargets(
  lists: readonly FoundList[],
  template: Template,
): Promise<ImportSource | null> {
  const targetLists = lists.filter(isTargetList);
  assertEntryCount(countItems(targetLists));
  const targets = targetLists.flatMap(({ items, ancestors }) => items.map((item) => ({ item, ancestors })));
  if (targets.length === 0) return null;
  const entries = await mapWithYields(targets, ({ item, ancestors }) =>
    convertItem(item, ancestors, template),
  );
  return { format: 'blackbox', entries, warnings: [] };
}
