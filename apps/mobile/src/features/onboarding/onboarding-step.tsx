import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RowCard } from '../../components/card';
import { EmptyState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { SCREEN_PADDING } from '../../theme/metrics';

export interface OnboardingContent {
  title: string;
  message: string;
  icon?: LucideIcon;
  illustration?: ReactNode;
  rows: readonly { icon: LucideIcon; title: string; subtitle: string }[];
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
          <RowCard>
            {rows.map(({ icon, title, subtitle }) => (
              <ListRow
                key={title}
                title={title}
                subtitle={subtitle}
                leading={<IconBadge icon={icon} tone="accent" />}
              />
            ))}
          </RowCard>
        </EmptyState>
      </ScreenScroll>
      <View style={styles.footer}>{children}</View>
    </>
  );
}

const styles = StyleSheet.create({
  footer: { gap: 4, paddingHorizontal: SCREEN_PADDING, paddingVertical: 8 },
});
