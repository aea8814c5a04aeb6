import { mapWithYields } from '@uptime/core/event-loop';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';

import { MAX_BACKGROUND_TIMEOUT_SEC } from '../../../../engine/checks/background-budget';
import {
  assertEntryCount,
  buildDomainEntry,
  type ImportEntry,
  type ImportSource,
  type MonitorEntry,
  quoteText,
  rejectEntry,
  selectWarnings,
} from './import-entry';
import {
  convertKumaTarget,
  getRetryDurationSec,
  hasLongDefaultTimeout,
  type KumaMonitor,
  kumaMonitorSchema,
} from './kuma-targets';
import { isMapping } from './parse-yaml';
import { describeInvalidFields, getEntryLabel } from './source-schemas';

const MAX_GROUP_DEPTH = 10;
const TIMEOUT_WARNING = `Uptime Kuma’s default timeout becomes ${MAX_BACKGROUND_TIMEOUT_SEC} seconds, so that a server that hangs is noticed with the app closed.`;

/** Groups do not nest here, so a nested one is named "Parent / Child". */
function getGroupName(monitor: KumaMonitor, groups: ReadonlyMap<string, KumaMonitor>): string {
  const names: string[] = [];
  let group = groups.get(monitor.parent);
  while (group !== undefined && names.length < MAX_GROUP_DEPTH) {
    names.unshift(truncateText(group.name, MAX_NAME_LENGTH).trim());
    group = groups.get(group.parent);
  }
  return names.filter((name) => name !== '').join(' / ');
}

function convertMonitor(monitor: KumaMonitor, label: string, groupName: string): ImportEntry[] {
  if (monitor.type === 'group') return [];
  if (monitor.upsideDown) return [rejectEntry(label, 'Upside-down mode is not supported.')];
  const target = convertKumaTarget(monitor);
  if (target === null) return [rejectEntry(label, `The type ${quoteText(monitor.type)} is not supported.`)];

  const values = {
    name: monitor.name,
    intervalSec: monitor.interval ?? 60,
    alertDelaySec: getRetryDurationSec(monitor),
    isPaused: monitor.active === false,
    ...target.values,
  };
  const entry: MonitorEntry = { kind: 'monitor', label, values, groupName, warnings: target.warnings };
  return monitor.domainExpiryNotification && values.type === 'http'
    ? [entry, buildDomainEntry(entry)]
    : [entry];
}

function isKumaMonitor(item: unknown): boolean {
  return isMapping(item) && typeof item.type === 'string' && 'name' in item;
}

/** Accepts a backup, the monitors by id as Uptime Kuma's API sends them, and a bare array. */
function findMonitorList(document: unknown): unknown[] | null {
  const monitors = isMapping(document) ? (document.monitorList ?? document) : document;
  if (!isMapping(monitors) && !Array.isArray(monitors)) return null;
  const items: unknown[] = Object.values(monitors);
  return monitors !== document || items.some(isKumaMonitor) ? items : null;
}

/** Returns null for other JSON. */
export async function readKumaMonitors(
  document: unknown,
  reportFraction: (fraction: number) => void,
): Promise<ImportSource | null> {
  const monitorList = findMonitorList(document);
  if (monitorList === null) return null;
  assertEntryCount(monitorList.length);

  const results = await mapWithYields(
    monitorList,
    (monitor) => kumaMonitorSchema.safeParse(monitor),
    reportFraction,
  );
  const groups = new Map(
    results.flatMap(({ data }) =>
      data?.type === 'group' && data.id !== '' ? [[data.id, data] as const] : [],
    ),
  );
  const entries = await mapWithYields(results, (result, index) => {
    const label = getEntryLabel(monitorList[index], index);
    if (!result.success) return [rejectEntry(label, describeInvalidFields(result.error))];
    return convertMonitor(result.data, label, getGroupName(result.data, groups));
  });
  const isTimeoutShortened = results.some(({ data }) => data !== undefined && hasLongDefaultTimeout(data));
  return {
    format: 'uptime_kuma',
    entries: entries.flat(),
    warnings: selectWarnings([isTimeoutShortened, TIMEOUT_WARNING]),
  };
}
