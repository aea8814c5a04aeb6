import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { fillField } from '@uptime/test/support/fill-field';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { countLogins, insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { serversTable } from '../../database/tables/servers';

// jest-expo has no mock for the native web view of a DOM component. Browser tests cover the emulator.
jest.mock('expo/dom/internal', () => ({ WebView: () => null }));

let services: TestServices;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
});

describe('the server page', () => {
  it('lists failing containers first', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    const buttons = await screen.findAllByLabelText(/^(Start|Stop) /);

    expect(buttons.map(({ props }) => props.accessibilityLabel)).toEqual([
      'Start postgres',
      'Stop pgbouncer',
      'Stop node-exporter',
      'Stop redis',
      'Start pg-backup',
    ]);
  });

  it('starts a container', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await pressButton('Start postgres');

    expect(await screen.findByText('4 of 5 running')).toBeOnTheScreen();
  });

  it('stops a container after a confirmation', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await pressButton('Stop redis');
    await pressButton('Stop container');

    expect(await screen.findByText('2 of 5 running')).toBeOnTheScreen();
  });

  it('offers Restart only in the row of an unhealthy container', async () => {
    await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    const buttons = await screen.findAllByLabelText(/^Restart /);

    expect(buttons.map(({ props }) => props.accessibilityLabel)).toEqual(['Restart pgbouncer']);
  });

  it('opens logs over its own connection', async () => {
    const sshServer = await insertSshServer(services);
    await renderApp(services, '/server/db-01');

    await fireEventAsync.press(await screen.findByText('pgbouncer'));
    await screen.findByText('Last 3 lines');

    expect(countLogins(sshServer)).toBe(1);
  });

  it('signs in with a verification code', async () => {
    await insertSshServer(services, {}, { verificationCode: '123456' });
    await renderApp(services, '/server/db-01');

    await fillField('Verification code', '123456');
    await pressButton('Continue');

    expect(await screen.findByText('3 of 5 running')).toBeOnTheScreen();
  });

  it('shows both fingerprints when the host key has changed', async () => {
    const sshServer = await insertSshServer(services);
    const savedKey = sshServer.getHostKey();
    sshServer.replaceHostKey();

    await renderApp(services, '/server/db-01');

    expect(await screen.findByLabelText('Saved key (ED25519)')).toHaveTextContent(savedKey.fingerprint);
    expect(screen.getByLabelText('New key (ED25519)')).toHaveTextContent(sshServer.getHostKey().fingerprint);
  });
});

it('searches logs across color changes', async () => {
  await insertSshServer(services);
  await renderApp(services, '/server/db-01/logs?container=pgbouncer');

  await fillField('Search logs', 'error connect');

  expect(await screen.findByText('1 of 3 lines')).toBeOnTheScreen();
});

it('suggests the server with a monitor’s host', async () => {
  await insertRows(services, serversTable, [buildServer()]);
  await renderApp(services, '/monitor-form');

  await fillField('URL', 'https://DB-01.example.com/health');

  expect(await screen.findByLabelText('Link db-01')).toBeOnTheScreen();
});

describe('links', () => {
  it.each(['', '/terminal', '/containers', '/diagnostics', '/logs'])(
    'shows a locked server at %j',
    async (suffix) => {
      await insertSshServer(services, { isLocked: true });

      await renderApp(services, `/server/db-01${suffix}`);

      expect(await screen.findByText('This server is locked')).toBeOnTheScreen();
    },
  );

  it.each(['containers', 'logs?container=redis'])('offers Pro at %s on the free plan', async (suffix) => {
    await insertSshServer(services);
    await setPlan(services, 'free');

    await renderApp(services, `/server/db-01/${suffix}`);

    expect(await screen.findByText('Containers are part of Pro')).toBeOnTheScreen();
  });

  it.each(['', '?wasOpenedInApp=true&access=granted'])(
    'keeps the terminal%s closed when authentication fails',
    async (query) => {
      await insertSshServer(services);
      services.deviceAuthentication.shouldSucceed = false;

      await renderApp(services, `/server/db-01/terminal${query}`);
      await waitFor(() => expect(services.deviceAuthentication.promptCount).toBe(1));

      expect(await screen.findByRole('button', { name: 'Unlock terminal', busy: false })).toBeOnTheScreen();
    },
  );

  it('keeps the terminal closed on a phone without a screen lock', async () => {
    await insertSshServer(services);
    services.deviceAuthentication.hasPasscode = false;

    await renderApp(services, '/server/db-01/terminal');

    expect(await screen.findByText(/only on a phone with a screen lock/)).toBeOnTheScreen();
  });

  it('opens the terminal from a tap without authentication', async () => {
    await insertSshServer(services);
    await renderApp(services, '/servers');

    await pressButton('Terminal on db-01');
    await screen.findByLabelText('Terminal options');

    expect(services.deviceAuthentication.promptCount).toBe(0);
  });

  it('does not let a link reuse an earlier double tap', async () => {
    await insertSshServer(services);
    services.deviceAuthentication.shouldSucceed = false;
    await renderApp(services, '/servers');
    const terminalButton = await screen.findByRole('button', { name: 'Terminal on db-01' });
    await fireEventAsync.press(terminalButton);
    await fireEventAsync.press(terminalButton);
    await pressButton('Close');

    await act(async () => router.navigate('/server/db-01/terminal'));

    expect(await screen.findByText('Confirm it’s you')).toBeOnTheScreen();
  });
});
