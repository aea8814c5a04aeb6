import { buildExpiryWarning } from '@uptime/core/alerting/alert-text';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { needsExpiryWarning } from '@uptime/core/monitors/monitor-state';

import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadAlertPolicies } from '../context/alert-policies';
import { deliverAlert } from '../delivery/deliver-alert';
import { isCheckedMonitor } from './check-schedule';

function needsWarning(monitor: Monitor): boolean {
  return isCheckedMonitor(monitor) && needsExpiryWarning(monitor.state);
}

/** Warns once for each expiring certificate or domain. A muted monitor's warning waits until it may alert. */
export function sendExpiryWarnings(services: Services): Promise<void> {
  const { database } = services;
  return runTransaction(database, async () => {
    const monitors = (await queryMonitors(database).fetch()).filter(needsWarning);
    if (monitors.length === 0) return [];
    const policies = await loadAlertPolicies(services, monitors);
    const changes: Change[] = [];
    for (const monitor of monitors) {
      const policy = policies.get(monitor.id);
      const alert = buildExpiryWarning(monitor, monitor.config.type, monitor.state.detail);
      if (policy === undefined || (await deliverAlert(services, alert, [policy])) !== 'delivered') continue;
      changes.push(putRow(monitorsTable, { ...monitor, state: { ...monitor.state, isWarningSent: true } }));
    }
    return changes;
  });
}
