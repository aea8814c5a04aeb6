import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card } from '../../components/card';
import { Icon } from '../../components/icon';
import { STATUS_APPEARANCE } from '../../components/status-appearance';
import { formatClockTime, TimeText } from '../../components/time-text';
import type { WidgetContent } from '../../services/widgets';
import { PreviewAge, PreviewText } from './preview-text';

export function LockScreenPreview({ content }: { content: WidgetContent }): ReactNode {
  const icon = (
    <Icon icon={STATUS_APPEARANCE[content.status].icon} color="onSurface" size={14} maxScale={1} />
  );
  const titleLine = (
    <View style={styles.line}>
      {icon}
      <PreviewText variant="captionStrong">{content.title}</PreviewText>
    </View>
  );
  return (
    <View style={styles.screen}>
      {titleLine}
      <TimeText getText={formatClockTime} variant="display" allowFontScaling={false} style={styles.clock} />
      <View style={styles.widgets}>
        <Card style={styles.rectangular}>
          {titleLine}
          <PreviewText variant="footnote">{content.detail}</PreviewText>
          <PreviewAge checkedAt={content.checkedAt} />
        </Card>
        <Card style={styles.circular}>
          <PreviewText variant="bodyStrong">{content.upRatio || '–'}</PreviewText>
          <View style={styles.line}>
            {content.status !== 'down' && content.status !== 'up' && icon}
            {content.upRatio !== '' && <PreviewText variant="footnote">UP</PreviewText>}
          </View>
        </Card>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { height: 158, alignItems: 'center', justifyContent: 'space-between' },
  line: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  clock: { fontSize: 52, lineHeight: 58, letterSpacing: -1.5 },
  widgets: { flexDirection: 'row', gap: 12 },
  rectangular: {
    width: 164,
    paddingHorizontal: 12,
    paddingVertical: 0,
    justifyContent: 'center',
    borderWidth: 0,
  },
  circular: {
    width: 70,
    height: 70,
    padding: 0,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: 35,
    borderWidth: 0,
  },
});
