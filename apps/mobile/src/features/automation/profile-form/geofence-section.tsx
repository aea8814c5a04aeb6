import {
  type Coordinates,
  formatCoordinates,
  parseCoordinates,
} from '@uptime/core/automation/profile-geofence';
import { hasPaidFeatures } from '@uptime/core/entitlements';
import LocateFixed from 'lucide-react-native/icons/locate-fixed';
import type { ReactNode } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { StyleSheet } from 'react-native';

import { RowCard, RowFrame } from '../../../components/card';
import { FormTextField } from '../../../components/form-text-field';
import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { Section } from '../../../components/section';
import { SegmentedControl } from '../../../components/segmented-control';
import { Spinner } from '../../../components/spinner';
import { SwitchRow } from '../../../components/switch-row';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { openPaywall } from '../../../hooks/navigation';
import { useAction } from '../../../hooks/use-action';
import { useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { requestCurrentPosition } from '../actions/location-access';
import { TRIGGER_LABELS } from '../profiles/profile-appearance';
import type { ProfileFormValues } from './profile-form-schema';
import { RadiusSlider } from './radius-slider';

const TRIGGER_OPTIONS = (['leave', 'enter'] as const).map((value) => ({
  value,
  label: TRIGGER_LABELS[value],
}));

const TRIGGER_DESCRIPTIONS = {
  leave: 'On outside the circle, off inside',
  enter: 'On inside the circle, off outside',
};

const BACKGROUND_ACCESS_NOTICE =
  'The app uses your location to switch this profile, even when the app is closed. Choose “Always” when asked. We never receive your location.';

interface GeofenceSectionProps {
  /** Shown below the trigger, on which it depends, and above the fold. */
  notice: ReactNode;
}

function GeofenceRows({ notice }: GeofenceSectionProps): ReactNode {
  const services = useServices();
  const { control, setValue } = useFormContext<ProfileFormValues>();
  const [coordinates, radiusM, trigger] = useWatch({ control, name: ['coordinates', 'radiusM', 'trigger'] });
  const center = parseCoordinates(coordinates);

  function movePin(position: Coordinates): void {
    setValue('coordinates', formatCoordinates(position), { shouldDirty: true, shouldValidate: true });
  }

  const locateAction = useAction(async () => movePin(await requestCurrentPosition(services)));

  return (
    <>
      <RowFrame style={styles.trigger}>
        <SegmentedControl
          label="Turn on"
          options={TRIGGER_OPTIONS}
          value={trigger}
          onChange={(value) => setValue('trigger', value, { shouldDirty: true })}
        />
      </RowFrame>
      {notice}
      <RowFrame style={styles.map}>
        <services.GeofenceMap
          center={center.isValid ? center.value : null}
          radiusM={radiusM}
          onCenterChange={movePin}
        />
      </RowFrame>
      <ListRow
        title="Use my location"
        titleColor="primary"
        leading={locateAction.isRunning ? <Spinner /> : <Icon icon={LocateFixed} color="primary" />}
        trailing={null}
        onPress={locateAction.run}
      />
      <RadiusSlider
        radiusM={radiusM}
        onChange={(value) => setValue('radiusM', value, { shouldDirty: true })}
      />
      <FormTextField name="coordinates" label="Coordinates" kind="code" placeholder="Tap the map, or paste" />
    </>
  );
}

export function GeofenceSection({ notice }: GeofenceSectionProps): ReactNode {
  const { control, setValue, formState } = useFormContext<ProfileFormValues>();
  const [hasGeofence, trigger] = useWatch({ control, name: ['hasGeofence', 'trigger'] });
  const plan = useSetting(PLAN_SETTING);
  const isLocked = plan !== undefined && !hasPaidFeatures(plan);

  function setHasGeofence(isOn: boolean): void {
    if (isOn && isLocked && !formState.defaultValues?.hasGeofence) return openPaywall('geofencing');
    setValue('hasGeofence', isOn, { shouldDirty: true });
  }

  function getSubtitle(): string {
    if (isLocked) return 'Needs Pro';
    return hasGeofence ? TRIGGER_DESCRIPTIONS[trigger] : 'When you leave or enter a place';
  }

  return (
    <Section title="Location" footer={hasGeofence ? BACKGROUND_ACCESS_NOTICE : undefined}>
      <RowCard>
        <SwitchRow
          title="Switch by location"
          subtitle={getSubtitle()}
          isOn={hasGeofence}
          onChange={setHasGeofence}
        />
        {hasGeofence && <GeofenceRows notice={notice} />}
      </RowCard>
    </Section>
  );
}

const styles = StyleSheet.create({
  trigger: { paddingHorizontal: 14, paddingVertical: 4 },
  map: { height: 210 },
});
