import { type CheckLocation, PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { getSampleUrl, PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import { fetchDurations, moveCheck, syncChecks } from '@uptime/test/support/relay-checks';
import { fetchMonitor, insertRows, startTestHttpServer } from '@uptime/test/support/seed';
import { startWatchedFixture, syncScript, type WatchFixture } from '@uptime/test/support/watch-fixture';

import { monitorsTable } from '../../database/tables/monitors';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const SERVER_LOCATION: CheckLocation = { kind: 'server', serverId: 'db-01' };

async function startMoveFixture(checkLocation: CheckLocation, host?: string): Promise<WatchFixture> {
  const fixture = await startWatchedFixture([]);
  const target = await startTestHttpServer({ status: 200 });
  const config = buildHttpConfig({ url: getSampleUrl(target.url, host) });
  await insertRows(fixture.services, monitorsTable, [buildMonitor({ config, checkLocation })]);
  await fixture.runCron();
  return fixture;
}

/** The server has reported the check twice. */
async function startServerCheckFixture(host?: string): Promise<WatchFixture> {
  const fixture = await startMoveFixture(PHONE_LOCATION, host);
  await moveCheck(fixture.services, SERVER_LOCATION);
  await syncScript(fixture.services);
  await fixture.runCron();
  await fixture.runCron();
  return fixture;
}

async function listRelaySources({ relay }: WatchFixture): Promise<string[]> {
  const rows = await relay.jobContext.database.selectFrom('checks').select('source').execute();
  return rows.map(({ source }) => source.kind);
}

describe.each([
  ['the phone', PHONE_LOCATION, []],
  ['the relay', RELAY_LOCATION, ['relay']],
])('between %s and a server', (_name, location, expectedSources) => {
  it('stays at the former until the script is written', async () => {
    const fixture = await startMoveFixture(location);

    await moveCheck(fixture.services, SERVER_LOCATION);

    expect([
      (await fetchMonitor(fixture.services)).previousCheckLocation,
      await listRelaySources(fixture),
    ]).toEqual([location, expectedSources]);
  });

  it('arrives at the server once the script is written', async () => {
    const fixture = await startMoveFixture(location);
    await moveCheck(fixture.services, SERVER_LOCATION);

    await syncScript(fixture.services);
    await uploadPendingChanges(fixture.services);

    expect([
      (await fetchMonitor(fixture.services)).previousCheckLocation,
      await listRelaySources(fixture),
    ]).toEqual([null, ['server']]);
  });

  it('leaves the server without a write of the script', async () => {
    const fixture = await startServerCheckFixture();

    await moveCheck(fixture.services, location);

    expect(await listRelaySources(fixture)).toEqual(expectedSources);
  });

  it('keeps the history of the server', async () => {
    const { services } = await startServerCheckFixture();

    await moveCheck(services, location);
    await syncChecks(services);

    expect((await fetchDurations(services)).upMs).toBeGreaterThan(0);
  });
});

it('keeps the server’s result when the relay refuses the move', async () => {
  const { services } = await startServerCheckFixture(PRIVATE_SAMPLE_HOST);
  const { state } = await fetchMonitor(services);

  await moveCheck(services, RELAY_LOCATION);
  await syncWithRelay(services);

  expect(await fetchMonitor(services)).toMatchObject({
    checkLocation: SERVER_LOCATION,
    state: { checkedAt: state.checkedAt ?? NaN },
  });
});
