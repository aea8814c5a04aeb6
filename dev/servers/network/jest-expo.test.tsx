import { addCleanup } from '@uptime/test/support/cleanup';

import { generateCertificate, generateCertificateAuthority } from '../targets/certificates';
import { startHttpServer } from '../targets/http-server';
import { startUdpServer } from '../targets/udp-server';
import { createLoopbackClients } from './loopback-clients';

describe('with the globals of jest-expo', () => {
  it('sends an HTTPS request', async () => {
    const issuer = await generateCertificateAuthority();
    const server = await startHttpServer({ status: 201, certificate: await generateCertificate({ issuer }) });
    addCleanup(server.stop);
    const httpClient = createLoopbackClients({ trustedCertificates: [issuer.certificatePem] }).httpClient;

    const response = await httpClient.sendRequest({
      url: server.url,
      method: 'GET',
      headers: {},
      timeoutMs: 60_000,
      maxBodyBytes: 100,
    });

    expect(response.status).toBe(201);
  });

  it('exchanges a datagram', async () => {
    const { host, port, stop } = await startUdpServer({ buildResponse: () => Uint8Array.of(2) });
    addCleanup(stop);
    const request = { host, port, timeoutMs: 60_000, payload: Uint8Array.of(1), expectsResponse: true };

    const response = await createLoopbackClients().networkProbe.sendDatagram(request);

    expect([...response]).toEqual([2]);
  });
});
