import { z } from 'zod';

import { defineSetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import { getDeviceUuid } from '../../../engine/secrets/device-uuid';
import type { Services } from '../../../services/services';

export const IS_ONBOARDED_SETTING = defineSetting('isOnboarded', z.boolean(), false);

export async function completeOnboarding(services: Services): Promise<void> {
  await getDeviceUuid(services);
  await savePreference(services.database, IS_ONBOARDED_SETTING, true);
}
