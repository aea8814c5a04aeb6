import { fireEventAsync, screen } from '@testing-library/react-native';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { NetworkError } from '@uptime/core/network';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildMonitor } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';
import { Path } from 'react-native-svg';

import { monitorsTable } from '../../../database/tables/monitors';
import { storeResult } from '../../../engine/checks/check-and-confirm';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { updateIncidentAlerts } from '../../../engine/incidents/incident-alerts';

const MIDNIGHT_AT = Date.UTC(2027, 0, 8);
const UP: CheckReport = { outcome: 'up', latencyMs: 84, summary: '84 ms', detail: 'HTTP 200', cause: null };
const DOWN: CheckReport = { ...UP, outcome: 'down', summary: 'HTTP 503', detail: 'HTTP 503' };
const OFFLINE: CheckReport = {
  ...UP,
  outcome: 'unknown',
  latencyMs: null,
  summary: 'No network',
  cause: 'offline',
};

let services: TestServices;

function getTime(hourCount: number, minuteCount = 0, secondCount = 0): number {
  return MIDNIGHT_AT + hourCount * HOUR_MS + minuteCount * MINUTE_MS + secondCount * SECOND_MS;
}

function advanceTo(timestamp: number): void {
  services.clock.advanceTime(timestamp - services.clock.now());
}

async function createMonitor(createdAt: number, intervalSec = 60): Promise<void> {
  services = await createScreenServices({ clock: createFakeClock(createdAt) });
  await insertRows(services, monitorsTable, [buildMonitor({ createdAt, intervalSec })]);
}

async function storeCheck(checkedAt: number, report: CheckReport): Promise<void> {
  advanceTo(checkedAt);
  await storeResult(services, await fetchMonitor(services), { ...report, checkedAt });
  await updateIncidentAlerts(services);
}

async function storeFirstFailure(checkedAt: number): Promise<void> {
  await storeCheck(checkedAt, DOWN);
  await storeCheck(checkedAt + 2 * SECOND_MS, DOWN);
}

async function openMonitorPage(): Promise<void> {
  await renderApp(services, '/monitor/storefront');
  await screen.findByText('Recent incidents');
  await screen.findByText('History');
}

function listTexts(pattern: RegExp): string[] {
  return screen.getAllByText(pattern).map(({ children }) => children.join('').replaceAll('\u00A0', ' '));
}

function getLastNotificationBody(): string | undefined {
  return services.notifications.deliveredAlerts.at(-1)?.body;
}

describe('503 for 180 s at a 1-minute interval', () => {
  beforeEach(async () => {
    await createMonitor(getTime(15, 2));
    await storeCheck(getTime(15, 2), UP);
    await storeFirstFailure(getTime(15, 3));
    await storeCheck(getTime(15, 6), UP);
  });

  it.each(['Down for 3 min', '3 min'])('shows "%s"', async (expectedText) => {
    await openMonitorPage();

    expect(screen.getByText(expectedText)).toBeVisible();
  });

  it('notifies of 3 min', () => {
    expect(getLastNotificationBody()).toBe('Was down for 3 min');
  });
});

describe('down from 12:30, with the phone offline for one minute', () => {
  beforeEach(async () => {
    await createMonitor(getTime(12));
    await storeCheck(getTime(12), UP);
    await storeFirstFailure(getTime(12, 30));
    await storeCheck(getTime(13, 19), OFFLINE);
    await storeCheck(getTime(13, 20), DOWN);
  });

  it('counts the header and History from the first failure', async () => {
    advanceTo(getTime(13, 30));

    await openMonitorPage();

    expect(screen.getAllByText('Down for 1 h, 1 min of it not checked')).toHaveLength(2);
  });

  it('lists one outage after the recovery at 13:30', async () => {
    await storeCheck(getTime(13, 30), UP);

    await openMonitorPage();

    expect(listTexts(/^(Down|No network)/)).toEqual(['Down for 1 h, 1 min of it not checked']);
  });
});

