import Slider from '@react-native-community/slider';
import { MAX_GEOFENCE_RADIUS_M, MIN_GEOFENCE_RADIUS_M } from '@uptime/core/automation/profile';
import { formatRadius } from '@uptime/core/automation/profile-geofence';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { RowFrame } from '../../../components/card';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { useColors } from '../../../theme/use-colors';

// On a linear scale, the radii that suit a home or an office would share the first tenth of the track.
const RADIUS_STEPS_M = [
  MIN_GEOFENCE_RADIUS_M,
  150,
  200,
  250,
  300,
  400,
  500,
  750,
  1000,
  1500,
  2000,
  3000,
  4000,
  MAX_GEOFENCE_RADIUS_M,
];

interface RadiusSliderProps {
  radiusM: number;
  onChange: (radiusM: number) => void;
}

export function RadiusSlider({ radiusM, onChange }: RadiusSliderProps): ReactNode {
  const colors = useColors();
  return (
    <RowFrame style={styles.row}>
      <View aria-hidden style={styles.labels}>
        <AppText variant="row">Radius</AppText>
        <AppText color="onSurfaceVariant" isTabular>
          {formatRadius(radiusM)}
        </AppText>
      </View>
      <Slider
        accessibilityLabel={`Radius, ${formatRadius(radiusM)}`}
        aria-valuemin={MIN_GEOFENCE_RADIUS_M}
        aria-valuemax={MAX_GEOFENCE_RADIUS_M}
        aria-valuenow={radiusM}
        maximumValue={RADIUS_STEPS_M.length - 1}
        step={1}
        value={RADIUS_STEPS_M.findIndex((stepM) => stepM >= radiusM)}
        onValueChange={(index) => onChange(RADIUS_STEPS_M[index] ?? radiusM)}
        tapToSeek
        minimumTrackTintColor={colors.primary}
        maximumTrackTintColor={colors.statusUnknownFill}
        thumbTintColor={colors.primary}
        style={styles.slider}
      />
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: 16, paddingTop: 12 },
  labels: { flexDirection: 'row', justifyContent: 'space-between' },
  slider: { height: MIN_TOUCH_SIZE },
});
