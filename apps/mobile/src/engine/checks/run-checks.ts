import { queryMonitorsById } from '../../database/tables/monitors';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { loadAlertPolicies } from '../context/alert-policies';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { type AppChange, type ChangeBuilder, storeChanges } from '../monitors/store-changes';
import { uploadPendingChanges } from '../relay/relay-sync';
import { runChecks } from './check-run';
import {
  canCheckEarly,
  fetchDueMonitors,
  fetchIntegrationAncestors,
  fetchScheduledMonitors,
  isCheckedMonitor,
} from './check-schedule';
import { getNetworkReport } from '../context/connectivity';

export async function runDueChecks(services: Services, backgroundSignal?: AbortSignal): Promise<void> {
  const monitors = await fetchDueMonitors(services, { isBackgroundRun: backgroundSignal !== undefined });
  if (monitors.length > 0) await runChecks(services, monitors, backgroundSignal);
}

/** Run it together with a poll of the integrations, whose alerts then wait for these checks. */
export async function checkIntegrationAncestors(services: Services, signal?: AbortSignal): Promise<void> {
  const monitors = await fetchIntegrationAncestors(services);
  if (monitors.length > 0) await runChecks(services, monitors, signal);
}

export async function runAllChecks(services: Services, signal?: AbortSignal): Promise<void> {
  await runChecks(services, (await fetchScheduledMonitors(services)).filter(canCheckEarly), signal);
}

/** Checks the unknown monitors that the new network allows, and makes the failing ones unknown that it does not. */
export async function handleNetworkChange(services: Services): Promise<void> {
  const network = await services.networkInfo.getNetworkState();
  const monitors = (await fetchScheduledMonitors(services))
    .filter(canCheckEarly)
    .filter(({ allowedNetworks, state }) =>
      getNetworkReport(allowedNetworks, network) === null
        ? state.status === 'unknown'
        : state.status === 'down',
    );
  // A run without monitors still publishes, which rewords the reminders of an integration's incidents.
  await runChecks(services, monitors);
}

/**
 * Checks those of the monitors that the phone checks itself. When none of them could be checked, it returns the
 * reason in the user's words, and otherwise null.
 */
export async function checkMonitorsNow(
  services: Services,
  monitorIds: readonly string[],
): Promise<string | null> {
  const query = queryMonitorsById(services.database, monitorIds);
  await runChecks(services, (await query.fetch()).filter(isCheckedMonitor));
  const policies = await loadAlertPolicies(services, (await query.fetch()).filter(isCheckedMonitor));
  const reasons = [...policies.values()].map(({ unknownReason }) => unknownReason);
  return reasons.includes(undefined) ? null : (reasons[0] ?? null);
}

/** Like `commitChanges`, but it checks the updated monitors before it alerts. The caller does not wait for that. */
export async function commitAndCheck(services: Services, buildChanges: ChangeBuilder): Promise<void> {
  let changes: readonly AppChange[] = [];
  await storeChanges(services, async () => (changes = await buildChanges()));
  const monitors = changes
    .flatMap((change) => ('monitor' in change ? change.monitor : []))
    .filter(isCheckedMonitor);
  if (monitors.length === 0) return publishChanges(services);
  void awaitAndReportErrors(services, [runChecks(services, monitors), uploadPendingChanges(services)]);
}
