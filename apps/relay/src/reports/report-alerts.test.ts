import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { formatSampleReport, type SampleReportOptions } from '@uptime/dev/servers/ssh/sample-report';
import { buildUploadedContact, putContacts, startReceiver } from '@uptime/test/support/relay/contact-setup';
import {
  DISK,
  FULL_MEMORY,
  MEMORY,
  POSTGRES,
  REDIS,
  startReportingRelay,
  STOPPED_DOCKER,
  UNITS,
  withDisk,
  withFailedUnits,
  withPostgres,
} from '@uptime/test/support/relay/reporting-relay';
import { listPushTitles, START_TIME } from '@uptime/test/support/relay/start-test-relay';

describe('alerts', () => {
  it.each<[string, UploadedCheckInput[], SampleReportOptions[], string[]]>([
    [
      'a disk alerts with its first report above the threshold',
      [DISK],
      [withDisk(80), withDisk(91)],
      ['Disk is down'],
    ],
    ['a disk around its threshold alerts once', [DISK], [91, 90, 91, 89].map(withDisk), ['Disk is down']],
    ['memory does not alert within 5 minutes', [MEMORY], Array(5).fill(FULL_MEMORY), []],
    ['memory alerts after 5 minutes', [MEMORY], Array(6).fill(FULL_MEMORY), ['Memory is down']],
    [
      'a container that one report misses does not alert',
      [POSTGRES],
      [withPostgres('Up 2 days'), { containers: [] }, withPostgres('Up 9 seconds')],
      [],
    ],
    [
      'an exited container alerts',
      [POSTGRES],
      Array(2).fill(withPostgres('Exited (1) 1 minute ago')),
      ['postgres is down'],
    ],
    [
      'a stopped runtime alerts once, through a monitor that is not muted',
      [{ ...POSTGRES, mutedUntil: START_TIME + 60 * MINUTE_MS }, REDIS],
      Array(4).fill(STOPPED_DOCKER),
      ['redis is down'],
    ],
    [
      'a stopped runtime alerts through another monitor when the first is paused',
      [{ ...POSTGRES, isPaused: true }, REDIS],
      Array(4).fill(STOPPED_DOCKER),
      ['redis is down'],
    ],
    [
      'a failure in the first report after a reboot does not alert',
      [UNITS],
      [
        { sections: { ...withFailedUnits('a.service').sections, uptime: ['41.20 80.11'] } },
        withFailedUnits(),
      ],
      [],
    ],
    [
      'a failure that outlasts a reboot alerts',
      [UNITS],
      Array(2).fill({ sections: { ...withFailedUnits('a.service').sections, uptime: ['41.20 80.11'] } }),
      ['Services is down'],
    ],
    [
      'a further failed unit alerts once more',
      [UNITS],
      [withFailedUnits('a.service'), ...Array(3).fill(withFailedUnits('a.service', 'b.service'))],
      ['Services is down', 'b.service failed too'],
    ],
  ])('%s', async (_name, checks, reports, expectedTitles) => {
    const { relay, sendReports } = await startReportingRelay(checks);

    await sendReports(...reports);

    expect(listPushTitles(relay)).toEqual(expectedTitles);
  });

  it('a further failed unit alerts although the first was acknowledged', async () => {
    const { relay, server, sendReports } = await startReportingRelay([UNITS]);
    await sendReports(withFailedUnits('a.service'));
    const [incident] = await server.device.getIncidents();
    await server.device.sendRequest('POST', `/incidents/${incident?.incidentId}/acknowledge`);

    await sendReports(withFailedUnits('a.service', 'b.service'));

    expect(listPushTitles(relay)).toEqual(['Services is down', 'b.service failed too']);
  });

  it('a further failed unit reaches a contact that was told of the first', async () => {
    const { server, sendReports } = await startReportingRelay([UNITS]);
    const receiver = await startReceiver();
    await putContacts(server.device, [buildUploadedContact(receiver.target)]);

    await sendReports(withFailedUnits('a.service'), withFailedUnits('a.service', 'b.service'));

    expect(receiver.listTitles()).toEqual(['Services is down', 'b.service failed too']);
  });

  it('a stopped runtime is named', async () => {
    const { relay, sendReports } = await startReportingRelay([POSTGRES, REDIS]);

    await sendReports(STOPPED_DOCKER, STOPPED_DOCKER);

    expect(relay.apns.pushes).toMatchObject([{ body: expect.stringMatching(/^Docker is not running/) }]);
  });

  it('two reports within seconds do not confirm a missing container', async () => {
    const { relay, server, sendReports } = await startReportingRelay([POSTGRES]);
    await sendReports({ containers: [] });

    await server.postReport(formatSampleReport({ containers: [], trigger: 'manual' }));
    await relay.advanceTime(10 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('two failures of one report give one notification', async () => {
    const { relay, sendReports } = await startReportingRelay([DISK, UNITS]);

    await sendReports({});

    expect(relay.apns.pushes).toHaveLength(1);
  });
});

describe('a silent server', () => {
  it('gives one alert', async () => {
    const { relay, sendReports } = await startReportingRelay([DISK, MEMORY, POSTGRES]);
    await sendReports({ ...withPostgres('Up 2 days'), ...withDisk(10) });

    await relay.advanceTime(3 * MINUTE_MS);
    await relay.advanceTime(4 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['db-01 is down']);
  });

  it('is described in terms of reports', async () => {
    const { relay, sendReports } = await startReportingRelay([]);
    await sendReports({});

    await relay.advanceTime(3 * MINUTE_MS);

    expect(relay.apns.pushes).toMatchObject([{ body: 'No report for 3 min' }]);
  });

  it.each([false, true])('turns its monitors unknown, with its heartbeat paused: %s', async (isPaused) => {
    const { relay, server, sendReports } = await startReportingRelay([DISK, MEMORY]);
    await server.uploadChecks([DISK, MEMORY], { isPaused });
    await sendReports(withDisk(10));

    await relay.advanceTime(3 * MINUTE_MS);

    expect(await server.listCheckStatuses()).toEqual(['Disk: unknown', 'Memory: unknown']);
  });

  it('turns a monitor unknown that is resumed during its silence', async () => {
    const { relay, server, sendReports } = await startReportingRelay([{ ...DISK, isPaused: true }]);
    await sendReports(withDisk(10));
    await relay.advanceTime(3 * MINUTE_MS);

    await server.uploadChecks([DISK]);
    await relay.advanceTime(3 * MINUTE_MS);

    expect(await server.listCheckStatuses()).toEqual(['Disk: unknown']);
  });

  it('leaves a gap from the first missing report to the next', async () => {
    const { relay, sendReports, loadHistory } = await startReportingRelay([DISK]);
    await sendReports(withDisk(10));
    await relay.advanceTime(8 * MINUTE_MS);

    await sendReports(withDisk(10));

    const changes = (await loadHistory('Disk'))?.statusChanges ?? [];
    expect(changes.map(({ outcome, changedAt }) => [outcome, (changedAt - START_TIME) / MINUTE_MS])).toEqual([
      ['up', 1],
      ['unknown', 2],
      ['up', 10],
    ]);
  });

  it('does not count its silence toward the 5 minutes of memory', async () => {
    const { relay, server, sendReports } = await startReportingRelay([MEMORY]);
    await sendReports(FULL_MEMORY);
    await relay.advanceTime(10 * MINUTE_MS);

    await sendReports(FULL_MEMORY);

    expect(await server.listCheckStatuses()).toEqual(['Memory: up']);
  });

  it('keeps an open incident open', async () => {
    const { relay, server, sendReports } = await startReportingRelay([DISK]);
    await sendReports(withDisk(99));

    await relay.advanceTime(3 * MINUTE_MS);

    const incidents = await server.device.getIncidents();
    expect(incidents.find(({ monitorId }) => monitorId === 'Disk')?.state).toBe('open');
  });

  it('makes a reminder say that the monitor cannot be checked, with its heartbeat paused', async () => {
    const { relay, server, sendReports } = await startReportingRelay([DISK]);
    await server.uploadChecks([DISK], { isPaused: true });
    await sendReports(withDisk(99));

    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Disk is down', 'Disk can’t be checked']);
  });

  it('is not assumed after the relay’s own outage', async () => {
    const { relay, sendReports } = await startReportingRelay([DISK]);
    await sendReports(withDisk(10));

    await relay.simulateOutage(30 * MINUTE_MS);
    await sendReports(withDisk(10), withDisk(10), withDisk(10));

    expect(listPushTitles(relay)).toEqual([]);
  });
});
