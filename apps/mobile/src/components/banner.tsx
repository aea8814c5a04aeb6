import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Tone, TONE_COLORS } from '../theme/colors';
import { AppText } from './app-text';
import { Card } from './card';
import { Icon } from './icon';
import { Spinner } from './spinner';
import { Touchable } from './touchable';

export interface BannerProps {
  tone: Tone;
  icon: LucideIcon;
  title: string;
  message?: string;
  action?: { label: string; onPress: () => void };
  isLoading?: boolean;
}

/** Says what happened and offers the action that fixes it. The action is beside the text only if no line wraps. */
export function Banner({ tone, icon, title, message, action, isLoading }: BannerProps): ReactNode {
  return (
    <Card tone={tone} aria-live="polite" style={styles.banner}>
      {isLoading ? <Spinner /> : <Icon icon={icon} color={TONE_COLORS[tone].text} />}
      <View style={styles.content}>
        <View style={styles.texts}>
          <AppText variant="bodyStrong">{title}</AppText>
          {message !== undefined && (
            <AppText variant="caption" color="onSurfaceVariant">
              {message}
            </AppText>
          )}
        </View>
        {action && (
          <Touchable onPress={action.onPress} style={styles.action}>
            <AppText variant="captionStrong" color="primary">
              {action.label}
            </AppText>
          </Touchable>
        )}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  banner: { flexDirection: 'row', alignItems: 'flex-start', gap: 12, paddingVertical: 12 },
  content: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 12,
    rowGap: 8,
  },
  texts: { flexGrow: 1, flexShrink: 1 },
  // Without a second flexible child, Yoga gives `texts` a basis of 0, and the action never wraps.
  action: { flexShrink: 1, padding: 13, margin: -13 },
});
