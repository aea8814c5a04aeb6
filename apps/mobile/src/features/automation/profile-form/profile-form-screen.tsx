import { zodResolver } from '@hookform/resolvers/zod';
import { findLocationProblem } from '@uptime/checks/location-support';
import type { Profile } from '@uptime/core/automation/profile';
import { applyIdChanges, diffIds, hasIdChanges, NO_ID_CHANGES } from '@uptime/core/edits';
import { isOwnMonitor, type Monitor } from '@uptime/core/monitors/monitor';
import { formatNameList } from '@uptime/core/text';
import { router, useLocalSearchParams } from 'expo-router';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useRef, useState } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { Banner, type BannerProps } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { ConfirmSheet } from '../../../components/confirm-sheet';
import { DeleteRow } from '../../../components/delete-row';
import { DiscardGuard } from '../../../components/discard-guard';
import { LoadingState } from '../../../components/empty-state';
import { FormTextField } from '../../../components/form-text-field';
import { HeaderButton } from '../../../components/header-button';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { queryVisibleMonitors } from '../../../database/tables/monitors';
import { queryProfiles } from '../../../database/tables/profiles';
import { useNavigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useLiveQuery } from '../../../hooks/use-live-query';
import { type ServerOffer, useServerOffer } from '../../../hooks/use-watched-servers';
import { useServices } from '../../../services/services-context';
import {
  deleteProfile,
  DuplicateNameError,
  listMemberIds,
  type ProfileDraft,
  saveProfile,
} from '../actions/edit-profiles';
import { GeofenceSection } from './geofence-section';
import { MonitorsRow } from './monitors-row';
import { buildFormValues, profileFormSchema, type ProfileFormValues } from './profile-form-schema';

interface ProfileFormProps {
  /** Null creates a profile. */
  profile: Profile | null;
  monitors: readonly Monitor[];
}

function getLanBannerProps(
  lanMonitors: readonly Monitor[],
  offer: ServerOffer | null,
): Pick<BannerProps, 'message' | 'action'> {
  const cause = 'This phone has to be on the same network.';
  const ids = lanMonitors
    .filter(
      ({ config }) =>
        offer && findLocationProblem(config, { kind: 'server', serverId: offer.server.id }) === null,
    )
    .map(({ id }) => id);
  if (offer === null || ids.length === 0) {
    return {
      message: `${cause} With a heartbeat, the machine reports in by itself and you are alerted anywhere.`,
      action: { label: 'Add a heartbeat', onPress: () => router.navigate('/monitor-form?type=heartbeat') },
    };
  }
  const { id, name } = offer.server;
  return {
    message: `${cause} A server in that network checks wherever you are.`,
    action: offer.isWatched
      ? {
          label: 'Change “Check from”',
          onPress: () => router.navigate({ pathname: '/bulk-edit', params: { ids: ids.join(',') } }),
        }
      : {
          label: `Watch ${name}`,
          onPress: () => router.navigate({ pathname: '/watch-server', params: { id } }),
        },
  };
}

export function LanOnlyNotice({ members }: { members: readonly Monitor[] }): ReactNode {
  const { hasGeofence, trigger } = useWatch<ProfileFormValues>();
  const lanMonitors = members.filter(
    ({ allowedNetworks, checkLocation }) => allowedNetworks !== null && checkLocation.kind === 'phone',
  );
  const offer = useServerOffer(lanMonitors[0]?.serverId ?? null);
  if (!hasGeofence || trigger !== 'leave' || lanMonitors.length === 0) return null;
  return (
    <View style={styles.notice}>
      <Banner
        tone="degraded"
        icon={WifiOff}
        title={`${formatNameList(lanMonitors.map(({ name }) => name))} can’t be checked once you leave`}
        {...getLanBannerProps(lanMonitors, offer)}
      />
    </View>
  );
}

export function ProfileForm({ profile, monitors }: ProfileFormProps): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const isSavedRef = useRef(false);
  const [isDeleteSheetOpen, setIsDeleteSheetOpen] = useState(false);
  const form = useForm({
    resolver: zodResolver(profileFormSchema),
    // Unedited fields follow the database.
    values: buildFormValues(profile),
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  const [memberChanges, setMemberChanges] = useState(NO_ID_CHANGES);
  const storedMemberIds = profile === null ? [] : listMemberIds(monitors, profile.id);
  const selectedIds = new Set(applyIdChanges(storedMemberIds, memberChanges));
  const members = monitors.filter(({ id }) => selectedIds.has(id));

  function closeForm(): void {
    isSavedRef.current = true;
    navigateBack();
  }

  async function saveValues(values: Pick<ProfileDraft, 'name' | 'geofence'>): Promise<void> {
    try {
      await saveProfile(services, { id: profile?.id ?? null, ...values, memberChanges });
      closeForm();
    } catch (error) {
      if (!(error instanceof DuplicateNameError)) throw error;
      form.setError('name', { message: error.message }, { shouldFocus: true });
    }
  }

  const saveAction = useAction(() => form.handleSubmit(saveValues)());
  const deleteAction = useAction((profileId: string) => {
    closeForm();
    return deleteProfile(services, profileId);
  });

  return (
    <StackScreen
      title={profile === null ? 'New profile' : 'Edit profile'}
      isModal
      action={<HeaderButton label="Save" onPress={saveAction.run} isLoading={saveAction.isRunning} />}
    >
      <FormProvider {...form}>
        <ScreenScroll>
          <RowCard>
            <FormTextField
              name="name"
              label="Name"
              placeholder="e.g. Away, On call or Office"
              autoFocus={profile === null}
              returnKeyType="done"
            />
            <MonitorsRow
              monitors={monitors}
              monitorIds={members.map(({ id }) => id)}
              onChange={(monitorIds) => setMemberChanges(diffIds(storedMemberIds, monitorIds))}
            />
          </RowCard>
          <GeofenceSection notice={<LanOnlyNotice members={members} />} />
          {profile !== null && (
            <RowCard>
              <DeleteRow title="Delete profile" onPress={() => setIsDeleteSheetOpen(true)} />
              <ConfirmSheet
                title={`Delete ${profile.name}?`}
                message="Its monitors are kept. Those in no other profile will always alert you."
                confirmLabel="Delete"
                isDestructive
                isVisible={isDeleteSheetOpen}
                onClose={() => setIsDeleteSheetOpen(false)}
                onConfirm={() => deleteAction.run(profile.id)}
              />
            </RowCard>
          )}
        </ScreenScroll>
      </FormProvider>
      <DiscardGuard
        hasChanges={form.formState.isDirty || hasIdChanges(memberChanges)}
        isSavedRef={isSavedRef}
      />
    </StackScreen>
  );
}

export function ProfileFormScreen(): ReactNode {
  const { id: profileId } = useLocalSearchParams<{ id?: string }>();
  const profiles = useLiveQuery(queryProfiles);
  const monitors = useLiveQuery(queryVisibleMonitors);

  if (profiles === undefined || monitors === undefined) return <LoadingState />;
  const profile = profiles.find(({ id }) => id === profileId) ?? null;
  if (profileId !== undefined && profile === null) return <MissingItemScreen itemName="Profile" />;
  return <ProfileForm key={profileId} profile={profile} monitors={monitors.filter(isOwnMonitor)} />;
}

const styles = StyleSheet.create({ notice: { paddingHorizontal: 14, paddingVertical: 8 } });
