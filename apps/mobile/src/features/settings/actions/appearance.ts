import { z } from 'zod';

import { defineSetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import type { Services } from '../../../services/services';

const appearanceSchema = z.enum(['system', 'light', 'dark']);
export type Appearance = z.infer<typeof appearanceSchema>;

export const APPEARANCE_SETTING = defineSetting('appearance', appearanceSchema, 'system');

export function setAppearance({ database }: Services, appearance: Appearance): Promise<void> {
  return savePreference(database, APPEARANCE_SETTING, appearance);
}
