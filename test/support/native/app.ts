// Runs the production entry point. Each launch evaluates every module again, as a new process does.

import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import type * as TestingLibrary from '@testing-library/react-native';
import type { Alert } from '@uptime/core/alerting/alert';
import { buildMonitor } from '@uptime/dev/builders';
import { openSqliteDatabase } from '@uptime/mobile/src/database/setup/open-sqlite-database';
import type { AppDatabase } from '@uptime/mobile/src/database/table';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { getMockContext } from 'expo-router/testing-library';
import type * as React from 'react';
import type * as ReactNative from 'react-native';

import { addCleanup } from '../cleanup';
import { keychainItems, registerBackgroundTask } from './modules';
import { notificationCenter, resetNotificationCenter, type ShownNotification } from './notifications';
import { nativeEvents, nativeState, runNativeTask } from './runtime';

const APP_DIRECTORY = path.join(__dirname, '../../../apps/mobile');
const getSystemTime = Date.now;

export const RELAY_ALERT: Alert = {
  title: 'Backup is down',
  body: 'Missed its ping',
  data: { incidentId: 'backup-incident', monitorId: 'backup', step: 0 },
  urgency: 'critical',
  collapseId: 'backup-incident',
  hasIncidentActions: true,
};

const mockReportedErrors: unknown[] = [];
let clockOffsetMs = 0;

// The same SQL runs on better-sqlite3, in a file in `process.cwd()`.
jest.mock('@nozbe/watermelondb/adapters/sqlite/makeDispatcher', () =>
  jest.requireActual('@nozbe/watermelondb/adapters/sqlite/makeDispatcher/index.js'),
);

jest.mock('@sentry/react-native', () => ({
  ...jest.requireActual('@sentry/react-native'),
  captureException: (error: unknown) => mockReportedErrors.push(error),
}));

/** Starts from an empty phone. The test fails if the app reports an error. */
export function installApp(): void {
  const databaseDirectory = mkdtempSync(path.join(tmpdir(), 'uptime-entry-'));
  jest.spyOn(process, 'cwd').mockReturnValue(databaseDirectory);
  clockOffsetMs = 0;
  Date.now = () => getSystemTime() + clockOffsetMs;
  keychainItems.clear();
  registerBackgroundTask.mockClear();
  resetNotificationCenter();
  // Sentry starts an interval as it loads, which would keep Jest's worker alive.
  const setIntervalSpy = jest.spyOn(globalThis, 'setInterval');
  addCleanup(() => {
    setIntervalSpy.mock.results.forEach(({ value }) => clearInterval(value));
    setIntervalSpy.mockRestore();
    rmSync(databaseDirectory, { recursive: true });
    if (mockReportedErrors.length > 0) throw mockReportedErrors.splice(0)[0];
  });
}

/** Changes only `Date.now`, and fires no alarm. */
export function advanceSystemTime(durationMs: number): void {
  clockOffsetMs += durationMs;
}

/** Opens another connection to the app's file, with an empty record cache. */
export function openAppDatabase(): AppDatabase {
  return openSqliteDatabase({ dbName: 'uptime-console', jsi: false });
}

/** Stores the monitor "NAS", whose port refuses connections. */
export function insertFailingMonitor(): Promise<void> {
  const config = { type: 'tcp', host: '127.0.0.1', port: 22, latencyThresholdMs: null } as const;
  const monitor = buildMonitor({ id: 'nas', name: 'NAS', config });
  return applyChanges(openAppDatabase(), [putRow(monitorsTable, monitor)]);
}

export function terminateApp(): void {
  nativeEvents.removeAllListeners();
  nativeState.isInForeground = false;
  jest.resetModules();
}

/** Returns the registered root component. */
function launchApp(appState: 'active' | 'background'): React.ComponentType {
  terminateApp();
  // The libraries take the paths of a release build.
  Object.assign(globalThis, { __DEV__: false });
  nativeState.isInForeground = appState === 'active';
  const { AppRegistry, AppState } = jest.requireActual<typeof ReactNative>('react-native');
  jest.requireActual('@nozbe/watermelondb/utils/common/logger').default.silence();
  AppState.currentState = appState;
  const registerComponent = jest.spyOn(AppRegistry, 'registerComponent');

  // Metro provides `require.context`. Jest gives each module its own `require`, and they share this prototype.
  Object.getPrototypeOf(require).context = (directory: string) =>
    getMockContext(path.join(APP_DIRECTORY, 'src', directory));
  jest.requireActual(path.join(APP_DIRECTORY, 'index.ts'));
  delete Object.getPrototypeOf(require).context;

  return registerComponent.mock.calls.findLast(([name]) => name === 'main')?.[1]() as React.ComponentType;
}

export function launchInBackground(): void {
  launchApp('background');
}

/** Returns the instance that shares React with the current launch. */
function requireTestingLibrary(): typeof TestingLibrary {
  return jest.requireActual('@testing-library/react-native/pure');
}

export async function pressText(text: string): Promise<void> {
  const { fireEventAsync, screen } = requireTestingLibrary();
  await fireEventAsync.press(await screen.findByText(text));
}

export async function launchInForeground(): Promise<TestingLibrary.RenderAsyncResult> {
  const App = launchApp('active');
  const { createElement } = jest.requireActual<typeof React>('react');
  const { configure, renderAsync } = requireTestingLibrary();
  configure({ asyncUtilTimeout: 15_000 });
  const screen = await renderAsync(createElement(App));
  addCleanup(() => screen.unmountAsync());
  return screen;
}

/** Starts a new process for the periodic task, and resolves when the task has finished. */
export function runColdBackgroundCycle(): Promise<void> {
  launchInBackground();
  return runNativeTask('monitoring-cycle');
}

/** Omits Android's silent ongoing notification. */
export function getShownAlerts(): ShownNotification[] {
  return notificationCenter.shownNotifications.filter(({ channelId }) => channelId !== 'ongoing-incidents');
}

export function getShownTitles(): (string | undefined)[] {
  return getShownAlerts().map(({ title }) => title);
}
