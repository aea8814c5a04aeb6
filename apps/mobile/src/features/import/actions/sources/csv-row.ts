import { parseAddressParts, parsePort } from '@uptime/checks/targets/address-parts';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { formatUrlHost } from '@uptime/core/endpoint';
import { DEFAULT_GRACE_SEC, MONITOR_TYPE_TRAITS } from '@uptime/core/monitors/monitor-config';
import type { ParseResult } from '@uptime/core/user-error';

import { parseDurationSec, parseGraceSec } from '../../../monitors/actions/durations';
import {
  FORM_TYPES,
  type FormType,
  getDefaultIntervalSec,
  isInboundType,
  isReadingType,
} from '../../../monitors/actions/form-values';
import { type CsvColumn, normalizeHeading } from './csv-columns';
import { type ImportEntry, inferType, quoteText, rejectEntry } from './import-entry';

/** Holds only the cells that are not empty. */
export type CsvRow = Partial<Record<CsvColumn, string>>;

/** A reading needs a watched server, which a table cannot name. */
const ROW_TYPES = FORM_TYPES.filter((type) => !isReadingType(type));

const TYPES_BY_NAME = new Map<string, FormType>([
  ...ROW_TYPES.map((type) => [type, type] as const),
  ['https', 'http'],
  ['keyword', 'http'],
  ['port', 'tcp'],
  ['icmp', 'ping'],
  ['ssl', 'tls'],
  ['push', 'heartbeat'],
  ['cron', 'heartbeat'],
]);

const TYPE_SPECIFIC_COLUMNS: { column: CsvColumn; label: string; types: FormType[] }[] = [
  {
    column: 'port',
    label: 'port column',
    types: FORM_TYPES.filter((type) => MONITOR_TYPE_TRAITS[type].hasPort),
  },
  { column: 'expectedStatuses', label: 'expected status', types: ['http'] },
  { column: 'keyword', label: 'keyword', types: ['http'] },
  { column: 'forbiddenKeyword', label: 'forbidden text', types: ['http'] },
  {
    column: 'latencyThresholdMs',
    label: 'latency threshold',
    types: FORM_TYPES.filter((type) => MONITOR_TYPE_TRAITS[type].hasLatencyThreshold),
  },
  { column: 'expectedValue', label: 'expected value', types: ['dns'] },
  { column: 'resolver', label: 'resolver', types: ['dns'] },
  { column: 'certificateWarningDays', label: 'expiry warning', types: ['http', 'tls', 'domain'] },
  { column: 'grace', label: 'grace time', types: FORM_TYPES.filter(isInboundType) },
  { column: 'cronExpression', label: 'cron schedule', types: ['heartbeat'] },
];

function getRowType(row: CsvRow): FormType | undefined {
  const { type, address = '' } = row;
  if (type !== undefined) return TYPES_BY_NAME.get(normalizeHeading(type));
  if ('recordType' in row) return 'dns';
  if ('cronExpression' in row) return 'heartbeat';
  if ('keyword' in row || 'forbiddenKeyword' in row || 'expectedStatuses' in row) return 'http';
  return 'port' in row && !address.includes('/') ? 'tcp' : inferType(address);
}

/** Adds the port column, and the scheme that the type "https" names, to the address of an HTTP row. */
function buildRowUrl({ type = '', address = '', port: portText }: CsvRow): ParseResult<string> {
  const parts = parseAddressParts(address, { usesPort: portText === undefined });
  // The form's rules give the message for an invalid address.
  if (!parts.isValid) return acceptValue(address);
  const { userInfo, host, port: addressPort, suffix } = parts.value;

  const port = portText === undefined ? acceptValue(addressPort) : parsePort(portText);
  if (!port.isValid) return port;
  if (addressPort !== null && addressPort !== port.value) {
    return rejectInput(`The URL has port ${addressPort} but the port column has ${port.value}. Remove one.`);
  }
  const scheme = parts.value.scheme ?? (/^https$/i.test(type) ? 'https' : null);
  const urlParts = [
    scheme === null ? '' : `${scheme}://`,
    userInfo === '' ? '' : `${userInfo}@`,
    formatUrlHost(host),
    port.value === null ? '' : `:${port.value}`,
    suffix,
  ];
  return acceptValue(urlParts.join(''));
}

