import type { Handover, HandoverIncident } from '@uptime/core/relay/integration-protocol';
import { MINUTE_MS } from '@uptime/core/time';
import {
  buildFakeMonitor,
  buildSharedKey,
  type IntegrationSetup,
  putIntegration,
  sendWebhook,
  startIntegrationSetup,
} from '@uptime/test/support/relay/integration-setup';
import { listPushTitles, START_TIME } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, sendPing } from '@uptime/test/support/relay/test-device';

const INCIDENT_ID = '00000000-0000-4000-8000-000000000001';
const OTHER_ID = '00000000-0000-4000-8000-000000000002';

let setup: IntegrationSetup;

beforeEach(async () => {
  setup = await startIntegrationSetup();
});

/** By default, an incident of "Wiki" that the phone has announced. */
function buildIncident(fields: Partial<HandoverIncident> = {}): HandoverIncident {
  return {
    id: INCIDENT_ID,
    remoteId: '1',
    parentIncidentId: null,
    name: 'Wiki',
    detail: '',
    startedAt: START_TIME,
    acknowledgedAt: null,
    escalationStep: 0,
    collapseId: INCIDENT_ID,
    alertedAt: START_TIME,
    isAnnounced: true,
    wasAlertCritical: true,
    ...fields,
  };
}

function buildHandover(...incidents: HandoverIncident[]): Handover {
  const monitor = {
    remoteId: '1',
    name: 'Wiki',
    target: null,
    latencyMs: null,
    detail: '',
    statusChangedAt: null,
  };
  return { observedAt: START_TIME, monitors: [{ ...monitor, status: 'down' }], incidents };
}

it("does not announce the failure again after the relay's first poll", async () => {
  const { relay, device, providers } = setup;
  providers.accounts.uptime_kuma.monitors = [buildFakeMonitor('down')];
  await putIntegration(device, {
    ...buildSharedKey(providers, 'uptime_kuma'),
    handover: buildHandover(buildIncident()),
  });

  await relay.advanceTime(MINUTE_MS);

  expect(listPushTitles(relay)).toEqual([]);
});

it('announces a failure that the phone has not announced', async () => {
  const handover = buildHandover(buildIncident({ alertedAt: null, isAnnounced: false }));
  await putIntegration(setup.device, { handover });

  await setup.relay.runJobs();

  expect(listPushTitles(setup.relay)).toEqual(['Wiki is down']);
});

it('does not reopen a resolved incident when the request is repeated', async () => {
  const { relay, device } = setup;
  const handover = buildHandover(buildIncident());
  await putIntegration(device, { handover });
  await relay.advanceTime(MINUTE_MS);
  await sendWebhook(relay, buildFakeMonitor('up'));

  await putIntegration(device, { handover });

  expect(await device.getIncidents()).toMatchObject([{ incidentId: INCIDENT_ID, state: 'resolved' }]);
});

it('escalates an incident whose parent is not in the request', async () => {
  await putIntegration(setup.device, {
    handover: buildHandover(buildIncident({ parentIncidentId: OTHER_ID })),
  });

  await setup.relay.advanceTime(5 * MINUTE_MS);

  expect(listPushTitles(setup.relay)).toEqual(['Wiki was last reported down']);
});

it.each([
  ['an unlisted monitor', '2'],
  ['a group without children', null],
])('skips the incident of %s', async (_description, remoteId) => {
  await putIntegration(setup.device, {
    handover: buildHandover(buildIncident(), buildIncident({ id: OTHER_ID, remoteId })),
  });

  expect(await setup.device.getIncidents()).toMatchObject([{ incidentId: INCIDENT_ID }]);
});

it("leaves another device's incident with the same id unchanged", async () => {
  const otherDevice = await registerTestDevice(setup.relay);
  await sendPing(setup.relay, 'backup', '/fail');
  const [alert] = await otherDevice.getIncidents();

  await putIntegration(setup.device, { handover: buildHandover(buildIncident({ id: alert?.incidentId })) });

  expect(await otherDevice.getIncidents()).toEqual([alert]);
});

it('rejects two incidents of one monitor', async () => {
  const handover = buildHandover(buildIncident(), buildIncident({ id: OTHER_ID }));

  expect(await putIntegration(setup.device, { handover })).toMatchObject({
    status: 400,
    body: { message: 'handover.incidents: each remoteId must be unique' },
  });
});
