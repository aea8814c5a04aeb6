import { MINUTE_MS } from '@uptime/core/time';
import { hideMonitors, syncEmptyListing } from '@uptime/test/support/absent-monitors';
import { fetchUnresolvedIncidents } from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

import { syncWithRelay } from '../relay/relay-sync';
import { syncIntegration } from './sync-integrations';

describe.each(['gatus', 'healthchecks'] as const)(
  'a webhook failure that the listing of %s omits',
  (provider) => {
    let fixture: RealTimeFixture;

    beforeEach(async () => {
      fixture = await startRealTimeFixture({ provider, statuses: [] });
      await fixture.switchWebhook(true);
      await fixture.sendWebhook('down');
      // The phone polls before it learns of the webhook.
      fixture.services.clock.advanceTime(MINUTE_MS);
      await syncIntegration(fixture.services, fixture.integrationId);
      await fixture.syncAfter();
      await syncWithRelay(fixture.services);
    });

    it('has an open incident on the phone', async () => {
      expect(await fetchUnresolvedIncidents(fixture.services)).toMatchObject([
        { name: 'Monitor 1', owner: 'relay' },
      ]);
    });

    it('reminds that it was last reported down', async () => {
      await fixture.syncAfter(4 * MINUTE_MS);

      expect((await fixture.collectAlertTitles()).relay).toEqual([
        'Monitor 1 is down',
        'Monitor 1 was last reported down',
      ]);
    });

    it('recovers with the next webhook', async () => {
      await fixture.sendWebhook('up');

      expect((await fixture.collectAlertTitles()).relay).toEqual([
        'Monitor 1 is down',
        'Monitor 1 is back up',
      ]);
    });

    it('stops its reminders when the user hides it', async () => {
      await hideMonitors(fixture);
      await syncWithRelay(fixture.services);

      await fixture.syncAfter(4 * MINUTE_MS);

      expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
    });

    it('keeps a failure that is reported after the user hid it', async () => {
      await hideMonitors(fixture);
      await syncWithRelay(fixture.services);
      await fixture.sendWebhook('down');

      await fixture.syncAfter();

      expect(await fetchUnresolvedIncidents(fixture.services)).toHaveLength(1);
    });
  },
);

it('hands the incident of an unlisted monitor over to the relay', async () => {
  const fixture = await startRealTimeFixture({ statuses: ['down'] });
  await syncEmptyListing(fixture);
  await fixture.switchWebhook(true);

  await fixture.syncAfter(5 * MINUTE_MS);

  expect(await fixture.collectAlertTitles()).toEqual({
    phone: ['Monitor 1 is down'],
    relay: ['Monitor 1 was last reported down'],
  });
});
