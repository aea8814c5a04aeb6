import { NetworkError } from '@uptime/core/network';
import type { Server } from '@uptime/core/servers/server';
import { START_AT } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { startTestSshServer } from '@uptime/test/support/ssh/test-client';
import type { TestServices } from '@uptime/test/support/test-services';

import { serversTable } from '../../../database/tables/servers';
import { sendWakePacket, waitUntilReachable } from './wake-server';

let services: TestServices;
beforeEach(async () => {
  services = createTestServices();
  await setPlan(services, 'pro');
});

function insertServer(fields: Partial<Server> = {}): Promise<void> {
  return insertRows(services, serversTable, [buildServer({ macAddress: 'AA:BB:CC:DD:EE:FF', ...fields })]);
}

/** Makes every timer run `runBeforeTimer` and then elapse at once. */
function fastForwardTimers(runBeforeTimer: () => Promise<void> = async () => {}): void {
  const { setTimer, advanceTime } = services.clock;
  services.clock.setTimer = (callback, delayMs) => {
    void runBeforeTimer().then(() => advanceTime(delayMs));
    return setTimer(callback, delayMs);
  };
}

describe('sendWakePacket', () => {
  beforeEach(() => {
    services.networkProbe.sendDatagram = () => Promise.reject(new NetworkError('local_network_denied'));
  });

  it('refuses on the free plan', async () => {
    await insertServer();
    await setPlan(services, 'free');

    await expect(sendWakePacket(services, 'db-01')).rejects.toMatchObject({ reason: 'wakeOnLan' });
  });

  it('reports a server without a MAC address', async () => {
    await insertServer({ macAddress: null });

    expect(await sendWakePacket(services, 'db-01')).toBe('no_mac_address');
  });

  it('names a missing local network permission', async () => {
    await insertServer();

    await expect(sendWakePacket(services, 'db-01')).rejects.toThrow('allow local network access');
  });
});

describe('without a broadcast address', () => {
  it('sends to the subnet’s and to the limited broadcast address', async () => {
    await insertServer({ broadcastAddress: null });
    const sendSpy = jest.spyOn(services.networkProbe, 'sendDatagram').mockResolvedValue(new Uint8Array());

    await sendWakePacket(services, 'db-01');

    expect(sendSpy.mock.calls.map(([{ host }]) => host)).toEqual(['192.168.1.255', '255.255.255.255']);
  });

  it('succeeds when one of the packets is sent', async () => {
    await insertServer({ broadcastAddress: null });
    jest
      .spyOn(services.networkProbe, 'sendDatagram')
      .mockResolvedValue(new Uint8Array())
      .mockRejectedValueOnce(new NetworkError('timeout'));

    expect(await sendWakePacket(services, 'db-01')).toBe('sent');
  });
});

describe('waitUntilReachable', () => {
  beforeEach(() => services.appLifecycle.setInForeground(true));

  it('does not poll in the background', async () => {
    const probeSpy = jest
      .spyOn(services.networkProbe, 'probeTcp')
      .mockRejectedValue(new NetworkError('timeout'));
    fastForwardTimers(async () => services.appLifecycle.setInForeground(false));

    void waitUntilReachable(services, buildServer(), new AbortController().signal);
    await new Promise(setImmediate);

    expect(probeSpy).toHaveBeenCalledTimes(1);
  });

  it('resolves with true once the SSH port opens', async () => {
    const sshServer = await startTestSshServer();
    await sshServer.stop();
    fastForwardTimers(sshServer.restart);

    expect(
      await waitUntilReachable(
        services,
        buildServer({ host: sshServer.host, port: sshServer.port }),
        new AbortController().signal,
      ),
    ).toBe(true);
  });

  it('times out after three minutes', async () => {
    services.networkProbe.probeTcp = () => Promise.reject(new NetworkError('timeout'));
    fastForwardTimers();

    await waitUntilReachable(services, buildServer(), new AbortController().signal);

    expect(services.clock.now() - START_AT).toBe(180_000);
  });
});
