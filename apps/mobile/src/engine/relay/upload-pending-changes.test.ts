import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildMonitor, START_AT } from '@uptime/dev/builders';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { listPushTitles, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import {
  buildHeartbeatMonitor,
  createRelayServices,
  fetchOnlyIncident,
  HEARTBEAT_CONFIG,
  type RelayFixture,
  type RelayServices,
  startHeartbeatFixture,
  startIncidentFixture,
} from '@uptime/test/support/relay-services';
import { fetchMonitor, insertRows, startTestHttpServer } from '@uptime/test/support/seed';

import { monitorsTable } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { registerPushHandler } from '../cycle/background-handlers';
import { deleteMonitors } from '../edits/delete-monitors';
import { acknowledgeIncident } from '../edits/silence-alerts';
import { rotatePingToken, setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { isDesiredStateAccepted, syncWithRelay, uploadPendingChanges } from './relay-sync';

/** In-memory state belongs to one `Services` object, so a copy starts without it. */
function simulateRelaunch(services: RelayServices): RelayServices {
  return { ...services };
}

async function deleteRelayData({ jobContext }: TestRelay): Promise<void> {
  await jobContext.database.deleteFrom('devices').execute();
}

describe('the desired state', () => {
  it('is not sent again when only a local monitor changed', async () => {
    const { services } = await startHeartbeatFixture();
    await insertRows(services, monitorsTable, [buildMonitor()]);

    await uploadPendingChanges(services);

    expect(services.requestLog).toEqual([]);
  });

  it.each([{ isPaused: true }, { isLocked: true }, { mutedUntil: START_AT + 10 * MINUTE_MS }])(
    'keeps the relay from alerting for a monitor with %j',
    async (fields) => {
      const { relay, advanceTime } = await startHeartbeatFixture(fields);

      await advanceTime(95 * SECOND_MS);

      expect(listPushTitles(relay)).toEqual([]);
    },
  );

  it('closes the incident of a monitor that is paused', async () => {
    const { services } = await startIncidentFixture();

    await setMonitorsPaused(services, ['backup'], true);
    await uploadPendingChanges(services);

    expect((await fetchOnlyIncident(services)).resolvedAt).toBe(START_AT);
  });

  it('closes the incident of the last heartbeat when its type changes', async () => {
    const { services } = await startIncidentFixture();

    await updateMonitors(services, ['backup'], () => ({ config: buildMonitor().config }));
    await uploadPendingChanges(services);

    expect((await fetchOnlyIncident(services)).resolvedAt).toBe(START_AT);
  });

  it('disables the old URL after a rotation', async () => {
    const { services, sendPing } = await startHeartbeatFixture();

    await rotatePingToken(services, 'backup');

    expect(await sendPing()).toBe(404);
  });

  it('is reported once when the relay rejects it', async () => {
    const { services } = await startHeartbeatFixture();

    await updateMonitors(services, ['backup'], () => ({ config: { ...HEARTBEAT_CONFIG, graceSec: 1e9 } }));
    await uploadPendingChanges(services);
    await syncWithRelay(services);

    expect(services.crashReporter.reportedErrors.splice(0)).toEqual([
      new Error('The relay rejected an upload with code=invalid_request'),
    ]);
  });

  it.each([
    [HOME_NETWORK, true],
    [NO_NETWORK, false],
  ])('on network %j has isDesiredStateAccepted=%s', async (networkState, expected) => {
    const { services } = await startHeartbeatFixture();
    services.networkInfo.setNetworkState(networkState);

    await setMonitorsPaused(services, ['backup'], true);

    expect(await isDesiredStateAccepted(services)).toBe(expected);
  });
});

describe('a monitor that the relay rejects', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    const cron = { expression: '0 3 * * *', timeZone: 'Mars/Olympus' };
    await insertRows(fixture.services, monitorsTable, [
      buildHeartbeatMonitor({
        id: 'report',
        config: { ...HEARTBEAT_CONFIG, pingToken: 'r'.repeat(22), cron },
      }),
      buildHeartbeatMonitor({ name: 'Archive' }),
    ]);
    await syncWithRelay(fixture.services);
    fixture.services.crashReporter.reportedErrors.length = 0;
  });

  it('does not block the changes to other monitors', async () => {
    await fixture.advanceTime(95 * SECOND_MS);

    expect(listPushTitles(fixture.relay)).toEqual(['Archive is down']);
  });

  it('has an unknown status', async () => {
    expect((await fetchMonitor(fixture.services, 'report')).state).toMatchObject({
      status: 'unknown',
      summary: 'Not monitored',
    });
  });
});

