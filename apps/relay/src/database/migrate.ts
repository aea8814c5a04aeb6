import { type Migration, Migrator } from 'kysely';

import { connectDatabase, describeDatabaseError, type PoolOptions } from './connection';
import { createInitialSchema } from './migrations/0001-initial-schema';
import { createIntegrationTables } from './migrations/0002-integrations';
import { createLiveActivityTable } from './migrations/0003-live-activities';
import { addMonitorAbsence } from './migrations/0004-absent-monitors';
import { addAlertDamping } from './migrations/0005-alert-damping';
import { addDeliveryColumns } from './migrations/0006-alert-delivery';
import { addUnknownStatus } from './migrations/0007-unknown-status';
import { addLargeResponseFlag } from './migrations/0008-large-responses';
import { createCheckTables } from './migrations/0009-checks';
import { createContactTables } from './migrations/0010-contacts';
import { createServerReportTable } from './migrations/0011-server-reports';
import { addOutageTimes } from './migrations/0012-outage-times';
import { addPolledRange } from './migrations/0013-polled-range';
import { createMonitorCoverageTable } from './migrations/0014-monitor-coverage';

const MIGRATIONS: Record<string, Migration> = {
  '0001-initial-schema': { up: createInitialSchema },
  '0002-integrations': { up: createIntegrationTables },
  '0003-live-activities': { up: createLiveActivityTable },
  '0004-absent-monitors': { up: addMonitorAbsence },
  '0005-alert-damping': { up: addAlertDamping },
  '0006-alert-delivery': { up: addDeliveryColumns },
  '0007-unknown-status': { up: addUnknownStatus },
  '0008-large-responses': { up: addLargeResponseFlag },
  '0009-checks': { up: createCheckTables },
  '0010-contacts': { up: createContactTables },
  '0011-server-reports': { up: createServerReportTable },
  '0012-outage-times': { up: addOutageTimes },
  '0013-polled-range': { up: addPolledRange },
  '0014-monitor-coverage': { up: createMonitorCoverageTable },
};

/** Kysely holds an advisory lock while it migrates, so several instances can start together. */
export async function migrateDatabase(url: string, logger: PoolOptions['logger']): Promise<void> {
  const database = connectDatabase({ url, poolSize: 1, timeoutMs: null, logger });
  const provider = { getMigrations: () => Promise.resolve(MIGRATIONS) };
  const { error } = await new Migrator({ db: database, provider }).migrateToLatest();
  await database.destroy();
  if (error === undefined) return;
  throw new Error(`Cannot migrate the database at DATABASE_URL: ${describeDatabaseError(error)}`, {
    cause: error,
  });
}
