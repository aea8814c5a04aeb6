import { act, fireEvent, screen, userEvent, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createFreshInstallServices, createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { runTransaction } from '../../database/transaction';
import { setAppLockEnabled } from '../settings/actions/app-lock';

const LOCK_TITLE = 'Uptime Console is locked';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

function waitForSheetToClose(): Promise<void> {
  return waitFor(() => expect(screen.queryByLabelText('Close sheet')).not.toBeOnTheScreen());
}

describe('the app lock', () => {
  async function stayInBackground(durationMs: number): Promise<void> {
    await act(async () => {
      services.appLifecycle.setInForeground(false);
      services.clock.advanceTime(durationMs);
      services.appLifecycle.setInForeground(true);
    });
  }

  async function pressUnlock(): Promise<void> {
    await userEvent.press(await screen.findByRole('button', { name: 'Unlock' }));
  }

  beforeEach(async () => {
    await setAppLockEnabled(services, true);
    await renderApp(services, '/backup');
    await screen.findByText(LOCK_TITLE);
  });

  it('hides the screen that a link opened from assistive technology too', () => {
    expect(screen.queryByText('Encrypted backup')).toBeNull();
  });

  it('hides the app switcher’s thumbnail', () => {
    expect(services.appSwitcher.isThumbnailHidden).toBe(true);
  });

  it('shows the app switcher’s thumbnail again when it is turned off', async () => {
    await act(() => setAppLockEnabled(services, false));

    expect(services.appSwitcher.isThumbnailHidden).toBe(false);
  });

  it('stays locked when authentication fails', async () => {
    services.deviceAuthentication.shouldSucceed = false;

    await pressUnlock();

    expect(screen.getByText(LOCK_TITLE)).toBeOnTheScreen();
  });

  it.each([
    [29_000, 0],
    [30_000, 1],
    [-1000, 1],
  ])('after %i ms in the background shows %i lock screens', async (durationMs, expectedCount) => {
    await pressUnlock();
    services.deviceAuthentication.shouldSucceed = false;

    await stayInBackground(durationMs);

    expect(screen.queryAllByText(LOCK_TITLE)).toHaveLength(expectedCount);
  });

  it('keeps a typed draft', async () => {
    await pressUnlock();
    fireEvent.press(await screen.findByText('Type my own'));
    fireEvent.changeText(await screen.findByLabelText('Passphrase'), 'draft');
    services.deviceAuthentication.shouldSucceed = false;
    await stayInBackground(60_000);
    services.deviceAuthentication.shouldSucceed = true;

    await pressUnlock();

    expect(await screen.findByLabelText('Passphrase')).toHaveDisplayValue('draft');
  });

  it('unlocks after the owner has removed the phone’s passcode', async () => {
    services.deviceAuthentication.hasPasscode = false;

    await pressUnlock();

    expect(await screen.findByText('Encrypted backup')).toBeOnTheScreen();
  });
});

describe('a notification tap that launches the app', () => {
  async function launchByTap(): Promise<void> {
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'nas', name: 'NAS' })]);
    services.notifications.tapAlert({ monitorId: 'nas' });
    await renderApp(services);
  }

  it('opens the monitor', async () => {
    await launchByTap();

    expect(await screen.findByRole('button', { name: 'Check now' })).toBeOnTheScreen();
  });

  it('returns to the Dashboard after one press of Back', async () => {
    await launchByTap();
    await screen.findByRole('button', { name: 'Check now' });

    await userEvent.press(screen.getByRole('button', { name: 'Back' }));

    expect(await screen.findByText('Automation')).toBeOnTheScreen();
  });

  it('opens the monitor after the app lock is passed', async () => {
    await setAppLockEnabled(services, true);
    await launchByTap();

    await userEvent.press(await screen.findByRole('button', { name: 'Unlock' }));

    expect(await screen.findByRole('button', { name: 'Check now' })).toBeOnTheScreen();
  });

  it('leads from a deleted monitor to Onboarding on a fresh install', async () => {
    services = createFreshInstallServices();
    services.notifications.tapAlert({ monitorId: 'deleted' });
    await renderApp(services);

    await userEvent.press(await screen.findByRole('button', { name: 'Go back' }));

    expect(await screen.findByRole('button', { name: 'Skip' })).toBeOnTheScreen();
  });
});

