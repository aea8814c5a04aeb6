import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { createDashboardServices } from '@uptime/test/support/dashboard-fixture';
import { pressButton } from '@uptime/test/support/press-button';
import { renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { deleteGroup } from '../../engine/edits/edit-groups';
import { moveMonitors } from '../../engine/edits/update-monitors';

let services: TestServices;

beforeEach(async () => {
  services = await createDashboardServices();
});

async function searchMonitors(text: string): Promise<void> {
  await pressButton('Search');
  fireEvent.changeText(await screen.findByLabelText('Search monitors'), text);
}

describe('selection', () => {
  beforeEach(async () => {
    await renderApp(services);
    fireEvent(await screen.findByRole('button', { name: 'API' }), 'longPress');
    fireEvent.press(await screen.findByRole('checkbox', { name: 'Wiki' }));
  });

  it('pauses the selected monitors', async () => {
    await pressButton('Pause');

    expect(await screen.findByText('1 up · 2 paused')).toBeVisible();
  });

  it('marks the selected monitors as muted', async () => {
    await pressButton('Mute');
    await pressButton(/1 h/);

    expect(await screen.findAllByLabelText('Up, muted')).toHaveLength(2);
  });

  it('moves the selected monitors', async () => {
    await pressButton('Move');
    fireEvent.press(await screen.findByRole('radio', { name: 'No group' }));
    await screen.findByText('2 monitors were moved.');

    expect((await fetchMonitor(services, 'wiki')).groupId).toBeNull();
  });

  it('deletes the selected monitors after a confirmation', async () => {
    await pressButton('Delete');
    await pressButton('Delete 2 monitors');
    await screen.findByText('2 monitors were deleted.');

    expect(screen.getByText('All 2 monitors are up')).toBeVisible();
  });

  it('disables the row of an external monitor', () => {
    expect(screen.getByRole('checkbox', { name: 'Jellyfin' })).toBeDisabled();
  });

  it('does not delete a selected monitor that the search hides', async () => {
    await searchMonitors('wiki');

    await pressButton('Delete');
    await pressButton('Delete monitor');

    expect(await screen.findByRole('radio', { name: 'All 3' })).toBeOnTheScreen();
  });

  it('does not count selected monitors that a group filter hides', async () => {
    fireEvent.press(screen.getByRole('radio', { name: 'Kuma' }));

    expect(await screen.findByText('0 selected')).toBeVisible();
  });

  it('does not count selected monitors in a collapsed group', async () => {
    await pressButton('Production');

    expect(await screen.findByText('0 selected')).toBeVisible();
  });

  it('keeps a monitor selected when the search that hid it ends', async () => {
    await searchMonitors('wiki');

    await pressButton('Close search');

    expect(await screen.findByText('2 selected')).toBeVisible();
  });
});

describe('a group filter', () => {
  const MONITOR_IDS = ['api', 'wiki', 'backup'];

  beforeEach(async () => {
    await renderApp(services);
    fireEvent.press(await screen.findByRole('radio', { name: 'Production' }));
  });

  it('ends when its group is deleted', async () => {
    await act(() => deleteGroup(services, 'production'));

    await waitFor(() => expect(screen.getByRole('radio', { name: 'All 4' })).toBeChecked());
  });

  it('ends when its group is emptied', async () => {
    await act(() => moveMonitors(services, MONITOR_IDS, null));

    await waitFor(() => expect(screen.getByRole('radio', { name: 'All 4' })).toBeChecked());
  });

  it('does not return when its emptied group gets a monitor', async () => {
    await act(() => moveMonitors(services, MONITOR_IDS, null));

    await act(() => moveMonitors(services, ['api'], 'production'));

    expect(await screen.findByRole('radio', { name: 'Production' })).not.toBeChecked();
  });
});
