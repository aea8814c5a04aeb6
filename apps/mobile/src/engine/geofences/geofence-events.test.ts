import { NetworkError } from '@uptime/core/network';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { HOME_POSITION } from '@uptime/dev/fakes/location';
import { AWAY_POSITION } from '@uptime/dev/scenarios/sample-automation';
import { enableGeofencing, saveAwayProfile } from '@uptime/test/support/geofence-services';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import {
  buildHeartbeatMonitor,
  createRelayServices,
  type RelayFixture,
  startHeartbeatFixture,
} from '@uptime/test/support/relay-services';
import { getDeliveredTitles, insertRows, startTestHttpServer } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../database/tables/monitors';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { runWithRelayLock } from '../relay/relay-session';
import { uploadPendingChanges } from '../relay/relay-sync';

async function addAwayProfile(services: TestServices, monitorIds: string[]): Promise<void> {
  await enableGeofencing(services);
  await saveAwayProfile(services, { memberChanges: { addedIds: monitorIds, removedIds: [] } });
  await uploadPendingChanges(services);
}

describe('a missed heartbeat in a when-leaving profile', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    await addAwayProfile(fixture.services, ['backup']);
    await fixture.advanceTime(95 * SECOND_MS);
  });

  it('is not pushed while the phone is at home', () => {
    expect(listPushTitles(fixture.relay)).toEqual([]);
  });

  it('is pushed once the phone has left', async () => {
    await fixture.services.location.moveTo(AWAY_POSITION);

    await fixture.advanceTime(SECOND_MS);

    expect(listPushTitles(fixture.relay)).toEqual(['Backup is down']);
  });

  it('gives no local notification when the relay accepts the switch', async () => {
    await fixture.services.location.moveTo(AWAY_POSITION);

    expect(getDeliveredTitles(fixture.services)).toEqual([]);
  });

  it('removes its warning once the relay accepts a switch that it had missed', async () => {
    const { services } = fixture;
    jest
      .spyOn(services.httpClient, 'sendRequest')
      .mockRejectedValueOnce(new NetworkError('connection_refused', 'The relay is stopped'));
    await services.location.moveTo(AWAY_POSITION);
    const titlesAfterCrossing = getDeliveredTitles(services);
    await fixture.advanceTime(MINUTE_MS);

    await runMonitoringCycle(services);

    expect([titlesAfterCrossing, getDeliveredTitles(services)]).toEqual([
      ['Real-time alerts are not on yet'],
      [],
    ]);
  });
});

describe('a crossing while the relay is unavailable', () => {
  async function createServices(monitorIds: string[]): Promise<TestServices> {
    const server = await startTestHttpServer({ status: 503 });
    const services = createRelayServices(new URL(server.url).origin);
    await insertRows(services, monitorsTable, [buildHeartbeatMonitor()]);
    await addAwayProfile(services, monitorIds);
    return services;
  }

  it('says that real-time alerts are not on yet', async () => {
    const services = await createServices(['backup']);

    await services.location.moveTo(AWAY_POSITION);

    expect(getDeliveredTitles(services)).toEqual(['Real-time alerts are not on yet']);
  });

  it('says so once in later cycles when the OS rejects the notification', async () => {
    const services = await createServices(['backup']);
    services.crashReporter.reportError = () => {};
    jest.spyOn(services.notifications, 'presentAlert').mockRejectedValueOnce(new Error('Rejected'));
    await services.location.moveTo(AWAY_POSITION);

    await runMonitoringCycle(services);
    await runMonitoringCycle(services);

    expect(getDeliveredTitles(services)).toEqual(['Real-time alerts are not on yet']);
  });

  it('says so before a stalled upload ends', async () => {
    const services = await createServices(['backup']);
    let crossing = Promise.resolve();

    const titlesDuringUpload = await runWithRelayLock(services, async () => {
      crossing = services.location.moveTo(AWAY_POSITION);
      await waitUntil(() => {
        services.clock.advanceTime(SECOND_MS);
        return services.notifications.deliveredAlerts.length > 0;
      });
      return getDeliveredTitles(services);
    });
    await crossing;

    expect(titlesDuringUpload).toEqual(['Real-time alerts are not on yet']);
  });

  it('says nothing when the relay evaluates no monitor of the profile', async () => {
    const services = await createServices([]);

    await services.location.moveTo(AWAY_POSITION);

    expect(getDeliveredTitles(services)).toEqual([]);
  });

  it('says nothing when it deactivates the profile', async () => {
    const services = await createServices(['backup']);
    await services.location.moveTo(AWAY_POSITION);
    await services.notifications.dismissAllAlerts();

    await services.location.moveTo(HOME_POSITION);

    expect(getDeliveredTitles(services)).toEqual([]);
  });
});
