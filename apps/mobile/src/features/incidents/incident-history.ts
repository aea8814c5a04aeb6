import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { startOfDay } from 'date-fns/startOfDay';

import { queryIndependentChildren } from '../../database/queries/related-incidents';
import { queryIncidentsById } from '../../database/tables/incidents';
import { useLiveQuery } from '../../hooks/use-live-query';
import { type DisplayedIncident, getOutageIds } from './components/displayed-incident';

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

/** The outages of one monitor or group that ended on one day. */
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

/** `outages` are newest first. Those that ended before `loadedSince` are not loaded yet. */
export function buildHistoryItems(
  outages: readonly PhoneIncident[],
  expandedIds: readonly string[],
  loadedSince: number,
): HistoryItem[] {
  const seriesById = new Map<string, OutageSeries>();
  for (const outage of outages) {
    const dayStartAt = startOfDay(outage.resolvedAt ?? outage.startedAt).getTime();
    const id = `${outage.monitorId ?? outage.groupId}.${dayStartAt}`;
    const series = seriesById.get(id) ?? {
      kind: 'series',
      id,
      latestOutage: outage,
      outages: [],
      isExpanded: expandedIds.includes(id),
      isPartial: dayStartAt <= loadedSince,
    };
    series.outages.push(outage);
    seriesById.set(id, series);
  }
  return [...seriesById.values()].flatMap((series): HistoryItem[] => {
    const { latestOutage, isExpanded } = series;
    if (series.outages.length === 1) return [{ kind: 'outage', id: latestOutage.id, outage: latestOutage }];
    const visibleOutages = isExpanded ? series.outages : [];
    return [
      series,
      ...visibleOutages.map((outage) => ({ kind: 'seriesOutage' as const, id: outage.id, outage })),
    ];
  });
}
