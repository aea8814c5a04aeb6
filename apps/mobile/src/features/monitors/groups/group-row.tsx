import type { Group } from '@uptime/core/monitors/group';
import { formatCount } from '@uptime/core/text';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../../components/app-text';
import type { MenuItem } from '../../../components/menu-sheet';
import { Touchable } from '../../../components/touchable';
import { MAX_FONT_SCALE, TEXT_VARIANTS } from '../../../theme/typography';

const VERTICAL_PADDING = 12;

/** Every row has one line of title and one of subtitle. */
export function getGroupRowHeight(fontScale: number): number {
  const textHeight = TEXT_VARIANTS.row.lineHeight + TEXT_VARIANTS.caption.lineHeight;
  return Math.ceil(textHeight * Math.min(fontScale, MAX_FONT_SCALE)) + 2 * VERTICAL_PADDING;
}

interface GroupRowProps {
  group: Group;
  monitorCount: number;
  dependencyName: string | undefined;
  /** Offered to a screen reader as the row's actions, in place of the drag. */
  orderItems: readonly MenuItem[];
  onPress: () => void;
}

export function GroupRow({
  group,
  monitorCount,
  dependencyName,
  orderItems,
  onPress,
}: GroupRowProps): ReactNode {
  const details = [formatCount(monitorCount, 'monitor')];
  if (dependencyName !== undefined) details.push(`Depends on ${dependencyName}`);
  if (group.isIntegration) details.push('Connected service');
  return (
    <Touchable
      accessibilityActions={orderItems.map(({ label }) => ({ name: label, label }))}
      onAccessibilityAction={({ nativeEvent }) =>
        orderItems.find(({ label }) => label === nativeEvent.actionName)?.onPress()
      }
      onPress={onPress}
      style={styles.row}
    >
      <AppText variant="row" numberOfLines={1}>
        {group.name}
      </AppText>
      <AppText variant="caption" color="onSurfaceVariant" numberOfLines={1}>
        {details.join(' · ')}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({ row: { flex: 1, justifyContent: 'center', paddingLeft: 16 } });
