import { markMaintenance } from '@uptime/core/history/monitor-periods';
import {
  buildStatusStrip,
  getStripStartAt,
  splitPeriod,
  type StripLayout,
} from '@uptime/core/history/uptime';
import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { getValidPeriod } from '@uptime/core/monitors/monitor-state';
import { HOUR_MS } from '@uptime/core/time';
import type { ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { STATUS_APPEARANCE } from '../status-appearance';
import { StatusStrip } from '../status-strip';

const TILE_STRIP_LAYOUT: StripLayout = { barCount: 24, barMs: HOUR_MS };
/** The same day in half the bars, for a list row. */
export const ROW_STRIP_LAYOUT: StripLayout = { barCount: 12, barMs: 2 * HOUR_MS };

/** Dims a strip beside a grey status, so that green history is not read as the current status. */
export function getStripStyle(status: DisplayStatus): ViewStyle {
  return { opacity: STATUS_APPEARANCE[status].tone === 'neutral' ? 0.4 : 1 };
}

export interface TileStripProps {
  monitor: Monitor;
  /** When the status went stale. Null while it is valid, so that a sync that extends it changes no prop. */
  staleAt: number | null;
  maintenanceWindows: readonly MaintenanceWindow[];
  layout?: StripLayout;
  height?: number;
}

export function TileStrip({
  monitor,
  staleAt,
  maintenanceWindows,
  layout = TILE_STRIP_LAYOUT,
  height,
}: TileStripProps): ReactNode {
  const now = useCurrentTime(HOUR_MS);
  const startAt = getStripStartAt(layout, now);
  const aggregates = useLiveQuery(
    (database) => queryHourlyAggregates(database, monitor.id, startAt),
    [monitor.id, startAt],
  );
  const period = getValidPeriod(monitor.state, staleAt ?? now, now);
  const periods = period === null ? [] : markMaintenance(period, monitor, maintenanceWindows);
  const buckets = [
    // A recycled list cell holds the previous monitor's rows until its own have loaded.
    ...(aggregates ?? []).filter(({ monitorId }) => monitorId === monitor.id),
    ...periods.flatMap((countedPeriod) => splitPeriod(countedPeriod, HOUR_MS)),
  ];
  return <StatusStrip bars={buildStatusStrip(buckets, layout, now)} height={height} />;
}
