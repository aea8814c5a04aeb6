import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { replaceTransferredUuid } from '../relay/device-transfer';
import { runWithRelayLock } from '../relay/relay-session';
import { syncWithRelay } from '../relay/relay-sync';
import { clearUploadRecords } from '../relay/upload-records';

/** Registers and uploads everything now. A phone whose monitors were transferred starts over as a new device. */
export async function reconnectToRelay(services: Services): Promise<void> {
  await runWithRelayLock(services, async () => {
    await replaceTransferredUuid(services);
    clearUploadRecords(services);
  });
  await syncWithRelay(services);
  await publishChanges(services);
}
