import { HOUR_MS } from '@uptime/core/time';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, type Change, putRow } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { WIDGET_SELECTION_SETTING } from '@uptime/mobile/src/engine/widgets/widget-items';

import { buildMonitor, START_AT } from '../builders';
import { seedHealthyMonitors, seedOutage } from './sample-data';
import { buildUpState } from './sample-monitors';
import type { Scenario } from './scenario';

const LONG_NAME = 'Checkout service behind the Frankfurt load balancer, including its canary nodes';

function putCustomSelection(monitorIds: string[]): Change {
  return putSetting(WIDGET_SELECTION_SETTING, { isCustom: true, monitorIds });
}

export const scenarios: Record<string, Scenario> = {
  'widgets-custom': async (services) => {
    await seedOutage(services);
    await applyChanges(services.database, [
      putSetting(PLAN_SETTING, 'pro'),
      putCustomSelection(['storefront', 'api', 'nas', 'backup']),
    ]);
  },
  'widgets-none-selected': async (services) => {
    await seedHealthyMonitors(services);
    await applyChanges(services.database, [putCustomSelection([])]);
  },
  'widgets-stale-android': async (services) => {
    await seedHealthyMonitors(services);
    await applyChanges(services.database, [putSetting(PLAN_SETTING, 'free')]);
    services.widgets.platform = 'android';
    services.liveActivities.platform = 'android';
    services.clock.advanceTime(4 * HOUR_MS);
  },
  'widgets-many': async (services) => {
    const monitors = Array.from({ length: 500 }, (_, index) =>
      buildMonitor({
        id: `node-${index}`,
        name: index === 0 ? LONG_NAME : `Node ${index}`,
        createdAt: START_AT - HOUR_MS + index,
        state: buildUpState(20 + (index % 70)),
      }),
    );
    await applyChanges(services.database, [
      putSetting(PLAN_SETTING, 'pro'),
      putCustomSelection(['node-0']),
      ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    ]);
  },
};
