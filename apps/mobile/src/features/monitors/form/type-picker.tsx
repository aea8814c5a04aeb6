import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { Icon } from '../../../components/icon';
import { MONITOR_TYPE_APPEARANCE } from '../../../components/monitors/monitor-type-appearance';
import { Touchable } from '../../../components/touchable';
import { useServices } from '../../../services/services-context';
import { BUTTON_RADIUS } from '../../../theme/metrics';
import { useColors } from '../../../theme/use-colors';
import { FORM_TYPES, type FormType, getDefaultIntervalSec } from '../actions/form-values';
import { useField } from './use-monitor-form';

const MIN_FOUR_COLUMN_WIDTH = 310;

export function TypePicker(): ReactNode {
  const { haptics } = useServices();
  const colors = useColors();
  const { width, fontScale } = useWindowDimensions();
  const typeField = useField('type');
  const intervalField = useField('intervalSec');
  const columnWidth = width / fontScale < MIN_FOUR_COLUMN_WIDTH ? '50%' : '25%';

  function selectType(type: FormType): void {
    haptics.playFeedback('selection');
    const hasDefaultInterval = intervalField.value === getDefaultIntervalSec(typeField.value);
    if (hasDefaultInterval) intervalField.onChange(getDefaultIntervalSec(type));
    typeField.onChange(type);
  }

  return (
    <View role="radiogroup" aria-label="Monitor type" style={styles.grid}>
      {FORM_TYPES.map((type) => {
        const { label, icon } = MONITOR_TYPE_APPEARANCE[type];
        const isSelected = type === typeField.value;
        return (
          <Touchable
            key={type}
            role="radio"
            aria-checked={isSelected}
            onPress={() => selectType(type)}
            style={[styles.cell, { width: columnWidth }]}
          >
            <Card
              tone={isSelected ? 'accent' : undefined}
              style={[styles.tile, isSelected && { borderColor: colors.primary }]}
            >
              <Icon icon={icon} color={isSelected ? 'primary' : 'onSurfaceVariant'} />
              <AppText variant="footnoteStrong" color={isSelected ? 'primary' : 'onSurface'}>
                {label}
              </AppText>
            </Card>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -4 },
  cell: { padding: 4 },
  tile: { alignItems: 'center', gap: 4, padding: 0, paddingVertical: 10, borderRadius: BUTTON_RADIUS },
});
