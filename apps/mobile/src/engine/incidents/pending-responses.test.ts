import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildGroup, START_AT } from '@uptime/dev/builders';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import { getPingToken, sendPing } from '@uptime/test/support/relay/test-device';
import {
  buildHeartbeatMonitor,
  HEARTBEAT_CONFIG,
  type RelayFixture,
  startRelayFixture,
} from '@uptime/test/support/relay-services';
import { insertRows } from '@uptime/test/support/seed';

import { groupsTable, queryGroup } from '../../database/tables/groups';
import { monitorsTable } from '../../database/tables/monitors';
import { handleNotificationAction } from '../cycle/background-handlers';
import { muteGroup } from '../edits/silence-alerts';
import { syncWithRelay } from '../relay/relay-sync';

describe("Mute on a group's push while the phone is offline", () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startRelayFixture();
    const { services, relay } = fixture;
    const monitors = ['backup', 'report'].map((id) =>
      buildHeartbeatMonitor({
        id,
        groupId: 'jobs',
        config: { ...HEARTBEAT_CONFIG, pingToken: getPingToken(id) },
      }),
    );
    await insertRows(services, groupsTable, [buildGroup({ id: 'jobs', name: 'Jobs' })]);
    await insertRows(services, monitorsTable, monitors);
    await syncWithRelay(services);
    for (const { id } of monitors) await sendPing(relay, id, '/fail');
    await relay.runJobs();
    services.networkInfo.setNetworkState(NO_NETWORK);
    await handleNotificationAction(services, 'mute', relay.apns.pushes.at(-1)?.data ?? {});
  });

  function reconnectPhone(): Promise<void> {
    fixture.services.networkInfo.setNetworkState(HOME_NETWORK);
    return syncWithRelay(fixture.services);
  }

  async function fetchMutedUntil(): Promise<number | null | undefined> {
    return (await queryGroup(fixture.services.database, 'jobs').fetch())?.mutedUntil;
  }

  it('stops the escalation once the phone reconnects', async () => {
    await reconnectPhone();

    await fixture.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(fixture.relay)).toEqual(['Backup is down', 'Jobs is down']);
  });

  it('ends an hour after it was pressed', async () => {
    await fixture.advanceTime(10 * MINUTE_MS);

    await reconnectPhone();

    expect(await fetchMutedUntil()).toBe(START_AT + HOUR_MS);
  });

  it('is dropped when its hour has passed', async () => {
    await fixture.advanceTime(HOUR_MS);

    await reconnectPhone();

    expect(await fetchMutedUntil()).toBeNull();
  });

  it('does not shorten a later mute', async () => {
    await muteGroup(fixture.services, 'jobs', START_AT + 8 * HOUR_MS);

    await reconnectPhone();

    expect(await fetchMutedUntil()).toBe(START_AT + 8 * HOUR_MS);
  });
});

it("applies Mute on the push of an integration's monitor once the relay is reachable", async () => {
  const fixture = await startRealTimeFixture();
  await fixture.switchWebhook(true);
  await fixture.sendWebhook('down');
  fixture.setRelayReachable(false);
  await handleNotificationAction(fixture.services, 'mute', fixture.relay.apns.pushes.at(-1)?.data ?? {});
  fixture.setRelayReachable(true);

  fixture.services.clock.advanceTime(5 * MINUTE_MS);

  expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
});
