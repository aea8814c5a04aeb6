import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import { MINUTE_MS } from '@uptime/core/time';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { buildNote } from '@uptime/dev/scenarios/sample-notes';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { incidentNotesTable, queryAllNotes } from '../../database/tables/incident-notes';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { deleteMonitors } from './delete-monitors';
import { addNote, editNote } from './edit-notes';

const ENDED = { resolvedAt: START_AT + MINUTE_MS };

let services: TestServices;

function fetchNotes(): Promise<IncidentNote[]> {
  return queryAllNotes(services.database).fetch();
}

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor(), buildMonitor({ id: 'api', name: 'API' })]);
  await insertRows(services, incidentsTable, [buildIncident(ENDED)]);
});

describe('addNote', () => {
  it('stores the trimmed text with the time', async () => {
    await addNote(services, 'incident', '  Restarted nginx\n');

    expect(await fetchNotes()).toMatchObject([{ text: 'Restarted nginx', createdAt: START_AT }]);
  });

  it.each([
    ['Write something first.', ' \n'],
    ['A note holds up to 2000 characters. This one has 2001.', 'x'.repeat(2001)],
  ])('rejects with "%s"', async (expectedMessage, text) => {
    await expect(addNote(services, 'incident', text)).rejects.toThrow(expectedMessage);
  });

  it('rejects an incident that is not stored', async () => {
    await expect(addNote(services, 'deleted', 'Text')).rejects.toThrow('This incident was deleted');
  });
});

it('keeps the creation time of an edited note', async () => {
  await addNote(services, 'incident', 'First');
  const [note] = await fetchNotes();
  services.clock.advanceTime(MINUTE_MS);

  await editNote(services, note?.id ?? '', 'Second');

  expect(await fetchNotes()).toMatchObject([
    { text: 'Second', createdAt: START_AT, editedAt: START_AT + MINUTE_MS },
  ]);
});

describe('deleting a monitor', () => {
  const GROUP_FIELDS = { ...ENDED, groupId: 'production' };
  const GROUP_INCIDENTS = [
    buildIncident({ ...GROUP_FIELDS, id: 'parent', monitorId: null }),
    buildIncident({ ...GROUP_FIELDS, parentIncidentId: 'parent' }),
    buildIncident({ ...GROUP_FIELDS, id: 'sibling', monitorId: 'api', parentIncidentId: 'parent' }),
  ];

  beforeEach(() => insertRows(services, incidentNotesTable, [buildNote()]));

  it('deletes its notes', async () => {
    await deleteMonitors(services, ['storefront']);

    expect(await fetchNotes()).toEqual([]);
  });

  it('leaves a note on a group’s outage with another member', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);

    await deleteMonitors(services, ['storefront']);

    expect(await fetchNotes()).toMatchObject([{ incidentId: 'sibling', monitorId: 'api' }]);
  });

  it('leaves a note with the relay’s part of the same outage', async () => {
    await insertRows(services, incidentsTable, [
      buildIncident(GROUP_FIELDS),
      buildIncident({ ...GROUP_FIELDS, id: 'pushed', monitorId: 'api', owner: 'relay' }),
    ]);

    await deleteMonitors(services, ['storefront']);

    expect(await fetchNotes()).toMatchObject([{ incidentId: 'pushed' }]);
  });

  it('deletes a note on a group’s outage with the last member', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);

    await deleteMonitors(services, ['storefront', 'api']);

    expect(await fetchNotes()).toEqual([]);
  });
});
