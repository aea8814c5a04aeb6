import { releaseHeldFailures } from '../checks/related-checks';
import { findExpiredHolds } from '../database/checks';
import { claimDevices } from '../database/devices';
import { updateIncidents } from '../incidents/update-incidents';
import type { RelayContext } from '../runtime/context';

const MAX_DEVICE_COUNT = 20;

/** Opens the incidents of the failures whose related checks did not answer in time, and returns their count. */
export async function releaseFailures({ database, clock }: RelayContext): Promise<number> {
  const now = clock.now();
  const deviceIds = await findExpiredHolds(database, now, MAX_DEVICE_COUNT);
  if (deviceIds.length === 0) return 0;
  return database.transaction().execute(async (transaction) => {
    const transitions = await releaseHeldFailures(
      transaction,
      await claimDevices(transaction, deviceIds),
      now,
    );
    await updateIncidents(transaction, transitions, now);
    return transitions.length;
  });
}
