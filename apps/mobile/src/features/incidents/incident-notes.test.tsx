import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildNote } from '@uptime/dev/scenarios/sample-notes';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { incidentNotesTable } from '../../database/tables/incident-notes';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';

const FIELD_LABEL = 'What happened, or what you did';

let services: TestServices;

async function enterNote(text: string): Promise<void> {
  await fireEventAsync.changeText(await screen.findByLabelText(FIELD_LABEL), text);
}

beforeEach(async () => {
  services = await createScreenServices();
  await insertRows(services, monitorsTable, [buildMonitor(), buildMonitor({ id: 'api', name: 'API' })]);
  await insertRows(services, incidentsTable, [buildIncident({ evidence: 'No space left' })]);
});

describe('a new note', () => {
  beforeEach(async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await renderApp(services, '/incident/incident');
    await pressButton('Note');
  });

  it('appears in the timeline while the phone is offline', async () => {
    await enterNote('Restarted nginx');

    await pressButton('Save note');

    expect(await screen.findByText('Restarted nginx')).toBeVisible();
  });

  it('is not discarded without a question', async () => {
    await enterNote('Restarted nginx');

    await pressButton('Close sheet');

    expect(await screen.findByText('Discard changes?')).toBeOnTheScreen();
  });

  it('names the limit when it is too long', async () => {
    await enterNote('x'.repeat(2005));

    expect(screen.getByText('A note holds up to 2000 characters. This one has 2005.')).toBeOnTheScreen();
  });
});

describe('a stored note', () => {
  beforeEach(async () => {
    await insertRows(services, incidentNotesTable, [buildNote()]);
    await renderApp(services, '/incident/incident');
  });

  it('can be edited', async () => {
    await pressButton(/Pruning old images/);
    await enterNote('Pruned 61 GB');

    await pressButton('Save note');

    expect(await screen.findByText('Pruned 61 GB')).toBeVisible();
  });

  it('can be deleted', async () => {
    await pressButton(/Pruning old images/);
    await pressButton('Delete note');

    await pressButton('Delete');

    await waitFor(() => expect(screen.queryByText('Pruning old images')).toBeNull());
  });

  it.each([
    ['a group incident', { parentIncidentId: 'parent' }, 'parent'],
    ['a root cause', { causeIncidentId: 'earlier' }, null],
  ])('stays when its incident joins %s', async (_, fields, parentIncidentId) => {
    await act(() =>
      insertRows(services, incidentsTable, [
        ...(parentIncidentId ? [buildIncident({ id: parentIncidentId, monitorId: null })] : []),
        buildIncident({ id: 'earlier', monitorId: 'api', startedAt: START_AT - 1, parentIncidentId }),
        buildIncident(fields),
      ]),
    );
    await screen.findAllByText(/API/);

    expect(await screen.findByText('Pruning old images')).toBeVisible();
  });

  it('is in the shared text', async () => {
    await pressButton('Share');

    await pressButton('Share as text');

    expect(services.files.sharedTexts).toEqual([
      { subject: 'Incident: Storefront', text: expect.stringContaining('Note: Pruning old images') },
    ]);
  });
});

it('previews the response before it shares it', async () => {
  await renderApp(services, '/incident/incident');
  await pressButton('Share');

  await fireEventAsync.press(await screen.findByRole('switch', { name: 'Include the server’s response' }));

  expect(await screen.findByText(/Response: No space left/)).toBeOnTheScreen();
});
