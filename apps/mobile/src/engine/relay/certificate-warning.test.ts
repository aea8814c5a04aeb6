import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import { listPushTitles, startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { createRelayServices, type RelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, insertRows, startTestHttpServer } from '@uptime/test/support/seed';

import { monitorsTable } from '../../database/tables/monitors';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { reconnectToRelay } from '../edits/reconnect-to-relay';

const HOST = 'www.example.com';

let relay: TestRelay;
let services: RelayServices;

async function runCheckAndCycle(): Promise<void> {
  services.clock.advanceTime(MINUTE_MS);
  await relay.runJobs();
  await runMonitoringCycle(services);
}

beforeEach(async () => {
  // Node verifies a certificate against the real clock.
  const clock = createFakeClock(Date.now());
  const issuer = await generateCertificateAuthority();
  const certificate = await generateCertificate({
    issuer,
    hosts: [HOST],
    expiresAt: clock.now() + 10 * DAY_MS,
  });
  const { port } = await startTestHttpServer({ certificate });
  relay = await startTestRelay({ clock, sampleNetwork: { trustedCertificates: [issuer.certificatePem] } });
  services = createRelayServices(relay.url, clock);
  const config: MonitorConfig = {
    type: 'tls',
    host: HOST,
    port,
    certificateWarningDays: 14,
    pinnedFingerprint: null,
  };
  await insertRows(services, monitorsTable, [buildMonitor({ config, checkLocation: RELAY_LOCATION })]);
  await runMonitoringCycle(services);
  await runCheckAndCycle();
});

it('shows on the phone a certificate that the relay finds expiring', async () => {
  expect((await fetchMonitor(services)).state).toMatchObject({ status: 'degraded', cause: 'expiring' });
});

it('warns once, by a push, although the phone uploads and syncs again', async () => {
  await reconnectToRelay(services);

  await runCheckAndCycle();

  expect([listPushTitles(relay), getDeliveredTitles(services)]).toEqual([
    ['Storefront: certificate expires soon'],
    [],
  ]);
});
