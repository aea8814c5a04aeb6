import { parseAddressParts } from '@uptime/checks/targets/address-parts';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { ALERT_DELAYS_SEC, MAX_INTERVAL_SEC, MIN_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import { DEFAULT_TIMEOUT_SEC, MAX_TIMEOUT_SEC } from '@uptime/core/monitors/monitor-config';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import { SECOND_MS } from '@uptime/core/time';

import { formatExactDuration } from '../../monitors/actions/durations';
import { monitorFormSchema, type ParsedMonitor } from '../../monitors/actions/form-schema';
import {
  createFormValues,
  isInboundType,
  isReadingType,
  type MonitorFormValues,
} from '../../monitors/actions/form-values';
import {
  type MonitorEntry,
  normalizeDisplayText,
  type RejectedEntry,
  rejectEntry,
  selectWarnings,
} from './sources/import-entry';

/** The HTTP client sets these itself, and a check passes with its values too. */
const TRANSPORT_HEADER = /^\s*(accept-encoding|connection|content-length|transfer-encoding)\s*:/i;
const HOST_HEADER = /^\s*host\s*:\s*(\S+?)(?::\d+)?\s*$/i;
/** `assignLocations` replaces it with the server that the user picks. */
const UNASSIGNED_SERVER: CheckLocation = { kind: 'server', serverId: '' };

export interface ValidEntry {
  kind: 'new';
  monitor: ParsedMonitor;
  /** Empty for no group. */
  groupName: string;
  warnings: string[];
}

export function normalizeName(text: string): string {
  return truncateText(normalizeDisplayText(text), MAX_NAME_LENGTH);
}

function removeRedundantHeaders({ headers, address }: MonitorFormValues): string {
  const parts = parseAddressParts(address, { usesPort: false });
  const host = parts.isValid ? parts.value.host : '';
  return headers
    .split('\n')
    .filter((line) => !TRANSPORT_HEADER.test(line) && HOST_HEADER.exec(line)?.[1]?.toLowerCase() !== host)
    .join('\n');
}

/** Brings each setting within what the form accepts, and drops those that would change no result. */
function applyLimits(values: MonitorFormValues): MonitorFormValues {
  const timeoutSec = Math.min(Number(values.timeoutSec) || DEFAULT_TIMEOUT_SEC, MAX_TIMEOUT_SEC);
  const isThresholdReachable = !(Number(values.latencyThresholdMs) >= timeoutSec * SECOND_MS);
  return {
    ...values,
    name: normalizeName(values.name),
    intervalSec: Math.min(Math.max(Math.round(values.intervalSec), MIN_INTERVAL_SEC), MAX_INTERVAL_SEC),
    // Rounded down, so that no alert comes later than it did.
    alertDelaySec: Math.max(...ALERT_DELAYS_SEC.filter((delaySec) => delaySec <= values.alertDelaySec)),
    timeoutSec: Number(values.timeoutSec) > MAX_TIMEOUT_SEC ? String(MAX_TIMEOUT_SEC) : values.timeoutSec,
    latencyThresholdMs: isThresholdReachable ? values.latencyThresholdMs : '',
    checkLocation: isReadingType(values.type) ? UNASSIGNED_SERVER : values.checkLocation,
    headers: removeRedundantHeaders(values),
    body: ['GET', 'HEAD'].includes(values.method) ? '' : values.body,
  };
}

function describeChanges(
  source: MonitorFormValues,
  values: MonitorFormValues,
  intervalSec: number,
): string[] {
  const isHttp = values.type === 'http';
  return selectWarnings(
    [
      intervalSec !== source.intervalSec,
      `The interval changes from ${formatExactDuration(source.intervalSec)} to ${formatExactDuration(intervalSec)}.`,
    ],
    [
      source.alertDelaySec > values.alertDelaySec + MIN_INTERVAL_SEC,
      `It alerts after ${formatExactDuration(values.alertDelaySec)} instead of ${formatExactDuration(source.alertDelaySec)}.`,
    ],
    [
      isHttp && values.timeoutSec !== source.timeoutSec,
      `The timeout is shortened to ${MAX_TIMEOUT_SEC} seconds.`,
    ],
    [
      isHttp && values.body.trim() !== source.body.trim(),
      `A ${values.method} request is sent without its body.`,
    ],
    [normalizeDisplayText(source.name).length > MAX_NAME_LENGTH, 'The name is shortened.'],
    [values.keyword !== values.keyword.trim(), 'The spaces around the keyword are removed.'],
    [isInboundType(values.type), 'It gets a new URL. Update your job after the import.'],
  );
}

/** Applies the monitor form's rules. */
export function validateEntry(entry: MonitorEntry, timeZone: string): ValidEntry | RejectedEntry {
  const sourceValues = { ...createFormValues(entry.values.type, timeZone), ...entry.values };
  const values = applyLimits(sourceValues);
  const { data: monitor, error } = monitorFormSchema.safeParse(values);
  if (error) return rejectEntry(entry.label, error.issues.map(({ message }) => message).join(' '));
  const warnings = [...entry.warnings, ...describeChanges(sourceValues, values, monitor.intervalSec)];
  return { kind: 'new', monitor, groupName: normalizeName(entry.groupName), warnings };
}
