import { getHostScope } from '@uptime/checks/targets/host-scope';
import { type NetworkClients, NetworkError } from '@uptime/core/network';

function callIfLoopback<T>(host: string, call: () => Promise<T>): Promise<T> {
  if (getHostScope(host) === 'loopback') return call();
  return Promise.reject(
    new NetworkError('host_unreachable', `Only loopback is reachable, received host=${host}`),
  );
}

function getUrlHost(url: string): string {
  return new URL(url).hostname.replace(/^\[|\]$/g, '');
}

/** Keeps tests and scenarios, whose sample monitors name other hosts, from sending anything off the machine. */
export function restrictToLoopback({
  httpClient,
  networkProbe,
  tcpConnector,
}: NetworkClients): NetworkClients {
  return {
    httpClient: {
      sendRequest: (request) =>
        callIfLoopback(getUrlHost(request.url), () => httpClient.sendRequest(request)),
    },
    networkProbe: {
      probeTcp: (target) => callIfLoopback(target.host, () => networkProbe.probeTcp(target)),
      inspectTls: (target) => callIfLoopback(target.host, () => networkProbe.inspectTls(target)),
      sendDatagram: (request) => callIfLoopback(request.host, () => networkProbe.sendDatagram(request)),
      sendIcmpEcho: (request) => callIfLoopback(request.host, () => networkProbe.sendIcmpEcho(request)),
      querySystemDns: () =>
        Promise.reject(new NetworkError('dns_failure', 'The system resolver is not on loopback')),
      sendPinnedRequest: (request) =>
        callIfLoopback(getUrlHost(request.url), () => networkProbe.sendPinnedRequest(request)),
    },
    tcpConnector: {
      openSocket: (target, listener) =>
        callIfLoopback(target.host, () => tcpConnector.openSocket(target, listener)),
    },
  };
}
