import { getMeanLatencyMs } from '@uptime/core/history/month-figures';
import { formatUptime, getTotalMs, getUptimeRatio } from '@uptime/core/history/uptime';
import { SECOND_MS } from '@uptime/core/time';
import Papa from 'papaparse';

import type { Services } from '../../../services/services';
import type { Report, ReportRow } from './fetch-report';
import { buildReportHtml } from './report-html';
import { formatIsoMonth } from './report-text';

const MAX_FILE_NAME_PART_LENGTH = 40;
/** Without it, Excel reads the file in the system's code page. */
const BYTE_ORDER_MARK = '\uFEFF';
/** Papa Parse's own pattern misses a formula that has a line break. */
const FORMULA_START = /^\s*[=+\-@]|^[\t\r]/;

function buildCsvRow(row: ReportRow, { month }: Report): Record<string, string | number | null> {
  const ratio = getUptimeRatio(row);
  const latencyMs = getMeanLatencyMs(row);
  const toSeconds = (durationMs: number): number => Math.round(durationMs / SECOND_MS);
  return {
    Month: formatIsoMonth(month),
    Monitor: row.name,
    Group: row.groupName,
    'Uptime (%)': ratio === null ? null : formatUptime(ratio).replace('%', ''),
    Incidents: row.incidentCount,
    'Downtime (s)': toSeconds(row.downMs),
    'Mean latency (ms)': latencyMs === null ? null : Math.round(latencyMs),
    'Observed (s)': toSeconds(getTotalMs(row)),
    'Not checked (s)': toSeconds(row.unobservedMs),
    'Maintenance (s)': toSeconds(row.maintenanceMs),
    'Paused (s)': toSeconds(row.pausedMs),
  };
}

function buildFileName({ month, groupName }: Report, extension: string): string {
  const groupWords =
    (groupName ?? '')
      .slice(0, MAX_FILE_NAME_PART_LENGTH)
      .toLowerCase()
      .match(/[\p{L}\p{M}\p{N}]+/gu) ?? [];
  return `${['uptime', ...groupWords, formatIsoMonth(month)].join('-')}.${extension}`;
}

export function shareReportCsv({ files }: Services, report: Report): Promise<void> {
  const text = Papa.unparse(
    report.rows.map((row) => buildCsvRow(row, report)),
    { escapeFormulae: FORMULA_START },
  );
  return files.shareFile({
    name: buildFileName(report, 'csv'),
    mimeType: 'text/csv',
    writeContent: async (writeChunk) => writeChunk(new TextEncoder().encode(`${BYTE_ORDER_MARK}${text}\r\n`)),
  });
}

export function shareReportPdf({ files }: Services, report: Report): Promise<void> {
  return files.sharePdf({ name: buildFileName(report, 'pdf'), html: buildReportHtml(report) });
}
