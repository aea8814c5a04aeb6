import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import { startTlsServer } from '@uptime/dev/servers/targets/tls-server';
import { queryIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { runDueChecks } from '@uptime/mobile/src/engine/checks/run-checks';

import { addCleanup } from '../support/cleanup';
import { fetchMonitor, insertRows } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

describe('after a check of a certificate that expires in 10 days, with a warning at 30', () => {
  let services: TestServices;

  beforeEach(async () => {
    // Node verifies the chain against the real time.
    const clock = createFakeClock(Date.now());
    const issuer = await generateCertificateAuthority();
    const certificate = await generateCertificate({ issuer, expiresAt: clock.now() + 10 * DAY_MS + HOUR_MS });
    const { host, port, stop } = await startTlsServer({ certificate });
    addCleanup(stop);
    services = createTestServices({
      clock,
      ...createLoopbackClients({ trustedCertificates: [issuer.certificatePem] }),
    });
    const config = { type: 'tls', host, port, certificateWarningDays: 30, pinnedFingerprint: null } as const;
    await insertRows(services, monitorsTable, [buildMonitor({ config })]);
    await runDueChecks(services);
  });

  it('has the status degraded', async () => {
    expect((await fetchMonitor(services)).state.status).toBe('degraded');
  });

  it('has no incident', async () => {
    expect(await queryIncidents(services.database).fetch()).toEqual([]);
  });

  it('sends one passive notification however many checks follow', async () => {
    services.clock.advanceTime(60_000);
    await runDueChecks(services);

    expect(services.notifications.deliveredAlerts).toMatchObject([
      { title: 'Storefront: certificate expires soon', urgency: 'passive' },
    ]);
  });
});
