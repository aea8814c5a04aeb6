import { DAY_MS, getBucketStart, MINUTE_MS } from '@uptime/core/time';
import { useEffect, useMemo, useState } from 'react';

import { queryResolvedIncidents } from '../../../database/queries/incident-history';
import { searchEndedIncidents, type SearchResult } from '../../../database/queries/search-incidents';
import { queryGroups } from '../../../database/tables/groups';
import { queryAllNotes } from '../../../database/tables/incident-notes';
import { queryMonitors } from '../../../database/tables/monitors';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import type { IncidentFilter, IncidentMatcher, SearchSources } from './incident-filter';

const PAGE_SIZE = 50;
const INITIAL_RESULT: SearchResult = { roots: [], state: 'running' };

/** Returns undefined while loading, and the same object until a searched field changes. */
export function useSearchSources(): SearchSources | undefined {
  const groups = useLiveQuery(queryGroups);
  const notes = useLiveQuery(queryAllNotes);
  const monitors = useLiveQuery(queryMonitors)?.map(({ id, name, groupId, isCritical }) => ({
    id,
    name,
    groupId,
    isCritical,
  }));
  return useMemo(
    () => monitors && groups && notes && { monitors, groups, notes },
    // eslint-disable-next-line react-hooks/exhaustive-deps -- Every result changes a monitor, but rarely these fields.
    [JSON.stringify(monitors), groups, notes],
  );
}

export interface EndedSearch extends Pick<SearchResult, 'roots'> {
  state: SearchResult['state'] | 'failed';
  /** Continues a truncated search, or repeats a failed one. */
  loadNextPage: () => void;
}

/** `filter` is not a dependency, so give the component a `key` that changes with it. */
export function useEndedSearch(filter: IncidentFilter, isMatch: IncidentMatcher): EndedSearch {
  const { database, clock, crashReporter } = useServices();
  const [maxCount, setMaxCount] = useState(PAGE_SIZE);
  const [result, setResult] = useState<Omit<EndedSearch, 'loadNextPage'>>(INITIAL_RESULT);
  const latestRoots = useLiveQuery((db) => queryResolvedIncidents(db, 1));
  const latestId = latestRoots && (latestRoots[0]?.id ?? null);
  const { state, dayCount, monitorId } = filter;
  const includesEnded = state === null || state === 'ended';

  useEffect(() => {
    if (!includesEnded || latestId === undefined) return;
    const controller = new AbortController();
    const minResolvedAt = dayCount === null ? 0 : getBucketStart(clock.now(), MINUTE_MS) - dayCount * DAY_MS;
    const search = { minResolvedAt, monitorId, isMatch, maxCount };
    searchEndedIncidents(database, search, controller.signal, (next) =>
      // A repeated search keeps the rows on screen until it has caught up with them.
      setResult((shown) =>
        next.state === 'running' && next.roots.length < shown.roots.length ? shown : next,
      ),
    ).catch((error: unknown) => {
      crashReporter.reportError(error);
      if (!controller.signal.aborted) setResult(({ roots }) => ({ roots, state: 'failed' }));
    });
    return () => controller.abort();
  }, [database, clock, crashReporter, includesEnded, dayCount, monitorId, isMatch, maxCount, latestId]);

  function loadNextPage(): void {
    setResult(({ roots }) => ({ roots, state: 'running' }));
    setMaxCount(maxCount + PAGE_SIZE);
  }

  return includesEnded ? { ...result, loadNextPage } : { roots: [], state: 'complete', loadNextPage };
}
