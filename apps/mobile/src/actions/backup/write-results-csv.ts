import { maskUrlSecrets } from '@uptime/core/url-secrets';
import Papa from 'papaparse';

import { forEachResultPage } from '../../database/queries/export-rows';
import { queryMonitors } from '../../database/tables/monitors';
import { yieldToEventLoop } from '../../database/yield-to-event-loop';
import type { Services } from '../../services/services';

const COLUMN_NAMES = ['checked_at', 'monitor_id', 'monitor_name', 'outcome', 'latency_ms', 'detail'];
// Without it, Excel reads the file in a legacy encoding.
const BYTE_ORDER_MARK = '\uFEFF';
// Unlike Papa Parse's default, this also matches a cell of several lines and a formula after spaces.
const FORMULA_PATTERN = /^([\t\r\n]|\s*[=+\-@])/;

function formatRows(rows: (string | number | null)[][]): string {
  return `${Papa.unparse(rows, { escapeFormulae: FORMULA_PATTERN, quotes: true })}\r\n`;
}

/** Writes every stored result, oldest first, holding one page at a time. */
export async function writeResultsCsv(services: Services, writeText: (text: string) => void): Promise<void> {
  const namesById = new Map(
    (await queryMonitors(services.database).fetch()).map(({ id, name }) => [id, maskUrlSecrets(name)]),
  );
  writeText(BYTE_ORDER_MARK + formatRows([COLUMN_NAMES]));
  await forEachResultPage(services.database, async (results) => {
    const rows = results.map(({ checkedAt, monitorId, outcome, latencyMs, detail }) => [
      new Date(checkedAt).toISOString(),
      monitorId,
      namesById.get(monitorId) ?? null,
      outcome,
      latencyMs,
      maskUrlSecrets(detail),
    ]);
    writeText(formatRows(rows));
    await yieldToEventLoop();
  });
}
