// One outage must have one length everywhere, whoever evaluates its monitor.
import { getFailedAt } from '@uptime/core/alerting/incident';
import { summarizeRecentDays } from '@uptime/core/history/recent-uptime';
import { getUnaggregatedPeriods } from '@uptime/core/history/monitor-periods';
import { sumRange } from '@uptime/core/history/timeline';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { sumLengths } from '@uptime/core/monitors/status-period';
import { formatDuration, HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { queryDailyTotals } from '@uptime/mobile/src/database/tables/daily-totals';
import { queryIncidentNotes } from '@uptime/mobile/src/database/tables/incident-notes';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { loadStatusContext } from '@uptime/mobile/src/engine/context/status-context';
import { addNote } from '@uptime/mobile/src/engine/edits/edit-notes';
import { fetchCalendar } from '@uptime/mobile/src/engine/history/calendar';
import { downloadIntegrations } from '@uptime/mobile/src/engine/relay/download-integrations';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { buildChartSeries } from '@uptime/mobile/src/features/monitors/detail/chart-series';
import { fetchReport } from '@uptime/mobile/src/features/reports/actions/fetch-report';

import { connectTestProvider } from '../support/integration-fixture';
import { readMonitorPage } from '../support/monitor-page';
import { type RealTimeFixture, startRealTimeFixture } from '../support/real-time-fixture';
import type { TestRelay } from '../support/relay/start-test-relay';
import { fetchNextDueAt, startRelayCheckFixture, syncChecks } from '../support/relay-checks';
import { fetchOnlyIncident, startHeartbeatFixture } from '../support/relay-services';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

const JANUARY = { year: 2027, monthIndex: 0 };

interface OutageDriver {
  services: TestServices;
  /** Ends the outage 10 minutes after its start, and opens the app 5 minutes later. */
  recover: () => Promise<void>;
  getLastAlertBody: () => string | undefined;
}

async function fetchOnlyMonitor({ database }: TestServices): Promise<Monitor> {
  const [monitor] = await queryMonitors(database).fetch();
  if (monitor === undefined) throw new Error('Expected 1 monitor, found 0');
  return monitor;
}

/** Returns the downtime that each reader of the history arrives at. */
async function readDowntimes(services: TestServices): Promise<Record<string, string>> {
  const now = services.clock.now();
  const monitor = await fetchOnlyMonitor(services);
  const { timeline } = await readMonitorPage(services, monitor.id);
  const outages = timeline.entries.filter((entry) => entry.kind === 'outage');
  const chart = buildChartSeries({ ...monitor, metric: 'latency', timeline, results: [] }, '24h', now);
  const { durations: dashboardDurations } = summarizeRecentDays(
    await queryDailyTotals(services.database).fetch(),
    getUnaggregatedPeriods(monitor, await loadStatusContext(services), now),
    await fetchCalendar(services),
    now,
  );
  const downtimesMs = {
    history: sumLengths(outages.map(({ checkedAt, endAt }) => ({ startAt: checkedAt, endAt: endAt ?? now }))),
    incidents: sumLengths(
      timeline.incidents.map((incident) => ({
        startAt: getFailedAt(incident),
        endAt: incident.resolvedAt ?? now,
      })),
    ),
    chart: sumLengths(chart.downBands),
    uptime: sumRange(timeline.hours, { startAt: 0, endAt: now }).downMs,
    dashboard: dashboardDurations.downMs,
    report: (await fetchReport(services, JANUARY, null)).total.downMs,
  };
  return Object.fromEntries(
    Object.entries(downtimesMs).map(([name, downMs]) => [name, formatDuration(downMs)]),
  );
}

function buildExpectedDowntimes(text: string): Record<string, string> {
  return { history: text, incidents: text, chart: text, uptime: text, dashboard: text, report: text };
}

function getLastPushBody(relay: TestRelay): string | undefined {
  return relay.apns.pushes.at(-1)?.body;
}

async function syncWebhookReports(services: TestServices): Promise<void> {
  await syncWithRelay(services);
  await downloadIntegrations(services);
}

// Each of these returns 4 minutes into an outage, with the app open.

async function startMissedHeartbeat(): Promise<OutageDriver> {
  const { services, relay, sendPing, advanceTime } = await startHeartbeatFixture({ intervalSec: 3600 });
  await sendPing();
  await syncWithRelay(services);
  await advanceTime(HOUR_MS + 30_001);
  await advanceTime(4 * MINUTE_MS);
  await syncWithRelay(services);
  return {
    services,
    async recover() {
      await advanceTime(6 * MINUTE_MS);
      await sendPing();
      await advanceTime(5 * MINUTE_MS);
      await syncWithRelay(services);
    },
    getLastAlertBody: () => getLastPushBody(relay),
  };
}

async function startRelayCheckOutage(): Promise<OutageDriver> {
  const { services, relay, target, advanceTime } = await startRelayCheckFixture();
  target.setStatus(503);
  await advanceTime((await fetchNextDueAt(relay)) - services.clock.now());
  await advanceTime(4 * MINUTE_MS);
  await syncChecks(services);
  return {
    services,
    async recover() {
      await advanceTime(5.5 * MINUTE_MS);
      target.setStatus(200);
      await advanceTime(5.5 * MINUTE_MS);
      await syncChecks(services);
    },
    getLastAlertBody: () => getLastPushBody(relay),
  };
}

async function startPolledOutage(): Promise<OutageDriver> {
  const { services, setStatuses, syncAfter } = await connectTestProvider(createTestServices());
  setStatuses('down');
  await syncAfter();
  await syncAfter(4 * MINUTE_MS);
  return {
    services,
    async recover() {
      setStatuses('up');
      await syncAfter(6 * MINUTE_MS);
      await syncAfter(5 * MINUTE_MS);
    },
    getLastAlertBody: () => services.notifications.deliveredAlerts.at(-1)?.body,
  };
}

async function startWebhookOutage(): Promise<OutageDriver & RealTimeFixture> {
  const fixture = await startRealTimeFixture();
  const { services, relay, switchWebhook, sendWebhook } = fixture;
  await switchWebhook(true);
  await sendWebhook('down');
  await syncWebhookReports(services);
  services.clock.advanceTime(4 * MINUTE_MS);
  await syncWebhookReports(services);
  return {
    ...fixture,
    async recover() {
      services.clock.advanceTime(350_000);
      await sendWebhook('up');
      services.clock.advanceTime(5 * MINUTE_MS);
      await syncWebhookReports(services);
    },
    getLastAlertBody: () => getLastPushBody(relay),
  };
}

describe.each([
  ['a missed heartbeat', startMissedHeartbeat],
  ['a check from the relay', startRelayCheckOutage],
  ['a polled integration', startPolledOutage],
  ['a webhook', startWebhookOutage],
])('an outage of %s', (_name, startOutage) => {
  let driver: OutageDriver;

  beforeEach(async () => {
    driver = await startOutage();
  });

  it('has its length in the header', async () => {
    const { id } = await fetchOnlyMonitor(driver.services);

    expect((await readMonitorPage(driver.services, id)).header).toBe('Down for 4 min');
  });

  it('has one length while it lasts', async () => {
    expect(await readDowntimes(driver.services)).toEqual(buildExpectedDowntimes('4 min'));
  });

  it('has one length after its recovery', async () => {
    await driver.recover();

    expect(await readDowntimes(driver.services)).toEqual(buildExpectedDowntimes('10 min'));
  });

  it('has its length in the recovery alert', async () => {
    await driver.recover();

    expect(driver.getLastAlertBody()).toBe('Was down for 10 min');
  });
});

describe('when the app is closed in one outage of a webhook, and opened after the next', () => {
  let fixture: RealTimeFixture;

  beforeEach(async () => {
    fixture = await startWebhookOutage();
    const { services, sendWebhook } = fixture;
    services.clock.advanceTime(350_000);
    await sendWebhook('up');
    services.clock.advanceTime(5 * HOUR_MS);
    await sendWebhook('down');
    services.clock.advanceTime(170_000);
    await sendWebhook('up');
  });

  it('does not count the time between them as down', async () => {
    await syncWebhookReports(fixture.services);

    expect(await readDowntimes(fixture.services)).toEqual(buildExpectedDowntimes('13 min'));
  });

  it('does not extend the first when a poll precedes the sync', async () => {
    await fixture.syncAfter(0);
    await syncWebhookReports(fixture.services);

    expect(await readDowntimes(fixture.services)).toEqual(buildExpectedDowntimes('13 min'));
  });
});

describe('when real-time alerts are turned on during a polled outage that has a note', () => {
  let fixture: RealTimeFixture;

  beforeEach(async () => {
    fixture = await startRealTimeFixture();
    const { services, setStatuses, syncAfter, switchWebhook } = fixture;
    setStatuses('down');
    await syncAfter();
    await addNote(services, (await fetchOnlyIncident(services)).id, 'Restarting it');
    await syncAfter(4 * MINUTE_MS);
    await syncWithRelay(services);
    await switchWebhook(true);
    await syncWebhookReports(services);
  });

  it('keeps its length', async () => {
    expect(await readDowntimes(fixture.services)).toEqual(buildExpectedDowntimes('4 min'));
  });

  it('keeps its note', async () => {
    const { id } = await fetchOnlyIncident(fixture.services);

    expect(await queryIncidentNotes(fixture.services.database, [id]).fetch()).toMatchObject([
      { text: 'Restarting it' },
    ]);
  });
});
