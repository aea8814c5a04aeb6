import type { Profile } from '@uptime/core/automation/profile';
import { applyGeofenceSide, isActiveOnSide } from '@uptime/core/automation/profile-geofence';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import { hasRealTimeAlerts, isRelayMonitor } from '@uptime/core/monitors/evaluator';
import { isMonitorActive } from '@uptime/core/monitors/monitor';
import { z } from 'zod';

import { queryIntegrations } from '../../database/tables/integrations';
import { queryMonitors } from '../../database/tables/monitors';
import { profilesTable, queryProfiles } from '../../database/tables/profiles';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges, putRow, runTransaction } from '../../database/transaction';
import type { GeofenceEvent } from '../../services/location';
import type { Services } from '../../services/services';
import { publishChanges } from '../commit/commit-changes';
import { getPlan } from '../context/plan';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { buildNotice, deliverAlert } from '../delivery/deliver-alert';
import { isDesiredStateAccepted } from '../relay/relay-sync';
import { buildRegion, fetchGeofenceState, hasGeofence, putGeofenceState } from './geofence-states';

// iOS runs the app for about 10 s after a crossing, which ends before a request to the relay times out.
const WARNING_DELAY_MS = 7000;

/** The id of the profile whose warning the OS has rejected. */
const PENDING_WARNING_SETTING = defineSetting('pendingProfileWarning', z.string().nullable(), null);
const IS_WARNING_SHOWN_SETTING = defineSetting('isProfileWarningShown', z.boolean(), false);
const WARNING_COLLAPSE_ID = 'profile-upload';

/** Returns the profile if the event switched it. */
async function storeEvent(services: Services, { regionId, side }: GeofenceEvent): Promise<Profile | null> {
  let switchedProfile: Profile | null = null;
  await runTransaction(services.database, async () => {
    const profiles = await queryProfiles(services.database).fetch();
    const profile = profiles.filter(hasGeofence).find((candidate) => buildRegion(candidate).id === regionId);
    if (profile === undefined) return [];
    const state = applyGeofenceSide(await fetchGeofenceState(services, profile.id), side);
    const isActive = state.hasManualChoice ? profile.isActive : isActiveOnSide(profile.geofence, side);
    const updatedProfile: Profile = { ...profile, isActive };
    if (isActive !== profile.isActive) switchedProfile = updatedProfile;
    return [putGeofenceState(profile.id, state), putRow(profilesTable, updatedProfile)];
  });
  return switchedProfile;
}

async function hasRelayMembers({ database }: Services, profileId: string): Promise<boolean> {
  const monitors = await queryMonitors(database).fetch();
  const integrations = await queryIntegrations(database).fetch();
  const relayMonitors = monitors.filter(isMonitorActive).filter(isRelayMonitor);
  return [...relayMonitors, ...integrations.filter(hasRealTimeAlerts)].some(({ profileIds }) =>
    profileIds.includes(profileId),
  );
}

function isAcceptedInTime({ clock }: Services, upload: Promise<boolean>): Promise<boolean> {
  return new Promise((resolve) => {
    const cancelTimer = clock.setTimer(() => resolve(false), WARNING_DELAY_MS);
    void upload.then(resolve, () => resolve(false)).finally(() => cancelTimer());
  });
}

async function warnUnlessAccepted(
  services: Services,
  profile: Profile,
  upload: Promise<boolean>,
): Promise<void> {
  if (!profile.isActive || (await isAcceptedInTime(services, upload))) return;
  if (!(await hasRelayMembers(services, profile.id))) return;
  const body = `${profile.name} is on, but the alert service couldn’t be reached. Open the app when you are online.`;
  const warning = buildNotice(WARNING_COLLAPSE_ID, 'Real-time alerts are not on yet', body);
  const outcome = await deliverAlert(services, warning, null);
  if (outcome === 'rejected')
    await applyChanges(services.database, [putSetting(PENDING_WARNING_SETTING, profile.id)]);
  if (outcome === 'delivered')
    await applyChanges(services.database, [putSetting(IS_WARNING_SHOWN_SETTING, true)]);
}

/** Updates the relay after a crossing, and notifies the user when it would stay silent for an active profile. */
async function uploadProfileSwitch(services: Services, profile: Profile): Promise<void> {
  const upload = isDesiredStateAccepted(services);
  await awaitAndReportErrors(services, [upload, warnUnlessAccepted(services, profile, upload)]);
}

/** Sends a warning that the OS has rejected again, if it is still true. */
export async function retryProfileWarning(services: Services): Promise<void> {
  const { database } = services;
  const profileId = await querySetting(database, PENDING_WARNING_SETTING).fetch();
  if (profileId === null) return;
  await applyChanges(database, [putSetting(PENDING_WARNING_SETTING, null)]);
  const profile = (await queryProfiles(database).fetch()).find(({ id }) => id === profileId);
  if (profile !== undefined) await uploadProfileSwitch(services, profile);
}

/** Removes the warning from the notification list once the relay has accepted the switch. */
export async function dismissOutdatedProfileWarning(services: Services): Promise<void> {
  const { database, notifications } = services;
  if (!(await querySetting(database, IS_WARNING_SHOWN_SETTING).fetch())) return;
  if (!(await isDesiredStateAccepted(services))) return;
  await notifications.dismissAlert(WARNING_COLLAPSE_ID);
  await applyChanges(database, [putSetting(IS_WARNING_SHOWN_SETTING, false)]);
}

export async function handleGeofenceEvent(services: Services, event: GeofenceEvent): Promise<void> {
  if (!hasPaidFeatures(await getPlan(services))) return;
  const switchedProfile = await storeEvent(services, event);
  if (switchedProfile === null) return;
  // Started together, the two share one upload.
  await Promise.all([publishChanges(services), uploadProfileSwitch(services, switchedProfile)]);
}
