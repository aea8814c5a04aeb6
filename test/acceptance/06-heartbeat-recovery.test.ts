import { getIncidentState } from '@uptime/core/alerting/incident';
import { SECOND_MS } from '@uptime/core/time';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';

import { fetchOnlyIncident, type RelayFixture, startHeartbeatFixture } from '../support/relay-services';
import { fetchMonitor } from '../support/seed';

describe('a heartbeat that is down and gets a POST to its URL', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    await fixture.advanceTime(95 * SECOND_MS);
    await syncWithRelay(fixture.services);
    await fixture.sendPing();
    await syncWithRelay(fixture.services);
  });

  it('is up', async () => {
    expect((await fetchMonitor(fixture.services, 'backup')).state.status).toBe('up');
  });

  it('has a resolved incident', async () => {
    expect(getIncidentState(await fetchOnlyIncident(fixture.services))).toBe('resolved');
  });
});
