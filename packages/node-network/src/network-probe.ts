import { execFile } from 'node:child_process';
import dgram from 'node:dgram';
import { isIPv6 } from 'node:net';

import { queryResolver } from '@uptime/checks/dns/dns-transport';
import { type DatagramRequest, NetworkError, type NetworkProbe } from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';

import type { NodeNetworkOptions } from './address-policy';
import { createNodeHttpClient } from './http-client';
import { connectTcp, connectTls, convertNodeError } from './sockets';
import { createNodeTcpConnector } from './tcp-connector';

/** The socket is closed when `signal` aborts. */
function exchangeDatagram(
  address: string,
  { port, payload, expectsResponse }: DatagramRequest,
  signal: AbortSignal,
): Promise<Uint8Array> {
  signal.throwIfAborted();
  const socket = dgram.createSocket(isIPv6(address) ? 'udp6' : 'udp4');
  signal.addEventListener('abort', () => socket.close());

  return new Promise((resolve, reject) => {
    socket.on('error', (error) => reject(convertNodeError(error)));
    socket.on('message', (message) => resolve(new Uint8Array(message)));
    socket.on('connect', () => {
      socket.send(payload, (error) => {
        if (error) reject(convertNodeError(error));
        else if (!expectsResponse) resolve(new Uint8Array());
      });
    });
    socket.bind(() => {
      socket.setBroadcast(true);
      // A connected socket reports a closed port and receives from `address` only.
      socket.connect(port, address);
    });
  });
}

/** Node has no ICMP socket, so this runs the `ping` program of Linux or macOS until `signal` aborts. */
function runPingProgram(address: string, signal: AbortSignal): Promise<{ latencyMs: number }> {
  signal.throwIfAborted();
  const env = { ...process.env, LC_ALL: 'C' };
  return new Promise((resolve, reject) => {
    const child = execFile('ping', ['-n', '-c', '1', address], { env }, (error, stdout, stderr) => {
      const latencyText = /time[=<]([\d.]+) ms/.exec(stdout)?.[1];
      if (latencyText !== undefined) resolve({ latencyMs: Number(latencyText) });
      else if (/unreachable/i.test(stdout + stderr)) reject(new NetworkError('host_unreachable'));
      else if (stdout.includes('packet loss')) reject(new NetworkError('timeout'));
      else reject(new NetworkError('unclassified', error?.message));
    });
    signal.addEventListener('abort', () => child.kill());
  });
}

export function createNodeNetworkProbe(options: NodeNetworkOptions): NetworkProbe {
  const httpClient = createNodeHttpClient(options);
  const tcpConnector = createNodeTcpConnector(options);

  const networkProbe: NetworkProbe = {
    probeTcp: (target) =>
      runWithTimeout(target, async (signal) => {
        const startedAt = performance.now();
        await connectTcp(target, options, signal);
        return { latencyMs: performance.now() - startedAt };
      }),

    inspectTls: (target) =>
      runWithTimeout(target, async (signal) => {
        const startedAt = performance.now();
        const { socket, leaf, issuers } = await connectTls(target, options, signal);
        const latencyMs = performance.now() - startedAt;
        return {
          certificate: new Uint8Array(leaf.raw),
          issuerCertificates: issuers.map(({ raw }) => new Uint8Array(raw)),
          isChainTrusted: socket.authorized,
          latencyMs,
        };
      }),

    sendDatagram: (request) =>
      runWithTimeout(request, async (signal) =>
        exchangeDatagram((await options.addressPolicy(request.host))[0], request, signal),
      ),

    sendIcmpEcho: (request) =>
      runWithTimeout(request, async (signal) =>
        runPingProgram((await options.addressPolicy(request.host))[0], signal),
      ),

    async querySystemDns(query) {
      if (options.systemResolver === undefined)
        throw new NetworkError('dns_failure', 'systemResolver is not set');
      return queryResolver(options.systemResolver, query, { networkProbe, tcpConnector });
    },

    sendPinnedRequest: (request) => httpClient.sendRequest(request),
  };
  return networkProbe;
}
