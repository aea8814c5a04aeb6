import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { fetchUncachedRows } from '../../database/live-query';
import { serversTable } from '../../database/tables/servers';
import { putRow } from '../../database/transaction';
import {
  commitWithSecrets,
  deleteUnreferencedSecrets,
  listSecretDeletions,
  readSecret,
  type SecretEntry,
} from './secrets';

let services: TestServices;

function buildPasswordEntries(value: string): SecretEntry[] {
  return [{ kind: 'sshPassword', ownerId: 'db-01', value }];
}

function saveLogin(host: string, password: string): Promise<void> {
  return commitWithSecrets(services, buildPasswordEntries(password), async () => [
    putRow(serversTable, buildServer({ host })),
  ]);
}

async function readLogin(): Promise<string> {
  const [server] = await fetchUncachedRows(services.database, serversTable);
  return `${server?.host} ${await readSecret(services, 'sshPassword', 'db-01')}`;
}

function listKeychainValues(): string[] {
  return [...services.secretStore.entries.values()];
}

/** Saves a new login in a process that ends after `writeCount` writes to the database or the keychain. */
async function saveUntilKilled(writeCount: number): Promise<void> {
  const { secretStore, database } = services;
  let remainingCount = writeCount;
  function limitWrites<Parameters extends unknown[]>(write: (...parameters: Parameters) => Promise<void>) {
    return (...parameters: Parameters) =>
      remainingCount-- > 0 ? write(...parameters) : Promise.reject(new Error('The process has ended'));
  }
  const batch = limitWrites(database.adapter.batch.bind(database.adapter));
  const setSecret = limitWrites(secretStore.setSecret);
  const deleteSecret = limitWrites(secretStore.deleteSecret);
  jest.spyOn(database.adapter, 'batch').mockImplementation(batch);
  jest.spyOn(secretStore, 'setSecret').mockImplementation(setSecret);
  jest.spyOn(secretStore, 'deleteSecret').mockImplementation(deleteSecret);
  jest.spyOn(services.crashReporter, 'reportError').mockImplementation();
  await Promise.allSettled([saveLogin('new-host', 'new-password')]);
  jest.restoreAllMocks();
}

beforeEach(async () => {
  services = createTestServices();
  await saveLogin('old-host', 'old-password');
});

describe.each([
  [0, 'old'],
  [1, 'old'],
  [2, 'old'],
  [3, 'new'],
  [4, 'new'],
])('a save that is killed after %d writes', (writeCount, revision) => {
  beforeEach(() => saveUntilKilled(writeCount));

  it(`leaves the ${revision} host with its own password`, async () => {
    expect(await readLogin()).toBe(`${revision}-host ${revision}-password`);
  });

  it('leaves no other entry after the next cleanup', async () => {
    await deleteUnreferencedSecrets(services);

    expect(listKeychainValues()).toEqual([`${revision}-password`]);
  });
});

it('deletes the replaced value', async () => {
  await saveLogin('new-host', 'new-password');

  expect(listKeychainValues()).toEqual(['new-password']);
});

it('keeps a value that is not committed yet during a cleanup', async () => {
  const { setSecret } = services.secretStore;
  jest.spyOn(services.secretStore, 'setSecret').mockImplementationOnce(async (...parameters) => {
    await setSecret(...parameters);
    await deleteUnreferencedSecrets(services);
  });

  await saveLogin('new-host', 'new-password');

  expect(await readSecret(services, 'sshPassword', 'db-01')).toBe('new-password');
});

it('pairs the host and the password of the last of two concurrent saves', async () => {
  await Promise.all([saveLogin('first-host', 'first-password'), saveLogin('last-host', 'last-password')]);

  expect(await readLogin()).toBe('last-host last-password');
});

it('retries a deletion that the keychain ignored', async () => {
  jest.spyOn(services.secretStore, 'deleteSecret').mockResolvedValueOnce();
  await seedSecrets(services, listSecretDeletions('server', 'db-01'));

  await deleteUnreferencedSecrets(services);

  expect(listKeychainValues()).toEqual([]);
});
