import { mapWithYields } from '@uptime/core/event-loop';
import { z } from 'zod';

import { MAX_BACKGROUND_TIMEOUT_SEC } from '../../../../engine/checks/background-budget';
import { type FoundList, hasItemWith } from './find-lists';
import {
  assertEntryCount,
  COMMON_WARNINGS,
  describePortCheck,
  type EntryValues,
  type ImportEntry,
  type ImportSource,
  quoteText,
  rejectEntry,
  selectWarnings,
} from './import-entry';
import { findServiceEndpoint } from './service-endpoints';
import {
  flagSchema,
  getEntryLabel,
  optionalTextSchema,
  parseTemplateFields,
  textListSchema,
  textSchema,
} from './source-schemas';
import type { Template } from './variables';

/** Upptime's own schedule. */
const INTERVAL_SEC = 300;
/** Upptime waits 30 s, which outlasts a background run. */
const TIMEOUT_SEC = String(MAX_BACKGROUND_TIMEOUT_SEC);

const siteSchema = z.object({
  name: optionalTextSchema,
  url: textSchema,
  check: optionalTextSchema,
  port: optionalTextSchema,
  method: optionalTextSchema,
  headers: textListSchema.nullish(),
  body: optionalTextSchema,
  expectedStatusCodes: textListSchema.nullish(),
  maxResponseTime: optionalTextSchema,
  maxRedirects: optionalTextSchema,
  __dangerous__insecure: flagSchema,
  __dangerous__disable_verify_peer: flagSchema,
  __dangerous__disable_verify_host: flagSchema,
  __dangerous__body_down: optionalTextSchema,
  __dangerous__body_down_if_text_missing: optionalTextSchema,
  __dangerous__body_degraded: optionalTextSchema,
  __dangerous__body_degraded_if_text_missing: optionalTextSchema,
});
type Site = z.infer<typeof siteSchema>;

/** Returns null for a check that has no equivalent. */
function convertTarget(site: Site): EntryValues | null {
  const { url: address, port, maxResponseTime: latencyThresholdMs } = site;
  switch (site.check || 'http') {
    case 'http':
      return {
        type: 'http',
        address,
        method: site.method.toUpperCase() || 'GET',
        headers: (site.headers ?? []).map((line) => line.replace(/\s+/g, ' ')).join('\n'),
        body: site.body,
        expectedStatuses: site.expectedStatusCodes?.join(',') ?? '200-399',
        keyword: site.__dangerous__body_down_if_text_missing,
        forbiddenKeyword: site.__dangerous__body_down,
        followsRedirects: site.maxRedirects !== '0',
        timeoutSec: TIMEOUT_SEC,
        latencyThresholdMs,
      };
    case 'tcp-ping':
      return { type: 'tcp', address, port: port || '80', latencyThresholdMs };
    case 'ssl':
      return { type: 'tls', address, port };
    case 'ws':
      return findServiceEndpoint(address);
    default:
      return null;
  }
}

function convertSite(item: unknown, label: string, template: Template): ImportEntry {
  const fields = parseTemplateFields(siteSchema, item, template);
  if (!fields.isValid) return rejectEntry(label, fields.message);
  const site = fields.value;
  const target = convertTarget(site);
  if (target === null) return rejectEntry(label, `The check ${quoteText(site.check)} is not supported.`);
  const warnings = selectWarnings(
    [site.check === 'ws', describePortCheck('WebSocket')],
    [
      [
        site.__dangerous__insecure,
        site.__dangerous__disable_verify_peer,
        site.__dangerous__disable_verify_host,
      ].includes(true),
      COMMON_WARNINGS.insecureTls,
    ],
    [
      site.__dangerous__body_degraded || site.__dangerous__body_degraded_if_text_missing,
      'The text that marks it as degraded is not checked.',
    ],
  );
  const values = { ...target, name: site.name, intervalSec: INTERVAL_SEC };
  return { kind: 'monitor', label, values, groupName: '', warnings };
}

/** Returns null when none of `lists` belongs to an Upptime configuration. */
export async function readUpptimeSites(
  lists: readonly FoundList[],
  template: Template,
): Promise<ImportSource | null> {
  const sites = lists.find((list) => list.key === 'sites' && hasItemWith(list, 'url'))?.items;
  if (sites === undefined) return null;
  assertEntryCount(sites.length);
  const entries = await mapWithYields(sites, (site, index) =>
    convertSite(site, getEntryLabel(site, index), template),
  );
  return { format: 'upptime', entries, warnings: [] };
}
