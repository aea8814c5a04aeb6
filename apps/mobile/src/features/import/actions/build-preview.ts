import { findLocationProblem } from '@uptime/checks/location-support';
import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { formatTarget } from '@uptime/checks/targets/format';
import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, monitorConfigSchema } from '@uptime/core/monitors/monitor-config';
import { getDeviceTimeZone } from '@uptime/core/time';

import { queryGroups } from '../../../database/tables/groups';
import { queryMonitors } from '../../../database/tables/monitors';
import { isLanHost } from '../../../engine/checks/default-networks';
import { ignoreProgress } from '../../../engine/runtime/progress';
import { unmaskConfig } from '../../../engine/secrets/http-secrets';
import type { Services } from '../../../services/services';
import { getConfigHost, isInboundType, isReadingType } from '../../monitors/actions/form-values';
import { NO_RELAY_MESSAGE } from '../../monitors/actions/save-form';
import { describeInternalHost } from './internal-hosts';
import { FORMAT_DETAILS } from './source-formats';
import {
  type ImportEntry,
  type ImportSource,
  qualifyName,
  quoteText,
  type RejectedEntry,
  rejectEntry,
} from './sources/import-entry';
import { normalizeName, validateEntry, type ValidEntry } from './validate-entry';

/** No source has a pin, and version 1 imported none of the other fields. */
const IGNORED_CONFIG_FIELDS = {
  pinnedFingerprint: null,
  publicKeyPin: undefined,
  urlRevision: undefined,
  timeoutSec: undefined,
  followsRedirects: undefined,
  certificateWarningDays: 0,
};

export interface NewItem extends ValidEntry {
  /** False when the check would probably fail, or repeat a stored one. The first warning says why. */
  isRecommended: boolean;
  /** The relay can check it. */
  isPublic: boolean;
  isOnLan: boolean;
}

export interface ExistingItem {
  kind: 'existing';
  label: string;
  reason: string;
}

export interface ImportPreview extends Pick<ImportSource, 'format' | 'warnings'> {
  newItems: NewItem[];
  existingItems: ExistingItem[];
  rejectedItems: RejectedEntry[];
}

type NamedConfig = Pick<Monitor, 'name' | 'config'>;

/** An inbound monitor has no target, so its name identifies it. */
function getTargetKey({ name, config }: NamedConfig): string {
  if (config.type === 'http') return config.url;
  return `${config.type} ${isCheckConfig(config) ? formatTarget(config) : name.toLowerCase()}`;
}

/** Equal for monitors that check the same conditions of the same target. */
function getIdentityKey({ name, config }: NamedConfig): string {
  if (!isCheckConfig(config)) return getTargetKey({ name, config });
  // Parsing fixes the order of the keys. The name stands in for differing secrets.
  const comparableConfig = monitorConfigSchema.parse({ ...config, ...IGNORED_CONFIG_FIELDS });
  return JSON.stringify([comparableConfig, config.type === 'http' && config.hasSecrets ? name : null]);
}

/** Stricter than `getIdentityKey`: one source can have a "Backup" job in each group, or a paused copy of a monitor. */
function getRepetitionKey({ monitor, groupName }: NewItem): string {
  if (monitor.config.type === 'domain') return getTargetKey(monitor);
  return JSON.stringify([
    getIdentityKey(monitor),
    groupName.toLowerCase(),
    monitor.isPaused,
    isCheckConfig(monitor.config) && monitor.config,
    monitor.httpSecrets,
  ]);
}

function describeDuplicate(storedName: string | undefined, repeatedName: string | undefined): string | null {
  if (storedName !== undefined) return `You have it as ${quoteText(storedName)}.`;
  return repeatedName === undefined ? null : `It repeats ${quoteText(repeatedName)} in this import.`;
}

