import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';
import { createMonitor } from '@uptime/mobile/src/features/monitors/actions/save-monitor';

import { listPushTitles } from '../support/relay/start-test-relay';
import {
  fetchDurations,
  type RelayCheckFixture,
  startEmptyCheckFixture,
  syncChecks,
} from '../support/relay-checks';
import { fetchOnlyIncident } from '../support/relay-services';
import { fetchMonitor } from '../support/seed';

describe('a target that the relay checks every minute, and that fails while the app is closed', () => {
  let fixture: RelayCheckFixture;
  let monitorId: string;
  /** When the target answered with an error. */
  let failureTimes: number[];

  beforeEach(async () => {
    fixture = await startEmptyCheckFixture();
    const { services, relay, target, targetUrl } = fixture;
    const config = buildHttpConfig({ url: targetUrl });
    const draft = {
      ...buildMonitor({ config, intervalSec: 60, checkLocation: RELAY_LOCATION }),
      httpSecrets: null,
    };
    monitorId = await createMonitor(services, draft);
    await uploadPendingChanges(services);
    await relay.runJobs();
    await syncChecks(services);
    services.requestLog.length = 0;

    failureTimes = [];
    target.setHandler((_request, response) => {
      failureTimes.push(services.clock.now());
      response.writeHead(500).end();
    });
    await fixture.advanceTime(MINUTE_MS + 5 * SECOND_MS);
  });

  it('pushes one alert to the phone within the interval plus 5 s', async () => {
    const { services, relay } = fixture;

    expect(relay.apns.pushes).toMatchObject([
      {
        token: (await services.pushTransport.getDeviceToken())?.token,
        title: 'Storefront is down',
        data: { monitorId, step: 0 },
      },
    ]);
  });

  it('needs no request of the app', () => {
    expect(fixture.services.requestLog).toEqual([]);
  });

  it('pushes the recovery', async () => {
    await fixture.changeStatus(200);

    expect(listPushTitles(fixture.relay)).toEqual(['Storefront is down', 'Storefront is back up']);
  });

  it('is down when the app opens', async () => {
    await syncChecks(fixture.services);

    expect((await fetchMonitor(fixture.services, monitorId)).state.status).toBe('down');
  });

  it('has the incident of the relay when the app opens', async () => {
    await syncChecks(fixture.services);

    expect(await fetchOnlyIncident(fixture.services)).toMatchObject({
      owner: 'relay',
      failedAt: failureTimes[0],
      resolvedAt: null,
    });
  });

  it('has the whole outage in its history when the app opens after the recovery', async () => {
    await fixture.changeStatus(200);

    await syncChecks(fixture.services);

    const { resolvedAt } = await fetchOnlyIncident(fixture.services);
    const { downMs } = await fetchDurations(fixture.services, monitorId);
    expect(downMs).toBe(Number(resolvedAt) - Number(failureTimes[0]));
  });
});
