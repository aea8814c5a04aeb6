import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../../database/tables/monitors';
import { serversTable } from '../../../database/tables/servers';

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

  await waitFor(() => expect(screen.queryByText('Active items')).toBeNull());
  expect((await fetchMonitor(services)).isLocked).toBe(false);
});
