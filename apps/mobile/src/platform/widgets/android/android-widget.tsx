import type { ReactElement } from 'react';
import { FlexWidget, ListWidget, TextWidget, type TextWidgetProps } from 'react-native-android-widget';

import { formatDataTime } from '../../../engine/widgets/format-timestamp';
import { getContentAt } from '../../../engine/widgets/widget-timeline';
import type { WidgetContent, WidgetRow, WidgetTimeline } from '../../../services/widgets';
import { ANDROID_UPDATE_PERIOD_MS } from '../shared/widget-config';
import { WIDGET_PALETTES, type WidgetPalette } from '../shared/widget-palette';
import { StatusIcon } from './status-icon';

const PADDING = 14;
const HEADER_HEIGHT = 28;
const ROW_HEIGHT = 36;
const MIN_LIST_WIDTH = 220;
const MIN_STRIP_WIDTH = 310;
const MIN_SUMMARY_ICON_HEIGHT = 130;

interface WidgetSize {
  width: number;
  height: number;
}

interface LayoutProps extends WidgetSize {
  content: WidgetContent;
  palette: WidgetPalette;
  ageText: string;
}

/** Ignores the text size setting by default, because the widget is a bitmap with fixed line heights. */
function Line(props: TextWidgetProps): ReactElement {
  return <TextWidget allowFontScaling={false} {...props} maxLines={1} truncate="END" />;
}

function Strip({ row, palette }: { row: WidgetRow; palette: WidgetPalette }): ReactElement {
  // Green history beside a grey status could be read as the current status.
  const alpha = row.status in palette.statusText ? 'FF' : '66';
  return (
    <FlexWidget style={{ flexDirection: 'row', flexGap: 1 }}>
      {row.bars.map((bar, index) => (
        <FlexWidget
          key={index}
          style={{ width: 3, height: 14, borderRadius: 2, backgroundColor: `${palette.bar[bar]}${alpha}` }}
        />
      ))}
    </FlexWidget>
  );
}

function Row({ row, palette, width }: LayoutProps & { row: WidgetRow }): ReactElement {
  return (
    <FlexWidget
      clickAction="OPEN_URI"
      clickActionData={{ uri: row.url }}
      accessibilityLabel={row.accessibilityLabel}
      style={{
        width: 'match_parent',
        height: ROW_HEIGHT,
        flexDirection: 'row',
        alignItems: 'center',
        flexGap: 8,
      }}
    >
      <StatusIcon status={row.status} size={16} palette={palette} />
      <FlexWidget style={{ width: 0, flex: 1 }}>
        <Line
          allowFontScaling
          text={row.name}
          style={{ fontSize: 14, fontWeight: '500', color: palette.text }}
        />
      </FlexWidget>
      {width >= MIN_STRIP_WIDTH && <Strip row={row} palette={palette} />}
      <Line text={row.summary} style={{ width: 72, textAlign: 'right', color: palette.secondaryText }} />
    </FlexWidget>
  );
}

function List(props: LayoutProps): ReactElement {
  const { content, palette, ageText, height } = props;
  return (
    <FlexWidget style={{ width: 'match_parent' }}>
      <FlexWidget
        style={{ width: 'match_parent', height: HEADER_HEIGHT, flexDirection: 'row', alignItems: 'center' }}
      >
        <Line text={content.title} style={{ fontSize: 16, fontWeight: 'bold', color: palette.text }} />
        <FlexWidget style={{ width: 0, flex: 1, alignItems: 'flex-end' }}>
          <Line text={ageText} style={{ color: palette.secondaryText }} />
        </FlexWidget>
      </FlexWidget>
      <ListWidget style={{ width: 'match_parent', height: height - 2 * PADDING - HEADER_HEIGHT }}>
        {content.rows.map((row) => (
          <Row key={row.url} {...props} row={row} />
        ))}
      </ListWidget>
    </FlexWidget>
  );
}

function Summary({ content, palette, ageText, height }: LayoutProps): ReactElement {
  return (
    <FlexWidget style={{ width: 'match_parent', height: 'match_parent' }}>
      {height >= MIN_SUMMARY_ICON_HEIGHT && (
        <StatusIcon status={content.status} size={28} palette={palette} />
      )}
      <FlexWidget style={{ flex: 1 }} />
      <Line
        text={content.title}
        style={{
          width: 'match_parent',
          height: 38,
          fontSize: 28,
          fontWeight: 'bold',
          adjustsFontSizeToFit: true,
          color: palette.text,
        }}
      />
      <Line text={content.subtitle} style={{ color: palette.secondaryText }} />
      {ageText !== '' && <Line text={ageText} style={{ color: palette.secondaryText }} />}
    </FlexWidget>
  );
}

function AndroidWidget(props: LayoutProps): ReactElement {
  const { content, palette, ageText, width, height } = props;
  const fitsList = width >= MIN_LIST_WIDTH && height >= 2 * PADDING + HEADER_HEIGHT + ROW_HEIGHT;
  return (
    <FlexWidget
      clickAction="OPEN_URI"
      clickActionData={{ uri: content.url }}
      accessibilityLabel={`${content.title}. ${content.detail}. ${ageText}`}
      style={{
        width: 'match_parent',
        height: 'match_parent',
        padding: PADDING,
        borderRadius: 22,
        backgroundColor: palette.background,
      }}
    >
      {fitsList && content.rows.length > 0 ? <List {...props} /> : <Summary {...props} />}
    </FlexWidget>
  );
}

/** Android has no timeline, so this draws the content that stays true until the next periodic update. */
export function renderAndroidWidget(
  timeline: WidgetTimeline,
  { width, height }: WidgetSize,
  now: number,
): { light: ReactElement; dark: ReactElement } {
  const content = getContentAt(timeline, now + ANDROID_UPDATE_PERIOD_MS);
  const ageText = content.checkedAt === undefined ? '' : formatDataTime(content.checkedAt, now);
  const props = { content, ageText, width, height };
  return {
    light: <AndroidWidget {...props} palette={WIDGET_PALETTES.light} />,
    dark: <AndroidWidget {...props} palette={WIDGET_PALETTES.dark} />,
  };
}
