import { MAX_MONITORS_PER_INTEGRATION } from '@uptime/core/relay/integration-protocol';
import { MINUTE_MS } from '@uptime/core/time';

import {
  buildFakeMonitor,
  getIntegrations,
  putIntegration,
  sendWebhook,
} from '../support/relay/integration-setup';
import { sendWebhookBurst, uploadListing } from '../support/relay/large-integrations';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '../support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '../support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, []);
  await putIntegration(device);
});

async function countFailingMonitors(): Promise<number> {
  return (await device.getIncidents()).filter(({ remoteId, state }) => remoteId && state === 'open').length;
}

describe('a burst of 30 failures', () => {
  beforeEach(async () => {
    await sendWebhookBurst(relay, 30, 'down');
    await relay.runJobs();
  });

  it('opens only 20 incidents within the requests', async () => {
    expect(await device.getIncidents()).toHaveLength(20);
  });

  it('has every incident after 2 s', async () => {
    await relay.advanceTime(2000);

    expect(await countFailingMonitors()).toBe(30);
  });

  it('applies the last status of a monitor that is reported twice', async () => {
    await sendWebhook(relay, buildFakeMonitor('up', 30, 'Monitor 30'));

    await relay.advanceTime(2000);

    expect(await countFailingMonitors()).toBe(29);
  });

  it('takes four pushes until it has recovered', async () => {
    await relay.advanceTime(MINUTE_MS);

    await sendWebhookBurst(relay, 30, 'up');
    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual([
      'Monitor 1 is down',
      'Lab is down',
      'Lab is down',
      'Lab is back up',
    ]);
  });
});

it('adds no monitor beyond the limit', async () => {
  await uploadListing(device, {
    monitorCount: MAX_MONITORS_PER_INTEGRATION,
    status: 'up',
    observedAt: START_TIME,
  });

  await sendWebhook(relay, buildFakeMonitor('down', 9999));

  expect((await getIntegrations(device))[0]?.monitors).toHaveLength(2000);
});
