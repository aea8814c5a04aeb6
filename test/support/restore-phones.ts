import { buildCheckResult, buildIncident, START_AT } from '@uptime/dev/builders';
import { seedFullInstall, seedPlaceholderSecrets } from '@uptime/dev/scenarios/sample-install';
import { fetchConfiguration } from '@uptime/mobile/src/database/queries/export-rows';
import { checkResultsTable } from '@uptime/mobile/src/database/tables/check-results';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import type { SecretEntry } from '@uptime/mobile/src/engine/secrets/secrets';
import { listSecretKeys, readSecretEntries } from '@uptime/mobile/src/features/backup/actions/secret-entries';

import { insertRows, setPlan } from './seed';
import { createTestServices } from './sqlite-services';
import type { TestServices } from './test-services';

export const STATUS_CHANGE = { ...buildCheckResult(), id: 'change', monitorId: 'nas', isStatusChange: true };
const GROUP_INCIDENTS = [
  buildIncident({ id: 'group', monitorId: null, groupId: 'home-lab', resolvedAt: START_AT }),
  buildIncident({ id: 'child', monitorId: 'nas', parentIncidentId: 'group', resolvedAt: START_AT }),
];

/** Has a full install with secrets and history. */
export async function createOldPhone(): Promise<TestServices> {
  const services = createTestServices();
  await seedFullInstall(services);
  await seedPlaceholderSecrets(services);
  await insertRows(services, checkResultsTable, [STATUS_CHANGE]);
  await insertRows(services, incidentsTable, GROUP_INCIDENTS);
  return services;
}

/** Is empty, and on the paid plan. */
export async function createNewPhone(): Promise<TestServices> {
  const services = createTestServices();
  await setPlan(services, 'pro');
  return services;
}

export async function listItemSecrets(services: TestServices): Promise<SecretEntry[]> {
  return readSecretEntries(services, listSecretKeys(await fetchConfiguration(services.database)));
}

export function failInsertions({ database }: TestServices, tableName: string): Promise<void> {
  const sql = `create trigger fail_insert before insert on ${tableName} begin select raise(abort, 'disk full'); end`;
  return database.adapter.unsafeExecute({ sqls: [[sql, []]] });
}
