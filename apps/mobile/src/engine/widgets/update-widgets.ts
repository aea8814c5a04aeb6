import { yieldToEventLoop } from '@uptime/core/event-loop';
import { getStripStartAt } from '@uptime/core/history/uptime';
import { getBucketStart, MINUTE_MS } from '@uptime/core/time';

import { StorageError } from '../../database/storage-error';
import { queryRecentAggregates } from '../../database/tables/hourly-aggregates';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import type { WidgetTimeline } from '../../services/widgets';
import { loadStatusContext } from '../context/status-context';
import { getAppFailure, recordStorageFailure } from '../delivery/app-failures';
import { defineRuntimeState, runCoalesced } from '../runtime/concurrency';
import {
  buildWidgetItems,
  getRowItems,
  selectWidgetMonitors,
  WIDGET_SELECTION_SETTING,
} from './widget-items';
import { buildWidgetTimeline, STORAGE_FAILURE_TIMELINE, WIDGET_STRIP_LAYOUT } from './widget-timeline';

/** The status context reads every monitor again, so from this many it gets a task of its own. */
const MIN_MONITORS_FOR_YIELD = 100;

const getPublishedState = defineRuntimeState(() => ({ fingerprint: '' }));

async function loadStoredTimeline(services: Services): Promise<WidgetTimeline> {
  const { database, clock } = services;
  const monitors = await queryVisibleMonitors(database).fetch();
  if (monitors.length >= MIN_MONITORS_FOR_YIELD) await yieldToEventLoop();
  const selection = await querySetting(database, WIDGET_SELECTION_SETTING).fetch();
  const incidents = await queryUnresolvedIncidents(database).fetch();
  const context = await loadStatusContext(services);
  const now = clock.now();
  const items = buildWidgetItems(selectWidgetMonitors(monitors, selection), incidents, context, now);
  const rowIds = getRowItems(items).map(({ monitor }) => monitor.id);
  const stripStartAt = getStripStartAt(WIDGET_STRIP_LAYOUT, now);
  const aggregates = await queryRecentAggregates(database, rowIds, stripStartAt).fetch();
  return buildWidgetTimeline({ items, hasMonitors: monitors.length > 0, aggregates, context, now });
}

export async function loadWidgetTimeline(services: Services): Promise<WidgetTimeline> {
  if (getAppFailure(services) === 'storage') return STORAGE_FAILURE_TIMELINE;
  try {
    return await loadStoredTimeline(services);
  } catch (error) {
    if (!(error instanceof StorageError)) throw error;
    await recordStorageFailure(services);
    return STORAGE_FAILURE_TIMELINE;
  }
}

/** Rounds `checkedAt`, so that checks with unchanged results reload the widgets once a minute. */
function getFingerprint(timeline: WidgetTimeline): string {
  return JSON.stringify(timeline, (key, value: unknown) =>
    key === 'checkedAt' ? getBucketStart(Number(value), MINUTE_MS) : value,
  );
}

/** Reloads the widgets only when their content has changed, because iOS rations reloads in the background. */
export function updateWidgets(services: Services): Promise<void> {
  return runCoalesced(services, 'updateWidgets', async () => {
    const timeline = await loadWidgetTimeline(services);
    const fingerprint = getFingerprint(timeline);
    const publishedState = getPublishedState(services);
    if (fingerprint === publishedState.fingerprint) return;
    await services.widgets.setTimeline(timeline);
    publishedState.fingerprint = fingerprint;
  });
}
