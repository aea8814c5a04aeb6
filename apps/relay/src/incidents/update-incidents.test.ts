import type { RelayIncident } from '@uptime/core/relay/incidents';
import type { InboundMonitorInput } from '@uptime/core/relay/monitors';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildFakeMonitor, putIntegration, sendWebhook } from '@uptime/test/support/relay/integration-setup';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '@uptime/test/support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '@uptime/test/support/relay/test-device';

const DEPENDS_ON_ROUTER = { dependsOn: { monitorId: 'Router' } };
const DEPENDS_ON_WIKI = { dependsOn: { integrationId: 'lab', remoteId: '1' } };
const NEXT_HOUR = { kind: 'once', startAt: START_TIME, endAt: START_TIME + HOUR_MS } as const;

let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay, []);
});

/** Each key is a monitor's id and name. */
async function putMonitors(fieldsById: Record<string, Partial<InboundMonitorInput>>): Promise<void> {
  const monitors = Object.entries(fieldsById).map(([id, fields]) =>
    buildInboundMonitor({ id, name: id, intervalSec: 86_400, ...fields }),
  );
  await device.putMonitors(monitors);
  await relay.runJobs();
}

async function reportFailures(...monitorIds: string[]): Promise<void> {
  for (const monitorId of monitorIds) await sendPing(relay, monitorId, '/fail');
  await relay.runJobs();
}

async function reportSuccess(monitorId: string): Promise<void> {
  await sendPing(relay, monitorId);
  await relay.runJobs();
}

async function findIncident(name: string): Promise<RelayIncident | undefined> {
  return (await device.getIncidents()).filter((incident) => incident.name === name).at(-1);
}

