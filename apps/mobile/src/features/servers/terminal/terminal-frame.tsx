import { useIsFocused } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import { HeaderTitle } from '../../../components/header-title';
import { IconButton } from '../../../components/icon-button';
import { SheetHost } from '../../../components/sheet-host';
import { Toast } from '../../../components/toast';
import { darkColors } from '../../../theme/colors';

// Material Design's compact height class: a phone in landscape, but not a tablet.
const MAX_COMPACT_HEIGHT = 480;

interface TerminalFrameProps {
  title: string;
  subtitle: ReactNode;
  menu: ReactNode;
  onClose: () => void;
  children: ReactNode;
}

/**
 * In landscape, the keyboard leaves few rows, so the header's buttons move to the side and the status bar is hidden.
 * Both layouts are one element tree, because a remount would reload the web view and clear the terminal.
 */
export function TerminalFrame({ title, subtitle, menu, onClose, children }: TerminalFrameProps): ReactNode {
  const { width, height } = useWindowDimensions();
  const isFocused = useIsFocused();
  const hasSidebar = width > height && height < MAX_COMPACT_HEIGHT;
  return (
    <SheetHost>
      {hasSidebar && isFocused && <StatusBar style="light" hidden />}
      <SafeAreaView style={[styles.screen, hasSidebar && styles.screenWithSidebar]}>
        <View style={hasSidebar ? styles.sidebar : styles.header}>
          <IconButton icon={X} label="Close" onPress={onClose} />
          {!hasSidebar && (
            <View style={styles.titles}>
              <HeaderTitle title={title} />
              {subtitle}
            </View>
          )}
          {menu}
        </View>
        {children}
      </SafeAreaView>
      <Toast />
    </SheetHost>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, backgroundColor: darkColors.background },
  screenWithSidebar: { flexDirection: 'row' },
  header: { minHeight: 56, flexDirection: 'row', alignItems: 'center', gap: 8, paddingHorizontal: 12 },
  sidebar: { paddingTop: 4, paddingLeft: 4 },
  titles: { flex: 1 },
});
