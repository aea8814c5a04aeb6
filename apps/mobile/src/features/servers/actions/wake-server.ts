import type { Endpoint } from '@uptime/core/endpoint';
import { assertPaidFeature } from '@uptime/core/entitlements';
import { toNetworkError } from '@uptime/core/network';
import type { Server } from '@uptime/core/servers/server';
import {
  buildMagicPacket,
  DEFAULT_BROADCAST_ADDRESS,
  getBroadcastAddress,
  parseMacAddress,
  WAKE_ON_LAN_PORT,
} from '@uptime/core/servers/wake-on-lan';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';

import { getPlan } from '../../../engine/context/plan';
import type { Services } from '../../../services/services';
import { measurePortLatency } from './reachability';
import { getServerConnection, type ServerConnection } from './server-connection';
import { fetchUnlockedServer } from './stored-server';

export const WAKE_TIMEOUT_MS = 3 * MINUTE_MS;
const POLL_INTERVAL_MS = 2 * SECOND_MS;
const PROBE_TIMEOUT_MS = 5 * SECOND_MS;
const SEND_TIMEOUT_MS = 5 * SECOND_MS;

/** A phone with a VPN or mobile data can route the limited broadcast away from its Wi-Fi. */
async function listBroadcastAddresses({ networkInfo }: Services, server: Server): Promise<string[]> {
  if (server.broadcastAddress !== null) return [server.broadcastAddress];
  const subnet = await networkInfo.getSubnet();
  const subnetAddress = subnet && getBroadcastAddress(subnet);
  return subnetAddress === null ? [DEFAULT_BROADCAST_ADDRESS] : [subnetAddress, DEFAULT_BROADCAST_ADDRESS];
}

export async function sendWakePacket(
  services: Services,
  serverId: string,
): Promise<'sent' | 'no_mac_address'> {
  assertPaidFeature(await getPlan(services), 'wakeOnLan');
  const server = await fetchUnlockedServer(services, serverId);
  const macAddress = parseMacAddress(server.macAddress ?? '');
  if (!macAddress.isValid) return 'no_mac_address';
  const request = {
    port: WAKE_ON_LAN_PORT,
    payload: buildMagicPacket(macAddress.value),
    expectsResponse: false,
    timeoutMs: SEND_TIMEOUT_MS,
  };
  const hosts = await listBroadcastAddresses(services, server);
  const results = await Promise.allSettled(
    hosts.map((host) => services.networkProbe.sendDatagram({ ...request, host })),
  );
  const errorCodes = results.flatMap((result) =>
    result.status === 'rejected' ? toNetworkError(result.reason).code : [],
  );
  if (errorCodes.length < hosts.length) return 'sent';
  throw new UserFacingError(
    errorCodes.includes('local_network_denied')
      ? 'To wake a server, allow local network access for this app in Settings.'
      : 'The wake packet could not be sent. Join the server’s network and try again.',
  );
}

async function waitUntilForeground({ appLifecycle }: Services): Promise<void> {
  if (appLifecycle.isInForeground()) return;
  await new Promise<void>((resolve) => {
    const unsubscribe = appLifecycle.subscribe(() => {
      unsubscribe();
      resolve();
    });
  });
}

async function isReachableThrough(
  jumpConnection: ServerConnection,
  { host, port }: Endpoint,
): Promise<boolean> {
  const state = jumpConnection.getState();
  if (state.status === 'connected') {
    const listener = { onData() {}, onClose() {} };
    const socket = await state.client
      .openSocket({ host, port, timeoutMs: PROBE_TIMEOUT_MS }, listener)
      .catch(() => null);
    socket?.close();
    return socket !== null;
  }
  const needsUser = state.status === 'connecting' && state.prompt !== null && state.prompt.type !== 'banner';
  if (state.status === 'connecting' && !needsUser) return false;
  throw new UserFacingError(
    'The packet was sent, but the app could not sign in to the jump server to see the result.',
  );
}

async function pollUntilReachable(
  services: Services,
  isReachable: () => Promise<boolean>,
  signal: AbortSignal,
): Promise<boolean> {
  const { clock } = services;
  const deadlineAt = clock.now() + WAKE_TIMEOUT_MS;
  while (!signal.aborted) {
    if (await isReachable()) return true;
    if (clock.now() >= deadlineAt) return false;
    await new Promise<void>((resolve) => clock.setTimer(resolve, POLL_INTERVAL_MS));
    await waitUntilForeground(services);
  }
  return false;
}

/**
 * Polls only in the foreground, from the jump server when there is one. Resolves with false after
 * `WAKE_TIMEOUT_MS`, or once `signal` has aborted. Throws UserFacingError when the jump server cannot be used.
 */
export async function waitUntilReachable(
  services: Services,
  server: Server,
  signal: AbortSignal,
): Promise<boolean> {
  if (server.jumpServerId === null) {
    return pollUntilReachable(
      services,
      async () => (await measurePortLatency(services, server)) !== null,
      signal,
    );
  }
  const jumpConnection = getServerConnection(services, server.jumpServerId);
  const unsubscribe = jumpConnection.subscribe(() => {});
  return pollUntilReachable(services, () => isReachableThrough(jumpConnection, server), signal).finally(() =>
    unsubscribe(),
  );
}
