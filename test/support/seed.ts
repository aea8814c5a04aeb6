import type { Plan } from '@uptime/core/entitlements';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import type { Row, Table } from '@uptime/mobile/src/database/table';
import { monitorsTable, queryMonitor } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import type { Services } from '@uptime/mobile/src/services/services';

import type { TestServices } from './test-services';

export function insertRows<T extends Row>(
  { database }: Services,
  table: Table<T>,
  rows: readonly T[],
): Promise<void> {
  return applyChanges(
    database,
    rows.map((row) => putRow(table, row)),
  );
}

/** Also sets the fake store, so that `verifyPlan` confirms `plan`. */
export function setPlan({ database, purchases }: TestServices, plan: Plan): Promise<void> {
  purchases.isSubscribed = plan === 'pro';
  return applyChanges(database, [putSetting(PLAN_SETTING, plan)]);
}

/** Gives the phone internet access, by serving its connectivity URL on loopback. */
export async function startConnectivityServer(services: Services): Promise<HttpServer> {
  const server = await startTestHttpServer({ status: 204 });
  services.config = { ...services.config, connectivityUrls: [{ url: server.url, expectedStatus: 204 }] };
  return server;
}

/** Starts a server that answers with `status`, and stores a monitor for it. */
export async function insertHttpMonitor(
  services: Services,
  status: number,
  fields: Partial<Monitor> = {},
): Promise<HttpServer> {
  const server = await startTestHttpServer({ status });
  await insertRows(services, monitorsTable, [
    buildMonitor({ config: buildHttpConfig({ url: server.url }), ...fields }),
  ]);
  return server;
}

export async function fetchMonitor({ database }: Services, monitorId = 'storefront'): Promise<Monitor> {
  const monitor = await queryMonitor(database, monitorId).fetch();
  if (monitor === null) throw new Error(`No monitor has monitorId=${monitorId}`);
  return monitor;
}

export function getDeliveredTitles({ notifications }: TestServices): string[] {
  return notifications.deliveredAlerts.map(({ title }) => title);
}

export { startTestHttpServer };
