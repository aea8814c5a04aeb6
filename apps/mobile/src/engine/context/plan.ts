import { type Plan, planSchema } from '@uptime/core/entitlements';

import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';

/** The last plan that the store confirmed. */
export const PLAN_SETTING = defineSetting('plan', planSchema, 'free');

export function getPlan({ database }: Services): Promise<Plan> {
  return querySetting(database, PLAN_SETTING).fetch();
}
