import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { AlertSettings } from '@uptime/core/relay/alert-settings';

import { getReferencedMonitorId } from './internal-ids';

export function buildAlertPolicy(
  subject: Pick<AlertPolicy, 'monitorId' | 'name' | 'group'>,
  settings: AlertSettings,
): AlertPolicy {
  const dependencyId = settings.dependsOn ? getReferencedMonitorId(settings.dependsOn) : null;
  return {
    ...subject,
    isCritical: settings.isCritical,
    notificationsEnabled: settings.notificationsEnabled,
    escalationEnabled: settings.escalationEnabled,
    alertDelaySec: settings.alertDelaySec,
    flapDampingEnabled: settings.flapDampingEnabled,
    dependsOnMonitorId: dependencyId === subject.monitorId ? null : dependencyId,
    mutedUntil: settings.mutedUntil ?? null,
    maintenanceSchedules: settings.maintenanceWindows,
  };
}
