import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { HeartbeatConfig } from '@uptime/core/monitors/monitor-config';
import { buildMonitor, START_AT } from '@uptime/dev/builders';
import { createFakeClock, type FakeClock } from '@uptime/dev/fakes/clock';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { queryIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { syncWithRelay, uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';
import { expireDeadlines } from '@uptime/relay/src/jobs/expire-deadlines';

import { addCleanup } from './cleanup';
import { startTestRelay, type TestRelay } from './relay/start-test-relay';
import { insertRows } from './seed';
import { createTestServices } from './sqlite-services';
import type { TestServices } from './test-services';

export const HEARTBEAT_CONFIG: HeartbeatConfig = {
  type: 'heartbeat',
  pingToken: 'ping-token-of-backup__',
  graceSec: 30,
  cron: null,
};

export interface RelayServices extends TestServices {
  /** The method and path of each request that the app has sent, such as `PUT /monitors`. */
  requestLog: string[];
}

export interface RelayFixture {
  services: RelayServices;
  relay: TestRelay;
  /** Advances the clock that the app and the relay share, and runs the relay's due jobs. */
  advanceTime: (durationMs: number) => Promise<void>;
  /** Like `advanceTime`, but the relay sees the time as its own outage. */
  simulateOutage: (durationMs: number) => Promise<void>;
  /** Posts to the URL of `HEARTBEAT_CONFIG`, and returns the response's status. */
  sendPing: (suffix?: string) => Promise<number>;
}

let phoneCount = 0;

/** The services of one phone, with its own APNs token, that uses the relay at `relayUrl`. */
export function createRelayServices(
  relayUrl: string,
  clock: FakeClock = createFakeClock(START_AT),
): RelayServices {
  const baseServices = createTestServices({ clock, config: { ...FAKE_APP_CONFIG, relayUrl } });
  const services: RelayServices = {
    ...baseServices,
    requestLog: [],
    httpClient: {
      sendRequest(request) {
        services.requestLog.push(`${request.method} ${new URL(request.url).pathname}`);
        return baseServices.httpClient.sendRequest(request);
      },
    },
  };
  phoneCount += 1;
  const token = String(phoneCount).padStart(64, '0');
  services.pushTransport.setDeviceToken({ service: 'apns', token, environment: 'production' });
  // Actions start uploads without awaiting them, and these must finish before the relay closes.
  addCleanup(() => uploadPendingChanges(services));
  return services;
}

/** Starts the real relay and a phone that has not contacted it yet. */
export async function startRelayFixture(): Promise<RelayFixture> {
  const clock = createFakeClock(START_AT);
  const relay = await startTestRelay({ clock });
  return {
    relay,
    services: createRelayServices(relay.url, clock),
    async advanceTime(durationMs) {
      clock.advanceTime(durationMs);
      await relay.runJobs();
    },
    async simulateOutage(durationMs) {
      await relay.runJobs();
      clock.advanceTime(durationMs);
      await expireDeadlines(relay.jobContext);
      await relay.runJobs();
    },
    async sendPing(suffix = '') {
      const response = await fetch(`${relay.url}/hb/${HEARTBEAT_CONFIG.pingToken}${suffix}`, {
        method: 'POST',
      });
      await response.arrayBuffer();
      return response.status;
    },
  };
}

/** A heartbeat with an interval of 60 s and a grace of 30 s. */
export function buildHeartbeatMonitor(fields: Partial<Monitor> = {}): Monitor {
  return buildMonitor({ id: 'backup', name: 'Backup', config: HEARTBEAT_CONFIG, ...fields });
}

/** Like `startRelayFixture`, with one heartbeat monitor that is stored, uploaded and synced. */
export async function startHeartbeatFixture(fields: Partial<Monitor> = {}): Promise<RelayFixture> {
  const fixture = await startRelayFixture();
  await insertRows(fixture.services, monitorsTable, [buildHeartbeatMonitor(fields)]);
  await syncWithRelay(fixture.services);
  fixture.services.requestLog.length = 0;
  return fixture;
}

/** Like `startHeartbeatFixture`, after a failure that the relay has pushed and the phone has synced. */
export async function startIncidentFixture(): Promise<RelayFixture> {
  const fixture = await startHeartbeatFixture();
  await fixture.sendPing('/fail');
  await fixture.relay.runJobs();
  await syncWithRelay(fixture.services);
  fixture.services.requestLog.length = 0;
  return fixture;
}

export async function fetchOnlyIncident({ database }: TestServices): Promise<PhoneIncident> {
  const incidents = await queryIncidents(database).fetch();
  const [incident] = incidents;
  if (incident === undefined || incidents.length > 1)
    throw new Error(`Expected 1 incident, found ${incidents.length}`);
  return incident;
}
