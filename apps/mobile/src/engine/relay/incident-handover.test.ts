import { MINUTE_MS } from '@uptime/core/time';
import { fetchUnresolvedIncidents } from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

import { queryIncidents } from '../../database/tables/incidents';
import { handleNotificationAction } from '../cycle/background-handlers';

let fixture: RealTimeFixture;

function acknowledgeLocalNotification(): Promise<void> {
  const { services } = fixture;
  return handleNotificationAction(
    services,
    'acknowledge',
    services.notifications.deliveredAlerts[0]?.data ?? {},
  );
}

describe.each([
  ['Monitor 1', ['down', 'up']],
  ['Uptime Kuma', ['down', 'down']],
] as const)('the incident of %s that is open when real-time alerts are turned on', (name, statuses) => {
  beforeEach(async () => {
    fixture = await startRealTimeFixture({ statuses: [...statuses] });
    await fixture.switchWebhook(true);
  });

  it('is not announced again', async () => {
    await fixture.sendWebhook('down');

    expect(await fixture.collectAlertTitles()).toEqual({ phone: [`${name} is down`], relay: [] });
  });

  it('continues on the relay with its next escalation', async () => {
    fixture.services.clock.advanceTime(5 * MINUTE_MS);

    expect(await fixture.collectAlertTitles()).toEqual({
      phone: [`${name} is down`],
      relay: [`${name} was last reported down`],
    });
  });

  it("can be acknowledged from the phone's notification", async () => {
    await acknowledgeLocalNotification();

    fixture.services.clock.advanceTime(5 * MINUTE_MS);

    expect((await fixture.collectAlertTitles()).relay).toEqual([]);
  });

  it('ends with one recovery notification', async () => {
    fixture.setStatuses('up', 'up');

    await fixture.syncAfter();

    expect(await fixture.collectAlertTitles()).toEqual({
      phone: [`${name} is down`],
      relay: [`${name} is back up`],
    });
  });
});

it('keeps one incident for a failure that is handed over', async () => {
  fixture = await startRealTimeFixture({ statuses: ['down'] });

  await fixture.switchWebhook(true);

  expect(await queryIncidents(fixture.services.database).fetch()).toMatchObject([
    { owner: 'relay', resolvedAt: null },
  ]);
});

it('pushes a second failure that follows a handover while the app is closed', async () => {
  fixture = await startRealTimeFixture({ statuses: ['down'] });
  await fixture.switchWebhook(true);
  await fixture.sendWebhook('up');

  await fixture.sendWebhook('down');

  expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is back up', 'Monitor 1 is down']);
});

it("does not acknowledge the relay's second failure with the phone's first", async () => {
  fixture = await startRealTimeFixture();
  await fixture.switchWebhook(true);
  fixture.setRelayReachable(false);
  fixture.setStatuses('down');
  await fixture.syncAfter();
  await acknowledgeLocalNotification();
  for (const status of ['down', 'up', 'down'] as const) await fixture.sendWebhook(status);
  fixture.setRelayReachable(true);

  await fixture.syncAfter();

  expect(await fetchUnresolvedIncidents(fixture.services)).toMatchObject([
    { owner: 'relay', acknowledgedAt: null },
  ]);
});
