import { ANDROID_CHANNEL_IDS } from '@uptime/core/alerting/alert';

import { putSetting } from '../../../database/tables/settings';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { isSilentModeSoundActive, SILENT_MODE_SOUND_SETTING } from '../../../engine/delivery/silent-mode';
import type { Services } from '../../../services/services';

/** Returns the names of the blocked Android channels that incidents are sent on. */
export async function listBlockedChannelNames(services: Services): Promise<string[]> {
  const { alarm, critical, normal } = ANDROID_CHANNEL_IDS;
  const usedIds = [(await isSilentModeSoundActive(services)) ? alarm : critical, normal];
  const blockedChannels = await services.notifications.listBlockedChannels();
  return blockedChannels.filter(({ id }) => usedIds.includes(id)).map(({ name }) => name);
}

export async function setSilentModeSoundEnabled(services: Services, isEnabled: boolean): Promise<void> {
  if (isEnabled) await services.notifications.requestSilentModePermission();
  await commitChanges(services, () => [putSetting(SILENT_MODE_SOUND_SETTING, isEnabled)]);
}
