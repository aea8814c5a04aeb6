import { MINUTE_MS } from '@uptime/core/time';
import { fetchUnresolvedIncidents } from '@uptime/test/support/integration-fixture';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';

let fixture: RealTimeFixture;

describe.each([
  ['Monitor 1', ['down', 'up']],
  ['Uptime Kuma', ['down', 'down']],
] as const)('the incident of %s that is open when real-time alerts are turned off', (name, statuses) => {
  beforeEach(async () => {
    fixture = await startRealTimeFixture({ statuses: ['up', 'up'] });
    await fixture.switchWebhook(true);
    fixture.setStatuses(...statuses);
    await fixture.syncAfter();
    await fixture.relay.runJobs();
    await fixture.switchWebhook(false);
  });

  it('continues on the phone with its next escalation', async () => {
    await fixture.syncAfter(5 * MINUTE_MS);

    expect(await fixture.collectAlertTitles()).toEqual({
      phone: [`${name} is still down`],
      relay: [`${name} is down`],
    });
  });

  it('ends with one recovery notification', async () => {
    fixture.setStatuses('up', 'up');

    await fixture.syncAfter();

    expect(await fixture.collectAlertTitles()).toEqual({
      phone: [`${name} is back up`],
      relay: [`${name} is down`],
    });
  });
});

it('takes over an incident that only a webhook has reported', async () => {
  fixture = await startRealTimeFixture();
  await fixture.switchWebhook(true);
  await fixture.sendWebhook('down');

  await fixture.switchWebhook(false);

  expect(await fetchUnresolvedIncidents(fixture.services)).toMatchObject([
    { name: 'Monitor 1', owner: 'phone' },
  ]);
});

it('does not repeat an escalation that the relay sent after the last sync', async () => {
  fixture = await startRealTimeFixture();
  await fixture.switchWebhook(true);
  fixture.setStatuses('down');
  await fixture.syncAfter();
  fixture.setRelayReachable(false);
  await fixture.syncAfter(6 * MINUTE_MS);

  await fixture.switchWebhook(false);

  expect((await fixture.collectAlertTitles()).phone).toEqual([]);
});
