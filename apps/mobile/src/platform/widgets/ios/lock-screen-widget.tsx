import { AccessoryWidgetBackground, HStack, Image, Text, VStack, ZStack } from '@expo/ui/swift-ui';
import {
  accessibilityElement,
  accessibilityLabel,
  containerBackground,
  font,
  frame,
  layoutPriority,
  lineLimit,
  minimumScaleFactor,
  opacity,
  padding,
  widgetURL,
} from '@expo/ui/swift-ui/modifiers';
import type { WidgetEnvironment } from 'expo-widgets';
import type { ReactElement } from 'react';

import type { IosWidgetProps } from './widget-props';

/** The circular, rectangular and inline families, which iOS draws without color. */
export function LockScreenWidget(props: IosWidgetProps, environment: WidgetEnvironment): ReactElement {
  'widget';
  if (props.content === undefined) {
    return (
      <HStack modifiers={[containerBackground('clear', 'widget')]}>
        <Image systemName="waveform.path.ecg" modifiers={[accessibilityLabel('Open Uptime Console')]} />
      </HStack>
    );
  }

  const { content } = props;
  const icon = <Image systemName={props.symbols[content.status]} size={14} />;
  const rootModifiers = [lineLimit(1), containerBackground('clear', 'widget'), widgetURL(content.url)];

  if (environment.widgetFamily === 'accessoryInline') {
    return (
      <HStack modifiers={rootModifiers}>
        {icon}
        <Text>{content.title}</Text>
      </HStack>
    );
  }

  if (environment.widgetFamily === 'accessoryCircular') {
    const hasRatio = content.upRatio !== '';
    // Without the icon, "1/14 UP" would report 13 stale monitors as an outage.
    const needsIcon = content.status !== 'down' && content.status !== 'up';
    return (
      <ZStack modifiers={rootModifiers}>
        <AccessoryWidgetBackground />
        <VStack
          spacing={1}
          modifiers={[
            padding({ horizontal: 6 }),
            accessibilityElement('ignore'),
            accessibilityLabel(`${content.title}, ${content.subtitle}`),
          ]}
        >
          <Text modifiers={[font({ size: 17, weight: 'bold' }), minimumScaleFactor(0.5)]}>
            {hasRatio ? content.upRatio : '–'}
          </Text>
          <HStack spacing={2}>
            {needsIcon && <Image systemName={props.symbols[content.status]} size={11} />}
            {hasRatio && <Text modifiers={[font({ size: 11, weight: 'medium' })]}>UP</Text>}
          </HStack>
        </VStack>
      </ZStack>
    );
  }

  return (
    <VStack alignment="leading" spacing={1} modifiers={rootModifiers}>
      <HStack spacing={4} modifiers={[frame({ maxWidth: Infinity, alignment: 'leading' })]}>
        {icon}
        <Text modifiers={[font({ size: 15, weight: 'bold' })]}>{content.title}</Text>
      </HStack>
      <Text modifiers={[font({ size: 13 })]}>{content.detail}</Text>
      {content.checkedAt !== undefined && (
        <HStack spacing={3} modifiers={[font({ size: 13 }), opacity(0.7)]}>
          <Image
            systemName="arrow.clockwise"
            size={11}
            modifiers={[accessibilityLabel('Last check'), layoutPriority(1)]}
          />
          <Text date={new Date(content.checkedAt)} dateStyle="relative" />
        </HStack>
      )}
    </VStack>
  );
}
