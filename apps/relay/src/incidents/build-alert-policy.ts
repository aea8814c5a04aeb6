import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { AlertSettings } from '@uptime/core/relay/monitors';

export function buildAlertPolicy(
  subject: Pick<AlertPolicy, 'monitorId' | 'name' | 'group'>,
  settings: AlertSettings,
): AlertPolicy {
  return {
    ...subject,
    isCritical: settings.isCritical,
    notificationsEnabled: settings.notificationsEnabled,
    escalationEnabled: settings.escalationEnabled,
    mutedUntil: settings.mutedUntil ?? null,
    maintenanceSchedules: settings.maintenanceWindows,
  };
}
