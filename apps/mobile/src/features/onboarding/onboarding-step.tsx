import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { EmptyState } from '../../components/empty-state';
import { type Fact, FactRows } from '../../components/fact-rows';
import { ScreenScroll } from '../../components/screen-scroll';
import { SCREEN_PADDING } from '../../theme/metrics';

export interface OnboardingContent {
  title: string;
  message: string;
  icon?: LucideIcon;
  illustration?: ReactNode;
  rows: readonly Fact[];
}

/** `children` are the buttons, which stay below the scrolling content. */
export function OnboardingStep({
  content,
  children,
}: {
  content: OnboardingContent;
  children: ReactNode;
}): ReactNode {
  const { rows, ...headerProps } = content;
  return (
    <>
      <ScreenScroll>
        <EmptyState {...headerProps}>
          <FactRows facts={rows} />
        </EmptyState>
      </ScreenScroll>
      <View style={styles.footer}>{children}</View>
    </>
  );
}

const styles = StyleSheet.create({
  footer: { gap: 4, paddingHorizontal: SCREEN_PADDING, paddingVertical: 8 },
});
