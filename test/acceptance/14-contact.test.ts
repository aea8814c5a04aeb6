import type { ContactRule } from '@uptime/core/contacts/contact';
import { selectIncidentActivity } from '@uptime/core/relay/contacts';
import { MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { querySetting } from '@uptime/mobile/src/database/tables/settings';
import { acknowledgeIncident } from '@uptime/mobile/src/engine/edits/silence-alerts';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { CONTACT_ACTIVITY_SETTING } from '@uptime/mobile/src/engine/relay/sync-contacts';
import { createContact } from '@uptime/mobile/src/features/contacts/actions/edit-contacts';

import { type Receiver, startReceiver } from '../support/relay/contact-setup';
import { fetchOnlyIncident, type RelayFixture, startRelayFixture } from '../support/relay-services';
import { insertRows, startTestHttpServer } from '../support/seed';

const RECHECK_DELAY_MS = 2000;

describe('a target that the relay checks fails while the app is closed', () => {
  let fixture: RelayFixture;
  let target: HttpServer;
  let tablet: Receiver;
  let onCall: Receiver;
  let failedAt: number;

  async function addContact(delaySec: ContactRule['delaySec']): Promise<Receiver> {
    const receiver = await startReceiver();
    await createContact(fixture.services, {
      name: '',
      delaySec,
      isCriticalOnly: false,
      target: receiver.target,
    });
    return receiver;
  }

  async function runNextCheck(): Promise<void> {
    await fixture.advanceTime(MINUTE_MS);
    await fixture.advanceTime(RECHECK_DELAY_MS);
  }

  beforeEach(async () => {
    fixture = await startRelayFixture();
    target = await startTestHttpServer();
    const monitor = buildMonitor({
      config: buildHttpConfig({ url: `${getSampleUrl(target.url)}/` }),
      checkLocation: { kind: 'relay', areSecretsShared: false },
    });
    await insertRows(fixture.services, monitorsTable, [monitor]);
    tablet = await addContact(0);
    onCall = await addContact(900);
    await syncWithRelay(fixture.services);
    await fixture.relay.runJobs();
    fixture.services.requestLog.length = 0;

    target.setStatus(503);
    await runNextCheck();
    failedAt = fixture.services.clock.now();
  });

  it('tells only the contact without a delay at first', () => {
    expect([tablet.listTitles(), onCall.listTitles()]).toEqual([['Storefront is down'], []]);
  });

  it('tells the other contact after 15 unacknowledged minutes', async () => {
    await fixture.advanceTime(15 * MINUTE_MS);

    expect(onCall.listTitles()).toEqual(['Storefront is down']);
  });

  it('needs no request of the app', async () => {
    await fixture.advanceTime(15 * MINUTE_MS);

    expect(fixture.services.requestLog).toEqual([]);
  });

  it('shows the app who was told and who is told next', async () => {
    const { services } = fixture;

    await syncWithRelay(services);

    const activity = await querySetting(services.database, CONTACT_ACTIVITY_SETTING).fetch();
    expect(selectIncidentActivity(activity, [(await fetchOnlyIncident(services)).id])).toMatchObject({
      deliveries: [{ event: 'down', deliveredAt: failedAt }],
      scheduled: [{ dueAt: failedAt + 15 * MINUTE_MS }],
    });
  });

  it('tells of the acknowledgement and the recovery only the contact that knew of the failure', async () => {
    const { services } = fixture;
    await syncWithRelay(services);

    await acknowledgeIncident(services, (await fetchOnlyIncident(services)).id);
    await syncWithRelay(services);
    await fixture.advanceTime(20 * MINUTE_MS);
    target.setStatus(200);
    await runNextCheck();

    expect([tablet.listTitles(), onCall.listTitles()]).toEqual([
      ['Storefront is down', 'Storefront: acknowledged', 'Storefront is back up'],
      [],
    ]);
  });
});
