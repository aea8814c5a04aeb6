import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { buildNfcTag, buildTaggedServer, SAMPLE_TAG_ID } from '@uptime/dev/scenarios/sample-automation';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { router } from 'expo-router';

import { monitorsTable } from '../../database/tables/monitors';
import { nfcTagsTable } from '../../database/tables/nfc-tags';
import { serversTable } from '../../database/tables/servers';
import { resolveTagPath } from '../automation/actions/tags';
import { redirectSystemPath } from './incoming-links';

const TAG_URL = `https://relay.invalid/uptime/tag/${SAMPLE_TAG_ID}`;
const UNKNOWN_TAG_URL = 'uptimeconsole://tag/AAAAAAAAAAAAAAAAAAAAAA';
const INCLUDE_HIDDEN = { includeHiddenElements: true };

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
  await insertRows(services, monitorsTable, [buildMonitor({ id: 'nas' }), buildMonitor({ id: 'wiki' })]);
  await insertRows(services, serversTable, [buildTaggedServer()]);
  await insertRows(services, nfcTagsTable, [buildNfcTag({ action: 'identify' })]);
});

async function openUrls(...urls: string[]): Promise<void> {
  for (const url of urls) {
    await act(async () => {
      redirectSystemPath({ path: url, initial: false });
      // The same reads as the app's, so they finish after it has navigated.
      await resolveTagPath(services, SAMPLE_TAG_ID);
    });
  }
}

/** Every screen above the tabs has one Back button. */
function getStackDepth(): number {
  return screen.queryAllByLabelText('Back', INCLUDE_HIDDEN).length;
}

describe('in the running app', () => {
  beforeEach(async () => {
    await renderApp(services, '/settings');
    await screen.findByRole('heading', { name: 'Settings' });
  });

  it.each([
    ['one tag', [TAG_URL, TAG_URL, TAG_URL], 1],
    ['an unknown tag', [UNKNOWN_TAG_URL, UNKNOWN_TAG_URL], 1],
    ['two monitors’ widgets', ['uptimeconsole://monitor/nas', 'uptimeconsole://monitor/wiki'], 1],
    ['a tag, a widget and the tag', [TAG_URL, 'uptimeconsole://monitor/nas', TAG_URL], 1],
    ['a tag and the Live Activity', [TAG_URL, 'uptimeconsole://incidents'], 0],
  ])('taps on %s do not stack screens', async (_name, urls, expectedCount) => {
    await openUrls(...urls);

    await waitFor(() => expect(getStackDepth()).toBe(expectedCount));
  });

  it('a widget’s link to the Dashboard adds no second tab bar', async () => {
    await openUrls(TAG_URL, 'uptimeconsole://');

    await screen.findByRole('heading', { name: 'Dashboard' });
    expect(screen.getAllByText('Automation', INCLUDE_HIDDEN)).toHaveLength(1);
  });

  it('a notification returns to its open screen', async () => {
    await act(async () => services.notifications.tapAlert({ monitorId: 'nas' }));
    await act(async () => router.navigate('/monitor/nas/history'));
    await waitFor(() => expect(getStackDepth()).toBe(2));

    await act(async () => services.notifications.tapAlert({ monitorId: 'nas' }));

    await waitFor(() => expect(getStackDepth()).toBe(1));
  });

  it('assigning an unknown tag returns to its server’s open screen', async () => {
    await openUrls(TAG_URL, UNKNOWN_TAG_URL);
    await waitFor(() => expect(getStackDepth()).toBe(2));

    await pressButton('Assign to server');

    await waitFor(() => expect(getStackDepth()).toBe(1));
  });

  describe('a link to a tab, while a notification’s screen covers two edited forms,', () => {
    beforeEach(async () => {
      await act(async () => router.navigate('/maintenance-form'));
      await fireEventAsync.changeText(await screen.findByPlaceholderText(/Maintenance$/), 'Upgrade');
      await act(async () => router.navigate('/profile-form'));
      await fireEventAsync.changeText(await screen.findByPlaceholderText(/Away/), 'Office');
      await act(async () => services.notifications.tapAlert({ monitorId: 'nas' }));
      await openUrls('uptimeconsole://incidents');
    });

    it('returns to the upper form when its changes are kept', async () => {
      await pressButton('Keep editing');

      expect(await screen.findByDisplayValue('Office')).toBeVisible();
    });

    it('returns to the lower form when only its changes are kept', async () => {
      await pressButton('Discard');
      await waitFor(() => expect(screen.queryByDisplayValue('Office', INCLUDE_HIDDEN)).toBeNull());
      await pressButton('Keep editing');

      expect(await screen.findByDisplayValue('Upgrade')).toBeVisible();
    });

    it('shows the tab once both are discarded', async () => {
      await pressButton('Discard');
      await waitFor(() => expect(screen.queryByDisplayValue('Office', INCLUDE_HIDDEN)).toBeNull());
      await pressButton('Discard');

      expect(await screen.findByRole('heading', { name: 'Incidents' })).toBeVisible();
    });
  });

  it('leaves a link of another scheme to the router', () => {
    expect(redirectSystemPath({ path: 'exp+uptime://start', initial: false })).toBe('exp+uptime://start');
  });
});

it('a second tap on the tag that launched the app adds no screen', async () => {
  await renderApp(services, redirectSystemPath({ path: TAG_URL, initial: true }) ?? '');
  await screen.findAllByText('db-01');

  await openUrls(TAG_URL);

  await waitFor(() => expect(getStackDepth()).toBe(1));
});
