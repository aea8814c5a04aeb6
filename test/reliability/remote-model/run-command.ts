import type { AlertData } from '@uptime/core/alerting/alert';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { MINUTE_MS } from '@uptime/core/time';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { handleNotificationAction } from '@uptime/mobile/src/engine/cycle/background-handlers';
import { deleteMonitors } from '@uptime/mobile/src/engine/edits/delete-monitors';
import { muteMonitors } from '@uptime/mobile/src/engine/edits/silence-alerts';
import {
  moveMonitors,
  setMonitorsPaused,
  updateMonitors,
} from '@uptime/mobile/src/engine/edits/update-monitors';
import { verifyPlan } from '@uptime/mobile/src/engine/plan/verify-plan';
import { createMaintenanceWindow } from '@uptime/mobile/src/features/maintenance/actions/edit-windows';
import { moveChecks } from '@uptime/mobile/src/features/monitors/actions/move-checks';

import { createBackupFile, restoreFile } from '../../support/backup';
import { syncScript } from '../../support/watch-fixture';
import type { Command, LocationName, MonitorName } from './commands';
import { findMonitor, replaceProcess, saveUrl, SERVER_ID, startPhone, type System } from './system';

function buildLocation(kind: LocationName, areSecretsShared = false): CheckLocation {
  if (kind === 'server') return { kind, serverId: SERVER_ID };
  return kind === 'relay' ? { kind, areSecretsShared } : { kind };
}

/** Omits the deleted monitors. */
async function fetchIds({ services }: System, names: readonly (MonitorName | null)[]): Promise<string[]> {
  const monitors = await Promise.all(
    names.flatMap((name) => (name === null ? [] : findMonitor(services, name))),
  );
  return monitors.flatMap((monitor) => monitor?.id ?? []);
}

function listSubjectNames(command: Command): MonitorName[] {
  if ('names' in command) return command.names;
  return 'name' in command ? [command.name] : [];
}

function setOnline({ environment, services }: System, isOnline: boolean): void {
  environment.isOnline = isOnline;
  services.networkInfo.setNetworkState(isOnline ? HOME_NETWORK : NO_NETWORK);
}

async function restoreBackup({ services, backupFile }: System): Promise<void> {
  if (backupFile === null) throw new Error('Expected a backUp command before a restore');
  await restoreFile(services, backupFile);
}

/** Runs the app's action for `command`. `alertData` is that of the latest notification of a failure. */
export async function runCommand(system: System, command: Command, alertData: AlertData): Promise<void> {
  const { services, environment } = system;
  const now = services.clock.now();
  const monitorIds = await fetchIds(system, listSubjectNames(command));
  switch (command.kind) {
    case 'setDown':
      for (const name of command.names) {
        if (command.isDown) environment.downNames.add(name);
        else environment.downNames.delete(name);
      }
      return;
    case 'setOnline':
      return setOnline(system, command.isEnabled);
    case 'move':
      return moveChecks(services, monitorIds, buildLocation(command.location, command.sharesSecrets));
    case 'updateScript':
      return environment.isOnline ? syncScript(services) : undefined;
    case 'setPaused':
      return setMonitorsPaused(services, monitorIds, command.isPaused);
    case 'changeTarget':
      for (const monitorId of monitorIds) await saveUrl(services, monitorId, (url) => `${url}/a`);
      return;
    case 'delete':
      return deleteMonitors(services, monitorIds);
    case 'setGrouped':
      return moveMonitors(services, monitorIds, command.isGrouped ? system.groupId : null);
    case 'setDependency': {
      const [dependsOnMonitorId = null] = await fetchIds(system, [command.dependency]);
      return updateMonitors(services, monitorIds, () => ({ dependsOnMonitorId }));
    }
    case 'acknowledge':
      return handleNotificationAction(services, 'acknowledge', alertData);
    case 'mute':
      return muteMonitors(services, monitorIds, now + command.durationMin * MINUTE_MS);
    case 'startMaintenance':
      if (monitorIds.length === 0) return;
      return createMaintenanceWindow(services, {
        name: 'Update',
        schedule: { kind: 'once', startAt: now, endAt: now + command.durationMin * MINUTE_MS },
        monitorIds,
        groupIds: [],
      });
    case 'setSubscribed':
      services.purchases.isSubscribed = command.isEnabled;
      return verifyPlan(services);
    case 'backUp':
      system.backupFile = await createBackupFile(services);
      return;
    case 'restore':
      return restoreBackup(system);
    case 'restoreOnNewPhone':
      replaceProcess(system, await startPhone(system));
      setOnline(system, environment.isOnline);
      await restoreBackup(system);
      // The file names the previous phone, whose relay data only one phone can take over.
      system.backupFile = null;
      return;
  }
}
