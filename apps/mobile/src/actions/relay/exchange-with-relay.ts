import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { recordKeychainFailure } from '../app-failures';
import { sendPendingTransfer } from '../backup/pending-transfer';
import { awaitIndependently, runExclusive } from '../concurrency';
import { uploadIntegrations } from '../integrations/upload-integrations';
import { applyPendingMutes } from '../mute/pending-mutes';
import { downloadRelayState } from './download-relay-state';
import { RelayError } from './relay-client';
import { runRelaySession } from './relay-session';
import { RELAY_STATUS_SETTING, type RelayStatus } from './relay-settings';
import { getRetryBackoff } from './retry-backoff';
import { hasRejectedUpload } from './send-if-changed';
import { storeUnsentChanges } from './unsent-changes';
import { uploadAcknowledgements } from './upload-acknowledgements';
import { uploadMonitors } from './upload-monitors';

/** An `upload` waits for a scheduled retry and sends no request when nothing changed. A `sync` always downloads. */
type ExchangeMode = 'upload' | 'sync';

/** Returns true when the uploads can have changed a status or an incident. */
async function uploadConfiguration(services: Services): Promise<boolean> {
  const haveMonitorsChanged = await uploadMonitors(services);
  const hasHandover = await uploadIntegrations(services);
  return haveMonitorsChanged || hasHandover;
}

async function sendRequests(services: Services, isDownloadRequired: boolean): Promise<RelayStatus> {
  try {
    await runRelaySession(services, async () => {
      // Until the transfer, the previous phone owns the tokens and incidents that the uploads name.
      if ((await sendPendingTransfer(services)) === 'pending') throw new RelayError('unreachable');
      await uploadAcknowledgements(services);
      const hasChanges = await uploadConfiguration(services);
      if (!isDownloadRequired && !hasChanges) return;
      await downloadRelayState(services);
      if (await applyPendingMutes(services)) await uploadConfiguration(services);
    });
    return hasRejectedUpload(services) ? 'rejected' : 'connected';
  } catch (error) {
    if (error instanceof KeychainError) await recordKeychainFailure(services, 'relay_keychain', error.key);
    if (!(error instanceof RelayError)) throw error;
    return error.failure === 'transferred' ? 'transferred' : 'unreachable';
  }
}

async function storeRelayStatus(services: Services, status: RelayStatus): Promise<void> {
  await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, status)]);
  await storeUnsentChanges(services);
}

/** Records the outcome in `RELAY_STATUS_SETTING` instead of rejecting with a `RelayError`. */
export function exchangeWithRelay(services: Services, mode: ExchangeMode): Promise<void> {
  const { config, database } = services;
  if (config.relayUrl === null) return Promise.resolve();

  return runExclusive(services, 'exchangeWithRelay', async () => {
    const previousStatus = await querySetting(database, RELAY_STATUS_SETTING).fetch();
    if (previousStatus === 'transferred') return;
    const backoff = getRetryBackoff(services);
    if (mode === 'upload' && backoff.isRetryScheduled()) return storeRelayStatus(services, previousStatus);

    // After a failure, the download shows whether the relay is back, and fetches what was missed.
    const status = await sendRequests(services, mode === 'sync' || backoff.hasFailed());
    if (status === 'unreachable') {
      backoff.scheduleRetry(() => void awaitIndependently(services, [exchangeWithRelay(services, 'upload')]));
    } else {
      backoff.reset();
    }
    await storeRelayStatus(services, status);
  });
}
