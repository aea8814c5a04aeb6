import { SECOND_MS } from '@uptime/core/time';
import { UserFacingError } from '@uptime/core/user-error';
import { z } from 'zod';

import { defineSetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import type { Services } from '../../../services/services';

export const APP_LOCK_SETTING = defineSetting('appLock', z.boolean().catch(true), false);

/** Long enough to pick a file or to copy a password from another app. */
export const LOCK_DELAY_MS = 30 * SECOND_MS;

/** A negative `backgroundDurationMs` means that the clock was set back. */
export function isLockDue(backgroundDurationMs: number): boolean {
  return backgroundDurationMs < 0 || backgroundDurationMs >= LOCK_DELAY_MS;
}

/** Passes without a prompt when the phone has no passcode, which only its owner can have removed. */
export async function confirmOwner(
  { deviceAuthentication }: Services,
  promptMessage: string,
): Promise<boolean> {
  if (!(await deviceAuthentication.isAvailable())) return true;
  return deviceAuthentication.authenticateOwner(promptMessage);
}

export async function setAppLockEnabled(services: Services, isEnabled: boolean): Promise<void> {
  if (isEnabled && !(await services.deviceAuthentication.isAvailable())) {
    throw new UserFacingError('Set a passcode for this phone first.');
  }
  if (await confirmOwner(services, `Turn ${isEnabled ? 'on' : 'off'} the app lock`)) {
    await savePreference(services.database, APP_LOCK_SETTING, isEnabled);
  }
}
