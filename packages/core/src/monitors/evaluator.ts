import { getActiveLocation, type LocatedMonitor } from './check-location';
import type { Integration } from './integration';
import { isOwnMonitor, type Monitor } from './monitor';
import { isInboundConfig } from './monitor-config';

/** Who turns a monitor's results into incidents and alerts. */
export type Evaluator = 'phone' | 'relay';

export type ConfiguredMonitor = Pick<Monitor, 'config'> & LocatedMonitor;

export function hasRealTimeAlerts({ isKeyShared, hasWebhook }: Integration): boolean {
  return isKeyShared || hasWebhook;
}

/** A locked integration keeps its real-time options, but is deleted from the relay. */
export function isActiveOnRelay(integration: Integration): boolean {
  return hasRealTimeAlerts(integration) && !integration.isLocked;
}

/** `integrations` matters only for an integration's monitor. */
export function getEvaluator(monitor: ConfiguredMonitor, integrations: readonly Integration[]): Evaluator {
  const { config } = monitor;
  if (isInboundConfig(config)) return 'relay';
  if (config.type !== 'external') return getActiveLocation(monitor).kind === 'phone' ? 'phone' : 'relay';
  const integration = integrations.find(({ id }) => id === config.integrationId);
  return integration !== undefined && hasRealTimeAlerts(integration) ? 'relay' : 'phone';
}

/** True for one of the user's own monitors that the relay evaluates. */
export function isRelayMonitor(monitor: ConfiguredMonitor): boolean {
  return isOwnMonitor(monitor) && getEvaluator(monitor, []) === 'relay';
}

/** False for a heartbeat, a script and an integration's monitor, whose `checkLocation` says nothing about checks. */
export function hasCheckLocation(monitor: Pick<Monitor, 'config'>): boolean {
  return isOwnMonitor(monitor) && !isInboundConfig(monitor.config);
}

/** True for a monitor that the relay or a server checks. The relay has its results and its history. */
export function isRemoteCheck(monitor: ConfiguredMonitor): boolean {
  return hasCheckLocation(monitor) && isRelayMonitor(monitor);
}

/** True for a monitor that the relay itself checks now. */
export function isRelayCheck(monitor: ConfiguredMonitor): boolean {
  return hasCheckLocation(monitor) && getActiveLocation(monitor).kind === 'relay';
}

/** True for one of the user's own monitors that the phone checks. */
export function isPhoneMonitor(monitor: ConfiguredMonitor): boolean {
  return isOwnMonitor(monitor) && getEvaluator(monitor, []) === 'phone';
}