/** Two URLs that differ only in a masked part are different targets. */
async function readUnmaskedMonitors(services: Services): Promise<Monitor[]> {
  const monitors: Monitor[] = [];
  for (const monitor of await queryMonitors(services.database).fetch()) {
    if (isYieldDue()) await yieldToEventLoop();
    monitors.push({ ...monitor, config: await unmaskConfig(services, monitor.id, monitor.config) });
  }
  return monitors;
}

/** A source qualifies a name only while it is ambiguous, so a monitor in a group matches with either name. */
async function getNamesByIdentity(
  monitors: readonly Monitor[],
  groups: readonly Group[],
): Promise<Map<string, string>> {
  const namesByIdentity = new Map<string, string>();
  for (const { name, config, groupId } of monitors) {
    if (isYieldDue()) await yieldToEventLoop();
    namesByIdentity.set(getIdentityKey({ name, config }), name);
    const group = groups.find(({ id }) => id === groupId);
    if (group) namesByIdentity.set(getIdentityKey({ name: qualifyName(group.name, name), config }), name);
  }
  return namesByIdentity;
}

function buildItem(
  entry: ImportEntry,
  { format }: ImportSource,
  timeZone: string,
  hasRelay: boolean,
): NewItem | RejectedEntry {
  if (entry.kind === 'rejected') return entry;
  const { type } = entry.values;
  if (!hasRelay && (isInboundType(type) || isReadingType(type)))
    return rejectEntry(entry.label, NO_RELAY_MESSAGE);
  const item = validateEntry(entry, timeZone);
  if (item.kind === 'rejected') return item;
  const { config } = item.monitor;
  const hostWarning = FORMAT_DETAILS[format].serviceName === null ? null : describeInternalHost(config);
  return {
    ...item,
    warnings: hostWarning === null ? item.warnings : [hostWarning, ...item.warnings],
    isRecommended: hostWarning === null,
    isPublic: hostWarning === null && findLocationProblem(config, RELAY_LOCATION) === null,
    isOnLan: isLanHost(getConfigHost(config)),
  };
}

export async function buildImportPreview(
  services: Services,
  source: ImportSource,
  reportProgress = ignoreProgress,
): Promise<ImportPreview> {
  const { format, warnings, entries } = source;
  const preview: ImportPreview = { format, warnings, newItems: [], existingItems: [], rejectedItems: [] };
  const monitors = await readUnmaskedMonitors(services);
  const namesByTarget = new Map(
    await mapWithYields(monitors, (monitor) => [getTargetKey(monitor), monitor.name] as const),
  );
  const namesByIdentity = await getNamesByIdentity(monitors, await queryGroups(services.database).fetch());
  const namesByRepetitionKey = new Map<string, string>();
  const timeZone = getDeviceTimeZone();
  const hasRelay = services.config.relayUrl !== null;

  for (const [index, entry] of entries.entries()) {
    if (isYieldDue()) {
      reportProgress('check_entries', index / entries.length);
      await yieldToEventLoop();
    }
    const item = buildItem(entry, source, timeZone, hasRelay);
    if (item.kind === 'rejected') {
      preview.rejectedItems.push(rejectEntry(normalizeName(item.label), item.reason));
      continue;
    }
    const repetitionKey = getRepetitionKey(item);
    // Each site of one domain asks for the same registration check.
    if (item.monitor.config.type === 'domain' && namesByRepetitionKey.has(repetitionKey)) continue;
    const reason = describeDuplicate(
      namesByIdentity.get(getIdentityKey(item.monitor)),
      namesByRepetitionKey.get(repetitionKey),
    );
    if (reason !== null) {
      preview.existingItems.push({ kind: 'existing', label: item.monitor.name, reason });
      continue;
    }
    const similarName = namesByTarget.get(getTargetKey(item.monitor));
    if (similarName !== undefined) {
      item.warnings.unshift(`${quoteText(similarName)} already checks this target, with other settings.`);
      item.isRecommended = false;
    }
    namesByRepetitionKey.set(repetitionKey, item.monitor.name);
    preview.newItems.push(item);
  }
  return preview;
}
