import { getCheckHost } from '@uptime/checks/registry';
import { getHostScope } from '@uptime/checks/targets/host-scope';
import { isCheckConfig } from '@uptime/core/monitors/monitor-config';
import { toNetworkError } from '@uptime/core/network';
import type { RelayTarget } from '@uptime/core/relay/checks';
import { MAX_RELAY_TARGET_BYTES } from '@uptime/core/relay/limits';
import type { AddressPolicy } from '@uptime/node-network/address-policy';

import type { CheckSettings } from '../environment/config';
import { describeBlockedHost, isHostBlocked, normalizeHost } from '../runtime/blocked-hosts';
import type { CheckTarget } from '../runtime/context';

export const CHECKS_DISABLED_MESSAGE = 'This relay does not run checks';

/** `message` is user-facing. */
export type TargetValidation =
  { isValid: true; target: CheckTarget; host: string } | { isValid: false; message: string };

function refuseTarget(message: string): TargetValidation {
  return { isValid: false, message };
}

function describePrivateHost(host: string): string {
  return `${host} is not a public address, so the relay can’t check it`;
}

/** Decides by the target's text alone. */
export function validateTarget(
  { config, httpSecrets = null }: RelayTarget,
  { isEnabled, blockedHosts }: CheckSettings,
): TargetValidation {
  if (!isEnabled) return refuseTarget(CHECKS_DISABLED_MESSAGE);
  if (!isCheckConfig(config) || config.type === 'ping')
    return refuseTarget(`The relay can’t run ${config.type} checks`);
  if (config.type === 'http' && !(/^https?:\/\//.test(config.url) && URL.canParse(config.url)))
    return refuseTarget('The address is not a web URL');
  const target = { config, httpSecrets };
  if (Buffer.byteLength(JSON.stringify(target)) > MAX_RELAY_TARGET_BYTES)
    return refuseTarget(
      `The request is larger than the relay’s limit of ${MAX_RELAY_TARGET_BYTES / 1024} KB`,
    );

  const host = normalizeHost(getCheckHost(config));
  if (getHostScope(host) !== 'public') return refuseTarget(describePrivateHost(host));
  if (isHostBlocked(blockedHosts, host)) return refuseTarget(describeBlockedHost(host));
  return { isValid: true, target, host };
}

/**
 * Also refuses a name that resolves only to private addresses. One that does not resolve is accepted, and is down.
 * Each connection applies `addressPolicy` again.
 */
export async function validateAddress(
  validation: TargetValidation,
  addressPolicy: AddressPolicy,
): Promise<TargetValidation> {
  if (!validation.isValid) return validation;
  const { config } = validation.target;
  // These checks ask about the host, and do not connect to it.
  if ((config.type === 'dns' && config.resolver === null) || config.type === 'domain') return validation;
  try {
    await addressPolicy(validation.host);
    return validation;
  } catch (error) {
    const isPrivate = toNetworkError(error).code === 'address_not_public';
    return isPrivate ? refuseTarget(describePrivateHost(validation.host)) : validation;
  }
}
