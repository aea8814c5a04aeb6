import type { Monitor } from '@uptime/core/monitor';
import { MINUTE_MS } from '@uptime/core/time';
import { getStripStartAt } from '@uptime/core/uptime';

import { buildWidgetItems, getRowItems } from '../../actions/widgets/widget-items';
import { buildWidgetContent, WIDGET_STRIP_LAYOUT } from '../../actions/widgets/widget-timeline';
import { queryRecentAggregates } from '../../database/queries/recent-aggregates';
import { queryUnresolvedIncidents } from '../../database/tables/incidents';
import { useCurrentTime } from '../../hooks/use-current-time';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useStatusContext } from '../../hooks/use-status-context';
import type { WidgetContent } from '../../services/widgets';

/** Returns undefined while loading. */
export function useWidgetContent(selectedMonitors: readonly Monitor[]): WidgetContent | undefined {
  const now = useCurrentTime(MINUTE_MS);
  const context = useStatusContext();
  const incidents = useLiveQuery(queryUnresolvedIncidents);
  const items = context && incidents ? buildWidgetItems(selectedMonitors, incidents, context, now) : [];
  const rowIds = getRowItems(items).map(({ monitor }) => monitor.id);
  const stripStartAt = getStripStartAt(WIDGET_STRIP_LAYOUT, now);
  const aggregates = useLiveQuery(
    (database) => queryRecentAggregates(database, rowIds, stripStartAt),
    [rowIds.join(), stripStartAt],
  );
  if (!context || !incidents || !aggregates) return undefined;
  return buildWidgetContent({ items, hasMonitors: true, aggregates, context, now });
}
