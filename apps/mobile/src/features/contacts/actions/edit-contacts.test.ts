import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { type Receiver, SECRET_PATH, startReceiver } from '@uptime/test/support/relay/contact-setup';
import {
  createRelayServices,
  type RelayFixture,
  type RelayServices,
  startHeartbeatFixture,
} from '@uptime/test/support/relay-services';

import { querySetting } from '../../../database/tables/settings';
import { UNSENT_CHANGES_SETTING } from '../../../engine/relay/relay-settings';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import { CONTACT_ACTIVITY_SETTING } from '../../../engine/relay/sync-contacts';
import { readContacts } from '../../../engine/secrets/contact-targets';
import { deleteAllData } from '../../settings/actions/delete-all-data';
import { createContact, deleteContact, editContact, testContact } from './edit-contacts';

const FIELDS = { name: 'On-call', delaySec: 0, isCriticalOnly: false } as const;

let fixture: RelayFixture;
let services: RelayServices;
let receiver: Receiver;
let contactId: string;

beforeEach(async () => {
  fixture = await startHeartbeatFixture();
  services = fixture.services;
  receiver = await startReceiver();
  contactId = await createContact(services, { ...FIELDS, target: receiver.target });
  await syncWithRelay(services);
});

async function listRelayDelays(): Promise<number[]> {
  const rows = await fixture.relay.jobContext.database.selectFrom('contacts').select('delaySec').execute();
  return rows.map(({ delaySec }) => delaySec);
}

async function setConnected(isConnected: boolean): Promise<void> {
  services.networkInfo.setNetworkState({ ...(await services.networkInfo.getNetworkState()), isConnected });
}

function hasUrlInKeychain(): boolean {
  return [...services.secretStore.entries.values()].some((value) => value.includes(SECRET_PATH));
}

it('uploads a new delay and keeps the relay’s target while the saved one is unreadable', async () => {
  services.secretStore.unreadableKeyPattern = /^contactTarget/;

  await editContact(services, contactId, { ...FIELDS, delaySec: 300, target: null });
  await syncWithRelay(services);

  expect(await listRelayDelays()).toEqual([300]);
});

it('refuses a sixth contact', async () => {
  for (let count = 1; count < 5; count += 1)
    await createContact(services, { ...FIELDS, target: receiver.target });

  await expect(createContact(services, { ...FIELDS, target: receiver.target })).rejects.toThrow(
    'You can have 5 contacts.',
  );
});

it('uploads no contact’s name', async () => {
  const sendRequest = jest.spyOn(services.httpClient, 'sendRequest');

  await editContact(services, contactId, { ...FIELDS, delaySec: 300, target: null });
  await syncWithRelay(services);

  const upload = sendRequest.mock.calls.find(
    ([{ method, url }]) => method === 'PUT' && url.endsWith('/contacts'),
  );
  expect(JSON.parse(upload?.[0].body ?? '')).toEqual({
    contacts: [{ id: contactId, delaySec: 300, isCriticalOnly: false, target: receiver.target }],
  });
});

it('stores the error of a test as the contact’s last attempt', async () => {
  receiver.setStatus(404);

  await testContact(services, receiver.target, contactId);

  expect((await querySetting(services.database, CONTACT_ACTIVITY_SETTING).fetch()).contacts).toMatchObject([
    { id: contactId, lastAttempt: { error: { summary: 'HTTP 404' } } },
  ]);
});

it('says when there were too many tests', async () => {
  for (let count = 0; count < 5; count += 1) await testContact(services, receiver.target);

  await expect(testContact(services, receiver.target)).rejects.toThrow('Too many messages for now.');
});

describe('while offline', () => {
  beforeEach(() => setConnected(false));

  it('keeps an edit, and uploads it later', async () => {
    await editContact(services, contactId, { ...FIELDS, delaySec: 900, target: null });
    await syncWithRelay(services);

    await setConnected(true);
    await syncWithRelay(services);

    expect(await listRelayDelays()).toEqual([900]);
  });

  it('lists a deletion as unsent', async () => {
    await deleteContact(services, contactId);
    await syncWithRelay(services);

    expect(await querySetting(services.database, UNSENT_CHANGES_SETTING).fetch()).toEqual([
      { subjectId: contactId, name: 'On-call', kind: 'contact_removal' },
    ]);
  });
});

it.each([
  ['deleteContact', () => deleteContact(services, contactId)],
  ['deleteAllData', () => deleteAllData(services)],
])('%s removes the URL from the keychain and the relay', async (_name, deleteItem) => {
  await deleteItem();
  await syncWithRelay(services);

  expect([hasUrlInKeychain(), await listRelayDelays()]).toEqual([false, []]);
});

it('continues on the phone that restores a backup', async () => {
  const newPhone = createRelayServices(fixture.relay.url, services.clock);
  await fixture.sendPing('/fail');
  await fixture.relay.runJobs();

  await restoreFile(newPhone, await createBackupFile(services));
  await syncWithRelay(newPhone);
  await fixture.sendPing();
  await fixture.relay.runJobs();

  expect(receiver.listTitles()).toEqual(['Backup is down', 'Backup is back up']);
});

it('restores a contact from a plain export without its target', async () => {
  await restoreFile(services, await exportJson(services));

  expect(await readContacts(services)).toMatchObject([{ contact: FIELDS, target: null }]);
});
