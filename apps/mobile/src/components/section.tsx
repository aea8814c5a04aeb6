import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from './app-text';
import { Touchable } from './touchable';

interface SectionHeaderProps {
  title: string;
  detail?: string;
  /** Makes `detail` a link. */
  onDetailPress?: () => void;
}

export function SectionHeader({ title, detail, onDetailPress }: SectionHeaderProps): ReactNode {
  return (
    <View style={styles.header}>
      <AppText role="heading" variant="captionStrong" style={styles.title}>
        {title}
      </AppText>
      {onDetailPress ? (
        <Touchable aria-label={`${title}: ${detail}`} onPress={onDetailPress} style={styles.link}>
          <AppText variant="captionMedium" color="primary">
            {detail}
          </AppText>
        </Touchable>
      ) : (
        <AppText variant="caption" color="onSurfaceVariant" style={styles.title}>
          {detail}
        </AppText>
      )}
    </View>
  );
}

export function SectionFooter({ text }: { text: string }): ReactNode {
  return (
    <AppText variant="caption" color="onSurfaceVariant" style={styles.footer}>
      {text}
    </AppText>
  );
}

interface SectionProps extends SectionHeaderProps {
  footer?: string;
  children?: ReactNode;
}

export function Section({ footer, children, ...headerProps }: SectionProps): ReactNode {
  return (
    <View style={styles.section}>
      <SectionHeader {...headerProps} />
      {children}
      {footer !== undefined && <SectionFooter text={footer} />}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: 8, marginTop: 4 },
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 12,
    paddingHorizontal: 4,
  },
  title: { flexShrink: 1 },
  // The padding gives a 44 pt target, and the margin keeps it out of the layout.
  link: { padding: 13, margin: -13 },
  footer: { paddingHorizontal: 4 },
});