it('counts an outage from 01:20 to 01:55 in the 24 hours before 01:05 on the next day', async () => {
  await createMonitor(getTime(0), 12 * 3600);
  await storeCheck(getTime(0), UP);
  await storeFirstFailure(getTime(1, 20));
  await storeCheck(getTime(1, 55), UP);
  advanceTo(getTime(25, 5));

  await openMonitorPage();

  expect(screen.getByLabelText('Uptime in 24 hours: 97.57%')).toBeVisible();
});

describe('down for 6 of 12 hours, with checks 3 hours apart', () => {
  beforeEach(async () => {
    await createMonitor(getTime(0));
    await storeCheck(getTime(0), UP);
    await storeCheck(getTime(3), UP);
    await storeFirstFailure(getTime(6));
    await storeCheck(getTime(9), DOWN);
    await storeCheck(getTime(12), UP);
  });

  it.each(['Down for 6 h, 4 h of it not checked', /^HTTP 503\s+4 h of it not checked$/])(
    'shows "%s"',
    async (expectedText) => {
      await openMonitorPage();

      expect(screen.getByText(expectedText)).toBeVisible();
    },
  );

  it('shows the time on which the uptime rests', async () => {
    await openMonitorPage();

    expect(screen.getByLabelText('Uptime in 24 hours: 49.99%, 4 h observed')).toBeVisible();
  });

  it('notifies of the unobserved part', () => {
    expect(getLastNotificationBody()).toBe('Was down for 6 h, 4 h of it not checked');
  });
});

it('claims nothing about 3 days between two checks', async () => {
  await createMonitor(getTime(0));
  await storeCheck(getTime(0), UP);
  await storeCheck(getTime(72), UP);
  advanceTo(getTime(72, 5));

  await openMonitorPage();

  expect(screen.getByText(/^Up for/)).toHaveTextContent('Up for 5 min');
});

it('shows no change after a check that leaving the app has cancelled', async () => {
  await createMonitor(getTime(0));
  await storeCheck(getTime(0), UP);
  advanceTo(getTime(0, 30));
  const controller = new AbortController();
  jest.spyOn(services.httpClient, 'sendRequest').mockImplementation(() => {
    controller.abort();
    return Promise.reject(new NetworkError('cancelled'));
  });
  await runDueChecks(services, controller.signal);
  await storeCheck(getTime(0, 31), UP);

  await openMonitorPage();

  expect(listTexts(/^(Up|Up for .*|Cancelled|Unknown)$/)).toEqual(['Up for 31 min', 'Up']);
});

it('shows the observed time of a monitor that is 14 seconds old', async () => {
  await createMonitor(getTime(0));
  await storeCheck(getTime(0), UP);
  advanceTo(getTime(0, 0, 14));

  await openMonitorPage();

  expect(screen.getByLabelText('Uptime in 30 days: 100%, 14 s observed')).toBeVisible();
});

it('shows an interval of 90 s exactly', async () => {
  await createMonitor(getTime(0), 90);

  await openMonitorPage();

  expect(screen.getByText('Every 90 s')).toBeVisible();
});

it('breaks the line of the 7-day chart at a 2-hour outage', async () => {
  await createMonitor(getTime(0), 3600);
  for (const hourCount of [0, 3, 6, 9]) await storeCheck(getTime(hourCount), UP);
  await storeFirstFailure(getTime(9, 30));
  for (const hourCount of [11.5, 14, 16, 18]) await storeCheck(getTime(hourCount), UP);
  services.clock.advanceTime(DAY_MS);
  await openMonitorPage();

  await fireEventAsync.press(screen.getByRole('radio', { name: '7d' }));

  const chart = screen.getByLabelText(/^Response time in/);
  await fireEventAsync(chart, 'layout', { nativeEvent: { layout: { width: 340 } } });
  expect(chart.findAllByType(Path).filter(({ props }) => props.fill === 'none')).toHaveLength(2);
});
