import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { generateCertificate, generateCertificateAuthority } from '@uptime/dev/servers/targets/certificates';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startTlsServer } from '@uptime/dev/servers/targets/tls-server';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { monitorsTable } from '../../database/tables/monitors';
import { probeInternet } from './connectivity';

it.each([true, false])(
  'accepts a TLS target as proof only with a trusted certificate: %s',
  async (isTrusted) => {
    // Node verifies the chain against the real time.
    const services = createTestServices({ clock: createFakeClock(Date.now()) });
    const issuer = await generateCertificateAuthority();
    const certificate = await generateCertificate({ issuer, hosts: ['mail.example.com'] });
    const { host, port } = await stopAfterTest(startTlsServer({ certificate }));
    const { networkProbe } = createLoopbackClients({
      trustedCertificates: isTrusted ? [issuer.certificatePem] : [],
    });
    services.networkProbe.inspectTls = (target) => networkProbe.inspectTls({ ...target, host });
    await insertRows(services, monitorsTable, [
      buildMonitor({
        config: {
          type: 'tls',
          host: 'mail.example.com',
          port,
          certificateWarningDays: 0,
          pinnedFingerprint: null,
        },
      }),
    ]);

    expect(await probeInternet(services)).toBe(isTrusted);
  },
);

it("requests only the root of a target's origin, with HEAD", async () => {
  const services = createTestServices();
  const sendRequest = jest.spyOn(services.httpClient, 'sendRequest');
  const config = buildHttpConfig({ url: 'https://shop.example.com/orders?token=1', method: 'POST' });
  await insertRows(services, monitorsTable, [buildMonitor({ config })]);

  await probeInternet(services);

  expect(sendRequest.mock.calls).toMatchObject([[{ url: 'https://shop.example.com/', method: 'HEAD' }]]);
});

it.each([{ isPaused: true }, { allowedNetworks: [HOME_WIFI] }])(
  'sends nothing to a monitor with %j',
  async (fields) => {
    const services = createTestServices();
    const sendRequest = jest.spyOn(services.httpClient, 'sendRequest');
    await insertRows(services, monitorsTable, [buildMonitor(fields)]);

    await probeInternet(services);

    expect(sendRequest).not.toHaveBeenCalled();
  },
);
