import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '../../components/card';
import { getStripStyle } from '../../components/monitors/tile-strip';
import { StatusIcon } from '../../components/status-appearance';
import { StatusStrip } from '../../components/status-strip';
import { WIDGET_ROW_COUNTS, type WidgetContent, type WidgetRow } from '../../services/widgets';
import { PreviewAge, PreviewCaption, PreviewText } from './preview-text';

export type HomeScreenSize = 'small' | 'medium' | 'large';

/** The width of a medium widget on a 390 pt iPhone. */
export const WIDGET_WIDTH = 338;
const MAX_DISPLAY_TITLE_LENGTH = 8;

function PreviewRow({ row }: { row: WidgetRow }): ReactNode {
  return (
    <View style={styles.row}>
      <StatusIcon status={row.status} size={16} maxScale={1} />
      <PreviewText variant="captionStrong" style={styles.fill}>
        {row.name}
      </PreviewText>
      <View style={[styles.strip, getStripStyle(row.status)]}>
        <StatusStrip bars={row.bars.map((bar) => (bar === 'gap' ? null : bar))} height={14} />
      </View>
      <PreviewCaption style={styles.summary}>{row.summary}</PreviewCaption>
    </View>
  );
}

function PreviewList({ content, size }: { content: WidgetContent; size: 'medium' | 'large' }): ReactNode {
  const isLarge = size === 'large';
  return (
    <>
      <View style={[styles.header, isLarge && styles.largeHeader]}>
        {isLarge && <StatusIcon status={content.status} size={30} maxScale={1} />}
        <View style={styles.fill}>
          <PreviewText variant={isLarge ? 'title' : 'bodyStrong'}>{content.title}</PreviewText>
          {isLarge && <PreviewCaption>{content.subtitle}</PreviewCaption>}
        </View>
        <PreviewAge checkedAt={content.checkedAt} />
      </View>
      {content.rows.slice(0, WIDGET_ROW_COUNTS[size]).map((row) => (
        <PreviewRow key={row.url} row={row} />
      ))}
    </>
  );
}

function PreviewSummary({ content, isSmall }: { content: WidgetContent; isSmall: boolean }): ReactNode {
  const isTitleShrunk = isSmall && content.title.length > MAX_DISPLAY_TITLE_LENGTH;
  return (
    <>
      <StatusIcon status={content.status} size={28} maxScale={1} />
      <View style={styles.fill} />
      <PreviewText variant={isTitleShrunk ? 'heading' : 'display'}>{content.title}</PreviewText>
      <PreviewCaption>{content.subtitle}</PreviewCaption>
      <PreviewAge checkedAt={content.checkedAt} />
    </>
  );
}

export function HomeScreenPreview({
  content,
  size,
}: {
  content: WidgetContent;
  size: HomeScreenSize;
}): ReactNode {
  return (
    <Card style={[styles.widget, styles[size]]}>
      {size === 'small' || content.rows.length === 0 ? (
        <PreviewSummary content={content} isSmall={size === 'small'} />
      ) : (
        <PreviewList content={content} size={size} />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  widget: { padding: 14, borderRadius: 22, borderWidth: 0 },
  small: { width: 158, height: 158 },
  medium: { width: WIDGET_WIDTH, height: 158, paddingBottom: 10 },
  large: { width: WIDGET_WIDTH, height: 354, paddingBottom: 10 },
  header: { flexDirection: 'row', alignItems: 'center', gap: 8, paddingBottom: 4 },
  largeHeader: { paddingBottom: 10 },
  fill: { flex: 1 },
  row: { flex: 1, maxHeight: 36, flexDirection: 'row', alignItems: 'center', gap: 6 },
  strip: { width: 106 },
  summary: { width: 68, textAlign: 'right' },
});
