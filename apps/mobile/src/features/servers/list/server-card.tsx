import type { Server } from '@uptime/core/servers/server';
import { getUsageLevel } from '@uptime/host/diagnostics/resource-usage';
import { router } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import Power from 'lucide-react-native/icons/power';
import ServerIcon from 'lucide-react-native/icons/server';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Card } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { IconButton } from '../../../components/icon-button';
import { STATUS_APPEARANCE, StatusIcon } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { Touchable } from '../../../components/touchable';
import { TONE_COLORS } from '../../../theme/colors';
import { MIN_TOUCH_SIZE } from '../../../theme/metrics';
import { useColors } from '../../../theme/use-colors';
import { formatSshAddress } from '../actions/ssh-address';
import { USAGE_TONES, UsageBar } from '../components/usage-gauges';
import { useWake } from '../detail/wake-banner';
import { useOpenTerminal } from '../hooks/use-open-terminal';
import type { Headline, LatestReading, ServerOverview } from './server-overview';

// Above it, three labels with their percentages do not fit in one row.
const MAX_ROW_FONT_SCALE = 1.3;
// Below this window width, "Memory" does not fit beside its percentage.
const MIN_LONG_LABEL_WIDTH = 360;

export interface ServerCardProps extends ServerOverview {
  server: Server;
  jumpServerName: string | undefined;
}

interface BarGaugeProps {
  label: string;
  percent: number | null;
  isCurrent: boolean;
  isInRow: boolean;
}

function BarGauge({ label, percent, isCurrent, isInRow }: BarGaugeProps): ReactNode {
  const tone = isCurrent ? USAGE_TONES[getUsageLevel(percent ?? 0)] : 'neutral';
  const isProblem = tone === 'down' || tone === 'degraded';
  return (
    <View style={[styles.gauge, isInRow && styles.flexible]}>
      <View style={styles.gaugeTexts}>
        <AppText
          variant="caption"
          color="onSurfaceVariant"
          numberOfLines={1}
          ellipsizeMode="head"
          style={styles.flexible}
        >
          {label}
        </AppText>
        <AppText variant="captionStrong" color={isProblem ? TONE_COLORS[tone].text : 'onSurface'} isTabular>
          {percent === null ? '–' : `${Math.round(percent)}%`}
        </AppText>
      </View>
      <UsageBar percent={percent ?? 0} color={isCurrent ? TONE_COLORS[tone].fill : 'onSurfaceVariant'} />
    </View>
  );
}

function Gauges({ reading }: { reading: LatestReading }): ReactNode {
  const { width, fontScale } = useWindowDimensions();
  const isInRow = fontScale <= MAX_ROW_FONT_SCALE;
  const memoryLabel = isInRow && width / fontScale < MIN_LONG_LABEL_WIDTH ? 'RAM' : 'Memory';
  const { cpuPercent, memoryPercent, disks, isCurrent } = reading;
  const [fullestDisk] = disks;
  const sharedProps = { isCurrent, isInRow };
  return (
    <View style={[styles.gauges, isInRow && styles.gaugeRow]}>
      <BarGauge {...sharedProps} label="CPU" percent={cpuPercent} />
      <BarGauge {...sharedProps} label={memoryLabel} percent={memoryPercent} />
      <BarGauge
        {...sharedProps}
        label={fullestDisk?.mountPoint ?? 'Disk'}
        percent={fullestDisk?.usedPercent ?? null}
      />
    </View>
  );
}

function HeadlineRow({ status, text }: Headline): ReactNode {
  return (
    <View style={styles.headline}>
      <StatusIcon status={status} size={15} />
      <AppText
        variant="captionStrong"
        color={TONE_COLORS[STATUS_APPEARANCE[status].tone].text}
        style={styles.flexible}
      >
        {text}
      </AppText>
    </View>
  );
}

function formatSubtitle(
  { server, jumpServerName, reading, unreachableAt }: ServerCardProps,
  now: number,
): string {
  if (server.isLocked) return 'Locked on the free plan';
  const route = jumpServerName && `Through ${jumpServerName}`;
  const age =
    reading && `${reading.source === 'report' ? 'reported' : 'read'} ${formatAge(reading.observedAt, now)}`;
  const parts =
    unreachableAt === null
      ? [route ?? reading?.osName ?? formatSshAddress(server), age]
      : ['Not answering', `tried ${formatAge(unreachableAt, now)}`];
  return parts.filter(Boolean).join(' · ');
}

function WakeButton({ server }: { server: Server }): ReactNode {
  const { wakeAction } = useWake(server);
  return (
    <IconButton
      icon={Power}
      label={`Wake ${server.name}`}
      isLoading={wakeAction.isRunning}
      onPress={wakeAction.run}
    />
  );
}

function CardControl({
  server,
  unreachableAt,
}: Pick<ServerCardProps, 'server' | 'unreachableAt'>): ReactNode {
  const openTerminal = useOpenTerminal();
  if (server.isLocked) return null;
  // The list reuses a card for another server, which must not inherit a running wake.
  if (unreachableAt !== null && server.macAddress !== null)
    return <WakeButton key={server.id} server={server} />;
  return (
    <IconButton
      icon={SquareTerminal}
      label={`Terminal on ${server.name}`}
      onPress={() => openTerminal(server.id)}
    />
  );
}

export function ServerCard(props: ServerCardProps): ReactNode {
  const { server, reading, unreachableAt, headline } = props;
  const colors = useColors();
  const tone = headline === null ? 'neutral' : STATUS_APPEARANCE[headline.status].tone;
  return (
    <Card style={[styles.card, tone === 'down' && { borderColor: colors.statusDownOutline }]}>
      <Touchable
        onPress={() => router.navigate({ pathname: '/server/[id]', params: { id: server.id } })}
        style={styles.content}
      >
        <View style={styles.header}>
          <IconBadge icon={server.isLocked ? Lock : ServerIcon} tone={server.isLocked ? 'neutral' : tone} />
          <View style={styles.flexible}>
            <AppText variant="heading" numberOfLines={2}>
              {server.name}
            </AppText>
            <TimeText
              variant="caption"
              color="onSurfaceVariant"
              getText={(now) => formatSubtitle(props, now)}
            />
          </View>
        </View>
        {reading !== null && unreachableAt === null && !server.isLocked && <Gauges reading={reading} />}
        {headline !== null && <HeadlineRow {...headline} />}
      </Touchable>
      <View style={styles.control}>
        <CardControl server={server} unreachableAt={unreachableAt} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { padding: 0, marginBottom: 12 },
  content: { padding: 16, gap: 14 },
  header: { flexDirection: 'row', alignItems: 'center', gap: 12, paddingRight: MIN_TOUCH_SIZE },
  control: { position: 'absolute', top: 13, right: 12 },
  flexible: { flex: 1, minWidth: 0 },
  gauges: { gap: 12 },
  gaugeRow: { flexDirection: 'row' },
  gauge: { gap: 5 },
  gaugeTexts: { flexDirection: 'row', gap: 4 },
  headline: { flexDirection: 'row', alignItems: 'center', gap: 6 },
});