/** UptimeRobot's keyword type says when to alert: "exists" forbids the keyword, and "not exists" requires it. */
function applyKeywordType({ keywordType, ...row }: CsvRow): ParseResult<CsvRow> {
  const { keyword, ...otherCells } = row;
  if (keywordType === undefined || keyword === undefined) return acceptValue(row);
  const typeName = normalizeHeading(keywordType).replace(/^alert/, '');
  if (['notexists', 'doesnotexist', '2'].includes(typeName)) return acceptValue(row);
  if (['exists', '1'].includes(typeName)) return acceptValue({ ...otherCells, forbiddenKeyword: keyword });
  return rejectInput(`The keyword type must be “exists” or “not exists”, not ${quoteText(keywordType)}.`);
}

function findRejectionReason({
  type = '',
  keyword,
  forbiddenKeyword,
  timeZone = 'UTC',
}: CsvRow): string | null {
  if (normalizeHeading(type) === 'keyword' && (keyword ?? forbiddenKeyword) === undefined) {
    return 'This type needs a Keyword column with the required text.';
  }
  // Intl accepts some abbreviations, and reads "BST" as Bangladesh.
  const isAbbreviation = /^[a-z]{3}$/i.test(timeZone) && !/^(UTC|GMT)$/i.test(timeZone);
  return isAbbreviation
    ? `${quoteText(timeZone)} is ambiguous. Use a time zone name, such as Europe/London.`
    : null;
}

function addDefaultUnit(text: string, unitName: string): string {
  return /^[\d.,]+$/.test(text) ? text + unitName : text;
}

function parseRowInterval({ interval, intervalMinutes }: CsvRow, type: FormType): ParseResult<number> {
  if (interval !== undefined) return parseDurationSec(addDefaultUnit(interval, 's'));
  if (intervalMinutes !== undefined) return parseDurationSec(addDefaultUnit(intervalMinutes, 'min'));
  return acceptValue(getDefaultIntervalSec(type));
}

export function convertCsvRow(cells: CsvRow, label: string): ImportEntry {
  const result = applyKeywordType(cells);
  if (!result.isValid) return rejectEntry(label, result.message);
  const { status = '', ...row } = result.value;
  const { type: typeName = '', interval, intervalMinutes, grace, group = '', paused = 'no', ...fields } = row;
  const type = getRowType(row);
  if (type === undefined)
    return rejectEntry(label, `${quoteText(typeName)} is not a type. Use ${ROW_TYPES.join(', ')}.`);
  const reason = findRejectionReason(row);
  if (reason !== null) return rejectEntry(label, reason);
  const address = type === 'http' ? buildRowUrl(row) : acceptValue(row.address ?? '');
  if (!address.isValid) return rejectEntry(label, address.message);
  const intervalSec = parseRowInterval(row, type);
  if (!intervalSec.isValid)
    return rejectEntry(
      label,
      `Interval ${quoteText(interval ?? intervalMinutes ?? '')}: ${intervalSec.message}`,
    );
  const graceSec =
    grace === undefined ? acceptValue(DEFAULT_GRACE_SEC) : parseGraceSec(addDefaultUnit(grace, 's'));
  if (!graceSec.isValid)
    return rejectEntry(label, `Grace time ${quoteText(grace ?? '')}: ${graceSec.message}`);
  const isPaused = /^(yes|y|true|1)$/i.test(paused);
  if (!isPaused && !/^(no|n|false|0)$/i.test(paused))
    return rejectEntry(label, `Paused must be yes or no, not ${quoteText(paused)}.`);

  return {
    kind: 'monitor',
    label,
    groupName: group,
    values: {
      ...fields,
      ...(row.certificateWarningDays !== undefined && { domainWarningDays: row.certificateWarningDays }),
      type,
      address: address.value,
      method: fields.method?.toUpperCase() ?? 'GET',
      recordType: fields.recordType?.toUpperCase() ?? 'A',
      intervalSec: intervalSec.value,
      graceSec: graceSec.value,
      isPaused: isPaused || /^paused$/i.test(status),
    },
    warnings: TYPE_SPECIFIC_COLUMNS.filter(({ column, types }) => column in row && !types.includes(type)).map(
      (unused) => `The ${unused.label} does not apply to this type.`,
    ),
  };
}
