import { fireEvent, screen } from '@testing-library/react-native';
import type { DatagramRequest } from '@uptime/core/network';
import { startUdpServer } from '@uptime/dev/servers/targets/udp-server';

import { addCleanup } from '../support/cleanup';
import { createScreenServices, renderApp } from '../support/render-app';
import { setPlan } from '../support/seed';
import { insertSshServer } from '../support/seed-servers';

/** Listening on port 9 needs root, so the datagram is redirected to a capture socket on loopback. */
async function tapWake() {
  const services = await createScreenServices();
  const udpServer = await startUdpServer();
  addCleanup(udpServer.stop);
  const requests: DatagramRequest[] = [];
  const { sendDatagram } = services.networkProbe;
  services.networkProbe.sendDatagram = (request) => {
    requests.push(request);
    return sendDatagram({ ...request, host: udpServer.host, port: udpServer.port });
  };
  await setPlan(services, 'pro');
  await insertSshServer(services, { macAddress: 'AA:BB:CC:DD:EE:FF', broadcastAddress: '192.0.2.255' });
  await renderApp(services, '/server/db-01');
  await screen.findByText('3 of 5 running');

  fireEvent.press(screen.getByRole('button', { name: 'Wake' }));
  await screen.findByText('db-01 is awake.');
  return { udpServer, requests };
}

it('sends 102 bytes: six 0xFF, then the MAC address 16 times', async () => {
  const { udpServer } = await tapWake();

  const packet = Buffer.from(await udpServer.waitForDatagram());

  expect(packet.toString('hex')).toBe('ffffffffffff' + 'aabbccddeeff'.repeat(16));
});

it('addresses the packet to port 9 of the broadcast address', async () => {
  const { requests } = await tapWake();

  expect(requests).toMatchObject([{ host: '192.0.2.255', port: 9 }]);
});
