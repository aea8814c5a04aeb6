import { NetworkError } from '@uptime/core/network';
import type { Server } from '@uptime/core/servers/server';
import { integrationsTable } from '@uptime/mobile/src/database/tables/integrations';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { saveCommand } from '@uptime/mobile/src/features/servers/actions/saved-commands';
import { fetchServer, listSecretEntries } from '@uptime/mobile/src/features/servers/actions/stored-server';
import { WAKE_TIMEOUT_MS } from '@uptime/mobile/src/features/servers/actions/wake-server';
import { generateKeyPair } from '@uptime/ssh/key-pair';

import { NO_NETWORK } from '../fakes/network-info';
import { seedOutage } from './sample-data';
import { buildIntegration } from './sample-integrations';
import { seedSecrets } from './sample-secrets';
import { buildSampleSshServer } from './sample-ssh';
import { buildServer } from './sample-servers';
import type { FakeServices, Scenario } from './scenario';

const SERVER_IDS_BY_MONITOR_ID: Record<string, string> = { api: 'db-01', postgresql: 'db-01', nas: 'nas' };
const NAS = buildServer({
  id: 'nas',
  name: 'NAS',
  host: 'nas.home.arpa',
  username: 'admin',
  macAddress: 'AA:BB:CC:DD:EE:FF',
});
const RUNNER = buildServer({
  id: 'runner',
  name: 'Build runner in the Frankfurt rack, second shelf, behind the old backup switches',
  host: 'runner-02.fra.ci.example.com',
  port: 2222,
  authType: 'key',
});
const PREVIOUS_HOST_KEY = {
  algorithm: 'ssh-ed25519',
  fingerprint: 'SHA256:q3Xv0mJ8cT1yKd5uWn7bHs2LpA9eRzGf4oYiB6tUwCk',
};

/** The outage, with db-01 on the sample SSH server. */
async function seedServers(
  services: FakeServices,
  fields: Partial<Server> = {},
  password: string | null = 'sample',
): Promise<void> {
  const server = { ...(await buildSampleSshServer(services)), ...fields };
  // A scenario reaches only loopback, so a wake packet is discarded and counts as sent.
  services.networkProbe.sendDatagram = async () => new Uint8Array();
  await seedOutage(services);
  await seedSecrets(services, listSecretEntries({ server, secret: password }));
  const monitors = await queryMonitors(services.database).fetch();
  await applyChanges(services.database, [
    ...[server, NAS, RUNNER].map((row) => putRow(serversTable, row)),
    ...monitors.map((monitor) =>
      putRow(monitorsTable, { ...monitor, serverId: SERVER_IDS_BY_MONITOR_ID[monitor.id] ?? null }),
    ),
  ]);
  await saveCommand(services, { id: 'disks', name: 'Disk space', serverId: null, createdAt: 1 }, 'df -h');
  await saveCommand(
    services,
    { id: 'containers', name: 'Containers up', serverId: 'db-01', createdAt: 2 },
    'docker ps',
  );
}

/** The sample SSH server forwards to its own port, so it also plays the jump server. */
async function seedJumpServer(services: FakeServices, fields: Partial<Server> = {}): Promise<void> {
  await seedServers(services, { jumpServerId: 'bastion' });
  const target = await fetchServer(services, 'db-01');
  const server = { ...target, id: 'bastion', name: 'bastion', jumpServerId: null, ...fields };
  await seedSecrets(services, listSecretEntries({ server, secret: 'sample' }));
  await applyChanges(services.database, [putRow(serversTable, server)]);
}

// From `ssh-keygen -t ed25519 -a 16 -N sample`. No server trusts it.
const PROTECTED_KEY = `-----BEGIN OPENSSH PRIVATE KEY-----
b3BlbnNzaC1rZXktdjEAAAAACmFlczI1Ni1jdHIAAAAGYmNyeXB0AAAAGAAAABCCAWsnbp
uLvnXBL31NoKqOAAAAEAAAAAEAAAAzAAAAC3NzaC1lZDI1NTE5AAAAIF8H00MUNMXJWyrZ
bR4TpJMduLf8GBpdKNIJyFQ4quoFAAAAkNWIlWGHj6itNVo866C9Pw4LqAeaqY8UcHH+C2
eLJKsdKa4uZlKfWEv62YlAhjBvEzUBC3GTdsbwKer95eKHrKY5T+9YA/0bpofXZc/c2E5X
mBJO6321fxannjuBoHvapG8PFD2OD4LIdW220JE+ak9Gk3Rd8RFvsT+t5fq3JvTnsjyL6S
ecsddbGola4ttU8Q==
-----END OPENSSH PRIVATE KEY-----
`;

export const scenarios: Record<string, Scenario> = {
  servers: seedServers,
  'servers-untrusted': (services) => seedServers(services, { hostKey: null }),
  'servers-changed-key': (services) => seedServers(services, { hostKey: PREVIOUS_HOST_KEY }),
  'servers-no-password': (services) => seedServers(services, {}, null),
  'servers-saved-key': (services) => seedServers(services, { authType: 'key' }, generateKeyPair().privateKey),
  'servers-protected-key': (services) => services.clipboard.writeText(PROTECTED_KEY),
  'servers-jump': seedJumpServer,
  'servers-jump-down': (services) => seedJumpServer(services, { host: 'bastion.example.com' }),
  'servers-jump-locked': (services) => seedJumpServer(services, { isLocked: true }),
  'servers-jump-untrusted': (services) => seedJumpServer(services, { hostKey: null }),
  'servers-jump-changed-key': (services) => seedJumpServer(services, { hostKey: PREVIOUS_HOST_KEY }),
  async 'servers-offline'(services) {
    await seedServers(services);
    services.networkInfo.setNetworkState(NO_NETWORK);
  },
  async 'servers-connecting'(services) {
    await seedServers(services);
    services.tcpConnector = { openSocket: () => new Promise(() => {}) };
  },
  async 'servers-local-network-denied'(services) {
    await seedServers(services);
    services.tcpConnector = { openSocket: () => Promise.reject(new NetworkError('local_network_denied')) };
  },
  async 'servers-owner-denied'(services) {
    await seedServers(services);
    services.deviceAuthentication.shouldSucceed = false;
  },
  async 'servers-wake-timeout'(services) {
    await seedServers(services);
    const { probeTcp } = services.networkProbe;
    services.networkProbe.probeTcp = (target) => {
      services.clock.advanceTime(WAKE_TIMEOUT_MS);
      return probeTcp(target);
    };
  },
  async 'servers-free'(services) {
    await seedServers(services);
    await applyChanges(services.database, [
      putSetting(PLAN_SETTING, 'free'),
      putRow(integrationsTable, buildIntegration({ isLocked: true })),
      ...[NAS, RUNNER].map((server) => putRow(serversTable, { ...server, isLocked: true })),
    ]);
  },
};
