// The header, History and uptime of the monitors that the phone does not check itself.
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';

import { connectTestProvider, type IntegrationFixture } from '../support/integration-fixture';
import { type MonitorPage, readMonitorPage } from '../support/monitor-page';
import { startRealTimeFixture } from '../support/real-time-fixture';
import { startRelayCheckFixture, syncChecks } from '../support/relay-checks';
import { startHeartbeatFixture } from '../support/relay-services';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

async function readOnlyPage(services: TestServices): Promise<MonitorPage> {
  const [monitor] = await queryMonitors(services.database).fetch();
  return readMonitorPage(services, monitor?.id);
}

describe('a heartbeat that fails for 3 of 10 minutes while the app is closed', () => {
  let page: MonitorPage;

  beforeEach(async () => {
    const { services, sendPing, advanceTime } = await startHeartbeatFixture({ intervalSec: 3600 });
    await sendPing();
    await syncWithRelay(services);
    await advanceTime(2 * MINUTE_MS);
    await sendPing('/fail');
    await advanceTime(3 * MINUTE_MS);
    await sendPing();
    await advanceTime(5 * MINUTE_MS);
    await syncWithRelay(services);
    page = await readOnlyPage(services);
  });

  it('is up since its recovery', () => {
    expect(page.header).toBe('Up for 5 min');
  });

  it('lists one outage', () => {
    expect(page.historyTitles).toEqual(['Recovered', 'Down for 3 min', 'Up']);
  });

  it('has an uptime with its observed time', () => {
    expect(page.uptime).toEqual({ percentText: '70.00%', observedText: '10 min observed' });
  });
});

describe("an integration's monitor", () => {
  let fixture: IntegrationFixture;

  beforeEach(async () => {
    fixture = await connectTestProvider(createTestServices());
  });

  async function startOutageWithOfflineMinute(): Promise<void> {
    const { services, setStatuses, syncAfter } = fixture;
    const network = await services.networkInfo.getNetworkState();
    setStatuses('down');
    await syncAfter(30 * MINUTE_MS);
    services.networkInfo.setNetworkState(NO_NETWORK);
    await syncAfter(49 * MINUTE_MS);
    services.networkInfo.setNetworkState(network);
    await syncAfter(MINUTE_MS);
    await syncAfter(10 * MINUTE_MS);
  }

  it('counts its header from the first failure', async () => {
    await startOutageWithOfflineMinute();

    expect((await readOnlyPage(fixture.services)).header).toBe('Down for 1 h, 1 min of it not checked');
  });

  it('lists one outage across an offline minute', async () => {
    await startOutageWithOfflineMinute();
    fixture.setStatuses('up');

    await fixture.syncAfter(10 * MINUTE_MS);

    expect((await readOnlyPage(fixture.services)).historyTitles).toEqual([
      'Recovered',
      'Down for 1 h 10 min, 1 min of it not checked',
      'Up',
    ]);
  });

  it('notifies of the unobserved part of an outage', async () => {
    fixture.setStatuses('down');
    await fixture.syncAfter();
    await fixture.syncAfter(3 * HOUR_MS);
    fixture.setStatuses('up');

    await fixture.syncAfter(3 * HOUR_MS);

    expect(fixture.services.notifications.deliveredAlerts.at(-1)?.body).toBe(
      'Was down for 6 h, 4 h of it not checked',
    );
  });

  it('claims nothing about 3 days between two syncs', async () => {
    await fixture.syncAfter(72 * HOUR_MS);

    await fixture.syncAfter(5 * MINUTE_MS);

    expect((await readOnlyPage(fixture.services)).header).toBe('Up for 5 min');
  });
});

describe('an outage that a webhook reports while the app is closed', () => {
  let page: MonitorPage;

  beforeEach(async () => {
    const { services, switchWebhook, sendWebhook } = await startRealTimeFixture();
    await switchWebhook(true);
    await sendWebhook('down');
    services.clock.advanceTime(170_000);
    await sendWebhook('up');
    services.clock.advanceTime(410_000);
    await syncWithRelay(services);
    page = await readOnlyPage(services);
  });

  it('is in History', () => {
    expect(page.historyTitles).toEqual(['Recovered', 'Down for 3 min', 'Up']);
  });

  it('counts toward uptime', () => {
    expect(page.uptime.percentText).toBe('70.00%');
  });
});

describe('a monitor that the relay finds down for 3 minutes while the app is closed', () => {
  let page: MonitorPage;

  beforeEach(async () => {
    const { services, target, advanceTime } = await startRelayCheckFixture();
    await advanceTime(2 * MINUTE_MS);
    target.setStatus(503);
    await advanceTime(3 * MINUTE_MS);
    target.setStatus(200);
    await advanceTime(5 * MINUTE_MS);
    await syncChecks(services);
    page = await readOnlyPage(services);
  });

  it('lists one outage', () => {
    expect(page.historyTitles).toEqual(['Recovered', 'Down for 3 min', 'Up']);
  });

  it('has an uptime with its observed time', () => {
    expect(page.uptime).toEqual({ percentText: '70.00%', observedText: '10 min observed' });
  });
});
