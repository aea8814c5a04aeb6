import { PlanLimitError } from '@uptime/core/entitlements';
import { MINUTE_MS } from '@uptime/core/time';
import { buildMonitor } from '@uptime/dev/builders';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { syncChecks } from '@uptime/test/support/relay-checks';
import {
  BACKUP_DISK,
  fetchMonitorByName,
  fetchMonitorNames,
  fetchWatchStatus,
  REDIS_CONTAINER,
  startUnwatchedFixture,
  startWatchedFixture,
  syncScript,
} from '@uptime/test/support/watch-fixture';

import { queryGroups } from '../../../database/tables/groups';
import { queryHourlyAggregates } from '../../../database/tables/hourly-aggregates';
import { monitorsTable } from '../../../database/tables/monitors';
import { queryServerState } from '../../../database/tables/server-states';
import { syncWithRelay } from '../../../engine/relay/relay-sync';

const DISK_NAME = 'Disk /mnt/backup on db-01';

describe('watchServer', () => {
  it('adds a report monitor and one for each reading', async () => {
    const { services, watch } = await startUnwatchedFixture();

    await watch([BACKUP_DISK, REDIS_CONTAINER]);

    expect(await fetchMonitorNames(services)).toEqual([DISK_NAME, 'db-01', 'redis on db-01']);
  });

  it('makes a reading depend on the report, in a group named after the server', async () => {
    const { services, watch } = await startUnwatchedFixture();

    await watch([BACKUP_DISK]);

    const groups = await queryGroups(services.database).fetch();
    expect(await fetchMonitorByName(services, DISK_NAME)).toMatchObject({
      serverId: 'db-01',
      groupId: groups.find(({ name }) => name === 'db-01')?.id,
      dependsOnMonitorId: (await fetchMonitorByName(services, 'db-01')).id,
    });
  });

  it('has a result from its own run', async () => {
    const { services, watch } = await startUnwatchedFixture();

    await watch([BACKUP_DISK]);

    expect((await fetchMonitorByName(services, DISK_NAME)).state).toMatchObject({
      status: 'up',
      summary: '42% full',
    });
  });

  it('adds readings to a watched server without a second report monitor', async () => {
    const { services, watch } = await startWatchedFixture();

    await watch([REDIS_CONTAINER]);

    expect(await fetchMonitorNames(services)).toEqual([DISK_NAME, 'db-01', 'redis on db-01']);
  });

  describe.each([
    ['no_curl', /no curl/],
    ['write_failed', /No space left on device/],
    ['relay_unreachable', /could not reach the relay/],
    ['no_posix_shell', /no POSIX shell/],
  ] as const)('with the fault %s', (fault, expectedMessage) => {
    it('names the cause', async () => {
      const { fakeHost, watch } = await startUnwatchedFixture();
      fakeHost.setFault(fault);

      await expect(watch([BACKUP_DISK])).rejects.toThrow(expectedMessage);
    });

    it('leaves no monitor, group or script', async () => {
      const { services, fakeHost, watch } = await startUnwatchedFixture();
      fakeHost.setFault(fault);

      await watch([BACKUP_DISK]).catch(() => null);

      const groups = await queryGroups(services.database).fetch();
      expect([await fetchMonitorNames(services), groups, fakeHost.listScripts()]).toEqual([[], [], []]);
    });
  });

  it('removes the script at the next connection when it lost the first one halfway', async () => {
    const { services, sshServer, fakeHost, watch } = await startUnwatchedFixture();
    const { runScript } = fakeHost;
    fakeHost.runScript = async (script) => {
      if (script.includes('# uptime-console: run')) await sshServer.restart();
      return runScript(script);
    };
    await watch([BACKUP_DISK]).catch(() => null);
    const scriptCount = fakeHost.listScripts().length;

    await syncScript(services);

    expect([scriptCount, fakeHost.listScripts().length]).toEqual([1, 0]);
  });

  it('writes nothing when the phone cannot reach the relay', async () => {
    const { services, fakeHost, watch } = await startUnwatchedFixture();
    await syncWithRelay(services);
    services.config = { ...services.config, relayUrl: 'http://127.0.0.1:1' };
    const runScript = jest.spyOn(fakeHost, 'runScript');

    await watch([BACKUP_DISK]).catch(() => null);

    expect(runScript).not.toHaveBeenCalled();
  });

  it.each([
    ['a container', 0, [REDIS_CONTAINER]],
    ['a sixth monitor', 4, [BACKUP_DISK]],
  ])('refuses %s on the free plan before it sends a command', async (_name, monitorCount, configs) => {
    const { services, fakeHost, watch } = await startUnwatchedFixture();
    await setPlan(services, 'free');
    const monitors = Array.from({ length: monitorCount }, (_, index) =>
      buildMonitor({ id: `monitor-${index}` }),
    );
    await insertRows(services, monitorsTable, monitors);
    const runScript = jest.spyOn(fakeHost, 'runScript');

    const error = await watch(configs).catch((caught: unknown) => caught);

    expect([error instanceof PlanLimitError, runScript.mock.calls.length]).toEqual([true, 0]);
  });
});

describe('the watch status', () => {
  it('is waiting after the run that the app started', async () => {
    const { services, watch } = await startUnwatchedFixture();

    await watch([]);

    expect(await fetchWatchStatus(services)).toBe('waiting');
  });

  it('is watching after a report that cron started', async () => {
    const { services } = await startWatchedFixture();

    expect(await fetchWatchStatus(services)).toBe('watching');
  });

  it('is not_scheduled when cron sends no first report', async () => {
    const { services, watch, advanceTime } = await startUnwatchedFixture();
    await watch([]);

    await advanceTime(4 * MINUTE_MS);
    await syncWithRelay(services);

    expect(await fetchWatchStatus(services)).toBe('not_scheduled');
  });

  it('is needs_scheduler without a crontab program', async () => {
    const { services, fakeHost, watch } = await startUnwatchedFixture();
    fakeHost.setFault('no_crontab');

    await watch([]);

    expect(await fetchWatchStatus(services)).toBe('needs_scheduler');
  });

  it('is silent after three minutes without a report', async () => {
    const { services, advanceTime } = await startWatchedFixture();

    await advanceTime(4 * MINUTE_MS);
    await syncWithRelay(services);

    expect(await fetchWatchStatus(services)).toBe('silent');
  });
});

describe('a watched server', () => {
  it('pushes one alert when its disk fills', async () => {
    const { relay, fakeHost, runCron } = await startWatchedFixture();
    fakeHost.setDiskPercent('/mnt/backup', 96);

    await runCron();

    expect(listPushTitles(relay)).toEqual([`${DISK_NAME} is down`]);
  });

  it('pushes one alert when it goes silent', async () => {
    const { relay, advanceTime } = await startWatchedFixture([BACKUP_DISK, REDIS_CONTAINER]);

    await advanceTime(4 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['db-01 is down']);
  });

  it('has its last report stored for the Servers list', async () => {
    const { services } = await startWatchedFixture();

    const { lastReport } = await queryServerState(services.database, 'db-01').fetch();

    expect(lastReport?.disks[0]).toEqual({ mountPoint: '/', usedPercent: 97 });
  });

  it('has its readings in the hourly aggregates', async () => {
    const { services, runCron } = await startWatchedFixture();
    await runCron();

    await syncChecks(services);

    const { id } = await fetchMonitorByName(services, DISK_NAME);
    const [hour] = await queryHourlyAggregates(services.database, id, 0).fetch();
    expect(hour && Math.round(hour.readingSum / hour.readingCount)).toBe(42);
  });
});
