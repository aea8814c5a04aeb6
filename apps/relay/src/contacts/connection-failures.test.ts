import type { UploadedContact } from '@uptime/core/relay/contacts';
import type { PutIntegrationRequest } from '@uptime/core/relay/integration-protocol';
import { SECOND_MS } from '@uptime/core/time';
import {
  buildUploadedContact,
  putContacts,
  type Receiver,
  routeReceiverHost,
  startReceiver,
} from '@uptime/test/support/relay/contact-setup';
import {
  buildSharedKey,
  type IntegrationSetup,
  putIntegration,
  startIntegrationSetup,
} from '@uptime/test/support/relay/integration-setup';

const POLL_INTERVAL_MS = 30 * SECOND_MS;
/** The last of them sends the phone's alert. */
const CONFIRMING_POLL_COUNT = 5;

let setup: IntegrationSetup;
let receiver: Receiver;

beforeEach(async () => {
  setup = await startIntegrationSetup();
  receiver = await startReceiver();
  routeReceiverHost(setup.relay);
});

async function runPolls(pollCount: number): Promise<void> {
  for (let index = 0; index < pollCount; index += 1) await setup.relay.advanceTime(POLL_INTERVAL_MS);
}

async function putSettings(fields: Partial<PutIntegrationRequest>): Promise<void> {
  await putIntegration(setup.device, { ...buildSharedKey(setup.providers, 'hetrixtools'), ...fields });
}

async function failConnection(
  contactFields: Partial<UploadedContact>,
  fields: Partial<PutIntegrationRequest> = {},
): Promise<void> {
  await putContacts(setup.device, [buildUploadedContact(receiver.target, contactFields)]);
  await putSettings(fields);
  setup.providers.accounts.hetrixtools.fault = 'html';
  await runPolls(CONFIRMING_POLL_COUNT);
}

it('tells a contact once of an unreachable integration, and then of its return', async () => {
  await failConnection({});
  await runPolls(2);

  setup.providers.accounts.hetrixtools.fault = null;
  await runPolls(2);

  expect(receiver.listTitles()).toEqual(['Lab is unreachable', 'Lab is connected again']);
});

it.each([
  [9, []],
  [10, ['Lab is unreachable']],
])(
  'after %d more polls has told a contact with a delay of 5 minutes %j',
  async (pollCount, expectedTitles) => {
    await failConnection({ delaySec: 300 });

    await runPolls(pollCount);

    expect(receiver.listTitles()).toEqual(expectedTitles);
  },
);

it('tells nothing of a failure that ends within the delay', async () => {
  await failConnection({ delaySec: 300 });

  setup.providers.accounts.hetrixtools.fault = null;
  await runPolls(10);

  expect(receiver.listTitles()).toEqual([]);
});

it('tells nothing once the integration is muted', async () => {
  await failConnection({ delaySec: 300 });

  await putSettings({ mutedUntil: setup.relay.jobContext.clock.now() + 20 * POLL_INTERVAL_MS });
  await runPolls(10);

  expect(receiver.listTitles()).toEqual([]);
});

it('tells a contact for critical monitors nothing of an integration that is not critical', async () => {
  await failConnection({ isCriticalOnly: true }, { isCritical: false });

  expect(receiver.listTitles()).toEqual([]);
});

it.each([
  ['is deleted', () => setup.device.sendRequest('DELETE', '/integrations/lab')],
  ['is no longer polled', () => putSettings({ apiKey: undefined })],
])('tells a contact when the unreachable integration %s', async (_change, changeIntegration) => {
  await failConnection({});

  await changeIntegration();
  await runPolls(1);

  expect(receiver.listTitles()).toEqual(['Lab is unreachable', 'Lab: incident closed']);
});

it('tells nothing of a deletion to a contact who was not told of the failure', async () => {
  await failConnection({ delaySec: 300 });

  await setup.device.sendRequest('DELETE', '/integrations/lab');
  await runPolls(1);

  expect(receiver.listTitles()).toEqual([]);
});
