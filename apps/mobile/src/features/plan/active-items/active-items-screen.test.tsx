import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';
import { chooseActiveItems } from '../../../engine/plan/item-locks';

it('does not lock a monitor that was added while the screen was open', async () => {
  const services = await createScreenServices();
  await insertRows(services, serversTable, [
    buildServer(),
    buildServer({ id: 'nas', name: 'NAS', isLocked: true }),
  ]);
  await renderApp(services, '/active-items');
  await fireEventAsync.press(await screen.findByText('NAS'));
  await act(() => insertRows(services, monitorsTable, [buildMonitor()]));

  await pressButton('Save');

  await waitFor(() => expect(screen.queryByText('Active items')).not.toBeOnTheScreen());
  expect((await fetchMonitor(services)).isLocked).toBe(false);
});

it('offers the one active server as a single choice', async () => {
  const services = await createScreenServices();
  await insertRows(services, serversTable, [
    buildServer(),
    buildServer({ id: 'nas', name: 'NAS', isLocked: true }),
  ]);
  await renderApp(services, '/active-items');

  await fireEventAsync.press(await screen.findByText('NAS'));

  expect(screen.getByRole('radio', { checked: true })).toHaveTextContent('NAS');
});

it('hides the Dashboard’s banner once the user has chosen', async () => {
  const services = await createScreenServices();
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'api' })]);
  await insertRows(services, serversTable, [
    buildServer({ id: 'web' }),
    buildServer({ id: 'nas', isLocked: true }),
  ]);
  await renderApp(services);
  await screen.findByText('1 server is locked.');

  await act(() => chooseActiveItems(services, new Set(['api', 'web'])));

  await waitFor(() => expect(screen.queryByText('1 server is locked.')).not.toBeOnTheScreen());
});
