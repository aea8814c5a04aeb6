import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { useNavigateBack } from '../hooks/navigation';
import { MIN_TOUCH_SIZE, SCREEN_PADDING } from '../theme/metrics';
import { HeaderTitle } from './header-title';
import { IconButton } from './icon-button';
import { SetIsScrolledContext } from './scrolled-title';
import { SheetHost } from './sheet-host';
import { Toast } from './toast';

interface StackScreenProps {
  title?: string;
  /** The title at the top of a detail screen's scrolling content. It replaces `title` while it is out of view. */
  contentTitle?: string;
  subtitle?: ReactNode;
  /** Shows a close button in place of the back button. */
  isModal?: boolean;
  action?: ReactNode;
  /** Stays below the scrolling content. */
  footer?: ReactNode;
  /** Drawn behind the whole screen. */
  background?: ReactNode;
  children: ReactNode;
}

/** Has its own `SheetHost`, because a native modal covers the root one. */
export function StackScreen({
  title,
  contentTitle,
  subtitle,
  isModal,
  action,
  footer,
  background,
  children,
}: StackScreenProps): ReactNode {
  const navigateBack = useNavigateBack();
  const [isScrolled, setIsScrolled] = useState(false);
  const barTitle = isScrolled ? (contentTitle ?? title) : title;
  return (
    <SheetHost>
      {background}
      <SafeAreaView style={styles.screen}>
        <View style={styles.header}>
          <View style={styles.side}>
            <IconButton
              icon={isModal ? X : ChevronLeft}
              label={isModal ? 'Close' : 'Back'}
              onPress={navigateBack}
            />
          </View>
          <View style={styles.titles}>
            {barTitle !== undefined && <HeaderTitle title={barTitle} />}
            {subtitle}
          </View>
          <View style={[styles.side, styles.action]}>{action}</View>
        </View>
        <SetIsScrolledContext value={setIsScrolled}>{children}</SetIsScrolledContext>
        {footer !== undefined && <View style={styles.footer}>{footer}</View>}
      </SafeAreaView>
      <Toast />
    </SheetHost>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  header: { minHeight: 56, flexDirection: 'row', alignItems: 'center', paddingHorizontal: 12 },
  side: { flex: 1, minWidth: MIN_TOUCH_SIZE, flexDirection: 'row' },
  action: { justifyContent: 'flex-end' },
  titles: { maxWidth: '50%' },
  footer: { gap: 4, paddingHorizontal: SCREEN_PADDING, paddingVertical: 8 },
});
