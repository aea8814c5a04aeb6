import { NetworkError } from '@uptime/core/network';
import { screen, waitFor } from '@testing-library/react-native';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';

import { serversTable } from '../../../database/tables/servers';

/** Returns the spy that receives the packets in place of the network. */
async function startWaking(): Promise<jest.SpyInstance> {
  const services = await createScreenServices();
  const sendSpy = jest.spyOn(services.networkProbe, 'sendDatagram').mockResolvedValue(new Uint8Array());
  services.networkProbe.probeTcp = () => Promise.reject(new NetworkError('timeout'));
  await setPlan(services, 'pro');
  await insertRows(services, serversTable, [
    buildServer({ macAddress: 'AA:BB:CC:DD:EE:FF', broadcastAddress: '192.0.2.255' }),
  ]);
  await renderApp(services, '/server/db-01');
  await pressButton('Wake');
  await screen.findByText('Waking db-01');
  return sendSpy;
}

it('sends the packet again while it waits', async () => {
  const sendSpy = await startWaking();

  await pressButton('Wake');

  await waitFor(() => expect(sendSpy).toHaveBeenCalledTimes(2));
});

it('stops waiting on request', async () => {
  await startWaking();

  await pressButton('Cancel');

  expect(screen.queryByText('Waking db-01')).toBeNull();
});
