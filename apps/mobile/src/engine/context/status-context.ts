import type { StatusContext } from '@uptime/core/monitors/display-status';
import { z } from 'zod';

import { queryIntegrations } from '../../database/tables/integrations';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { getAppFailure } from '../delivery/app-failures';

export const RELAY_SYNCED_AT_SETTING = defineSetting('relaySyncedAt', z.number().nullable(), null);

export async function loadStatusContext(services: Services): Promise<StatusContext> {
  const { database } = services;
  return {
    integrations: await queryIntegrations(database).fetch(),
    maintenanceWindows: await queryMaintenanceWindows(database).fetch(),
    relaySyncedAt: await querySetting(database, RELAY_SYNCED_AT_SETTING).fetch(),
    appFailure: getAppFailure(services),
  };
}
