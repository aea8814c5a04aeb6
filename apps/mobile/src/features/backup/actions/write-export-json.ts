import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import {
  type BackupSecrets,
  type Configuration,
  EXPORT_FORMAT_NAME,
  EXPORT_FORMAT_VERSION,
} from '@uptime/core/export/export-format';
import { encodeHistory } from '@uptime/core/export/export-history';
import {
  maskResult,
  redactIncident,
  redactIntegration,
  redactMonitor,
} from '@uptime/core/export/export-redaction';
import { collectIds, removeOrphanedRows } from '@uptime/core/export/export-references';

import {
  countIncidents,
  countStatusChanges,
  fetchConfiguration,
  fetchMonitorAggregates,
  forEachIncidentPage,
  forEachNotePage,
  forEachStatusChangePage,
} from '../../../database/queries/export-rows';
import { fetchAllMonitorDays } from '../../../database/tables/monitor-days';
import { querySetting } from '../../../database/tables/settings';
import { runReadTransaction } from '../../../database/transaction';
import { fetchCalendar } from '../../../engine/history/calendar';
import { readPendingTransfer } from '../../../engine/relay/device-transfer';
import { ignoreProgress } from '../../../engine/runtime/progress';
import { getDeviceUuid } from '../../../engine/secrets/device-uuid';
import { migrateUrlSecrets } from '../../../engine/secrets/url-migration';
import type { Services } from '../../../services/services';
import { DASHBOARD_LAYOUT_SETTING } from '../../settings/actions/dashboard-layout';
import { listSecretKeys, readSecretEntries } from './secret-entries';

type WriteText = (text: string) => void | Promise<void>;
/** `encodeItem` precedes `JSON.stringify`. */
type WriteItems = <T>(items: readonly T[], encodeItem?: (item: T) => unknown) => Promise<void>;
/** Appends the array `name` to the document, with the items that `produceItems` writes. */
type WriteArray = (name: string, produceItems: (writeItems: WriteItems) => Promise<void>) => Promise<void>;

/** One monitor's hours take about as long to write as this many other rows. */
const ROWS_PER_MONITOR = 100;

async function readBackupSecrets(services: Services, configuration: Configuration): Promise<BackupSecrets> {
  const entries = await readSecretEntries(services, listSecretKeys(configuration));
  return {
    // Until a transfer completes, the relay holds the monitors under the previous phone's UUID.
    deviceUuid: (await readPendingTransfer(services)) ?? (await getDeviceUuid(services)),
    secrets: entries.flatMap(({ value, ...key }) => (value === null ? [] : { ...key, value })),
  };
}

function createArrayWriter(writeText: WriteText): WriteArray {
  return async (name, produceItems) => {
    let separator = '\n';
    await writeText(`,\n"${name}":[`);
    await produceItems(async (items, encodeItem = (item) => item) => {
      if (items.length === 0) return;
      const lines = await mapWithYields(items, (item) => JSON.stringify(encodeItem(item)));
      await writeText(separator + lines.join(',\n'));
      separator = ',\n';
    });
    await writeText(']');
  };
}

async function writeHistory(
  { database }: Services,
  { monitorIds, isPlainExport }: { monitorIds: Set<string>; isPlainExport: boolean },
  writeArray: WriteArray,
  reportFraction: (fraction: number) => void,
): Promise<void> {
  const totalRowCount =
    (await countIncidents(database)) +
    (await countStatusChanges(database)) +
    monitorIds.size * ROWS_PER_MONITOR;
  let writtenRowCount = 0;

  function addProgress(rowCount: number): void {
    writtenRowCount += rowCount;
    reportFraction(Math.min(writtenRowCount / totalRowCount, 1));
  }

  function hasMonitor({ monitorId }: { monitorId: string | null }): boolean {
    return monitorId === null || monitorIds.has(monitorId);
  }

  await writeArray('incidents', (writeItems) =>
    forEachIncidentPage(database, async (page) => {
      await writeItems(page.filter(hasMonitor), isPlainExport ? redactIncident : undefined);
      addProgress(page.length);
    }),
  );
  // A note is free text, in which no mask can find every secret.
  if (!isPlainExport) {
    await writeArray('incidentNotes', (writeItems) =>
      forEachNotePage(database, (page) => writeItems(page.filter(hasMonitor))),
    );
  }
  await writeArray('statusChanges', (writeItems) =>
    forEachStatusChangePage(database, async (page) => {
      const changes = page.filter(hasMonitor).map(({ isStatusChange, ...change }) => change);
      await writeItems(changes, isPlainExport ? maskResult : undefined);
      addProgress(page.length);
    }),
  );
  await writeArray('history', async (writeItems) => {
    for (const monitorId of monitorIds) {
      if (isYieldDue()) await yieldToEventLoop();
      const hours = await fetchMonitorAggregates(database, monitorId);
      await writeItems([encodeHistory(monitorId, hours, await fetchAllMonitorDays(database, monitorId))]);
      addProgress(ROWS_PER_MONITOR);
    }
  });
}

/** Writes the document in short tasks, holding the configuration and one page of history at a time. */
export async function writeExportJson(
  services: Services,
  kind: 'export' | 'backup',
  writeText: WriteText,
  reportProgress = ignoreProgress,
): Promise<void> {
  const { database, clock } = services;
  const isPlainExport = kind === 'export';
  reportProgress('write_file', 0);
  await migrateUrlSecrets(services);
  const { configuration, backupSecrets } = await runReadTransaction(database, async () => {
    const rows = removeOrphanedRows(await fetchConfiguration(database));
    return {
      configuration: rows,
      backupSecrets: isPlainExport ? null : await readBackupSecrets(services, rows),
    };
  });
  const header = {
    format: EXPORT_FORMAT_NAME,
    formatVersion: EXPORT_FORMAT_VERSION,
    exportedAt: clock.now(),
    deviceUuid: backupSecrets?.deviceUuid,
    dashboardLayout: await querySetting(database, DASHBOARD_LAYOUT_SETTING).fetch(),
  };
  const itemsByName: Record<string, object[]> =
    backupSecrets === null
      ? {
          ...configuration,
          monitors: await mapWithYields(configuration.monitors, redactMonitor),
          integrations: configuration.integrations.map(redactIntegration),
        }
      : { ...configuration, secrets: backupSecrets.secrets };

  // The object stays open for the arrays.
  await writeText(JSON.stringify(header).slice(0, -1));
  const writeArray = createArrayWriter(writeText);
  for (const [name, items] of Object.entries(itemsByName))
    await writeArray(name, (writeItems) => writeItems(items));
  await writeArray('calendar', async (writeItems) => writeItems(await fetchCalendar(services)));
  await writeHistory(
    services,
    { monitorIds: collectIds(configuration.monitors), isPlainExport },
    writeArray,
    (fraction) => reportProgress('write_file', fraction),
  );
  await writeText('}\n');
  // The last point at which the file can be cancelled.
  reportProgress('write_file', 1);
}
