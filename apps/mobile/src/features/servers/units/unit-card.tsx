import { formatShortDuration } from '@uptime/core/monitors/monitor-summary';
import { formatUnitState, getUnitStatus, type UnitDetail } from '@uptime/host/units/unit';
import Cog from 'lucide-react-native/icons/cog';
import Play from 'lucide-react-native/icons/play';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import SquareTerminal from 'lucide-react-native/icons/square-terminal';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { Card } from '../../../components/card';
import { IconBadge } from '../../../components/icon';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatAge, TimeText } from '../../../components/time-text';
import { useColors } from '../../../theme/use-colors';
import { useOpenTerminal } from '../hooks/use-open-terminal';
import type { UnitControl } from './use-unit-control';

/** Formats as "Failed 7m ago" or "Running for 41d". */
function formatHeadline(unit: UnitDetail): string {
  const state = formatUnitState(unit);
  if (unit.stateAgeMs === null) return state;
  const duration = formatShortDuration(unit.stateAgeMs);
  return unit.activeState === 'failed' || unit.activeState === 'inactive'
    ? `${state} ${duration} ago`
    : `${state} for ${duration}`;
}

interface UnitCardProps {
  serverId: string;
  unit: UnitDetail;
  /** Undefined when the latest read has failed, so that `unit` may be outdated. */
  readAt: number | undefined;
  control: UnitControl;
}

export function UnitCard({ serverId, unit, readAt, control }: UnitCardProps): ReactNode {
  const colors = useColors();
  const openTerminal = useOpenTerminal();
  const status = readAt === undefined ? 'unknown' : getUnitStatus(unit);
  const isStopped = unit.activeState === 'inactive';
  const cause = unit.loadState === 'masked' ? 'Masked' : unit.failureText;
  const formatSubtitle = (now: number): string =>
    readAt === undefined
      ? `Last read: ${formatUnitState(unit)}`
      : `${cause ?? unit.description} · read ${formatAge(readAt, now)}`;
  return (
    <Card style={[styles.card, status === 'down' && { borderColor: colors.statusDownOutline }]}>
      <View style={styles.header}>
        <IconBadge icon={Cog} tone={STATUS_APPEARANCE[status].tone} />
        <View style={styles.texts}>
          <AppText role="heading" variant="heading">
            {readAt === undefined ? 'State unknown' : formatHeadline(unit)}
          </AppText>
          <TimeText variant="caption" color="onSurfaceVariant" getText={formatSubtitle} />
        </View>
      </View>
      <View style={styles.buttons}>
        <Button
          label={isStopped ? 'Start' : 'Restart'}
          icon={isStopped ? Play : RotateCw}
          isCompact
          isLoading={control.isRunning}
          onPress={() => control.requestAction(isStopped ? 'start' : 'restart')}
          style={styles.button}
        />
        <Button
          label="Terminal"
          icon={SquareTerminal}
          variant="secondary"
          isCompact
          onPress={() => openTerminal(serverId)}
          style={styles.button}
        />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 12 },
  header: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  texts: { flex: 1 },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  button: { flexGrow: 1, minWidth: '45%' },
});
