import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { runDueChecks } from '../checks/run-checks';
import { handleNotificationAction } from '../cycle/background-handlers';
import { setMonitorsPaused } from '../edits/update-monitors';
import { updateIncidentAlerts } from './incident-alerts';

let services: TestServices;

function getScheduledMinutes(): number[] {
  return services.notifications.scheduledAlerts.map(({ dueAt }) => (dueAt - START_AT) / MINUTE_MS);
}

function getDeliveredSteps(): (number | undefined)[] {
  return services.notifications.deliveredAlerts.map(({ data }) => data.step);
}

beforeEach(async () => {
  services = createTestServices();
  await insertHttpMonitor(services, 200);
  await insertRows(services, incidentsTable, [buildIncident()]);
});

describe('when the OS rejects an alert', () => {
  beforeEach(() => {
    jest.spyOn(services.notifications, 'presentAlert').mockRejectedValueOnce(new Error('Rejected'));
    jest.spyOn(services.crashReporter, 'reportError').mockImplementationOnce(() => {});
  });

  it('sends it again', async () => {
    await updateIncidentAlerts(services);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0]);
  });

  it("sends another incident's alert", async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ id: 'api' })]);
    await insertRows(services, incidentsTable, [buildIncident({ id: 'api', monitorId: 'api' })]);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0]);
  });
});

it('schedules only the earliest 60 alerts', async () => {
  const ids = Array.from({ length: 19 }, (_, index) => `monitor-${index}`);
  await insertRows(
    services,
    monitorsTable,
    ids.map((id) => buildMonitor({ id })),
  );
  await insertRows(
    services,
    incidentsTable,
    ids.map((id) => buildIncident({ id, monitorId: id })),
  );

  await updateIncidentAlerts(services);

  expect(getScheduledMinutes()).toEqual([...Array(20).fill(5), ...Array(20).fill(15), ...Array(20).fill(60)]);
});

describe('after the first alert', () => {
  beforeEach(() => updateIncidentAlerts(services));

  it('has scheduled the four escalation steps with the OS', () => {
    expect(getScheduledMinutes()).toEqual([5, 15, 60, 240]);
  });

  it('does not repeat the steps that the OS delivered', async () => {
    services.clock.advanceTime(20 * MINUTE_MS);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 1, 2]);
  });

  it('sends only the latest step when the OS is late', async () => {
    jest.spyOn(services.clock, 'now').mockReturnValue(START_AT + 20 * MINUTE_MS);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 2]);
  });

  it('sends only the latest of the steps that the OS deleted at boot', async () => {
    services.notifications.cancelAlarms();
    services.clock.advanceTime(20 * MINUTE_MS);
    services.notifications.restoreAlarms();

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 2]);
  });

  it('does not repeat a step that the OS delivered after a boot', async () => {
    services.notifications.restoreAlarms();
    services.clock.advanceTime(6 * MINUTE_MS);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 1]);
  });

  it('does not repeat a delivered step after a boot with the clock ahead', async () => {
    jest.spyOn(services.notifications, 'getScheduleRestoreTime').mockResolvedValue(START_AT + 24 * HOUR_MS);
    services.clock.advanceTime(6 * MINUTE_MS);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 1]);
  });

  it('sends a step that came due without permission once notifications are allowed', async () => {
    services.notifications.permission = 'denied';
    services.clock.advanceTime(6 * MINUTE_MS);
    await updateIncidentAlerts(services);
    services.notifications.permission = 'granted';

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 1]);
  });

  it('cancels the steps on recovery', async () => {
    await runDueChecks(services);

    expect(getScheduledMinutes()).toEqual([]);
  });

  it('cancels the steps when the monitor is paused', async () => {
    await setMonitorsPaused(services, ['storefront'], true);

    expect(getScheduledMinutes()).toEqual([]);
  });

  it("cancels the steps on the notification's Acknowledge action", async () => {
    await handleNotificationAction(services, 'acknowledge', { incidentId: 'incident' });

    expect(getScheduledMinutes()).toEqual([]);
  });

  it("postpones the steps by an hour on the notification's Mute action", async () => {
    services.clock.advanceTime(2 * MINUTE_MS);

    await handleNotificationAction(services, 'mute', { incidentId: 'incident', monitorId: 'storefront' });

    expect(getScheduledMinutes()).toEqual([62, 240]);
  });

  it('does not repeat a delivered step after a later mute ends', async () => {
    services.clock.advanceTime(6 * MINUTE_MS);
    await handleNotificationAction(services, 'mute', { incidentId: 'incident', monitorId: 'storefront' });
    services.clock.advanceTime(HOUR_MS);

    await updateIncidentAlerts(services);

    expect(getDeliveredSteps()).toEqual([0, 1, 3]);
  });
});
