import { isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';

import { queryIntegrations } from '../database/tables/integrations';
import { querySetting } from '../database/tables/settings';
import { checkMonitorsNow } from '../engine/checks/run-checks';
import { RELAY_STATUS_SETTING } from '../engine/context/relay-status';
import { runMonitoringCycle } from '../engine/cycle/monitoring-cycle';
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

async function checkMonitors(services: Services, monitors: readonly Monitor[]): Promise<void> {
  const phoneMonitorIds = monitors.filter(isPhoneMonitor).map(({ id }) => id);
  const [unknownReason] = await Promise.all([
    checkMonitorsNow(services, phoneMonitorIds),
    phoneMonitorIds.length < monitors.length ? refreshStatuses(services, monitors) : undefined,
  ]);
  if (unknownReason !== null) throw new UserFacingError(`Couldn’t check. ${unknownReason}.`);
}

/** For pull to refresh. */
export function useRefreshAction(): Action<[]> {
  const services = useServices();
  return useAction(() => refreshStatuses(services, []));
}

/** For "Check now": checks those of `monitors` that the phone checks, and syncs the others. */
export function useCheckAction(monitors: readonly Monitor[]): Action<[]> {
  const services = useServices();
  return useAction(() => checkMonitors(services, monitors));
}
