import type { AlertData } from '@uptime/core/alerting/alert';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import { MINUTE_MS } from '@uptime/core/time';
import { CELLULAR_NETWORK, HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { handleNotificationAction } from '@uptime/mobile/src/engine/cycle/background-handlers';
import { deleteMonitors } from '@uptime/mobile/src/engine/edits/delete-monitors';
import { updateGroup } from '@uptime/mobile/src/engine/edits/edit-groups';
import { muteGroup, muteMonitors } from '@uptime/mobile/src/engine/edits/silence-alerts';
import { moveMonitors, setMonitorsPaused } from '@uptime/mobile/src/engine/edits/update-monitors';
import { verifyPlan } from '@uptime/mobile/src/engine/plan/verify-plan';
import { switchProfile } from '@uptime/mobile/src/features/automation/actions/edit-profiles';
import { setKeyShared, setWebhookEnabled } from '@uptime/mobile/src/features/integrations/actions/real-time';
import { updateIntegration } from '@uptime/mobile/src/features/integrations/actions/update-integration';
import { createMaintenanceWindow } from '@uptime/mobile/src/features/maintenance/actions/edit-windows';
import { editMonitor } from '@uptime/mobile/src/features/monitors/actions/save-monitor';

import { fetchMonitor } from '../../support/seed';
import { type Command, EXTERNAL_NAMES, type MonitorName } from './commands';
import { isOneOf } from './model-state';
import type { System } from './system';

const NETWORKS = { home: HOME_NETWORK, cellular: CELLULAR_NETWORK, offline: NO_NETWORK };

/** Saves the fields as the monitor's form does. */
async function saveFields(
  { services, monitorIds }: System,
  name: MonitorName,
  getFields: (monitor: Monitor) => Partial<Monitor>,
): Promise<void> {
  const initial = { ...(await fetchMonitor(services, monitorIds[name])), httpSecrets: null };
  await editMonitor(services, initial.id, initial, { ...initial, ...getFields(initial) });
}

function saveHttpFields(
  system: System,
  name: MonitorName,
  getFields: (config: HttpConfig) => Partial<HttpConfig>,
): Promise<void> {
  return saveFields(system, name, ({ config }) => {
    if (config.type !== 'http') throw new Error(`Expected an HTTP monitor, received name=${name}`);
    return { config: { ...config, ...getFields(config) } };
  });
}

/** Runs the app's action for `command`. `alertData` is that of the latest notification of a failure. */
export async function runCommand(system: System, command: Command, alertData: AlertData): Promise<void> {
  const { services, monitorIds, groupIds, profileId } = system;
  const now = services.clock.now();
  switch (command.kind) {
    case 'setDown':
      return;
    case 'setNetwork':
      return services.networkInfo.setNetworkState(NETWORKS[command.network]);
    case 'setAlertSettings':
      return isOneOf(EXTERNAL_NAMES, command.name)
        ? updateIntegration(services, groupIds.Cloud, command.settings)
        : saveFields(system, command.name, () => command.settings);
    case 'setPaused':
      return setMonitorsPaused(services, [monitorIds[command.name]], command.isPaused);
    case 'setInterval':
      return saveFields(system, command.name, () => ({ intervalSec: command.intervalSec }));
    case 'delete':
      return deleteMonitors(services, [monitorIds[command.name]]);
    case 'rename':
      return saveFields(system, command.name, ({ name }) => ({ name: `${name}2` }));
    case 'changeTarget':
      return saveHttpFields(system, command.name, ({ url }) => ({ url: `${url}/v2` }));
    case 'changeThreshold':
      return saveHttpFields(system, command.name, ({ latencyThresholdMs }) => ({
        latencyThresholdMs: (latencyThresholdMs ?? 9000) + 1,
      }));
    case 'setGroup':
      return moveMonitors(
        services,
        command.names.map((name) => monitorIds[name]),
        command.group && groupIds[command.group],
      );
    case 'setDependency':
      return saveFields(system, command.name, () => ({
        dependsOnMonitorId: command.dependency && monitorIds[command.dependency],
      }));
    case 'setGroupDependency':
      return updateGroup(services, groupIds[command.group], {
        dependsOnMonitorId: command.dependency && monitorIds[command.dependency],
      });
    case 'acknowledge':
      return handleNotificationAction(services, 'acknowledge', alertData);
    case 'mute':
      return muteMonitors(services, [monitorIds[command.name]], now + command.durationMin * MINUTE_MS);
    case 'muteGroup':
      return muteGroup(services, groupIds[command.group], now + command.durationMin * MINUTE_MS);
    case 'startMaintenance':
      return createMaintenanceWindow(services, {
        name: 'Update',
        schedule: { kind: 'once', startAt: now, endAt: now + command.durationMin * MINUTE_MS },
        monitorIds: [monitorIds[command.name]],
        groupIds: [],
      });
    case 'setProfileMember':
      return saveFields(system, command.name, () => ({ profileIds: command.isMember ? [profileId] : [] }));
    case 'setProfileActive':
      return switchProfile(services, profileId, command.isEnabled);
    case 'setSubscribed':
      services.purchases.isSubscribed = command.isEnabled;
      return verifyPlan(services);
    case 'setKeyShared':
      return setKeyShared(services, groupIds.Cloud, command.isEnabled);
    case 'setWebhookEnabled':
      return setWebhookEnabled(services, groupIds.Cloud, command.isEnabled);
  }
}
