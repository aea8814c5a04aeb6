import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Tone, TONE_COLORS } from '../theme/colors';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { Icon } from './icon';

export function StatusPill({
  tone,
  icon,
  label,
}: {
  tone: Tone;
  icon: LucideIcon;
  label: string;
}): ReactNode {
  const { container, text } = TONE_COLORS[tone];
  return (
    <View style={[styles.pill, { backgroundColor: useColors()[container] }]}>
      <Icon icon={icon} color={text} size={14} />
      <AppText variant="captionStrong" color={text} style={styles.title}>
        {label}
      </AppText>
    </View>
  );
}

interface DetailHeaderProps {
  title: string;
  pill?: ReactNode;
  subtitle: ReactNode;
}

/** Pass the same `title` to `StackScreen` as `contentTitle`. */
export function DetailHeader({ title, pill, subtitle }: DetailHeaderProps): ReactNode {
  return (
    <View style={styles.header}>
      <View style={styles.titleRow}>
        <AppText role="heading" variant={title.length > 24 ? 'title' : 'display'} style={styles.title}>
          {title}
        </AppText>
        {pill}
      </View>
      <AppText variant="caption" color="onSurfaceVariant">
        {subtitle}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { gap: 4, paddingHorizontal: 4 },
  titleRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 12,
    rowGap: 4,
  },
  title: { flexShrink: 1 },
  pill: {
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingHorizontal: 10,
    paddingVertical: 4,
    borderRadius: 20,
  },
});
