import { Circle, HStack, Image, ProgressView, Spacer, Text, VStack, ZStack } from '@expo/ui/swift-ui';
import {
  accessibilityHidden,
  accessibilityLabel,
  activityBackgroundTint,
  clipShape,
  font,
  foregroundStyle,
  frame,
  labelsHidden,
  lineLimit,
  minimumScaleFactor,
  monospacedDigit,
  multilineTextAlignment,
  padding,
  scaleEffect,
  tint,
  truncationMode,
} from '@expo/ui/swift-ui/modifiers';
import type { LiveActivityProps } from '@uptime/core/alerting/live-activity';
import type { LiveActivityEnvironment, LiveActivityLayout } from 'expo-widgets';
import type { ReactElement } from 'react';

/**
 * The layout of both the app's and the relay's activity. A push carries only `LiveActivityProps`, so the dark
 * theme's colors and the escalation delays are literals here, and tests compare them with their sources.
 */
export function IncidentActivity(
  props: LiveActivityProps,
  environment: LiveActivityEnvironment,
): LiveActivityLayout {
  'widget';
  const colors = {
    background: '#0A0C10',
    onSurface: '#F2F4F7',
    onSurfaceVariant: '#9AA3B2',
    statusUnknownFill: '#343A46',
    statusUp: '#3DD68C',
    statusDown: '#FF6B6B',
  };
  const steps = [
    { label: 'Opened', delayMin: 0 },
    { label: '5 min', delayMin: 5 },
    { label: '15 min', delayMin: 15 },
    { label: '1 h', delayMin: 60 },
    { label: '4 h', delayMin: 240 },
  ];
  const appearances = {
    open: { symbol: 'light.beacon.max.fill', color: colors.statusDown, note: '' },
    acknowledged: {
      symbol: 'bell.slash.fill',
      color: colors.statusDown,
      note: 'Acknowledged. No more reminders.',
    },
    stale: {
      symbol: 'clock.fill',
      color: colors.onSurfaceVariant,
      note: 'Not checked recently. Tap to check now.',
    },
    resolved: { symbol: 'checkmark', color: colors.statusUp, note: '' },
  } as const;

  function getPhase(): keyof typeof appearances {
    if (typeof props.resolvedAt === 'number') return 'resolved';
    if (environment.isStale) return 'stale';
    return props.isAcknowledged ? 'acknowledged' : 'open';
  }

  const phase = getPhase();
  const { symbol, color, note } = appearances[phase];

  function renderBadge(size: number): ReactElement {
    return (
      <ZStack modifiers={[frame({ width: size, height: size }), accessibilityHidden()]}>
        <Circle modifiers={[foregroundStyle(color)]} />
        <Image systemName={symbol} size={size * 0.45} color={colors.background} />
      </ZStack>
    );
  }

  function renderTimer(size: number): ReactElement {
    // The timer stops at `upper`. No activity stays on screen for a day after its last update.
    const upper = new Date(props.resolvedAt ?? Date.now() + 24 * 60 * 60_000);
    return (
      <Text
        timerInterval={{ lower: new Date(props.failedAt ?? props.startedAt), upper }}
        countsDown={false}
        modifiers={[
          font({ size, weight: 'bold' }),
          monospacedDigit(),
          foregroundStyle(color),
          lineLimit(1),
          minimumScaleFactor(0.6),
          multilineTextAlignment('trailing'),
          frame({ width: size * 3.25, alignment: 'trailing' }),
        ]}
      />
    );
  }

  function renderCaption(text: string, size: number): ReactElement {
    return (
      <Text modifiers={[font({ size }), foregroundStyle(colors.onSurfaceVariant), lineLimit(1)]}>{text}</Text>
    );
  }

  function renderTitles(): ReactElement {
    return (
      <VStack
        alignment="leading"
        spacing={1}
        modifiers={[frame({ maxWidth: Infinity, alignment: 'leading' })]}
      >
        <Text
          modifiers={[
            font({ size: 16, weight: 'semibold' }),
            foregroundStyle(colors.onSurface),
            lineLimit(1),
            minimumScaleFactor(0.85),
            truncationMode('middle'),
          ]}
        >
          {props.title}
        </Text>
        {renderCaption(props.detail === '' ? props.names : props.detail, 13)}
      </VStack>
    );
  }

  function renderProgress(startMin: number, endMin: number): ReactElement {
    const lower = new Date(props.startedAt + startMin * 60_000);
    const upper = new Date(props.startedAt + endMin * 60_000);
    return (
      <ProgressView
        timerInterval={{ lower, upper }}
        countsDown={false}
        modifiers={[labelsHidden(), tint(color)]}
      />
    );
  }

  /** Only a timer or a progress bar changes without an update, so a dot is an enlarged bar that fills in 3 s. */
  function renderDot(delayMin: number): ReactElement {
    return (
      <ZStack modifiers={[frame({ width: 12, height: 12 }), scaleEffect(3), clipShape('circle')]}>
        <Circle modifiers={[foregroundStyle(colors.statusUnknownFill)]} />
        {renderProgress(delayMin - 0.05, delayMin)}
      </ZStack>
    );
  }

  function renderEscalationTrack(): ReactElement {
    return (
      <VStack spacing={6} modifiers={[accessibilityHidden()]}>
        <HStack spacing={3} modifiers={[padding({ horizontal: 17 })]}>
          {steps.map((step, index) => {
            const nextStep = steps[index + 1];
            return [renderDot(step.delayMin), nextStep && renderProgress(step.delayMin, nextStep.delayMin)];
          })}
        </HStack>
        <HStack spacing={0}>
          {steps.map((step, index) => [
            index > 0 && <Spacer key={index} minLength={0} />,
            <VStack key={step.label} modifiers={[frame({ width: 46 })]}>
              {renderCaption(step.label, 11)}
            </VStack>,
          ])}
        </HStack>
      </VStack>
    );
  }

  function renderFooter(): ReactElement | null {
    if (phase === 'open') return renderEscalationTrack();
    return note === '' ? null : renderCaption(note, 13);
  }

  const icon = (
    <Image systemName={symbol} size={14} color={color} modifiers={[accessibilityLabel(props.title)]} />
  );
  return {
    banner: (
      <VStack
        alignment="leading"
        spacing={14}
        modifiers={[padding({ all: 16 }), activityBackgroundTint(colors.background)]}
      >
        <HStack spacing={10}>
          {renderBadge(40)}
          {renderTitles()}
          {renderTimer(28)}
        </HStack>
        {renderFooter()}
      </VStack>
    ),
    bannerSmall: (
      <VStack spacing={2} modifiers={[padding({ all: 8 }), activityBackgroundTint(colors.background)]}>
        <HStack>
          {icon}
          <Spacer />
          {renderTimer(16)}
        </HStack>
        {renderTitles()}
      </VStack>
    ),
    compactLeading: (
      <HStack spacing={4}>
        {icon}
        {props.monitorCount > 1 && (
          <Text modifiers={[font({ size: 14, weight: 'bold' }), foregroundStyle(color)]}>
            {props.monitorCount}
          </Text>
        )}
      </HStack>
    ),
    compactTrailing: renderTimer(14),
    minimal: icon,
    expandedLeading: <HStack modifiers={[padding({ leading: 6 })]}>{renderBadge(32)}</HStack>,
    expandedTrailing: <HStack modifiers={[padding({ trailing: 6 })]}>{renderTimer(24)}</HStack>,
    expandedBottom: (
      <VStack alignment="leading" spacing={8} modifiers={[padding({ horizontal: 6 })]}>
        {renderTitles()}
        {renderFooter()}
      </VStack>
    ),
  };
}
