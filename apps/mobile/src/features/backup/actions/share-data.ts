import { utf8ToBytes } from '@noble/hashes/utils.js';
import { mapWithYields } from '@uptime/core/event-loop';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { format } from 'date-fns/format';
import Papa from 'papaparse';

import { countResults, forEachResultPage } from '../../../database/queries/export-rows';
import { queryMonitors } from '../../../database/tables/monitors';
import { ignoreProgress } from '../../../engine/runtime/progress';
import type { Services } from '../../../services/services';
import { confirmOwner } from '../../settings/actions/app-lock';
import { createEncryptor } from './backup-encryption';
import { type Passphrase, passphraseSchema } from './passphrase-form';
import { writeExportJson } from './write-export-json';

const COLUMN_NAMES = ['checked_at', 'monitor_id', 'monitor_name', 'outcome', 'latency_ms', 'detail'];
// Without it, Excel reads the file in a legacy encoding.
const BYTE_ORDER_MARK = '\uFEFF';
// Unlike Papa Parse's default, this also matches a cell of several lines and a formula after spaces.
const FORMULA_PATTERN = /^([\t\r\n]|\s*[=+\-@])/;

function buildFileName({ clock }: Services, extension: string): string {
  return `uptime-console-${format(clock.now(), 'yyyy-MM-dd')}.${extension}`;
}

export function shareJsonExport(services: Services, reportProgress = ignoreProgress): Promise<void> {
  return services.files.shareFile({
    name: buildFileName(services, 'json'),
    mimeType: 'application/json',
    writeContent: (writeChunk) =>
      writeExportJson(services, 'export', (text) => writeChunk(utf8ToBytes(text)), reportProgress),
  });
}

function formatRows(rows: (string | number | null)[][]): string {
  return `${Papa.unparse(rows, { escapeFormulae: FORMULA_PATTERN, quotes: true })}\r\n`;
}

/** Writes every stored result, oldest first, holding one page at a time. */
export async function writeResultsCsv(
  services: Services,
  writeText: (text: string) => void,
  reportProgress = ignoreProgress,
): Promise<void> {
  const resultCount = await countResults(services.database);
  let writtenCount = 0;
  const namesById = new Map(
    await mapWithYields(
      await queryMonitors(services.database).fetch(),
      ({ id, name }) => [id, maskUrlSecrets(name)] as const,
    ),
  );
  writeText(BYTE_ORDER_MARK + formatRows([COLUMN_NAMES]));
  await forEachResultPage(services.database, async (results) => {
    const rows = await mapWithYields(results, ({ checkedAt, monitorId, outcome, latencyMs, detail }) => [
      new Date(checkedAt).toISOString(),
      monitorId,
      namesById.get(monitorId) ?? null,
      outcome,
      latencyMs,
      maskUrlSecrets(detail),
    ]);
    writeText(formatRows(rows));
    writtenCount += rows.length;
    reportProgress('write_file', writtenCount / resultCount);
  });
  reportProgress('write_file', 1);
}

export function shareResultsCsv(services: Services, reportProgress = ignoreProgress): Promise<void> {
  return services.files.shareFile({
    name: buildFileName(services, 'csv'),
    mimeType: 'text/csv',
    writeContent: (writeChunk) =>
      writeResultsCsv(services, (text) => writeChunk(utf8ToBytes(text)), reportProgress),
  });
}

/** A backup holds every secret, so it asks for the phone's owner. Resolves with false when that fails. */
export async function shareBackup(
  services: Services,
  passphrase: Passphrase,
  reportProgress = ignoreProgress,
): Promise<boolean> {
  passphraseSchema.parse(passphrase.text);
  if (!(await confirmOwner(services, 'Back up your passwords and keys'))) return false;
  await services.files.shareFile({
    name: buildFileName(services, 'uptimebackup'),
    mimeType: 'application/octet-stream',
    async writeContent(writeChunk) {
      const encryptor = await createEncryptor(passphrase, writeChunk, reportProgress);
      await writeExportJson(
        services,
        'backup',
        (text) => encryptor.writeBytes(utf8ToBytes(text)),
        reportProgress,
      );
      encryptor.finishFile();
    },
  });
  return true;
}
