import { applyDeadline, applyPing, createHeartbeat } from '@uptime/core/monitors/heartbeat';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  fetchJson,
  getPingToken,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay({ environment: { PING_LIMIT_PER_MINUTE: '3' } });
  device = await registerTestDevice(relay);
});

it.each([
  ['GET', '', 'up'],
  ['POST', '/', 'up'],
  ['PUT', '', 'up'],
  ['HEAD', '', 'up'],
  ['GET', '/start', 'pending'],
  ['HEAD', '/2', 'down'],
  ['GET', '?status=down&msg=Timeout&ping=', 'down'],
])('%s with the suffix "%s" gives %s', async (method, suffix, expected) => {
  await sendPing(relay, 'backup', suffix, { method });

  expect(await device.getMonitors()).toMatchObject([{ status: expected }]);
});

it.each([
  ['a form', 'application/x-www-form-urlencoded', '100% done', '100% done'],
  ['invalid JSON', 'application/json', '{oops', '{oops'],
  ['empty JSON', 'application/json', '', ''],
  ['a malformed content type', 'text', 'Done', 'Done'],
  ['binary data', 'application/octet-stream', new Uint8Array([0x41, 0, 0xff]), 'A\uFFFD'],
  ['9 MB of output', 'text/plain', `${'x'.repeat(9_000_000)}\nDone`, `Done\n\n…${'x'.repeat(988)}\nDone`],
])('stores a ping with %s', async (_case, contentType, body, expectedDetail) => {
  await sendPing(relay, 'backup', '', { method: 'POST', headers: { 'content-type': contentType }, body });

  expect(await device.getMonitors()).toMatchObject([{ status: 'up', detail: expectedDetail }]);
});

it('stores a script report with characters that PostgreSQL rejects', async () => {
  const body = '{"ok":false,"msg":"Disk\\u0000 full \\ud83d"}';

  await fetchJson(`${relay.url}/script/${getPingToken('backup')}`, { method: 'POST', body });

  expect(await device.getIncidents()).toMatchObject([{ state: 'open', detail: 'Disk full \uFFFD' }]);
});

it('keeps a message that only looks like a JSON escape', async () => {
  await sendPing(relay, 'backup', '/fail', { method: 'POST', body: 'C:\\ud800\\\\u0000' });

  expect(await device.getIncidents()).toMatchObject([{ detail: 'C:\\ud800\\\\u0000' }]);
});

it('stores every field that applyPing computes for a ping that affects no incident', async () => {
  const outage = { startAt: START_TIME, endAt: START_TIME + 100_000 };
  const created = createHeartbeat({ intervalSec: 60, graceSec: 30, cron: null }, START_TIME);
  const started = applyPing(applyDeadline(created, [outage], outage.endAt), { kind: 'start' }, outage.endAt);
  const expected = applyPing(started, { kind: 'success', detail: 'Done' }, outage.endAt + 1000);
  await relay.simulateOutage(100_000);
  await sendPing(relay, 'backup', '/start');
  await relay.advanceTime(1000);

  await sendPing(relay, 'backup', '?msg=Done');

  expect(await relay.jobContext.database.selectFrom('pushMonitors').selectAll().execute()).toMatchObject([
    expected,
  ]);
});

it('answers /log with 200', async () => {
  expect(await sendPing(relay, 'backup', '/log', { method: 'POST', body: 'Pruning' })).toMatchObject({
    status: 200,
  });
});

it.each(['', '/start', '/fail'])('changes nothing with /log after the suffix "%s"', async (suffix) => {
  await sendPing(relay, 'backup', suffix);
  const expected = await device.getMonitors();
  await relay.advanceTime(1000);

  await sendPing(relay, 'backup', '/log', { method: 'POST', body: 'Pruning' });

  expect(await device.getMonitors()).toEqual(expected);
});

it("leads the alert with a long log's last line", async () => {
  const body = `${'Copying /var/lib/data\n'.repeat(5000)}No space left on device\n`;

  await sendPing(relay, 'backup', '/2', { method: 'POST', body });

  await relay.runJobs();
  expect(relay.apns.pushes[0]?.body).toMatch(/^Exit code 2: No space left on device/);
});

it("gives the incident a second failure's message", async () => {
  await sendPing(relay, 'backup', '/fail?msg=Timeout');

  await sendPing(relay, 'backup', '/fail?msg=Disk+full');

  expect(await device.getIncidents()).toMatchObject([{ detail: 'Disk full' }]);
});

it('alerts for a failure that a success follows at once', async () => {
  await Promise.all([sendPing(relay, 'backup', '/fail'), sendPing(relay, 'backup')]);

  await relay.runJobs();

  expect(listPushTitles(relay)).toContain('Backup is down');
});

it('resolves the incident with the next success', async () => {
  await relay.advanceTime(95_000);

  await sendPing(relay, 'backup');

  expect(await device.getIncidents()).toMatchObject([{ state: 'resolved', resolvedAt: START_TIME + 95_000 }]);
});

it('answers each of several concurrent pings for its own token', async () => {
  const monitorIds = ['backup', 'unknown', 'backup', 'other', 'backup'];

  const responses = await Promise.all(monitorIds.map((id) => sendPing(relay, id)));

  expect(responses.map(({ status }) => status)).toEqual([200, 404, 200, 404, 200]);
});

it.each([
  ['backup', 429],
  ['mail', 200],
])('after "backup" has reached its limit, a ping of "%s" gets %d', async (monitorId, expected) => {
  await device.putMonitors([buildInboundMonitor(), buildInboundMonitor({ id: 'mail' })]);
  for (const suffix of ['', '/start', '/0']) await sendPing(relay, 'backup', suffix);

  expect(await sendPing(relay, monitorId)).toMatchObject({ status: expected });
});
