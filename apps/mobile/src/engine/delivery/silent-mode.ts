import { z } from 'zod';

import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';

/** The user's choice of "Sound in silent mode". */
export const SILENT_MODE_SOUND_SETTING = defineSetting('silentModeSound', z.boolean(), false);

/** The `silentModeSoundEnabled` of the last registration that the relay accepted. */
export const RELAY_SILENT_MODE_SOUND_SETTING = defineSetting('relaySilentModeSound', z.boolean(), false);

/** An unreadable database counts as off, so that the notification about it is still sent. */
export function isSilentModeSoundEnabled({ database }: Services): Promise<boolean> {
  return querySetting(database, SILENT_MODE_SOUND_SETTING)
    .fetch()
    .catch(() => false);
}

/** While the OS does not allow it, critical alerts are sent as if the setting were off. */
export async function isSilentModeSoundActive(services: Services): Promise<boolean> {
  if (!(await isSilentModeSoundEnabled(services))) return false;
  return (await services.notifications.getSilentModePermission()) === 'granted';
}
