import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { deleteMonitors } from '@uptime/mobile/src/engine/edits/delete-monitors';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { createContact } from '@uptime/mobile/src/features/contacts/actions/edit-contacts';
import { removeIntegration } from '@uptime/mobile/src/features/integrations/actions/update-integration';
import type { Services } from '@uptime/mobile/src/services/services';

import { type RealTimeFixture, startRealTimeFixture } from '../support/real-time-fixture';
import { routeReceiverHost, startReceiver, type Receiver } from '../support/relay/contact-setup';
import type { TestRelay } from '../support/relay/start-test-relay';
import { moveCheck, type RelayCheckFixture, startRelayCheckFixture } from '../support/relay-checks';

let receiver: Receiver;

async function addContact(services: Services): Promise<void> {
  receiver = await startReceiver();
  const { target } = receiver;
  await createContact(services, { name: 'On call', delaySec: 0, isCriticalOnly: false, target });
  await syncWithRelay(services);
}

async function deliverLastBody({
  services,
  relay,
}: {
  services: Services;
  relay: TestRelay;
}): Promise<string> {
  await syncWithRelay(services);
  await relay.runJobs();
  return (JSON.parse(receiver.requests.at(-1)?.body ?? '{}') as { body: string }).body;
}

describe('a contact who was told of a failing relay check', () => {
  let fixture: RelayCheckFixture;

  beforeEach(async () => {
    fixture = await startRelayCheckFixture();
    await addContact(fixture.services);
    await fixture.changeStatus(503);
  });

  it('is told of its move to the phone', async () => {
    await moveCheck(fixture.services, PHONE_LOCATION);

    expect(await deliverLastBody(fixture)).toBe(
      'The monitor is now checked from somewhere else · It may still be down',
    );
  });

  it('is told of its deletion', async () => {
    await deleteMonitors(fixture.services, ['storefront']);

    expect(await deliverLastBody(fixture)).toBe('The monitor was removed · It may still be down');
  });
});

describe('a contact who was told of an integration’s failing monitor', () => {
  let fixture: RealTimeFixture;

  beforeEach(async () => {
    fixture = await startRealTimeFixture();
    routeReceiverHost(fixture.relay);
    await fixture.switchWebhook(true);
    await addContact(fixture.services);
    await fixture.sendWebhook('down');
  });

  it('is told that the phone checks it once real-time alerts are off', async () => {
    await fixture.switchWebhook(false);

    expect(await deliverLastBody(fixture)).toBe(
      'The monitor is now checked from somewhere else · It may still be down',
    );
  });

  it('is told of the integration’s deletion', async () => {
    await removeIntegration(fixture.services, fixture.integrationId);

    expect(await deliverLastBody(fixture)).toMatch(/^The monitor (is no longer checked|was removed)/);
  });
});
