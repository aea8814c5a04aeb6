import { routeParameterSchema } from '@uptime/checks/targets/field-schemas';
import { hasIdChanges, NO_ID_CHANGES } from '@uptime/core/edits';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { isOwnMonitor } from '@uptime/core/monitors/monitor';
import { formatCount, formatCountSentence, formatNameList } from '@uptime/core/text';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import { DiscardGuard } from '../../../components/discard-guard';
import { LoadingState } from '../../../components/empty-state';
import { HeaderButton } from '../../../components/header-button';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { useDependencyRows } from '../../../components/monitors/dependency-picker';
import { listSecretOwnerNames, useRelayConsent } from '../../../components/monitors/use-relay-consent';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { canMoveCheck } from '../actions/move-checks';
import { useNavigateBack } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { applyBulkChanges, type BulkFields } from '../actions/bulk-edit';
import { BulkLocationSection } from './bulk-location-section';
import { BulkProfilesSection, BulkSettingsSection } from './bulk-sections';

function BulkEditForm({ monitorIds }: { monitorIds: readonly string[] }): ReactNode {
  const services = useServices();
  const navigateBack = useNavigateBack();
  const showToast = useToast();
  const isSavedRef = useRef(false);
  const [fields, setFields] = useState<Partial<BulkFields>>({});
  const [profileChanges, setProfileChanges] = useState(NO_ID_CHANGES);
  const [location, setLocation] = useState<CheckLocation>();
  const { confirmRelayUse, consentSheets } = useRelayConsent();
  const rows = useDependencyRows();
  const selectedIds = new Set(monitorIds);
  const monitors =
    rows?.monitors.filter((monitor) => selectedIds.has(monitor.id) && isOwnMonitor(monitor)) ?? [];
  const countText = formatCount(monitors.length, 'monitor');
  const hasChanges = Object.keys(fields).length > 0 || hasIdChanges(profileChanges) || location !== undefined;

  const saveAction = useAction(async (checkLocation: CheckLocation | undefined) => {
    if (hasChanges) {
      await applyBulkChanges(services, monitorIds, { fields, profileChanges, checkLocation });
      services.haptics.playFeedback('success');
      showToast(formatCountSentence(monitors.length, 'monitor', 'changed'), 'success');
    }
    isSavedRef.current = true;
    navigateBack();
  });

  function confirmAndSave(): void {
    if (location?.kind !== 'relay') return saveAction.run(location);
    const names = listSecretOwnerNames(monitors.filter((monitor) => canMoveCheck(monitor, location)));
    confirmRelayUse(names, () => saveAction.run({ kind: 'relay', areSecretsShared: names.length > 0 }));
  }

  if (rows === undefined) {
    return (
      <StackScreen isModal>
        <LoadingState />
      </StackScreen>
    );
  }
  if (monitors.length === 0) return <MissingItemScreen itemName="Monitor" />;
  return (
    <StackScreen
      isModal
      title={`Edit ${countText}`}
      action={<HeaderButton label="Save" isLoading={saveAction.isRunning} onPress={confirmAndSave} />}
    >
      <ScreenScroll>
        <AppText color="onSurfaceVariant" style={styles.introduction}>
          {formatNameList(monitors.map(({ name }) => name))}. Only what you change is saved.
        </AppText>
        <BulkLocationSection monitors={monitors} location={location} onChange={setLocation} />
        <BulkSettingsSection monitors={monitors} rows={rows} fields={fields} onChange={setFields} />
        <BulkProfilesSection monitors={monitors} changes={profileChanges} onChange={setProfileChanges} />
      </ScreenScroll>
      {consentSheets}
      <DiscardGuard hasChanges={hasChanges} isSavedRef={isSavedRef} />
    </StackScreen>
  );
}

/** The route parameter `ids` is a comma-separated list of monitor ids. */
export function BulkEditScreen(): ReactNode {
  const ids = routeParameterSchema.parse(useLocalSearchParams().ids) ?? '';
  return <BulkEditForm key={ids} monitorIds={ids.split(',')} />;
}

const styles = StyleSheet.create({ introduction: { paddingHorizontal: 4 } });
