import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  ignoreReportedErrors,
  restartApp,
  runCycles,
  startPingedHeartbeat,
} from '@uptime/test/support/app-failures';
import { connectTestProvider, fetchDisplayStatuses } from '@uptime/test/support/integration-fixture';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertHttpMonitor,
  insertRows,
  startTestHttpServer,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../database/tables/monitors';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { setMonitorsPaused } from '../edits/update-monitors';

const HTTP_SECRETS = { credentials: { username: 'admin', password: 'secret' }, headers: [] };

let services: TestServices;
let server: HttpServer;

beforeEach(() => {
  services = createTestServices();
  ignoreReportedErrors(services);
});

describe('with an unreadable keychain and a monitor with credentials', () => {
  beforeEach(async () => {
    server = await startTestHttpServer({ status: 200 });
    await insertRows(services, monitorsTable, [
      buildMonitor({ config: buildHttpConfig({ url: server.url, hasSecrets: true }) }),
    ]);
    await insertHttpMonitor(services, 200, { id: 'wiki', name: 'Wiki' });
    await seedSecrets(services, [
      { kind: 'httpSecrets', ownerId: 'storefront', value: JSON.stringify(HTTP_SECRETS) },
    ]);
    await runMonitoringCycle(services);
    services.secretStore.isUnreadable = true;
    await runCycles(services, 1);
  });

  it('shows only that monitor as unknown', async () => {
    expect(await fetchDisplayStatuses(services)).toEqual(['unknown', 'up']);
  });

  it('stores the cause', async () => {
    expect((await fetchMonitor(services)).state.cause).toBe('keychain_unreadable');
  });

  it('does not notify again after a restart', async () => {
    services = restartApp(services);

    await runCycles(services, 3);

    expect(getDeliveredTitles(services)).toEqual(['Some monitors can’t be checked']);
  });

  it('does not report a recovery while the phone is offline', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);

    await runCycles(services, 1);

    expect(getDeliveredTitles(services)).toEqual(['Some monitors can’t be checked']);
  });

  it('alerts for a failing target once the keychain is readable', async () => {
    server.setStatus(500);
    services.secretStore.isUnreadable = false;

    await runCycles(services, 1);

    expect(getDeliveredTitles(services).slice(1)).toEqual(['Storefront is down', 'Monitoring works again']);
  });
});

it('shows a provider’s monitor as stale when its key cannot be read', async () => {
  await connectTestProvider(services);
  services.secretStore.isUnreadable = true;

  await runCycles(services, 1);

  expect(await fetchDisplayStatuses(services)).toEqual(['stale']);
});

describe('with an unreadable keychain, a heartbeat and a provider', () => {
  beforeEach(async () => {
    services = await startPingedHeartbeat();
    await connectTestProvider(services);
    services.secretStore.isUnreadable = true;
    await runMonitoringCycle(services);
    services.secretStore.isUnreadable = false;
  });

  it('shows both as stale', async () => {
    expect(await fetchDisplayStatuses(services)).toEqual(['stale', 'stale']);
  });

  it('notifies once', () => {
    expect(services.notifications.deliveredAlerts).toMatchObject([{ collapseId: 'app-failure' }]);
  });

  it('shows both as up after a cycle with a readable keychain', async () => {
    await runCycles(services, 1);

    expect(await fetchDisplayStatuses(services)).toEqual(['up', 'up']);
  });
});

describe('with a monitor whose check throws', () => {
  function seedHttpSecrets(value: string): Promise<void> {
    return seedSecrets(services, [{ kind: 'httpSecrets', ownerId: 'storefront', value }]);
  }

  beforeEach(async () => {
    server = await startTestHttpServer({ status: 200 });
    await insertRows(services, monitorsTable, [
      buildMonitor({ config: buildHttpConfig({ url: server.url, hasSecrets: true }) }),
    ]);
    await seedHttpSecrets('{');
    await runCycles(services, 1);
  });

  it('shows the monitor as unknown', async () => {
    expect(await fetchDisplayStatuses(services)).toEqual(['unknown']);
  });

  it('notifies once, also after a restart', async () => {
    services = restartApp(services);

    await runCycles(services, 3);

    expect(getDeliveredTitles(services)).toEqual(['Some monitors can’t be checked']);
  });

  it('does not report a recovery while the phone is offline', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);

    await runCycles(services, 2);

    expect(getDeliveredTitles(services)).toEqual(['Some monitors can’t be checked']);
  });

  it('reports the recovery after a check has completed', async () => {
    await seedHttpSecrets(JSON.stringify(HTTP_SECRETS));

    await runCycles(services, 2);

    expect(getDeliveredTitles(services).at(-1)).toBe('Monitoring works again');
  });

  it('ends the failure when the monitor is paused', async () => {
    await setMonitorsPaused(services, ['storefront'], true);

    await runCycles(services, 1);

    expect(getDeliveredTitles(services).at(-1)).toBe('Monitoring works again');
  });
});
