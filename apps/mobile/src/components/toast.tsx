import { useIsFocused } from 'expo-router';
import type { LucideIcon } from 'lucide-react-native';
import Check from 'lucide-react-native/icons/check';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useKeyboardState } from 'react-native-keyboard-controller';
import { Portal, Snackbar } from 'react-native-paper';

import { type ToastKind, useToast, useToastContent } from '../hooks/use-toast';
import type { ColorName } from '../theme/colors';
import { CARD_RADIUS, SCREEN_PADDING } from '../theme/metrics';
import { useColors } from '../theme/use-colors';
import { AppText } from './app-text';
import { Icon } from './icon';

// Clears the tab bar and a screen's footer button.
const DEFAULT_BOTTOM_OFFSET = 64;

const BADGES: Record<ToastKind, { icon: LucideIcon; color: ColorName }> = {
  success: { icon: Check, color: 'statusUpFill' },
  error: { icon: TriangleAlert, color: 'statusDownFill' },
  info: { icon: Info, color: 'primary' },
};

export function Toast({ bottomOffset = DEFAULT_BOTTOM_OFFSET }: { bottomOffset?: number }): ReactNode {
  const colors = useColors();
  const content = useToastContent();
  const showToast = useToast();
  const isFocused = useIsFocused();
  const keyboardHeight = useKeyboardState((state) => state.height);
  if (content === null || !isFocused) return null;
  const badge = BADGES[content.kind];
  return (
    <Portal>
      <Snackbar
        key={content.message}
        visible
        duration={Infinity}
        elevation={0}
        onDismiss={() => showToast(null)}
        wrapperStyle={{ bottom: Math.max(bottomOffset, keyboardHeight) }}
        style={styles.toast}
      >
        <View style={styles.content}>
          <View style={[styles.badge, { backgroundColor: colors[badge.color] }]}>
            <Icon icon={badge.icon} color="onPrimary" size={16} maxScale={1} />
          </View>
          <AppText variant="bodyStrong" color="onToast" style={styles.message}>
            {content.message}
          </AppText>
        </View>
      </Snackbar>
    </Portal>
  );
}

const styles = StyleSheet.create({
  toast: { borderRadius: CARD_RADIUS, marginHorizontal: SCREEN_PADDING, boxShadow: '0 6px 20px #00000047' },
  content: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  badge: { width: 26, height: 26, borderRadius: 13, alignItems: 'center', justifyContent: 'center' },
  message: { flex: 1 },
});