describe('a notification tap in the running app', () => {
  it('returns to the only Dashboard when the alert has no target', async () => {
    await renderApp(services, '/settings');
    await pressButton('Groups');
    await screen.findByText('No groups yet');

    await act(async () => services.notifications.tapAlert({}));

    await screen.findByRole('heading', { name: 'Dashboard' });
    expect(screen.getAllByText('Automation', { includeHiddenElements: true })).toHaveLength(1);
  });

  it('shows its screen although a tab has a sheet open', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'nas' })]);
    await renderApp(services, '/settings');
    await pressButton(/^Appearance/);

    await act(async () => services.notifications.tapAlert({ monitorId: 'nas' }));

    await screen.findByRole('button', { name: 'Check now' });
    // Queries also find the content of a hidden Activity, which only `toJSON` omits.
    expect(JSON.stringify(screen.toJSON(), ['children', 'props', 'accessibilityLabel'])).not.toContain(
      'Close sheet',
    );
  });
});

describe('a save that completes after its form has closed', () => {
  it('does not close the screen below the form', async () => {
    const server = await startTestHttpServer();
    let releaseDatabase = (): void => {};
    const databaseLock = new Promise<void>((resolve) => (releaseDatabase = resolve));
    await renderApp(services, '/settings');
    await pressButton('Groups');
    await act(async () => router.navigate('/monitor-form'));
    fireEvent.changeText(await screen.findByLabelText('URL'), server.url);
    void runTransaction(services.database, () => databaseLock.then(() => []));
    await pressButton('Save');
    await pressButton('Close');
    await pressButton('Discard');
    await waitForSheetToClose();

    releaseDatabase();
    await waitFor(async () =>
      expect(await queryMonitors(services.database).fetch()).toMatchObject([{ state: { status: 'up' } }]),
    );

    expect(screen.getByRole('heading', { name: 'Groups' })).toBeOnTheScreen();
  });
});

describe('a toast', () => {
  it('is hidden when a sheet opens', async () => {
    services.deviceAuthentication.hasPasscode = false;
    await renderApp(services, '/settings');
    await userEvent.press(await screen.findByRole('switch', { name: /^App lock/ }));
    await screen.findByText(/^Set .*passcode/);

    await pressButton(/^Appearance/);

    expect(screen.queryByText(/^Set .*passcode/, { includeHiddenElements: true })).not.toBeOnTheScreen();
  });
});

describe('a double tap', () => {
  it('opens the screen once', async () => {
    await renderApp(services);
    const button = await screen.findByRole('button', { name: 'Connect service' });

    fireEvent.press(button);
    fireEvent.press(button);

    const headings = await screen.findAllByText('Where are your monitors?', { includeHiddenElements: true });
    expect(headings).toHaveLength(1);
  });
});

describe.each([
  ['a tab', '/settings', /^Appearance/, 'Settings'],
  ['a stack screen', '/groups', 'New group', 'Groups'],
])('a sheet above %s', (_screenKind, location, buttonName, screenTitle) => {
  beforeEach(async () => {
    await renderApp(services, location);
    await userEvent.press((await screen.findAllByRole('button', { name: buttonName }))[0]);
  });

  it('hides that screen from assistive technology', () => {
    expect(screen.queryByRole('heading', { name: screenTitle })).toBeNull();
  });

  it('exposes that screen again when it closes', async () => {
    await userEvent.press(screen.getByRole('button', { name: 'Close sheet' }));

    await waitForSheetToClose();
    expect(screen.getByRole('heading', { name: screenTitle })).toBeOnTheScreen();
  });
});

describe('after a render error', () => {
  const renderError = new Error('Forced render error');
  let consoleError: jest.SpyInstance;
  let reportError: jest.Mock;

  beforeEach(async () => {
    // React logs every error that a boundary catches.
    consoleError = jest.spyOn(console, 'error').mockImplementation(() => {});
    reportError = jest.fn();
    services.crashReporter.reportError = reportError;
    services.purchases.fetchOffer = async () => ({
      periodUnit: 'month',
      periodCount: 1,
      get displayPrice(): string {
        throw renderError;
      },
    });
    await renderApp(services, '/settings');
    await userEvent.press(await screen.findByText('Upgrade'));
    await screen.findByText('Something went wrong');
  });

  afterEach(() => consoleError.mockRestore());

  it('reports the error', () => {
    expect(reportError).toHaveBeenCalledWith(renderError);
  });

  it('reopens the app without the screen that failed', async () => {
    await userEvent.press(screen.getByText('Reopen the app'));

    expect(await screen.findByText('Incidents')).toBeOnTheScreen();
  });
});
