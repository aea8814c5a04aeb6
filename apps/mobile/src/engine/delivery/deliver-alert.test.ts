import { HOUR_MS } from '@uptime/core/time';
import { connectTestProvider } from '@uptime/test/support/integration-fixture';
import { startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { getDeliveredTitles } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { setKeyShared } from '../../features/integrations/actions/real-time';
import { muteGroup, muteMonitors } from '../edits/silence-alerts';
import { downloadIntegrations } from '../relay/download-integrations';
import { syncWithRelay } from '../relay/relay-sync';

/** A failure whose local notification the next `sync` sends. */
interface DueAlert {
  services: TestServices;
  sync: () => Promise<void>;
  mute: (mutedUntil: number) => Promise<void>;
}

async function revokeKey(): Promise<DueAlert> {
  const { services, account, integrationId, syncAfter } = await connectTestProvider(createTestServices(), {
    provider: 'hetrixtools',
  });
  account.apiKey = 'replaced';
  return { services, sync: syncAfter, mute: (mutedUntil) => muteGroup(services, integrationId, mutedUntil) };
}

async function failIncidentPush(): Promise<DueAlert> {
  const { services, relay, sendPing } = await startHeartbeatFixture();
  relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
  await sendPing('/fail');
  await relay.runJobs();
  return {
    services,
    sync: () => syncWithRelay(services),
    mute: (mutedUntil) => muteMonitors(services, ['backup'], mutedUntil),
  };
}

async function failConnectionPush(): Promise<DueAlert> {
  const { services, relay, account, integrationId } = await startRealTimeFixture({ provider: 'hetrixtools' });
  await setKeyShared(services, integrationId, true);
  await syncWithRelay(services);
  account.apiKey = 'replaced';
  relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
  await relay.runJobs();
  return {
    services,
    sync: () => downloadIntegrations(services),
    mute: (mutedUntil) => muteGroup(services, integrationId, mutedUntil),
  };
}

describe.each([
  ['a rejected key', revokeKey, 'HetrixTools rejected the key'],
  ['an undelivered incident push', failIncidentPush, 'Backup is down'],
  ['an undelivered connection push', failConnectionPush, 'HetrixTools rejected the key'],
])('the alert of %s', (_description, causeFailure, expectedTitle) => {
  it('is shown once after the OS has rejected it', async () => {
    const { services, sync } = await causeFailure();
    jest.spyOn(services.notifications, 'presentAlert').mockRejectedValueOnce(new Error('Rejected'));
    await sync();
    services.crashReporter.reportedErrors.length = 0;

    await sync();
    await sync();

    expect(getDeliveredTitles(services)).toEqual([expectedTitle]);
  });

  it('is shown when permission is granted later', async () => {
    const { services, sync } = await causeFailure();
    services.notifications.permission = 'denied';
    await sync();
    services.notifications.permission = 'granted';

    await sync();

    expect(getDeliveredTitles(services)).toEqual([expectedTitle]);
  });

  it('is not shown during a mute', async () => {
    const { services, sync, mute } = await causeFailure();
    await mute(services.clock.now() + HOUR_MS);

    await sync();

    expect(getDeliveredTitles(services)).toEqual([]);
  });
});
