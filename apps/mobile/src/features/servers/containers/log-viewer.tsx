import { formatCount } from '@uptime/core/text';
import type { ContainerLogLine } from '@uptime/host/containers/container';
import { format } from 'date-fns/format';
import { isSameDay } from 'date-fns/isSameDay';
import { memo, type ReactNode, useMemo, useRef, useState } from 'react';
import { ScrollView, StyleSheet, Text } from 'react-native';

import { AppText } from '../../../components/app-text';
import { SearchField } from '../../../components/search-field';
import { SectionHeader } from '../../../components/section';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { CARD_RADIUS } from '../../../theme/metrics';
import { searchLogLines, type StyledLogLine, styleLogLine } from './log-lines';

const LogLine = memo(function LogLine({ line: { loggedAt, spans } }: { line: StyledLogLine }): ReactNode {
  const now = useServices().clock.now();
  return (
    <AppText variant="footnote" isMono selectable style={styles.line}>
      {loggedAt !== null && (
        <Text style={styles.secondaryText}>
          {format(loggedAt, isSameDay(loggedAt, now) ? 'HH:mm:ss ' : 'd MMM HH:mm:ss ')}
        </Text>
      )}
      {spans.map(({ text, color }, index) => (
        <Text key={index} style={{ color }}>
          {text}
        </Text>
      ))}
    </AppText>
  );
});

export function LogViewer({ lines }: { lines: readonly ContainerLogLine[] }): ReactNode {
  const { clipboard } = useServices();
  const showToast = useToast();
  const scrollRef = useRef<ScrollView>(null);
  const [query, setQuery] = useState('');
  const styledLines = useMemo(() => lines.map(styleLogLine), [lines]);
  const matchingLines = searchLogLines(styledLines, query);
  const lineCountText = formatCount(lines.length, 'line');
  const copyAction = useAction(async () => {
    await clipboard.writeText(matchingLines.map(({ plainText }) => plainText).join('\n'));
    showToast(`Copied ${formatCount(matchingLines.length, 'line')}`);
  });

  function scrollToNewestLine(): void {
    scrollRef.current?.scrollToEnd({ animated: false });
  }

  return (
    <>
      <SearchField label="Search logs" value={query} onChangeText={setQuery} />
      <SectionHeader
        title={query.trim() === '' ? `Last ${lineCountText}` : `${matchingLines.length} of ${lineCountText}`}
        detail="Copy"
        onDetailPress={copyAction.run}
      />
      <ScrollView
        ref={scrollRef}
        keyboardDismissMode="on-drag"
        indicatorStyle="white"
        onLayout={scrollToNewestLine}
        onContentSizeChange={scrollToNewestLine}
        style={styles.panel}
        contentContainerStyle={styles.lines}
      >
        {matchingLines.length === 0 && (
          <AppText isCentered style={styles.secondaryText}>
            {lines.length === 0 ? 'This container has logged nothing yet.' : 'No line matches.'}
          </AppText>
        )}
        {matchingLines.map((line) => (
          <LogLine key={line.lineIndex} line={line} />
        ))}
      </ScrollView>
    </>
  );
}

const styles = StyleSheet.create({
  panel: {
    flex: 1,
    borderRadius: CARD_RADIUS,
    borderWidth: 1,
    borderColor: darkColors.outlineVariant,
    backgroundColor: darkColors.surface,
  },
  lines: { gap: 6, padding: 12 },
  line: { color: darkColors.onSurface },
  secondaryText: { color: darkColors.onSurfaceVariant },
});
