import { hasPaidFeatures } from '@uptime/core/entitlements';
import type { RegisterRequest } from '@uptime/core/relay/device';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { DevicePushToken } from '../../services/push-transport';
import type { Services } from '../../services/services';
import { getPlan } from '../context/plan';
import { isSilentModeSoundActive, RELAY_SILENT_MODE_SOUND_SETTING } from '../delivery/silent-mode';
import { runExclusive } from '../runtime/concurrency';
import { getDeviceUuid } from '../secrets/device-uuid';
import { isRelayFailure, sendRelayCommand } from './relay-client';
import { clearUploadRecords, sendIfChanged } from './upload-records';

/** Keeps uploads, syncs, transfers and deletions from interleaving. It is not reentrant. */
export function runWithRelayLock<T>(services: Services, task: () => Promise<T>): Promise<T> {
  return runExclusive(services, 'relay', task);
}

/** Without a token the fields are omitted, so that the relay keeps the one of an earlier launch. */
function buildTokenFields(pushToken: DevicePushToken | null): Partial<RegisterRequest> {
  if (pushToken === null) return {};
  return pushToken.service === 'apns'
    ? { apnsToken: pushToken.token, apnsEnvironment: pushToken.environment, fcmToken: null }
    : { apnsToken: null, fcmToken: pushToken.token };
}

/** The relay keeps an omitted token. A null update token tells it that its activity is not on screen. */
export type LiveActivityTokens = Pick<RegisterRequest, 'laToken' | 'liveActivityUpdateToken'>;

/** Runs before every upload. A token that iOS has not issued since this launch is omitted. */
export async function getLiveActivityTokens(services: Services): Promise<LiveActivityTokens> {
  const { liveActivities } = services;
  // A restored backup can bring a relay registration that an iPhone made.
  if (liveActivities.platform === 'android') return { laToken: null, liveActivityUpdateToken: null };
  const isPaid = hasPaidFeatures(await getPlan(services));
  const relayActivity = await liveActivities.getRelayActivity();
  return {
    laToken: isPaid ? (liveActivities.getPushToStartToken() ?? undefined) : null,
    // The relay needs this token on the free plan too, to end an activity that outlived the subscription.
    liveActivityUpdateToken: relayActivity === null ? null : (relayActivity.updateToken ?? undefined),
  };
}

async function storeAcceptedSilentModeSound({ database }: Services, isEnabled: boolean): Promise<void> {
  if (isEnabled === (await querySetting(database, RELAY_SILENT_MODE_SOUND_SETTING).fetch())) return;
  await applyChanges(database, [putSetting(RELAY_SILENT_MODE_SOUND_SETTING, isEnabled)]);
}

/** Registers once for each launch, and again when a field changes. */
async function registerDevice(services: Services): Promise<void> {
  const silentModeSoundEnabled = await isSilentModeSoundActive(services);
  const body: RegisterRequest = {
    ...buildTokenFields(await services.pushTransport.getDeviceToken()),
    ...(await getLiveActivityTokens(services)),
    silentModeSoundEnabled,
    deviceUuid: await getDeviceUuid(services),
  };
  await sendIfChanged(services, 'registration', body, async () => {
    clearUploadRecords(services);
    await sendRelayCommand(services, { method: 'POST', path: '/register', body });
    await storeAcceptedSilentModeSound(services, silentModeSoundEnabled);
  });
}

/** Runs `task` under the lock once the device is registered. After a 401 or 404 it repeats both once. */
export function runRelaySession<T>(services: Services, task: () => Promise<T>): Promise<T> {
  async function runAttempt(): Promise<T> {
    await registerDevice(services);
    return task();
  }

  return runWithRelayLock(services, async () => {
    try {
      return await runAttempt();
    } catch (error) {
      if (!isRelayFailure(error, 'unregistered')) throw error;
      clearUploadRecords(services);
      return runAttempt();
    }
  });
}
