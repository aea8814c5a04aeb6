/** Each column's accepted headings, as `normalizeHeading` returns them. */
const HEADINGS_BY_COLUMN = {
  address: ['url', 'target', 'host', 'hostname', 'address', 'ip', 'ipaddress', 'urlip', 'domain', 'website'],
  name: ['name', 'friendlyname', 'monitor', 'monitorname'],
  type: ['type', 'monitortype'],
  port: ['port'],
  interval: ['interval', 'intervals', 'intervalsec', 'intervalseconds'],
  intervalMinutes: ['intervalmin', 'intervalminutes'],
  group: ['group'],
  paused: ['paused'],
  expectedStatuses: ['expectedstatus', 'statuscode', 'statuscodes'],
  method: ['method'],
  status: ['status'],
  keyword: ['keyword', 'keywordvalue'],
  keywordType: ['keywordtype'],
  forbiddenKeyword: ['mustnotcontain'],
  timeoutSec: ['timeout', 'timeoutsec'],
  latencyThresholdMs: ['latencythreshold', 'latencythresholdms'],
  recordType: ['recordtype'],
  expectedValue: ['expectedvalue'],
  resolver: ['resolver'],
  certificateWarningDays: ['warningdays'],
  grace: ['grace', 'gracesec', 'gracetime'],
  cronExpression: ['cron'],
  timeZone: ['timezone'],
};

export type CsvColumn = keyof typeof HEADINGS_BY_COLUMN;

const NUMERIC_COLUMNS: CsvColumn[] = [
  'port',
  'interval',
  'intervalMinutes',
  'latencyThresholdMs',
  'timeoutSec',
  'certificateWarningDays',
  'grace',
];

const COLUMNS_BY_HEADING = new Map(
  Object.entries(HEADINGS_BY_COLUMN).flatMap(([column, headings]) =>
    headings.map((heading) => [heading, column as CsvColumn] as const),
  ),
);

export function normalizeHeading(text: string): string {
  return text.toLowerCase().replace(/[\s_\-/()"#*\u200B\uFEFF]/g, '');
}

/** Undoes a spreadsheet's number format ("5432.0", "3 600"). The ambiguous "3,600" and the rounded "5.43E+03" stay. */
export function normalizeCell(column: CsvColumn, cell: string): string {
  if (!NUMERIC_COLUMNS.includes(column)) return cell;
  const text = cell.normalize('NFKC').replace(/^(\d{1,3}) (\d{3})$/, '$1$2');
  return /^\d+([.,]\d{1,2})?$/.test(text) ? String(Number(text.replace(',', '.'))) : text;
}

export function findColumn(heading: string): CsvColumn | undefined {
  return COLUMNS_BY_HEADING.get(normalizeHeading(heading));
}
