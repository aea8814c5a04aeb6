import { resultCauseSchema } from '@uptime/core/monitors/check-result';
import { relayIntegrationSchema } from '@uptime/core/relay/integration-protocol';
import { connectionStateSchema, INITIAL_CONNECTION_STATE } from '@uptime/providers/connection-state';
import { z } from 'zod';

import { type LiveQuery, mapQuery, queryRowsById } from '../../database/live-query';
import type { AppDatabase } from '../../database/table';
import { defineSetting, querySetting, type Setting, settingsTable } from '../../database/tables/settings';

/** This phone's progress with one integration. It is not configuration, so it stays out of the row. */
const syncStateSchema = z.object({
  connection: connectionStateSchema,
  /** `observedAt` of the last listing that the phone polled. */
  listedAt: z.number().nullable(),
  /** The monitors' history contains the time that the relay's polls and webhooks cover up to here. */
  relayPolledUntil: z.number().optional(),
  /** Why the last sync was skipped or failed, when the app offers a specific fix. */
  cause: resultCauseSchema.nullable(),
  /** Null until the relay has reported on the integration. `undeliveredAt` is that of the last push shown. */
  relay: relayIntegrationSchema
    .pick({ state: true, detail: true, lastWebhookAt: true, undeliveredAt: true })
    .nullable(),
  /** True while the relay has the integration without its webhook, because another device owns the token. */
  hasWebhookConflict: z.boolean().optional(),
});
export type SyncState = z.infer<typeof syncStateSchema>;

export const INITIAL_SYNC_STATE: SyncState = {
  connection: INITIAL_CONNECTION_STATE,
  listedAt: null,
  cause: null,
  relay: null,
};

export function getSyncStateSetting(integrationId: string): Setting<SyncState> {
  return defineSetting(`integrationSync.${integrationId}`, syncStateSchema, INITIAL_SYNC_STATE);
}

export function querySyncState(database: AppDatabase, integrationId: string): LiveQuery<SyncState> {
  return querySetting(database, getSyncStateSetting(integrationId));
}

/** Returns the state of each of `integrationIds`, by id. */
export function querySyncStates(
  database: AppDatabase,
  integrationIds: readonly string[],
): LiveQuery<ReadonlyMap<string, SyncState>> {
  const keys = integrationIds.map((id) => getSyncStateSetting(id).key);
  return mapQuery(queryRowsById(database, settingsTable, keys), (rows) => {
    const valuesByKey = new Map(rows.map(({ id, value }) => [id, value]));
    return new Map(
      integrationIds.map((id) => {
        const { key, schema } = getSyncStateSetting(id);
        return [id, schema.parse(valuesByKey.get(key))];
      }),
    );
  });
}
