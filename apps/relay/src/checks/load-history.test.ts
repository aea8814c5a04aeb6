import { checkHistoryResponseSchema } from '@uptime/core/relay/checks';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { runQuery } from '@uptime/dev/relay/postgres';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import {
  buildRelayCheck,
  getCheckHistory,
  getCheckState,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { START_TIME, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '@uptime/test/support/relay/test-device';

let now: number;
let relay: TestRelay;
let device: TestDevice;
let target: HttpServer;

async function listOutcomes(since = 0): Promise<string[]> {
  return (await getCheckHistory(device, since)).statusChanges.map(({ outcome }) => outcome);
}

beforeEach(async () => {
  now = START_TIME;
  ({ relay, device, target } = await startCheckFixture({ clock: { now: () => now } }));
});

it('has one entry for any number of equal results', async () => {
  await relay.advanceTime(MINUTE_MS);
  await relay.advanceTime(MINUTE_MS);

  expect(await listOutcomes()).toEqual(['up']);
});

it('dates an outage at its first failed check', async () => {
  target.setStatus(500);

  await runCheckRound(relay);

  const { statusChanges } = await getCheckHistory(device);
  expect(statusChanges[1]).toMatchObject({ outcome: 'down', changedAt: START_TIME + MINUTE_MS });
});

it('starts with the status that held at since', async () => {
  target.setStatus(500);
  await runCheckRound(relay);
  target.setStatus(200);
  await runCheckRound(relay);

  expect(await listOutcomes(START_TIME + 90_000)).toEqual(['down', 'up']);
});

it('counts the latencies of each hour', async () => {
  await relay.advanceTime(MINUTE_MS);

  await relay.advanceTime(HOUR_MS);

  expect((await getCheckHistory(device)).hours).toMatchObject([
    { startAt: START_TIME, latencyCount: 2 },
    { startAt: START_TIME + HOUR_MS, latencyCount: 1 },
  ]);
});

it('has a gap for an outage of the relay', async () => {
  await relay.simulateOutage(HOUR_MS);

  expect(await listOutcomes()).toEqual(['up', 'unknown', 'up']);
});

it('reports a check as unknown while its result is overdue', async () => {
  now += 3 * MINUTE_MS;

  expect((await getCheckState(device))?.status).toBe('unknown');
});

it('has a gap for a pause', async () => {
  await putChecks(device, [buildRelayCheck(target.url, { isPaused: true })]);
  await relay.advanceTime(MINUTE_MS);
  await putChecks(device, [buildRelayCheck(target.url)]);

  await relay.runJobs();

  expect(await listOutcomes()).toEqual(['up', 'unknown', 'up']);
});

it('keeps only the last status from before 35 days', async () => {
  target.setStatus(500);
  await runCheckRound(relay);
  target.setStatus(200);
  await runCheckRound(relay);

  await relay.advanceTime(36 * DAY_MS);

  expect(await listOutcomes()).toEqual(['up']);
});

it('keeps no hour from before 35 days', async () => {
  await relay.advanceTime(36 * DAY_MS);

  expect((await getCheckHistory(device)).hours).toMatchObject([{ startAt: START_TIME + 36 * DAY_MS }]);
});

it('is empty for the check of another device', async () => {
  const otherDevice = await registerTestDevice(relay, []);

  expect(await getCheckHistory(otherDevice, 5)).toEqual({
    id: 'shop',
    until: 5,
    statusChanges: [],
    hours: [],
  });
});

it('ends a long history at the time from which to continue', async () => {
  const query = `
    INSERT INTO check_status_changes (device_id, check_id, changed_at, report)
    SELECT device_id, check_id, position, report FROM check_status_changes, generate_series(1, 1500) AS position`;
  await runQuery(relay.databaseUrl, query);

  expect((await getCheckHistory(device)).until).toBe(1000);
});

it('answers only the first monitors when each needs weeks of hours', async () => {
  const monitors = Array.from({ length: 200 }, (_value, index) => ({ id: `check-${index}`, since: 0 }));

  const { body } = await device.sendRequest('POST', '/checks/history', { monitors });

  expect(checkHistoryResponseSchema.parse(body).monitors).toHaveLength(5);
});
