import { buildMonitor } from '@uptime/dev/builders';
import { seedSecrets } from '@uptime/dev/scenarios/sample-secrets';
import {
  createBackupFile,
  dumpTables,
  openFile,
  readBackupFixture,
  restoreFile,
} from '@uptime/test/support/backup';
import {
  createNewPhone,
  createOldPhone,
  failInsertions,
  listItemSecrets,
} from '@uptime/test/support/restore-phones';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../../database/tables/monitors';
import { readPendingTransfer } from '../../../engine/relay/device-transfer';
import { cleanUpInterruptedRestore, restoreData } from './restore-data';

let oldPhone: TestServices;
let newPhone: TestServices;

async function dumpState(services: TestServices): Promise<object> {
  return {
    tables: await dumpTables(services, ['keychain_keys']),
    secrets: await listItemSecrets(services),
    pendingTransfer: await readPendingTransfer(services),
  };
}

beforeEach(async () => {
  oldPhone = await createOldPhone();
  newPhone = await createNewPhone();
});

describe.each<{
  problem: string;
  message: string;
  passphrase?: string;
  alterFile?: (file: Uint8Array) => Uint8Array | string;
}>([
  {
    problem: 'a wrong passphrase',
    passphrase: 'wrong',
    message: 'That is not the passphrase of this backup.',
  },
  {
    problem: 'a truncated backup',
    alterFile: (file) => file.subarray(0, -1),
    message: 'This file is incomplete or damaged.',
  },
  {
    problem: 'a backup in a newer format',
    alterFile: (file) => file.map((byte, index) => (index === 8 ? 3 : byte)),
    message: 'This file is from a newer version of Uptime Console.',
  },
  {
    problem: 'an export in a newer format',
    alterFile: () => '{"format":"uptime-console","formatVersion":3}',
    message: 'This file is from a newer version of Uptime Console.',
  },
  {
    problem: 'an export that ends inside its history',
    alterFile: () => readBackupFixture('format-1.json').subarray(0, -100),
    message: 'This file is incomplete or damaged.',
  },
])('with $problem', ({ message, passphrase, alterFile = (file: Uint8Array) => file }) => {
  it('gives a clear message', async () => {
    const file = alterFile(await createBackupFile(newPhone));

    await expect(restoreFile(oldPhone, file, passphrase)).rejects.toThrow(message);
  });

  it('changes nothing', async () => {
    const file = alterFile(await createBackupFile(newPhone));
    const expectedState = await dumpState(oldPhone);

    await Promise.allSettled([restoreFile(oldPhone, file, passphrase)]);

    expect(await dumpState(oldPhone)).toEqual(expectedState);
  });
});

describe('a restore that does not commit', () => {
  let file: Uint8Array;
  let expectedState: object;

  beforeEach(async () => {
    file = await createBackupFile(oldPhone);
    await insertRows(newPhone, monitorsTable, [buildMonitor({ name: 'Existing' })]);
    await seedSecrets(newPhone, [{ kind: 'httpSecrets', ownerId: 'storefront', value: 'existing secret' }]);
    expectedState = await dumpState(newPhone);
  });

  it.each(['incidents', 'hourly_aggregates', 'servers'])(
    'changes nothing when a write to %s fails',
    async (tableName) => {
      await failInsertions(newPhone, tableName);

      await Promise.allSettled([restoreFile(newPhone, file)]);

      expect(await dumpState(newPhone)).toEqual(expectedState);
    },
  );

  it('changes nothing when the process ends after its last keychain write', async () => {
    await new Promise<void>((endProcess) => {
      const { secretStore } = newPhone;
      const setSecret: typeof secretStore.setSecret = async (key, ...parameters) => {
        await secretStore.setSecret(key, ...parameters);
        // The promise never settles, so no error handler runs.
        if (key.startsWith('pendingTransferUuid')) await new Promise(() => endProcess());
      };
      void restoreFile({ ...newPhone, secretStore: { ...secretStore, setSecret } }, file);
    });

    await cleanUpInterruptedRestore(newPhone);

    expect(await dumpState(newPhone)).toEqual(expectedState);
  });

  it('changes nothing when it is cancelled after its history is written', async () => {
    const source = await openFile(newPhone, file);

    await Promise.allSettled([
      restoreData(newPhone, source, (step, fraction) => {
        if (step === 'restore_history' && fraction === 1) throw new Error('Cancelled');
      }),
    ]);

    expect(await dumpState(newPhone)).toEqual(expectedState);
  });
});
