import type { Monitor } from '@uptime/core/monitors/monitor';

import { queryMonitorsById, queryVisibleMonitors } from '../../../database/tables/monitors';
import { putSetting, querySetting } from '../../../database/tables/settings';
import { commitChanges } from '../../../engine/commit/commit-changes';
import {
  selectWidgetMonitors,
  WIDGET_SELECTION_SETTING,
  type WidgetSelection,
} from '../../../engine/widgets/widget-items';
import type { Services } from '../../../services/services';
import { WIDGET_ROW_COUNTS } from '../../../services/widgets';

/** `buildSelection` receives the stored `monitorIds` of visible monitors. Hidden ones stay selected, at the end. */
async function editSelection(
  services: Services,
  buildSelection: (monitorIds: string[], monitors: Monitor[]) => WidgetSelection,
): Promise<void> {
  const { database } = services;
  await commitChanges(services, async () => {
    const monitors = await queryVisibleMonitors(database).fetch();
    const selection = await querySetting(database, WIDGET_SELECTION_SETTING).fetch();
    const monitorIds = selectWidgetMonitors(monitors, { ...selection, isCustom: true }).map(({ id }) => id);
    const hiddenIds = (await queryMonitorsById(database, selection.monitorIds).fetch())
      .map(({ id }) => id)
      .filter((id) => !monitorIds.includes(id));
    const edited = buildSelection(monitorIds, monitors);
    return [
      putSetting(WIDGET_SELECTION_SETTING, { ...edited, monitorIds: [...edited.monitorIds, ...hiddenIds] }),
    ];
  });
}

/** An empty custom selection starts with as many critical monitors as the largest widget lists. */
export function setCustomSelection(services: Services, isCustom: boolean): Promise<void> {
  return editSelection(services, (monitorIds, monitors) => {
    if (!isCustom || monitorIds.length > 0) return { isCustom, monitorIds };
    const defaultMonitors = selectWidgetMonitors(monitors, WIDGET_SELECTION_SETTING.defaultValue);
    return { isCustom, monitorIds: defaultMonitors.slice(0, WIDGET_ROW_COUNTS.large).map(({ id }) => id) };
  });
}

export function toggleWidgetMonitor(services: Services, monitorId: string): Promise<void> {
  return editSelection(services, (monitorIds) => ({
    isCustom: true,
    monitorIds: monitorIds.includes(monitorId)
      ? monitorIds.filter((id) => id !== monitorId)
      : [...monitorIds, monitorId],
  }));
}

export function moveWidgetMonitor(services: Services, monitorId: string, offset: -1 | 1): Promise<void> {
  return editSelection(services, (monitorIds) => {
    const index = monitorIds.indexOf(monitorId);
    const orderedIds = monitorIds.filter((id) => id !== monitorId);
    if (index !== -1) orderedIds.splice(Math.max(0, index + offset), 0, monitorId);
    return { isCustom: true, monitorIds: orderedIds };
  });
}
