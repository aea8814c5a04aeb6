import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import { forEachHistoryBatch } from '@uptime/core/export/export-parser';
import { maskIncident } from '@uptime/core/export/export-redaction';
import { clearDanglingParent, collectIds } from '@uptime/core/export/export-references';
import { z } from 'zod';

import { deleteMonitorHistory, insertMissingHistory } from '../../../database/queries/restore-history';
import { queryMonitors } from '../../../database/tables/monitors';
import { defineSetting, putSetting, querySetting, settingsTable } from '../../../database/tables/settings';
import { type Change, deleteRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { rebuildAllHistory } from '../../../engine/history/rebuild-history';
import type { ReportProgress } from '../../../engine/runtime/progress';
import type { Services } from '../../../services/services';
import { createChunkReader, type RestoreSource } from './read-restore-file';

/** From a restore's first write until its cleanup, the monitors that can have history without a row. */
const CLEANUP_MONITOR_IDS_SETTING = defineSetting(
  'restoreCleanupMonitorIds',
  z.array(z.string()).nullable(),
  null,
);

/** Must be called inside a transaction. */
export async function buildCleanupRequest(
  { database }: Services,
  monitorIds: Iterable<string>,
): Promise<Change> {
  const storedIds = await querySetting(database, CLEANUP_MONITOR_IDS_SETTING).fetch();
  return putSetting(CLEANUP_MONITOR_IDS_SETTING, [...new Set([...(storedIds ?? []), ...monitorIds])]);
}

/** Adds the history of `monitorIds` that the phone lacks, and the group incidents that it lacks. */
export async function copyHistory(
  { database }: Services,
  source: RestoreSource,
  monitorIds: ReadonlySet<string>,
  reportFraction: (fraction: number) => void,
): Promise<void> {
  if (monitorIds.size === 0) return;
  const isIncluded = ({ monitorId }: { monitorId: string | null }): boolean =>
    monitorId === null || monitorIds.has(monitorId);

  await forEachHistoryBatch(createChunkReader(source, reportFraction), async (batch) => {
    if (isYieldDue()) await yieldToEventLoop();
    const incidents = batch.resolvedIncidents
      .filter(isIncluded)
      .map((incident) => clearDanglingParent(incident, source.groupIncidentIds));
    await insertMissingHistory(database, {
      resolvedIncidents:
        source.content.formatVersion === 1 ? await mapWithYields(incidents, maskIncident) : incidents,
      notes: batch.notes.filter(isIncluded),
      statusChanges: batch.statusChanges.filter(isIncluded),
      aggregates: batch.aggregates.filter(isIncluded),
      days: batch.days.filter(isIncluded),
    });
  });
}

/**
 * Deletes the history that a restore left without a monitor, and rebuilds the daily totals. That undoes a restore
 * that has not committed, and completes one that has.
 */
export async function cleanUpHistory(services: Services, reportProgress: ReportProgress): Promise<void> {
  const { database } = services;
  const cleanupIds = await querySetting(database, CLEANUP_MONITOR_IDS_SETTING).fetch();
  if (cleanupIds === null) return;
  reportProgress('sum_totals', 0);
  await yieldToEventLoop();
  const storedIds = collectIds(await queryMonitors(database).fetch());
  await deleteMonitorHistory(
    database,
    cleanupIds.filter((id) => !storedIds.has(id)),
  );
  await rebuildAllHistory(services, (fraction) => reportProgress('sum_totals', fraction));
  await commitChanges(services, () => [deleteRow(settingsTable, CLEANUP_MONITOR_IDS_SETTING.key)]);
}
