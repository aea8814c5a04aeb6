import { useState } from 'react';

import type { LiveQuery } from '../database/live-query';
import type { AppDatabase } from '../database/table';
import { useLiveQuery } from './use-live-query';

const PAGE_SIZE = 50;

export interface PagedRows<T> {
  /** Undefined until the first page has loaded. */
  rows: T[] | undefined;
  /** True when the last page is full. */
  hasNextPage: boolean;
  loadNextPage: () => void;
}

/** `createQuery` is not a dependency, so give the component a `key` when the query's subject can change. */
export function usePagedQuery<T>(
  createQuery: (database: AppDatabase, maxCount: number) => LiveQuery<T[]>,
): PagedRows<T> {
  const [maxCount, setMaxCount] = useState(PAGE_SIZE);
  const rows = useLiveQuery((database) => createQuery(database, maxCount), [maxCount]);
  const hasNextPage = rows?.length === maxCount;

  function loadNextPage(): void {
    if (hasNextPage) setMaxCount(maxCount + PAGE_SIZE);
  }

  return { rows, hasNextPage, loadNextPage };
}
