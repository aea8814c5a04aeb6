import { MINUTE_MS } from '@uptime/core/time';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { acknowledgeIncident } from '@uptime/mobile/src/engine/edits/silence-alerts';
import { uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';

import { listPushTitles } from '../support/relay/start-test-relay';
import { fetchOnlyIncident, type RelayFixture, startIncidentFixture } from '../support/relay-services';
import { getDeliveredTitles, insertHttpMonitor } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

describe('a local incident that opened 4 min ago', () => {
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    await insertHttpMonitor(services, 500);
    await runMonitoringCycle(services);
    services.clock.advanceTime(4 * MINUTE_MS);
  });

  it('notifies again at 5 min', () => {
    services.clock.advanceTime(MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down', 'Storefront is still down']);
  });

  it('does not notify at 5 min once it is acknowledged', async () => {
    await acknowledgeIncident(services, (await fetchOnlyIncident(services)).id);

    services.clock.advanceTime(MINUTE_MS);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });
});

describe('a relay incident that opened 4 min ago', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startIncidentFixture();
    await fixture.advanceTime(4 * MINUTE_MS);
  });

  it('pushes again at 5 min', async () => {
    await fixture.advanceTime(MINUTE_MS);

    expect(listPushTitles(fixture.relay)).toEqual(['Backup is down', 'Backup is still down']);
  });

  it('does not push at 5 min once it is acknowledged', async () => {
    const { services, relay, advanceTime } = fixture;
    await acknowledgeIncident(services, (await fetchOnlyIncident(services)).id);
    await uploadPendingChanges(services);

    await advanceTime(MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });
});
