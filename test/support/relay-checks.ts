import { type StatusDurations, sumDurations } from '@uptime/core/history/uptime';
import { type CheckLocation, PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor, START_AT } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { queryHourlyAggregates } from '@uptime/mobile/src/database/tables/hourly-aggregates';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { updateMonitors } from '@uptime/mobile/src/engine/edits/update-monitors';
import { downloadCheckHistory } from '@uptime/mobile/src/engine/relay/download-check-history';
import { syncWithRelay, uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';
import type { Services } from '@uptime/mobile/src/services/services';

import { startTestRelay, type TestRelay, type TestRelayOptions } from './relay/start-test-relay';
import { createRelayServices, type RelayServices } from './relay-services';
import { insertRows, setPlan, startTestHttpServer } from './seed';

const CONFIRMATION_DELAY_MS = 2 * SECOND_MS;

export interface RelayCheckFixture {
  services: RelayServices;
  relay: TestRelay;
  target: HttpServer;
  /** The public-looking URL by which the relay and the phone reach `target`. */
  targetUrl: string;
  /** Advances the shared clock, and runs each of the relay's checks on time. The app does nothing. */
  advanceTime: (durationMs: number) => Promise<void>;
  /** Makes `target` answer with `status`, and lets the relay check it and confirm a failure. */
  changeStatus: (status: number) => Promise<void>;
}

/** Syncs the statuses and then the history, as a monitoring cycle does. */
export async function syncChecks(services: Services): Promise<void> {
  await syncWithRelay(services);
  await downloadCheckHistory(services);
}

/** Chooses `checkLocation` for the monitor, and waits for the upload. */
export async function moveCheck(
  services: Services,
  checkLocation: CheckLocation,
  monitorId = 'storefront',
): Promise<void> {
  await updateMonitors(services, [monitorId], () => ({ checkLocation }));
  await uploadPendingChanges(services);
}

export async function fetchDurations(
  { database }: Services,
  monitorId = 'storefront',
): Promise<StatusDurations> {
  return sumDurations(await queryHourlyAggregates(database, monitorId, 0).fetch());
}

/** Makes the phone resolve the sample name to loopback too. */
function routeSampleHost(services: RelayServices): void {
  const { httpClient } = services;
  services.httpClient = {
    sendRequest: (request) =>
      httpClient.sendRequest({ ...request, url: request.url.replace('www.example.com', '127.0.0.1') }),
  };
}

export async function fetchNextDueAt({ jobContext }: TestRelay): Promise<number> {
  const rows = await jobContext.database.selectFrom('checks').select('dueAt').execute();
  return Math.min(...rows.map(({ dueAt }) => dueAt ?? Infinity));
}

/** Starts the real relay, a target that answers 200, and a synced phone on the paid plan without monitors. */
export async function startEmptyCheckFixture(options: TestRelayOptions = {}): Promise<RelayCheckFixture> {
  const clock = createFakeClock(START_AT);
  const relay = await startTestRelay({ ...options, clock });
  const target = await startTestHttpServer({ status: 200 });
  const services = createRelayServices(relay.url, clock);
  routeSampleHost(services);
  await setPlan(services, 'pro');
  await syncWithRelay(services);

  async function advanceTime(durationMs: number): Promise<void> {
    const endAt = clock.now() + durationMs;
    do {
      clock.advanceTime(Math.max(0, Math.min(endAt, await fetchNextDueAt(relay)) - clock.now()));
      await relay.runJobs();
    } while (clock.now() < endAt);
  }

  return {
    services,
    relay,
    target,
    targetUrl: getSampleUrl(target.url),
    advanceTime,
    async changeStatus(status) {
      target.setStatus(status);
      await advanceTime(MINUTE_MS + CONFIRMATION_DELAY_MS);
    },
  };
}

/** Adds the monitor `storefront` for the target, which the relay has checked once and the phone has synced. */
export async function startRelayCheckFixture(
  fields: Partial<Monitor> = {},
  options?: TestRelayOptions,
): Promise<RelayCheckFixture> {
  const fixture = await startEmptyCheckFixture(options);
  const { services, relay, targetUrl } = fixture;
  const config = buildHttpConfig({ url: targetUrl });
  await insertRows(services, monitorsTable, [
    buildMonitor({ config, checkLocation: RELAY_LOCATION, createdAt: START_AT, ...fields }),
  ]);
  await uploadPendingChanges(services);
  await relay.runJobs();
  await syncChecks(services);
  services.requestLog.length = 0;
  return fixture;
}

/** Like `startRelayCheckFixture`, with a monitor that the phone has and has not checked yet. */
export function startPhoneCheckFixture(
  fields: Partial<Monitor> = {},
  options?: TestRelayOptions,
): Promise<RelayCheckFixture> {
  return startRelayCheckFixture({ checkLocation: PHONE_LOCATION, ...fields }, options);
}

export async function listRelayCheckIds({ jobContext }: TestRelay): Promise<string[]> {
  const rows = await jobContext.database.selectFrom('checks').select('id').orderBy('id').execute();
  return rows.map(({ id }) => id);
}
