import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { Card } from '../../components/card';
import type { Coverage } from '../../engine/context/coverage';
import { RELAY_STATUS_SETTING } from '../../engine/context/relay-status';
import { useSetting } from '../../hooks/use-live-query';
import { useColors } from '../../theme/use-colors';

function formatVerb(count: number): string {
  return count === 1 ? 'is' : 'are';
}

/** Formats as "28 of 31 are watched around the clock". */
export function describeCoverage({ watchedCount, uncoveredMonitors }: Coverage): string {
  const totalCount = watchedCount + uncoveredMonitors.length;
  if (totalCount === 0) return 'No active monitors';
  return `${watchedCount} of ${totalCount} ${formatVerb(watchedCount)} watched around the clock`;
}

function describeRemainder({ watchedCount, uncoveredMonitors, uncheckedReasons }: Coverage): string {
  if (uncoveredMonitors.length === 0) {
    return watchedCount === 0
      ? 'A monitor that the relay or a server checks alerts you while the app is closed.'
      : 'Monitoring continues while the app is closed.';
  }
  const uncheckedCount = uncheckedReasons.size;
  const phoneCount = uncoveredMonitors.length - uncheckedCount;
  return [
    ...(phoneCount === 0
      ? []
      : [`${phoneCount} ${formatVerb(phoneCount)} checked only when this phone allows it.`]),
    ...(uncheckedCount === 0 ? [] : [`${uncheckedCount} ${formatVerb(uncheckedCount)} not being checked.`]),
  ].join(' ');
}

export function CoverageCard({ coverage }: { coverage: Coverage }): ReactNode {
  const colors = useColors();
  const { watchedCount } = coverage;
  const isUnconfirmed = useSetting(RELAY_STATUS_SETTING) === 'unreachable' && watchedCount > 0;
  const uncoveredCount = coverage.uncoveredMonitors.length;
  return (
    <Card style={styles.card}>
      <View accessible>
        <AppText variant="bodyStrong">{describeCoverage(coverage)}</AppText>
        <AppText variant="caption" color="onSurfaceVariant">
          {describeRemainder(coverage)}
          {isUnconfirmed && ' This is as of the last sync: the relay can’t be reached now.'}
        </AppText>
      </View>
      {watchedCount + uncoveredCount > 0 && (
        <View aria-hidden style={styles.bar}>
          {watchedCount > 0 && (
            <View style={[styles.segment, { flex: watchedCount, backgroundColor: colors.primary }]} />
          )}
          {uncoveredCount > 0 && (
            <View
              style={[styles.segment, { flex: uncoveredCount, backgroundColor: colors.statusUnknownFill }]}
            />
          )}
        </View>
      )}
      {uncoveredCount > 0 && (
        <Button
          label={uncoveredCount === 1 ? 'Review it' : `Review the ${uncoveredCount}`}
          variant="secondary"
          isCompact
          onPress={() => router.navigate('/coverage')}
        />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 12 },
  bar: { flexDirection: 'row', gap: 2 },
  segment: { height: 8, minWidth: 4, borderRadius: 3 },
});