describe('a heartbeat whose dependency is down', () => {
  beforeEach(async () => {
    await putMonitors({ Router: {}, NAS: DEPENDS_ON_ROUTER });
    await reportFailures('Router', 'NAS');
  });

  it('sends no alert of its own', async () => {
    await relay.advanceTime(5 * MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Router is down', 'Router is still down']);
  });

  it("is counted in the dependency's reminder", async () => {
    await relay.advanceTime(5 * MINUTE_MS);

    expect(relay.apns.pushes.at(-1)?.body).toContain('1 monitor that depends on it is down too');
  });

  it('is listed with its cause', async () => {
    const cause = await findIncident('Router');

    expect(await findIncident('NAS')).toMatchObject({ causeIncidentId: cause?.incidentId });
  });

  it('alerts 2 minutes after the dependency recovers', async () => {
    await reportSuccess('Router');

    await relay.advanceTime(2 * MINUTE_MS - 1);
    await relay.advanceTime(1);

    expect(relay.apns.pushes.slice(2)).toMatchObject([
      { title: 'NAS is down', receivedAt: START_TIME + 2 * MINUTE_MS },
    ]);
  });

  it('stays silent when it recovers with the dependency', async () => {
    await reportSuccess('Router');

    await reportSuccess('NAS');

    expect(listPushTitles(relay)).toEqual(['Router is down', 'Router is back up']);
  });

  it.each([
    ['paused', { Router: { isPaused: true } }],
    ['outside the active profiles', { Router: { notificationsEnabled: false } }],
    ['deleted', {}],
  ])('alerts at once when the dependency is %s', async (_change, router) => {
    await putMonitors({ ...router, NAS: DEPENDS_ON_ROUTER });

    expect(listPushTitles(relay)).toEqual(['Router is down', 'NAS is down']);
  });
});

it('attributes a chain of failures to its root cause, which is reported last', async () => {
  await putMonitors({ Router: {}, NAS: DEPENDS_ON_ROUTER, Backup: { dependsOn: { monitorId: 'NAS' } } });

  await reportFailures('NAS', 'Backup', 'Router');

  const cause = await findIncident('Router');
  expect(await findIncident('Backup')).toMatchObject({ causeIncidentId: cause?.incidentId });
});

it('still alerts for two monitors that depend on each other', async () => {
  await putMonitors({ Router: { dependsOn: { monitorId: 'NAS' } }, NAS: DEPENDS_ON_ROUTER });
  await reportFailures('Router', 'NAS');
  const pushCount = relay.apns.pushes.length;

  await relay.advanceTime(5 * MINUTE_MS);

  expect(relay.apns.pushes.slice(pushCount)).toHaveLength(1);
});

describe('a dependency that involves an integration', () => {
  it.each([
    ['the integration', DEPENDS_ON_ROUTER, ['Router is down']],
    ['the monitor', { monitorSettings: [{ remoteId: '1', ...DEPENDS_ON_ROUTER }] }, ['Router is down']],
    [
      'the integration but not the monitor',
      { ...DEPENDS_ON_ROUTER, monitorSettings: [{ remoteId: '1', dependsOn: null }] },
      ['Router is down', 'Wiki is down'],
    ],
  ])('decides the alerts when %s depends on a heartbeat', async (_subject, fields, expected) => {
    await putMonitors({ Router: {} });
    await putIntegration(device, fields);
    await reportFailures('Router');

    await sendWebhook(relay, buildFakeMonitor('down'));
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(expected);
  });

  it('alerts only for the monitor on which the rest of its integration depends', async () => {
    await putIntegration(device, DEPENDS_ON_WIKI);

    await sendWebhook(relay, buildFakeMonitor('down'));
    await sendWebhook(relay, buildFakeMonitor('down', 2, 'Blog'));
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Wiki is down']);
  });

  it('gives one alert when the maintenance of a monitor and its dependent heartbeat ends', async () => {
    await putIntegration(device, { maintenanceWindows: [NEXT_HOUR] });
    await putMonitors({ Backup: { ...DEPENDS_ON_WIKI, maintenanceWindows: [NEXT_HOUR] } });
    await sendWebhook(relay, buildFakeMonitor('down'));
    await reportFailures('Backup');

    await relay.advanceTime(HOUR_MS);

    expect(listPushTitles(relay)).toEqual(['Wiki is down']);
  });

  it('alerts at once for a heartbeat when the provider pauses its dependency', async () => {
    await putIntegration(device);
    await putMonitors({ Backup: DEPENDS_ON_WIKI });
    await sendWebhook(relay, buildFakeMonitor('down'));
    await reportFailures('Backup');

    const monitors = [{ remoteId: '1', name: 'Wiki', status: 'paused' }];
    await device.sendRequest('POST', '/integrations/lab/statuses', { observedAt: START_TIME, monitors });
    await relay.runJobs();

    expect(listPushTitles(relay)).toEqual(['Wiki is down', 'Backup is down']);
  });
});

it.each([
  ['mute', { mutedUntil: NEXT_HOUR.endAt }],
  ['maintenance window', { maintenanceWindows: [NEXT_HOUR] }],
])('alerts at the end of a %s during which the incident was acknowledged', async (_kind, fields) => {
  await putMonitors({ NAS: {} });
  await reportFailures('NAS');
  await putMonitors({ NAS: fields });
  await device.sendRequest('POST', `/incidents/${(await findIncident('NAS'))?.incidentId}/acknowledge`);

  await relay.advanceTime(HOUR_MS);

  expect(listPushTitles(relay)).toEqual(['NAS is down', 'NAS is still down']);
});

it('does not say "still down" for a monitor that only webhooks report', async () => {
  await putIntegration(device);
  await sendWebhook(relay, buildFakeMonitor('down'));

  await relay.advanceTime(5 * MINUTE_MS);

  expect(listPushTitles(relay).at(-1)).toBe('Wiki was last reported down');
});

it('uses the new name in the reminder for a renamed monitor', async () => {
  await putMonitors({ NAS: {} });
  await reportFailures('NAS');
  await putMonitors({ NAS: { name: 'Storage' } });

  await relay.advanceTime(5 * MINUTE_MS);

  expect(listPushTitles(relay)).toEqual(['NAS is down', 'Storage is still down']);
});

it('uses the latest failure message in a reminder', async () => {
  await putMonitors({ NAS: {} });
  await sendPing(relay, 'NAS', '/1');
  await sendPing(relay, 'NAS', '/2');
  await relay.runJobs();

  await relay.advanceTime(5 * MINUTE_MS);

  expect(relay.apns.pushes.at(-1)?.body).toBe('Exit code 2 · Down for 5 min');
});

it('lists the incident of a paused monitor with its close reason', async () => {
  await putMonitors({ NAS: {} });
  await reportFailures('NAS');

  await putMonitors({ NAS: { isPaused: true } });

  expect(await findIncident('NAS')).toMatchObject({ state: 'resolved', closeReason: 'paused' });
});

it('lists an alert time only for the members that an alert has named', async () => {
  const group = { groupId: 'lab', groupName: 'Lab' };
  await putMonitors({ Router: group, NAS: group, Backup: { ...group, alertDelaySec: 300 } });

  await reportFailures('Router', 'NAS', 'Backup');

  const alertedIncidents = (await device.getIncidents()).filter(({ alertedAt }) => alertedAt === START_TIME);
  expect(alertedIncidents.map(({ name }) => name)).toEqual(['Lab', 'NAS', 'Router']);
});
