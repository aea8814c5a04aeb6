import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { HOUR_MS } from '@uptime/core/time';

import { queryIndependentChildren } from '../../database/queries/related-incidents';
import { queryIncidentsById } from '../../database/tables/incidents';
import { useLiveQuery } from '../../hooks/use-live-query';
import { type DisplayedIncident, getOutageIds } from './components/displayed-incident';

const MAX_SERIES_GAP_MS = 12 * HOUR_MS;

/** Returns one incident for each outage: its first root, extended to the end of the other evaluator's part. */
function mergeOutages(roots: readonly PhoneIncident[]): PhoneIncident[] {
  const outagesById = new Map(roots.map((root) => [root.id, root]));
  for (const [rootId, outageId] of getOutageIds(roots)) {
    const root = outagesById.get(rootId);
    const outage = outagesById.get(outageId);
    if (!root || !outage) continue;
    const resolvedAt = Math.max(outage.resolvedAt ?? 0, root.resolvedAt ?? 0);
    outagesById.set(outageId, { ...outage, monitorId: null, resolvedAt });
    outagesById.delete(rootId);
  }
  return [...outagesById.values()];
}

/**
 * Reduces the ended `roots` to one incident for each outage that has ended, in their order. Unlike
 * `useDisplayedIncident`, it does not load the members of every group.
 */
export function useEndedOutages(
  roots: readonly PhoneIncident[],
  openIncidents: readonly DisplayedIncident[],
): PhoneIncident[] {
  const causedRoots = roots.filter(({ causeIncidentId }) => causeIncidentId !== null);
  const causeIds = [...new Set(causedRoots.flatMap(({ causeIncidentId }) => causeIncidentId ?? []))];
  const parentIds = causedRoots.filter(({ monitorId }) => monitorId === null).map(({ id }) => id);
  const causes = useLiveQuery((database) => queryIncidentsById(database, causeIds), [causeIds.join()]) ?? [];
  const independentChildren =
    useLiveQuery((database) => queryIndependentChildren(database, parentIds), [parentIds.join()]) ?? [];

  const storedCauseIds = new Set<string | null>(causes.map(({ id }) => id));
  const independentRootIds = new Set(independentChildren.map(({ parentIncidentId }) => parentIncidentId));
  // A cause is deleted with its monitor, and its dependents then stand for themselves.
  const isDependent = (root: PhoneIncident): boolean =>
    storedCauseIds.has(root.causeIncidentId) && !independentRootIds.has(root.id);
  const isOpen = ({ id }: PhoneIncident): boolean =>
    openIncidents.some(({ incidentIds }) => incidentIds.has(id));
  return mergeOutages(roots.filter((root) => !isDependent(root) && !isOpen(root)));
}

/** The outages of one monitor or group that follow each other within `MAX_SERIES_GAP_MS`. */
export interface OutageSeries {
  kind: 'series';
  id: string;
  latestOutage: PhoneIncident;
  outages: PhoneIncident[];
  isExpanded: boolean;
  /** True when the next page may contain more of them. */
  isPartial: boolean;
}

export type HistoryItem =
  OutageSeries | { kind: 'outage' | 'seriesOutage'; id: string; outage: PhoneIncident };

function canPrecedeSeries(resolvedAt: number, series: readonly PhoneIncident[]): boolean {
  return (series.at(-1)?.startedAt ?? Infinity) - resolvedAt <= MAX_SERIES_GAP_MS;
}

/** Returns the outages of each series. `outages` and the result are newest first. */
function groupIntoSeries(outages: readonly PhoneIncident[]): PhoneIncident[][] {
  const allSeries: PhoneIncident[][] = [];
  const oldestSeriesBySubjectId = new Map<string | null, PhoneIncident[]>();
  for (const outage of outages) {
    const subjectId = outage.monitorId ?? outage.groupId;
    const series = oldestSeriesBySubjectId.get(subjectId);
    if (series !== undefined && canPrecedeSeries(outage.resolvedAt ?? outage.startedAt, series)) {
      series.push(outage);
      continue;
    }
    const newSeries = [outage];
    allSeries.push(newSeries);
    oldestSeriesBySubjectId.set(subjectId, newSeries);
  }
  return allSeries;
}

/**
 * `outages` are newest first. Those that ended before `loadedSince` are not loaded yet. A series is expanded when
 * `expandedIds` has the id of any of its outages.
 */
export function buildHistoryItems(
  outages: readonly PhoneIncident[],
  expandedIds: readonly string[],
  loadedSince: number,
): HistoryItem[] {
  return groupIntoSeries(outages).flatMap((series): HistoryItem[] => {
    const [latestOutage] = series;
    if (latestOutage === undefined) return [];
    if (series.length === 1) return [{ kind: 'outage', id: latestOutage.id, outage: latestOutage }];
    const isExpanded = series.some(({ id }) => expandedIds.includes(id));
    const isPartial = canPrecedeSeries(loadedSince, series);
    const visibleOutages = isExpanded ? series : [];
    return [
      {
        kind: 'series',
        id: `series.${latestOutage.id}`,
        latestOutage,
        outages: series,
        isExpanded,
        isPartial,
      },
      ...visibleOutages.map((outage) => ({ kind: 'seriesOutage' as const, id: outage.id, outage })),
    ];
  });
}
