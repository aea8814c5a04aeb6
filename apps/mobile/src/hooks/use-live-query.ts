import { type DependencyList, useEffect, useState } from 'react';

import type { LiveQuery } from '../database/live-query';
import type { AppDatabase } from '../database/table';
import { querySetting, type Setting } from '../database/tables/settings';
import { useServices } from '../services/services-context';

/** Returns undefined until the first result. After `dependencies` change, it keeps the old result until the new one. */
export function useLiveQuery<T>(
  createQuery: (database: AppDatabase) => LiveQuery<T>,
  dependencies: DependencyList = [],
): T | undefined {
  const { database } = useServices();
  const [value, setValue] = useState<T>();
  // eslint-disable-next-line react-hooks/exhaustive-deps -- `dependencies` lists what `createQuery` reads.
  useEffect(() => createQuery(database).subscribe(setValue), [database, ...dependencies]);
  return value;
}

/** Returns undefined while loading. */
export function useSetting<T>(setting: Setting<T>): T | undefined {
  return useLiveQuery((database) => querySetting(database, setting), [setting]);
}
