// Uptime Kuma can export an outdated series beside a monitor's current one. Only the current one ever changes.
import { z } from 'zod';

/** Bounds the stored history of one integration. */
const MAX_SERIES_COUNT = 200;

/** By a hash of each series' labels, which can hold secrets. */
export const seriesHistorySchema = z.record(
  z.string(),
  z.object({
    valuesHash: z.string(),
    /** True when another series of the monitor has changed since this one last did. */
    isOutdated: z.boolean(),
  }),
);
export type SeriesHistory = z.infer<typeof seriesHistorySchema>;

interface SeriesSnapshot {
  labelsHash: string;
  valuesHash: string;
}

/** Returns the history of `snapshots`, which are all series of one monitor in one poll. */
export function compareSeries(previous: SeriesHistory, snapshots: readonly SeriesSnapshot[]): SeriesHistory {
  const hasChange = snapshots.some(
    ({ labelsHash, valuesHash }) => labelsHash in previous && previous[labelsHash]?.valuesHash !== valuesHash,
  );
  return Object.fromEntries(
    snapshots.map(({ labelsHash, valuesHash }) => {
      const entry = previous[labelsHash];
      const isOutdated = entry?.valuesHash === valuesHash && (entry.isOutdated || hasChange);
      return [labelsHash, { valuesHash, isOutdated }];
    }),
  );
}

/** Returns undefined when `histories` have no series. */
export function mergeSeriesHistories(histories: readonly SeriesHistory[]): SeriesHistory | undefined {
  const entries = histories.flatMap((history) => Object.entries(history)).slice(0, MAX_SERIES_COUNT);
  return entries.length === 0 ? undefined : Object.fromEntries(entries);
}
