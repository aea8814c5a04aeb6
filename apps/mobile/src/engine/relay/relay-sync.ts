import { SECOND_MS } from '@uptime/core/time';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges, runTransaction } from '../../database/transaction';
import { KeychainError } from '../../services/secret-store';
import type { Services } from '../../services/services';
import { awaitAndReportErrors, recordKeychainFailure } from '../delivery/app-failures';
import { applyPendingMutes, PENDING_ACKNOWLEDGEMENTS_SETTING } from '../incidents/pending-responses';
import { runCoalesced, runExclusive } from '../runtime/concurrency';
import { sendPendingTransfer } from './device-transfer';
import { downloadCapabilities } from './download-capabilities';
import { downloadFinalHistory } from './download-check-history';
import { downloadRelayState } from './download-relay-state';
import { runIndependentSteps } from './independent-steps';
import { RelayError, sendRelayCommand } from './relay-client';
import { runRelaySession } from './relay-session';
import { RELAY_STATUS_SETTING, type RelayStatus } from '../context/relay-status';
import { getRetryBackoff } from './retry-backoff';
import { downloadContactActivity, uploadContacts } from './sync-contacts';
import { listIntegrationChanges, storeUnsentChanges } from './unsent-changes';
import { uploadIntegrations } from './upload-integrations';
import { uploadMonitors } from './upload-monitors';
import { hasRejectedUpload } from './upload-records';

const UNSENT_NOTICE_DELAY_MS = 2 * SECOND_MS;

/** An `upload` waits for a scheduled retry and sends no request when nothing changed. A `sync` always downloads. */
type ExchangeMode = 'upload' | 'sync';

/** Calls `onChange` when an upload can have changed a status or an incident. */
function uploadConfiguration(services: Services, onChange: () => void): Promise<void> {
  return runIndependentSteps([
    async () => {
      await downloadFinalHistory(services);
      if (await uploadMonitors(services)) onChange();
    },
    () => uploadIntegrations(services, onChange),
    () => uploadContacts(services),
  ]);
}

async function uploadAcknowledgements(services: Services): Promise<void> {
  const pendingQuery = querySetting(services.database, PENDING_ACKNOWLEDGEMENTS_SETTING);
  for (const incidentId of await pendingQuery.fetch()) {
    const path = `/incidents/${encodeURIComponent(incidentId)}/acknowledge`;
    await sendRelayCommand(services, { method: 'POST', path, body: {} });
    // The list is read again, because the user can acknowledge another incident during the request.
    await runTransaction(services.database, async () => {
      const remainingIds = (await pendingQuery.fetch()).filter((id) => id !== incidentId);
      return [putSetting(PENDING_ACKNOWLEDGEMENTS_SETTING, remainingIds)];
    });
  }
}

async function downloadState(services: Services): Promise<void> {
  await downloadRelayState(services);
  if (await applyPendingMutes(services)) await uploadConfiguration(services, () => undefined);
  await downloadContactActivity(services);
}

function exchangeState(services: Services, isDownloadRequired: boolean): Promise<void> {
  let isDownloadDue = isDownloadRequired;
  return runIndependentSteps([
    () => uploadAcknowledgements(services),
    async () => {
      await downloadCapabilities(services);
      await uploadConfiguration(services, () => (isDownloadDue = true));
    },
    async () => {
      if (isDownloadDue) await downloadState(services);
    },
  ]);
}

async function sendRequests(services: Services, isDownloadRequired: boolean): Promise<RelayStatus> {
  try {
    await runRelaySession(services, async () => {
      // Until the transfer, the previous phone owns the tokens and incidents that the uploads name.
      if ((await sendPendingTransfer(services)) === 'pending') throw new RelayError('unreachable');
      await exchangeState(services, isDownloadRequired);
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
function exchangeWithRelay(services: Services, mode: ExchangeMode): Promise<void> {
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
      backoff.scheduleRetry(
        () => void awaitAndReportErrors(services, [exchangeWithRelay(services, 'upload')]),
      );
    } else {
      backoff.reset();
    }
    await storeRelayStatus(services, status);
  });
}

/** Uploads pending changes, then stores the relay's statuses and incidents. An unreachable relay is no error. */
export function syncWithRelay(services: Services): Promise<void> {
  return runCoalesced(services, 'syncWithRelay', () => exchangeWithRelay(services, 'sync'));
}

/**
 * Shows a change as unsent before its upload ends, which can take many seconds. While the relay works, a delay keeps
 * the notice from flickering. Returns the function that cancels that delay.
 */
function scheduleUnsentNotice(services: Services): (() => void) | undefined {
  const { config, appLifecycle, clock } = services;
  if (config.relayUrl === null || !appLifecycle.isInForeground()) return undefined;
  const showNotice = (): void => void awaitAndReportErrors(services, [storeUnsentChanges(services)]);
  if (!getRetryBackoff(services).hasFailed()) return clock.setTimer(showNotice, UNSENT_NOTICE_DELAY_MS);
  showNotice();
  return undefined;
}

/** Sends what differs between the database and what the relay last accepted. An unreachable relay is no error. */
export function uploadPendingChanges(services: Services): Promise<void> {
  const cancelNotice = scheduleUnsentNotice(services);
  const upload = runCoalesced(services, 'uploadPendingChanges', () => exchangeWithRelay(services, 'upload'));
  return upload.finally(() => cancelNotice?.());
}

/** Uploads first, so the answer covers every write before the call. True in a build without a relay. */
export async function isDesiredStateAccepted(services: Services): Promise<boolean> {
  if (services.config.relayUrl === null) return true;
  await uploadPendingChanges(services);
  if ((await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) !== 'connected') return false;
  // An integration with an unreadable key is skipped by an exchange that otherwise succeeds.
  return (await listIntegrationChanges(services)).length === 0;
}
