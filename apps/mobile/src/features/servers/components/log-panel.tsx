import { format } from 'date-fns/format';
import { isSameDay } from 'date-fns/isSameDay';
import { memo, type ReactNode, useRef } from 'react';
import { ScrollView, StyleSheet, Text, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { CARD_RADIUS } from '../../../theme/metrics';
import type { StyledLogLine } from './log-lines';

// Above it, a column of times would leave a few characters for the text.
const MAX_COLUMN_FONT_SCALE = 1.4;

interface LogLineProps {
  line: StyledLogLine;
  /** Of the line above. Null for the first line, whose date is shown unless it is today. */
  previousLoggedAt: number | null;
}

const LogLine = memo(function LogLine({
  line: { loggedAt, spans },
  previousLoggedAt,
}: LogLineProps): ReactNode {
  const now = useServices().clock.now();
  const hasTimeColumn = useWindowDimensions().fontScale <= MAX_COLUMN_FONT_SCALE;
  return (
    <>
      {loggedAt !== null && !isSameDay(loggedAt, previousLoggedAt ?? now) && (
        <AppText variant="footnote" isMono style={styles.secondaryText}>
          {format(loggedAt, 'EEE d MMM yyyy')}
        </AppText>
      )}
      <View style={hasTimeColumn && styles.line}>
        {loggedAt !== null && (
          <AppText variant="footnote" isMono style={styles.secondaryText}>
            {format(loggedAt, 'HH:mm:ss')}
          </AppText>
        )}
        <AppText variant="footnote" isMono selectable style={styles.text}>
          {spans.map(({ text, color }, index) => (
            <Text key={index} style={{ color }}>
              {text}
            </Text>
          ))}
        </AppText>
      </View>
    </>
  );
});

interface LogPanelProps {
  lines: readonly StyledLogLine[];
  emptyText: string;
  /** Without it, the panel fills the free height. */
  maxHeight?: number;
  minHeight?: number;
}

/** Starts at its newest line. */
export function LogPanel({ lines, emptyText, maxHeight, minHeight }: LogPanelProps): ReactNode {
  const scrollRef = useRef<ScrollView>(null);

  function scrollToNewestLine(): void {
    scrollRef.current?.scrollToEnd({ animated: false });
  }

  return (
    <ScrollView
      ref={scrollRef}
      nestedScrollEnabled
      keyboardDismissMode="on-drag"
      indicatorStyle="white"
      onLayout={scrollToNewestLine}
      onContentSizeChange={scrollToNewestLine}
      style={[styles.panel, maxHeight === undefined ? styles.filling : { maxHeight }, { minHeight }]}
      contentContainerStyle={styles.lines}
    >
      {lines.length === 0 && (
        <AppText isCentered style={styles.secondaryText}>
          {emptyText}
        </AppText>
      )}
      {lines.map((line, index) => (
        <LogLine key={line.lineIndex} line={line} previousLoggedAt={lines[index - 1]?.loggedAt ?? null} />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  panel: {
    borderRadius: CARD_RADIUS,
    borderWidth: 1,
    borderColor: darkColors.outlineVariant,
    backgroundColor: darkColors.surface,
  },
  filling: { flexGrow: 1, flexBasis: 0 },
  lines: { gap: 6, padding: 12 },
  line: { flexDirection: 'row', gap: 10 },
  text: { flexShrink: 1, minWidth: 0, color: darkColors.onSurface },
  secondaryText: { color: darkColors.onSurfaceVariant },
});
