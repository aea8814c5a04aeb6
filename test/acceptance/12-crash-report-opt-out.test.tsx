import { flush } from '@sentry/react-native';
import { screen, userEvent } from '@testing-library/react-native';
import { startTrackerServer, type TrackerServer } from '@uptime/dev/servers/tracker/tracker-server';
import {
  setCrashReportsEnabled,
  startCrashReporting,
} from '@uptime/mobile/src/features/settings/actions/crash-reports';
import { createCrashReporter } from '@uptime/mobile/src/platform/crash-reporter';

import { addCleanup } from '../support/cleanup';
import { createScreenServices, renderApp } from '../support/render-app';
import type { TestServices } from '../support/test-services';

let tracker: TrackerServer;
let services: TestServices;

/** jest-expo's `fetch` is a native mock that sends nothing, so this one sends through Node. */
async function fetchThroughNode(url: unknown, { method = 'GET', body }: RequestInit = {}): Promise<Response> {
  const request = {
    url: String(url),
    method,
    headers: {},
    body: String(body),
    timeoutMs: 60_000,
    maxBodyBytes: 100,
  };
  const { status } = await services.httpClient.sendRequest(request);
  return { status, headers: new Headers() } as Response;
}

async function forceError(error: Error = new TypeError('Forced error')): Promise<void> {
  services.crashReporter.reportError(error);
  await flush();
}

beforeAll(() => {
  globalThis.fetch = fetchThroughNode;
  // The reporter passes a fatal error on to this handler, which ends the app on a phone.
  ErrorUtils.setGlobalHandler(() => {});
});

beforeEach(async () => {
  tracker = await startTrackerServer();
  addCleanup(tracker.stop);
  services = await createScreenServices({
    crashReporter: { ...createCrashReporter(tracker.dsn), reportedErrors: [] },
  });
});

describe('with the toggle off', () => {
  it('sends no report from that moment', async () => {
    startCrashReporting(services);
    await renderApp(services, '/settings');
    await userEvent.press(
      await screen.findByRole('switch', { name: 'Anonymous crash reports', checked: true }),
    );
    await screen.findByRole('switch', { name: 'Anonymous crash reports', checked: false });

    await forceError();

    expect(tracker.requests).toEqual([]);
  });

  it('sends no report on the next launch, even of an error that precedes reading the setting', async () => {
    await setCrashReportsEnabled(services, false);
    const crashReporter = createCrashReporter(tracker.dsn);

    crashReporter.reportError(new Error('Forced error'));
    startCrashReporting({ ...services, crashReporter });
    await flush();

    expect(tracker.requests).toEqual([]);
  });
});

describe('with the toggle on', () => {
  beforeEach(() => startCrashReporting(services));

  it('sends the error’s type and stack', async () => {
    const error = new TypeError('Failed');
    error.stack =
      'TypeError: Failed\n    at runCheck (address at /var/containers/1A2B/App.app/main.jsbundle:1:5120)';

    await forceError(error);

    const frames = [{ filename: 'main.jsbundle', function: 'runCheck', lineno: 1, colno: 5120 }];
    expect(tracker.events).toMatchObject([
      { exception: { values: [{ type: 'TypeError', stacktrace: { frames } }] } },
    ]);
  });

  it('reports an uncaught error', async () => {
    await ErrorUtils.getGlobalHandler()(new RangeError('Forced error'), true);
    await flush();

    expect(tracker.events).toMatchObject([
      { level: 'fatal', exception: { values: [{ type: 'RangeError' }] } },
    ]);
  });

  it('sends only the allowed fields', async () => {
    await forceError();

    expect(Object.keys(Object(tracker.events[0])).sort()).toEqual([
      'contexts',
      'event_id',
      'exception',
      'level',
      'platform',
      'release',
      'sdk',
      'timestamp',
    ]);
  });

  it.each([
    ['the message', new Error('MARKER is down at https://MARKER.example.com/hb/MARKER')],
    [
      'a message that resembles a stack',
      new Error('Failed\nMARKER@https://MARKER/a.js:1:2\n    at MARKER (MARKER:22:1)'),
    ],
    ['the name', Object.assign(new Error('Failed'), { name: 'MARKER' })],
    ['the cause', new Error('Failed', { cause: new Error('MARKER') })],
    ['a property', Object.assign(new Error('Failed'), { deviceUuid: 'MARKER' })],
  ])('sends nothing of %s', async (_description, error) => {
    await forceError(error);

    expect(tracker.requests.map((request) => JSON.stringify(request))).toEqual([
      expect.not.stringContaining('MARKER'),
    ]);
  });
});
