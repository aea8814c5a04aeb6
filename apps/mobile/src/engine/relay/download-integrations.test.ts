import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { fetchDisplayStatuses } from '@uptime/test/support/integration-fixture';
import { startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

import { downloadIntegrations } from './download-integrations';
import { sendRelayCommand } from './relay-client';

it('adds no second monitor for the unmasked id that version 1 uploaded', async () => {
  const name = 'HomeAssistant2027';
  const fixture = await startRealTimeFixture({ provider: 'gatus', statuses: [] });
  const { services, integrationId } = fixture;
  fixture.account.monitors = [buildFakeMonitor({ name })];
  await fixture.syncAfter();
  await fixture.switchWebhook(true);
  await sendRelayCommand(services, {
    method: 'POST',
    path: `/integrations/${integrationId}/statuses`,
    body: {
      observedAt: services.clock.now(),
      monitors: [{ remoteId: 'core_homeassistant2027', name, status: 'up' }],
    },
  });

  await downloadIntegrations(services);

  expect(await fetchDisplayStatuses(services)).toEqual(['up']);
});
