import type { HttpClient } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { syncIntegration } from '@uptime/mobile/src/engine/polling/sync-integrations';

import { startRealTimeFixture } from '../support/real-time-fixture';
import { putIntegration } from '../support/relay/integration-setup';
import { listPushTitles, startTestRelay } from '../support/relay/start-test-relay';
import { registerTestDevice } from '../support/relay/test-device';
import { getDeliveredTitles } from '../support/seed';

/** Answers like an Uptime Kuma whose outdated series is up, while the uptime of the current one falls. */
function createKumaClient(): HttpClient {
  const labels = 'monitor_id="1",monitor_name="Shop",monitor_type="http"';
  let uptimeRatio = 1;
  return {
    async sendRequest() {
      uptimeRatio -= 0.01;
      const lines = [
        `monitor_status{${labels},monitor_url="https://old.example.org"} 1`,
        `monitor_status{${labels},monitor_url="https://new.example.org"} 0`,
        `monitor_response_time{${labels},monitor_url="https://old.example.org"} 40`,
        `monitor_uptime_ratio{${labels},monitor_url="https://new.example.org",window="30d"} ${uptimeRatio}`,
      ];
      return { status: 200, headers: {}, body: Buffer.from(lines.join('\n')), isBodyTruncated: false };
    },
  };
}

it("alerts at the relay's second poll", async () => {
  const relay = await startTestRelay({ httpClient: createKumaClient() });
  const device = await registerTestDevice(relay, []);
  await putIntegration(device, { baseUrl: 'https://kuma.example.org', apiKey: 'key' });
  await relay.runJobs();

  await relay.advanceTime(30 * SECOND_MS);

  expect(listPushTitles(relay)).toEqual(['Shop is down']);
});

it("alerts at the phone's second poll", async () => {
  const { services, integrationId } = await startRealTimeFixture({ statuses: ['up'] });
  Object.assign(services.httpClient, createKumaClient());

  for (let pollCount = 0; pollCount < 2; pollCount += 1) {
    services.clock.advanceTime(30 * SECOND_MS);
    await syncIntegration(services, integrationId);
  }

  expect(getDeliveredTitles(services)).toEqual(['Shop is down']);
});
