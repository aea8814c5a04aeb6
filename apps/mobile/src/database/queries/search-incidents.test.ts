import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { buildIncident } from '@uptime/dev/builders';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { incidentsTable } from '../tables/incidents';
import { insertUncachedRows } from './replace-rows';
import { type IncidentSearch, searchEndedIncidents, type SearchResult } from './search-incidents';

async function runSearch(
  incidents: readonly PhoneIncident[],
  fields: Partial<IncidentSearch> = {},
  signal = new AbortController().signal,
): Promise<{ ids: string[]; state: SearchResult['state'] } | undefined> {
  const { database } = createTestServices();
  await insertUncachedRows(database, incidentsTable, incidents);
  const search = { minResolvedAt: 0, monitorId: null, isMatch: () => true, maxCount: 2000, ...fields };
  const results: SearchResult[] = [];
  await searchEndedIncidents(database, search, signal, (result) => results.push(result));
  return results.map(({ roots, state }) => ({ ids: roots.map(({ id }) => id), state })).at(-1);
}

function buildEnded(id: string, resolvedAt: number, fields: Partial<PhoneIncident> = {}): PhoneIncident {
  return buildIncident({ id, startedAt: 0, resolvedAt, ...fields });
}

const HISTORY = [buildEnded('a', 1), buildEnded('b', 2, { monitorId: 'api' }), buildEnded('c', 3)];

it.each([
  [{}, { ids: ['c', 'b', 'a'], state: 'complete' }],
  [{ maxCount: 2 }, { ids: ['c', 'b'], state: 'truncated' }],
  [{ maxCount: 3 }, { ids: ['c', 'b', 'a'], state: 'complete' }],
  [{ minResolvedAt: 2 }, { ids: ['c', 'b'], state: 'complete' }],
  [{ monitorId: 'api' }, { ids: ['b'], state: 'complete' }],
])('applies %j', async (fields, expectedResult) => {
  expect(await runSearch(HISTORY, fields)).toEqual(expectedResult);
});

it('skips no incident when more than a page of them ended at one time', async () => {
  const incidents = Array.from({ length: 1201 }, (_, index) => buildEnded(`i${index}`, 5));

  expect((await runSearch(incidents))?.ids).toHaveLength(1201);
});

it('returns the group incident of the root cause for a matching dependent', async () => {
  const incidents = [
    buildEnded('parent', 5, { monitorId: null }),
    buildEnded('cause', 5, { parentIncidentId: 'parent' }),
    buildEnded('dependent', 6, { causeIncidentId: 'cause' }),
  ];

  const result = await runSearch(incidents, { isMatch: ({ id }) => id === 'dependent' });

  expect(result?.ids).toEqual(['parent']);
});

it('omits the ended member of an open group incident', async () => {
  const incidents = [
    buildIncident({ id: 'parent', monitorId: null }),
    buildEnded('child', 5, { parentIncidentId: 'parent' }),
  ];

  expect((await runSearch(incidents))?.ids).toEqual([]);
});

it('reports nothing after an abort', async () => {
  const controller = new AbortController();
  controller.abort();

  expect(await runSearch(HISTORY, {}, controller.signal)).toBeUndefined();
});
