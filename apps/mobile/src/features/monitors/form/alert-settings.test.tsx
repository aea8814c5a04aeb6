import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { HOUR_MS } from '@uptime/core/time';
import { buildGroup, buildMonitor, START_AT } from '@uptime/dev/builders';
import { connectTestProvider } from '@uptime/test/support/integration-fixture';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable, queryGroup } from '../../../database/tables/groups';
import { monitorsTable } from '../../../database/tables/monitors';
import { updateMonitors } from '../../../engine/edits/update-monitors';

const SCRIPT_CONFIG = { type: 'script', pingToken: 'Hn5cRw9eUj2Ao6Vx4GzM1g', graceSec: 60 } as const;

let services: TestServices;

async function selectOption(name: string | RegExp): Promise<void> {
  await fireEventAsync.press(await screen.findByRole('radio', { name }));
}

beforeEach(async () => {
  services = await createScreenServices();
  await insertHttpMonitor(services, 200, { id: 'router', name: 'Router' });
  await insertHttpMonitor(services, 200, { id: 'proxy', name: 'Proxy', isCritical: false });
  await insertHttpMonitor(services, 200, { id: 'nas', name: 'NAS', groupId: 'lab' });
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'backup', name: 'Backup', groupId: 'lab', config: SCRIPT_CONFIG }),
  ]);
  await insertRows(services, groupsTable, [
    buildGroup({ id: 'lab', name: 'Lab', dependsOnMonitorId: 'router' }),
  ]);
});

describe('Depends on', () => {
  it('shows the dependency that a monitor inherits', async () => {
    await renderApp(services, '/monitor-form?id=nas');

    expect(await screen.findByRole('button', { name: /From the group Lab/ })).toHaveTextContent(/Router/);
  });

  it('says that a script cannot inherit a phone monitor', async () => {
    await renderApp(services, '/monitor-form?id=backup');

    expect(await screen.findByText('Its group depends on Router, which the relay can’t see')).toBeVisible();
  });

  it('disables a monitor that would close a cycle', async () => {
    await renderApp(services, '/monitor-form?id=router');

    await pressButton(/^Depends on/);

    expect(await screen.findByRole('radio', { name: /^NAS/ })).toBeDisabled();
  });

  it('lists the current choice among more monitors than it shows', async () => {
    const monitors = Array.from({ length: 30 }, (_, index) =>
      buildMonitor({ id: `app-${index}`, name: 'App' }),
    );
    await insertRows(services, monitorsTable, monitors);
    await updateMonitors(services, ['nas'], () => ({ dependsOnMonitorId: 'proxy' }));
    await renderApp(services, '/monitor-form?id=nas');

    await pressButton(/^Depends on/);

    expect(await screen.findByRole('radio', { checked: true })).toHaveTextContent(/^Proxy/);
  });

  it('saves a monitor found by searching', async () => {
    await renderApp(services, '/monitor-form?id=nas');
    await pressButton(/^Depends on/);
    await fireEventAsync.changeText(await screen.findByLabelText('Search monitors'), ' PROX');
    await selectOption(/./);

    await pressButton('Save');

    await waitFor(async () =>
      expect(await fetchMonitor(services, 'nas')).toMatchObject({
        dependsOnMonitorId: 'proxy',
        state: { status: 'up' },
      }),
    );
  });

  it('saves an integration’s choice in its group', async () => {
    const { integrationId } = await connectTestProvider(services);
    await renderApp(services, `/integration-form?id=${integrationId}`);
    await pressButton(/^Depends on/);
    await selectOption(/^Router/);

    await pressButton('Save');

    await waitFor(() => expect(screen.queryByText('Edit integration')).not.toBeOnTheScreen());
    expect(await queryGroup(services.database, integrationId).fetch()).toMatchObject({
      dependsOnMonitorId: 'router',
    });
  });

  it('names the members to which a group’s dependency cannot apply', async () => {
    await renderApp(services, '/groups');

    await pressButton(/Depends on Router/);

    expect(await screen.findByText(/depends on Router\. Not for the relay’s monitors: Backup/)).toBeVisible();
  });
});

describe('bulk editing', () => {
  beforeEach(() => renderApp(services, '/bulk-edit?ids=proxy,nas,backup'));

  it('shows values that differ as mixed', async () => {
    expect(await screen.findByRole('button', { name: /^Critical/ })).toHaveTextContent(/Mixed/);
  });

  it('names the monitors that keep their interval', async () => {
    expect(await screen.findByText('Not for heartbeats and scripts: Backup')).toBeVisible();
  });

  it('turns a mixed setting off', async () => {
    await pressButton(/^Critical/);
    await selectOption('Off for all');

    await pressButton('Save');

    await screen.findByText('3 monitors were changed.');
    expect((await fetchMonitor(services, 'nas')).isCritical).toBe(false);
  });
});

describe('muting a selection with an 8-hour mute', () => {
  beforeEach(async () => {
    await updateMonitors(services, ['nas'], () => ({ mutedUntil: START_AT + 8 * HOUR_MS }));
    await renderApp(services);
    await fireEventAsync(await screen.findByRole('button', { name: /^NAS/ }), 'longPress');
  });

  it('disables a shorter preset', async () => {
    await pressButton('Mute');

    expect(await screen.findByRole('button', { name: /^For 1 hour/ })).toBeDisabled();
  });

  it('keeps the longer mute when another monitor gets a shorter one', async () => {
    await fireEventAsync.press(await screen.findByRole('checkbox', { name: /^Proxy/ }));
    await pressButton('Mute');

    await pressButton(/^For 1 hour/);

    await screen.findByText('2 monitors were muted.');
    expect((await fetchMonitor(services, 'nas')).mutedUntil).toBe(START_AT + 8 * HOUR_MS);
  });

  it('ends the mute at a picked time', async () => {
    await pressButton('Mute');
    await pressButton('Mute until…');
    await pressButton('End time, 17:41');
    await fireEventAsync.changeText(await screen.findByLabelText('Hour'), '11');
    await pressButton('OK');

    await pressButton('Mute until then');

    await screen.findByText('1 monitor was muted.');
    expect((await fetchMonitor(services, 'nas')).mutedUntil).toBe(START_AT + 2 * HOUR_MS);
  });
});
