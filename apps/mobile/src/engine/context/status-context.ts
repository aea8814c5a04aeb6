import type { StatusContext } from '@uptime/core/monitors/display-status';
import { z } from 'zod';

import { queryIntegrations } from '../../database/tables/integrations';
import { defineSetting, querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { getAppFailure } from '../delivery/app-failures';
import { queryEffectiveWindows } from './dependencies';
import { hasRelaySyncFailed, RELAY_STATUS_SETTING } from './relay-status';

export const RELAY_SYNCED_AT_SETTING = defineSetting('relaySyncedAt', z.number().nullable(), null);

export async function loadStatusContext(services: Services): Promise<StatusContext> {
  const { database } = services;
  return {
    integrations: await queryIntegrations(database).fetch(),
    maintenanceWindows: await queryEffectiveWindows(database).fetch(),
    relaySyncedAt: await querySetting(database, RELAY_SYNCED_AT_SETTING).fetch(),
    hasRelaySyncFailed: hasRelaySyncFailed(await querySetting(database, RELAY_STATUS_SETTING).fetch()),
    appFailure: getAppFailure(services),
  };
}
