import { z } from 'zod';

import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';

/** The user's choice of "Sound in silent mode". */
export const SILENT_MODE_SOUND_SETTING = defineSetting('silentModeSound', z.boolean(), false);

/** While the OS does not allow it, critical alerts are sent as if the setting were off. */
export async function isSilentModeSoundActive({ database, notifications }: Services): Promise<boolean> {
  // The notification about an unreadable database must still be sent.
  const isEnabled = await querySetting(database, SILENT_MODE_SOUND_SETTING)
    .fetch()
    .catch(() => false);
  return isEnabled && (await notifications.getSilentModePermission()) === 'granted';
}
