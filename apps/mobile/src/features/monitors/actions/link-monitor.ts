import type { FixTarget } from '@uptime/core/monitors/fix-target';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';

import { monitorsTable, queryMonitor } from '../../../database/tables/monitors';
import { putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { fetchIntegration } from '../../../engine/integrations/integration-snapshot';
import type { Services } from '../../../services/services';
import { fetchServer } from '../../servers/actions/stored-server';

export interface MonitorLink {
  serverId: string | null;
  fixTarget: FixTarget | null;
}

/** A link affects no check, so the monitor's state stays as it is. */
function replaceMonitor(
  services: Services,
  monitorId: string,
  editRow: (monitor: Monitor) => Promise<Monitor>,
): Promise<void> {
  return commitChanges(services, async () => {
    const monitor = await queryMonitor(services.database, monitorId).fetch();
    if (monitor === null) throw new UserFacingError('This monitor has been deleted.');
    return [putRow(monitorsTable, await editRow(monitor))];
  });
}

/** An integration's monitor then keeps this link when the integration's server changes. */
export function linkMonitor(services: Services, monitorId: string, link: MonitorLink): Promise<void> {
  return replaceMonitor(services, monitorId, async (monitor) => {
    if (link.serverId !== null) await fetchServer(services, link.serverId);
    const { config } = monitor;
    return {
      ...monitor,
      ...link,
      config: config.type === 'external' ? { ...config, hasOwnServer: true } : config,
    };
  });
}

/** Makes an integration's monitor follow the integration's server again. */
export function resetMonitorLink(services: Services, monitorId: string): Promise<void> {
  return replaceMonitor(services, monitorId, async (monitor) => {
    const { config } = monitor;
    if (config.type !== 'external') throw new Error(`config.type must be external, received ${config.type}`);
    const { serverId } = await fetchIntegration(services, config.integrationId);
    return { ...monitor, serverId, fixTarget: null, config: { ...config, hasOwnServer: false } };
  });
}
