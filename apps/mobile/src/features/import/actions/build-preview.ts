import { formatTarget } from '@uptime/checks/targets/format';
import type { Group } from '@uptime/core/monitors/group';
import { MAX_INTERVAL_SEC, MIN_INTERVAL_SEC, type Monitor } from '@uptime/core/monitors/monitor';
import { isCheckConfig, monitorConfigSchema } from '@uptime/core/monitors/monitor-config';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { getDeviceTimeZone } from '@uptime/core/time';

import { queryGroups } from '../../../database/tables/groups';
import { queryMonitors } from '../../../database/tables/monitors';
import { unmaskConfig } from '../../../engine/secrets/http-secrets';
import type { Services } from '../../../services/services';
import { formatExactDuration } from '../../monitors/actions/durations';
import { monitorFormSchema, type ParsedMonitor } from '../../monitors/actions/form-schema';
import { createFormValues, isInboundType } from '../../monitors/actions/form-values';
import { NO_RELAY_MESSAGE } from '../../monitors/actions/save-form';
import {
  type ImportSource,
  type MonitorEntry,
  normalizeDisplayText,
  qualifyName,
  quoteText,
  type RejectedEntry,
  rejectEntry,
  selectWarnings,
} from './import-entry';

export interface NewItem {
  kind: 'new';
  monitor: ParsedMonitor;
  /** Empty for no group. */
  groupName: string;
  warnings: string[];
}

export interface ExistingItem {
  kind: 'existing';
  label: string;
  reason: string;
}

export interface ImportPreview extends Pick<ImportSource, 'formatName' | 'warnings'> {
  newItems: NewItem[];
  existingItems: ExistingItem[];
  rejectedItems: RejectedEntry[];
}

type NamedConfig = Pick<Monitor, 'name' | 'config'>;

function normalizeName(text: string): string {
  return truncateText(normalizeDisplayText(text), MAX_NAME_LENGTH);
}

function validateEntry(entry: MonitorEntry, timeZone: string, hasRelay: boolean): NewItem | RejectedEntry {
  const values = { ...createFormValues(entry.values.type, timeZone), ...entry.values };
  if (isInboundType(values.type) && !hasRelay) return rejectEntry(entry.label, NO_RELAY_MESSAGE);
  const name = normalizeDisplayText(values.name);
  const intervalSec = Math.min(Math.max(Math.round(values.intervalSec), MIN_INTERVAL_SEC), MAX_INTERVAL_SEC);
  const { data: monitor, error } = monitorFormSchema.safeParse({
    ...values,
    name: truncateText(name, MAX_NAME_LENGTH),
    intervalSec,
  });
  if (error) return rejectEntry(entry.label, error.issues.map(({ message }) => message).join(' '));

  const warnings = selectWarnings(
    [
      intervalSec !== values.intervalSec,
      `The interval changes from ${formatExactDuration(values.intervalSec)} to ${formatExactDuration(intervalSec)}.`,
    ],
    [name.length > MAX_NAME_LENGTH, 'The name is shortened.'],
    [values.keyword !== values.keyword.trim(), 'The spaces around the keyword are removed.'],
    [isInboundType(values.type), 'It gets a new URL. Update your job after the import.'],
  );
  const groupName = normalizeName(entry.groupName);
  return { kind: 'new', monitor, groupName, warnings: [...entry.warnings, ...warnings] };
}

/** An inbound monitor has no target, so its name identifies it. */
function getTargetKey({ name, config }: NamedConfig): string {
  if (config.type === 'http') return config.url;
  return `${config.type} ${isCheckConfig(config) ? formatTarget(config) : name.toLowerCase()}`;
}

/** Equal for monitors that check the same conditions of the same target. */
function getIdentityKey({ name, config }: NamedConfig): string {
  if (!isCheckConfig(config)) return getTargetKey({ name, config });
  // Parsing fixes the order of the keys. No source has a pin, and the name stands in for differing secrets.
  const comparableConfig = monitorConfigSchema.parse({
    ...config,
    pinnedFingerprint: null,
    urlRevision: undefined,
  });
  return JSON.stringify([comparableConfig, config.type === 'http' && config.hasSecrets ? name : null]);
}

/** Stricter than `getIdentityKey`: one source can have a "Backup" job in each group, or a paused copy of a monitor. */
function getRepetitionKey({ monitor, groupName }: NewItem): string {
  return JSON.stringify([
    getIdentityKey(monitor),
    groupName.toLowerCase(),
    monitor.isPaused,
    monitor.httpSecrets,
  ]);
}

function describeDuplicate(storedName: string | undefined, repeatedName: string | undefined): string | null {
  if (storedName !== undefined) return `You have it as ${quoteText(storedName)}.`;
  return repeatedName === undefined ? null : `It repeats ${quoteText(repeatedName)} in this import.`;
}

/** Two URLs that differ only in a masked part are different targets. */
async function readUnmaskedMonitors(services: Services): Promise<Monitor[]> {
  const monitors = await queryMonitors(services.database).fetch();
  return Promise.all(
    monitors.map(async (monitor) => ({
      ...monitor,
      config: await unmaskConfig(services, monitor.id, monitor.config),
    })),
  );
}

/** A source qualifies a name only while it is ambiguous, so a monitor in a group matches with either name. */
function getNamesByIdentity(monitors: readonly Monitor[], groups: readonly Group[]): Map<string, string> {
  const namesByIdentity = new Map<string, string>();
  for (const { name, config, groupId } of monitors) {
    namesByIdentity.set(getIdentityKey({ name, config }), name);
    const group = groups.find(({ id }) => id === groupId);
    if (group) namesByIdentity.set(getIdentityKey({ name: qualifyName(group.name, name), config }), name);
  }
  return namesByIdentity;
}

export async function buildImportPreview(services: Services, source: ImportSource): Promise<ImportPreview> {
  const { formatName, warnings, entries } = source;
  const preview: ImportPreview = { formatName, warnings, newItems: [], existingItems: [], rejectedItems: [] };
  const monitors = await readUnmaskedMonitors(services);
  const namesByTarget = new Map(monitors.map((monitor) => [getTargetKey(monitor), monitor.name]));
  const namesByIdentity = getNamesByIdentity(monitors, await queryGroups(services.database).fetch());
  const namesByRepetitionKey = new Map<string, string>();
  const timeZone = getDeviceTimeZone();
  const hasRelay = services.config.relayUrl !== null;

  for (const entry of entries) {
    const item = entry.kind === 'rejected' ? entry : validateEntry(entry, timeZone, hasRelay);
    if (item.kind === 'rejected') {
      preview.rejectedItems.push(rejectEntry(normalizeName(item.label), item.reason));
      continue;
    }
    const repetitionKey = getRepetitionKey(item);
    const reason = describeDuplicate(
      namesByIdentity.get(getIdentityKey(item.monitor)),
      namesByRepetitionKey.get(repetitionKey),
    );
    if (reason !== null) {
      preview.existingItems.push({ kind: 'existing', label: item.monitor.name, reason });
      continue;
    }
    const similarName = namesByTarget.get(getTargetKey(item.monitor));
    if (similarName !== undefined)
      item.warnings.push(`${quoteText(similarName)} already checks this target, with other settings.`);
    namesByRepetitionKey.set(repetitionKey, item.monitor.name);
    preview.newItems.push(item);
  }
  return preview;
}
