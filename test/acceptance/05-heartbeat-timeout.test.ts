import { SECOND_MS } from '@uptime/core/time';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';

import { fetchOnlyIncident, type RelayFixture, startHeartbeatFixture } from '../support/relay-services';
import { fetchMonitor } from '../support/seed';

describe('a heartbeat with an interval of 60 s and a grace of 30 s that gets no ping for 95 s', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    await fixture.advanceTime(95 * SECOND_MS);
    await syncWithRelay(fixture.services);
  });

  it('is down', async () => {
    expect((await fetchMonitor(fixture.services, 'backup')).state.status).toBe('down');
  });

  it('pushes its incident to the token of the phone', async () => {
    const { services, relay } = fixture;

    expect(relay.apns.pushes).toMatchObject([
      {
        token: (await services.pushTransport.getDeviceToken())?.token,
        title: 'Backup is down',
        data: { incidentId: (await fetchOnlyIncident(services)).id, monitorId: 'backup', step: 0 },
      },
    ]);
  });
});
