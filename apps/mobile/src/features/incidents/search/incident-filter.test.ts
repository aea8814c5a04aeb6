import { buildGroup, buildIncident, buildMonitor } from '@uptime/dev/builders';
import { buildNote } from '@uptime/dev/scenarios/sample-notes';

import {
  clearDeletedSubjects,
  createIncidentMatcher,
  EMPTY_FILTER,
  type IncidentFilter,
} from './incident-filter';

const SOURCES = {
  monitors: [
    buildMonitor({ name: 'Zürich office', groupId: 'production' }),
    buildMonitor({ id: 'nas', name: 'NAS', isCritical: false }),
  ],
  groups: [buildGroup()],
  notes: [buildNote({ text: 'Sam’s café router' })],
};
const INCIDENTS = [
  buildIncident({ name: 'Branch' }),
  buildIncident({ id: 'disk', monitorId: 'nas', name: 'NAS', detail: 'pg_wal is 97% full' }),
];

it.each<[Partial<IncidentFilter>, string[]]>([
  [{ query: ' zurich ' }, ['incident']],
  [{ query: 'ZU\u0308RICH' }, ['incident']],
  [{ query: 'branch' }, ['incident']],
  [{ query: 'production' }, ['incident']],
  [{ query: "sam's cafe" }, ['incident']],
  [{ query: '502 office' }, ['incident']],
  [{ query: '502 nas' }, []],
  [{ query: '%' }, ['disk']],
  [{ query: '_' }, ['disk']],
  [{ query: '.*' }, []],
  [{ groupId: 'production' }, ['incident']],
  [{ monitorId: 'nas' }, ['disk']],
  [{ isCriticalOnly: true }, ['incident']],
  [{ hasNotesOnly: true }, ['incident']],
])('matches %j with %j', (fields, expectedIds) => {
  const isMatch = createIncidentMatcher({ ...EMPTY_FILTER, ...fields }, SOURCES);

  expect(INCIDENTS.filter(isMatch).map(({ id }) => id)).toEqual(expectedIds);
});

it('drops a deleted group from the filter', () => {
  expect(clearDeletedSubjects({ ...EMPTY_FILTER, groupId: 'deleted' }, SOURCES).groupId).toBeNull();
});
