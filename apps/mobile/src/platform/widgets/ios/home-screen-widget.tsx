import { Capsule, HStack, Image, Link, Spacer, Text, VStack } from '@expo/ui/swift-ui';
import {
  accessibilityHidden,
  accessibilityLabel,
  containerBackground,
  font,
  foregroundStyle,
  frame,
  layoutPriority,
  lineLimit,
  minimumScaleFactor,
  multilineTextAlignment,
  opacity,
  padding,
  type ViewModifier,
  widgetURL,
} from '@expo/ui/swift-ui/modifiers';
import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import type { WidgetEnvironment } from 'expo-widgets';
import type { ReactElement } from 'react';

import type { WidgetRow } from '../../../services/widgets';
import type { IosWidgetProps } from './widget-props';

/** The small, medium and large families. widget-props.ts lists the limits of the 'widget' directive. */
export function HomeScreenWidget(props: IosWidgetProps, environment: WidgetEnvironment): ReactElement {
  'widget';
  const colorScheme = environment.colorScheme === 'dark' ? 'dark' : 'light';
  if (props.content === undefined) {
    return (
      <VStack modifiers={[containerBackground(colorScheme === 'dark' ? 'black' : 'white', 'widget')]}>
        <Text modifiers={[font({ size: 13 }), multilineTextAlignment('center')]}>Open Uptime Console</Text>
      </VStack>
    );
  }

  const { content, symbols, rowCounts } = props;
  const palette = props.palettes[colorScheme];
  const isLarge = environment.widgetFamily === 'systemLarge';
  const captionStyle: ViewModifier[] = [font({ size: 12 }), foregroundStyle(palette.secondaryText)];

  function renderIcon(status: DisplayStatus, size: number): ReactElement {
    return (
      <Image
        systemName={symbols[status]}
        color={palette.statusText[status] ?? palette.secondaryText}
        modifiers={[font({ size, weight: 'medium' }), frame({ width: size + 3 }), accessibilityHidden()]}
      />
    );
  }

  function renderTitle(size: number): ReactElement {
    return <Text modifiers={[font({ size, weight: 'bold' }), minimumScaleFactor(0.5)]}>{content.title}</Text>;
  }

  function renderAge(alignment: 'leading' | 'trailing'): ReactElement | null {
    if (content.checkedAt === undefined) return null;
    return (
      <HStack spacing={3} modifiers={captionStyle}>
        {alignment === 'leading' && (
          <Image systemName="arrow.clockwise" size={10} modifiers={[accessibilityLabel('Last check')]} />
        )}
        <Text
          date={new Date(content.checkedAt)}
          dateStyle="relative"
          modifiers={[multilineTextAlignment(alignment)]}
        />
        {alignment === 'trailing' && <Text modifiers={[layoutPriority(1)]}>ago</Text>}
      </HStack>
    );
  }

  function renderRow(row: WidgetRow): ReactElement {
    // Green history beside a grey status could be read as the current status.
    const stripOpacity = row.status in palette.statusText ? 1 : 0.4;
    return (
      <Link key={row.url} destination={row.url} modifiers={[accessibilityLabel(row.accessibilityLabel)]}>
        <HStack spacing={6} modifiers={[frame({ maxHeight: isLarge ? 38 : 28 })]}>
          {renderIcon(row.status, 14)}
          <Text
            modifiers={[
              font({ size: 13, weight: 'semibold' }),
              foregroundStyle(palette.text),
              frame({ maxWidth: Infinity, alignment: 'leading' }),
            ]}
          >
            {row.name}
          </Text>
          <HStack spacing={1.5} alignment="bottom" modifiers={[frame({ height: 14 }), opacity(stripOpacity)]}>
            {row.bars.map(renderBar)}
          </HStack>
          <Text
            modifiers={captionStyle.concat(
              minimumScaleFactor(0.8),
              frame({ width: 68, alignment: 'trailing' }),
            )}
          >
            {row.summary}
          </Text>
        </HStack>
      </Link>
    );
  }

  function renderBar(bar: WidgetRow['bars'][number], index: number): ReactElement {
    // A tinted Home Screen draws every bar in one color, so the height carries the status there.
    const isTinted = environment.widgetRenderingMode === 'accented';
    const height = isTinted ? { up: 14, degraded: 9, down: 4, gap: 0 }[bar] : 14;
    return (
      <Capsule key={index} modifiers={[foregroundStyle(palette.bar[bar]), frame({ width: 2.5, height })]} />
    );
  }

  function renderList(): ReactElement {
    return (
      <VStack spacing={0}>
        <HStack spacing={isLarge ? 8 : 6} modifiers={[padding({ bottom: isLarge ? 10 : 4 })]}>
          {isLarge && renderIcon(content.status, 28)}
          <VStack alignment="leading" spacing={0} modifiers={[layoutPriority(1)]}>
            {renderTitle(isLarge ? 22 : 15)}
            {isLarge && <Text modifiers={captionStyle}>{content.subtitle}</Text>}
          </VStack>
          <Spacer minLength={0} />
          {renderAge('trailing')}
        </HStack>
        {content.rows.slice(0, isLarge ? rowCounts.large : rowCounts.medium).map(renderRow)}
      </VStack>
    );
  }

  function renderSummary(): ReactElement {
    return (
      <VStack alignment="leading" spacing={2}>
        {renderIcon(content.status, 26)}
        <Spacer minLength={0} />
        {renderTitle(30)}
        <Text modifiers={captionStyle}>{content.subtitle}</Text>
        {renderAge('leading')}
      </VStack>
    );
  }

  return (
    <VStack
      modifiers={[
        lineLimit(1),
        foregroundStyle(palette.text),
        frame({ maxWidth: Infinity, maxHeight: Infinity, alignment: 'topLeading' }),
        // iOS 16 adds no content margins.
        padding({ all: environment.widgetContentMargins === undefined ? 16 : 0 }),
        containerBackground(palette.background, 'widget'),
        widgetURL(content.url),
      ]}
    >
      {environment.widgetFamily === 'systemSmall' || content.rows.length === 0
        ? renderSummary()
        : renderList()}
    </VStack>
  );
}
