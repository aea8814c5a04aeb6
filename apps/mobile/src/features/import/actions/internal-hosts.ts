import { getCheckHost } from '@uptime/checks/registry';
import { parseRegistrableDomain } from '@uptime/checks/targets/domain';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import { isCheckConfig, type MonitorConfig } from '@uptime/core/monitors/monitor-config';
import ipaddr from 'ipaddr.js';

const CONTAINER_SUFFIX = /\.(svc|cluster\.local|docker\.internal|containers\.internal|dns\.podman)$/;
/** `service.namespace`, whose last label is no top-level domain and no suffix of a home network. */
function isNamespacedService(host: string): boolean {
  return (
    host.split('.').length === 2 && getHostScope(host) === 'public' && !parseRegistrableDomain(host).isValid
  );
}

/** For a check that ran on a server. Returns why its address probably fails elsewhere, or else null. */
export function describeInternalHost(config: MonitorConfig): string | null {
  if (!isCheckConfig(config)) return null;
  const host = getCheckHost(config);
  if (getHostScope(host) === 'loopback') return `“${host}” meant the server that ran this check.`;
  if (ipaddr.isValid(host)) return null;
  if (CONTAINER_SUFFIX.test(host)) return `“${host}” resolves only inside Docker or Kubernetes.`;
  // A container's name is rarely pinged, and a home network's host often is.
  const isServiceName = config.type !== 'ping' && (!host.includes('.') || isNamespacedService(host));
  return isServiceName ? `“${host}” looks like a name that resolves only inside Docker or Kubernetes.` : null;
}
