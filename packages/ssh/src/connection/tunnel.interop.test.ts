import { findClosedEndpoint } from '@uptime/dev/servers/targets/tcp-server';
import { startDropbearServer, startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

const LISTENER = { onData: jest.fn(), onClose: jest.fn() };

describe.each([
  ['OpenSSH', startOpenSshServer],
  ['Dropbear', startDropbearServer],
])('a tunnel through %s', (_name, startServer) => {
  async function connectThroughJumpServer() {
    const jumpServer = await stopAfterTest(startServer());
    const target = await stopAfterTest(startOpenSshServer());
    const connector = await connectTestClient(jumpServer);
    return { jumpServer, target, client: await connectTestClient(target, { connector }) };
  }

  it('presents the host key of the target', async () => {
    const { target, client } = await connectThroughJumpServer();

    expect(client.hostKey.fingerprint).toBe(target.hostKeys[0]?.fingerprint);
  });

  it('carries more than one window in each direction', async () => {
    const { client } = await connectThroughJumpServer();
    const stdin = 'x'.repeat(2_500_000);

    expect((await client.runCommand('cat', { stdin })).stdout === stdin).toBe(true);
  });

  it('carries a second tunnel', async () => {
    const { client: connector } = await connectThroughJumpServer();

    const client = await connectTestClient(await stopAfterTest(startDropbearServer()), { connector });

    expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
  });

  it.each(['jumpServer', 'target'] as const)('reports a lost connection when the %s ends', async (name) => {
    const session = await connectThroughJumpServer();

    await session[name].dropConnections();

    expect(await session.client.closed).toMatchObject({ code: 'connection_lost' });
  });

  it('reports a closed port', async () => {
    const client = await connectTestClient(await stopAfterTest(startServer()));

    const socket = client.openSocket({ ...(await findClosedEndpoint()), timeoutMs: 10_000 }, LISTENER);

    await expect(socket).rejects.toMatchObject({ code: 'forwarding_failed' });
  });
});

it.each(['AllowTcpForwarding no', 'PermitOpen none'])('reports a refusal with %s', async (configLine) => {
  const server = await stopAfterTest(startOpenSshServer({ configLines: [configLine] }));
  const client = await connectTestClient(server);

  const socket = client.openSocket({ host: server.host, port: server.port, timeoutMs: 10_000 }, LISTENER);

  await expect(socket).rejects.toMatchObject({ code: 'forwarding_refused' });
});
