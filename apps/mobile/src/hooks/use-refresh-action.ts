import { isPhoneMonitor, isRelayCheck } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';

import { queryIntegrations } from '../database/tables/integrations';
import { querySetting } from '../database/tables/settings';
import { checkMonitorsNow } from '../engine/checks/run-checks';
import { RELAY_STATUS_SETTING } from '../engine/context/relay-status';
import { runMonitoringCycle } from '../engine/cycle/monitoring-cycle';
import { runRelayChecks } from '../engine/relay/run-relay-checks';
import type { Services } from '../services/services';
import { useServices } from '../services/services-context';
import { type Action, useAction } from './use-action';

/** Runs a cycle. Rejects with the reason when it reached no network, no relay or no integration of `monitors`. */
async function refreshStatuses(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const { database, networkInfo } = services;
  await runMonitoringCycle(services);
  if (!(await networkInfo.getNetworkState()).isConnected)
    throw new UserFacingError('Couldn’t refresh. This phone is offline.');
  const failedIntegration = (await queryIntegrations(database).fetch()).find(
    ({ id, state, isStale }) => (state !== 'ok' || isStale) && monitors.some(({ groupId }) => groupId === id),
  );
  if (failedIntegration) throw new UserFacingError(`Couldn’t sync with ${failedIntegration.name}.`);
  if ((await querySetting(database, RELAY_STATUS_SETTING).fetch()) === 'unreachable')
    throw new UserFacingError('Couldn’t reach the alert relay, so its monitors were not refreshed.');
}

/** The statuses are refreshed after a failure too, because the relay may have checked some of `monitors`. */
function checkRemoteMonitors(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const relayCheckIds = monitors
    .filter((monitor) => isRelayCheck(monitor) && isMonitorActive(monitor))
    .map(({ id }) => id);
  return runRelayChecks(services, relayCheckIds).finally(() => refreshStatuses(services, monitors));
}

async function checkMonitors(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const phoneMonitorIds = monitors.filter(isPhoneMonitor).map(({ id }) => id);
  const [unknownReason] = await Promise.all([
    checkMonitorsNow(services, phoneMonitorIds),
    phoneMonitorIds.length < monitors.length ? checkRemoteMonitors(services, monitors) : undefined,
  ]);
  if (unknownReason !== null) throw new UserFacingError(`Couldn’t check. ${unknownReason}.`);
}

/** For pull to refresh. */
export function useRefreshAction(): Action<[]> {
  const services = useServices();
  return useAction(() => refreshStatuses(services, []));
}

/** For "Check now": checks those of `monitors` that the phone or the relay checks, and syncs the others. */
export function useCheckAction(monitors: readonly Monitor[]): Action<[]> {
  const services = useServices();
  return useAction(() => checkMonitors(services, monitors));
}