describe('a change made offline', () => {
  async function runOffline(services: RelayServices, makeChange: () => Promise<void>): Promise<void> {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await makeChange();
    await uploadPendingChanges(services);
    services.networkInfo.setNetworkState(HOME_NETWORK);
  }

  it('deletes the monitor after a relaunch', async () => {
    const { services, sendPing } = await startHeartbeatFixture();
    await runOffline(services, () => deleteMonitors(services, ['backup']));

    await uploadPendingChanges(simulateRelaunch(services));

    expect(await sendPing()).toBe(404);
  });

  it('stops the escalation after a relaunch', async () => {
    const { services, relay, advanceTime } = await startIncidentFixture();
    const { id } = await fetchOnlyIncident(services);
    await runOffline(services, () => acknowledgeIncident(services, id));

    await uploadPendingChanges(simulateRelaunch(services));
    await advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });
});

describe('registration', () => {
  it('restores the monitors after a 401', async () => {
    const { services, relay, sendPing } = await startHeartbeatFixture();
    await deleteRelayData(relay);

    await syncWithRelay(services);

    expect(await sendPing()).toBe(200);
  });

  it('restores the monitors at launch when the relay has lost them', async () => {
    const { services, relay, sendPing } = await startHeartbeatFixture();
    await deleteRelayData(relay);

    await uploadPendingChanges(simulateRelaunch(services));

    expect(await sendPing()).toBe(200);
  });

  it('directs pushes to a changed token', async () => {
    const { services, relay, advanceTime } = await startHeartbeatFixture();
    registerPushHandler(services);

    services.pushTransport.setDeviceToken({
      service: 'apns',
      token: 'f'.repeat(64),
      environment: 'production',
    });
    await uploadPendingChanges(services);
    await advanceTime(95 * SECOND_MS);

    expect(relay.apns.pushes).toMatchObject([{ token: 'f'.repeat(64) }]);
  });
});

describe('an unavailable relay', () => {
  let services: RelayServices;

  beforeEach(async () => {
    services = createRelayServices((await startTestHttpServer({ status: 503 })).url);
    services.appLifecycle.setInForeground(true);
  });

  it('is recorded as a status', async () => {
    await uploadPendingChanges(services);

    expect(await querySetting(services.database, RELAY_STATUS_SETTING).fetch()).toBe('unreachable');
  });

  it('is retried with a delay that doubles up to a minute', async () => {
    const setTimer = jest.spyOn(services.clock, 'setTimer');

    for (let attempt = 0; attempt < 7; attempt += 1) {
      await syncWithRelay(services);
    }

    expect(setTimer.mock.calls.map(([, delayMs]) => delayMs / SECOND_MS)).toEqual([2, 4, 8, 16, 32, 60, 60]);
  });

  it('gets no request from an upload before the retry is due', async () => {
    await uploadPendingChanges(services);

    await uploadPendingChanges(services);

    expect(services.requestLog).toEqual(['POST /register']);
  });

  it('sets no timer in the background', async () => {
    const setTimer = jest.spyOn(services.clock, 'setTimer');
    services.appLifecycle.setInForeground(false);

    await uploadPendingChanges(services);

    expect(setTimer).not.toHaveBeenCalled();
  });
});
