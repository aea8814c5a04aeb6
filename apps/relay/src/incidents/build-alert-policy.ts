import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { AlertSettings } from '@uptime/core/relay/monitors';

export function buildAlertPolicy(
  subject: Pick<AlertPolicy, 'monitorId' | 'name' | 'group'> & { dependsOnMonitorId?: string | null },
  settings: AlertSettings,
): AlertPolicy {
  return {
    ...subject,
    isCritical: settings.isCritical,
    notificationsEnabled: settings.notificationsEnabled,
    escalationEnabled: settings.escalationEnabled,
    alertDelaySec: settings.alertDelaySec,
    flapDampingEnabled: settings.flapDampingEnabled,
    dependsOnMonitorId: subject.dependsOnMonitorId ?? null,
    mutedUntil: settings.mutedUntil ?? null,
    maintenanceSchedules: settings.maintenanceWindows,
  };
}
