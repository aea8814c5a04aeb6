import { type DashboardLayout, dashboardLayoutSchema } from '@uptime/core/monitors/dashboard-layout';

import { defineSetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import type { Services } from '../../../services/services';

export const DASHBOARD_LAYOUT_SETTING = defineSetting('dashboardLayout', dashboardLayoutSchema, 'list');

export function setDashboardLayout({ database }: Services, layout: DashboardLayout): Promise<void> {
  return savePreference(database, DASHBOARD_LAYOUT_SETTING, layout);
}
