import { findRelayCapacityProblem } from '@uptime/checks/location-support';
import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';
import Activity from 'lucide-react-native/icons/activity';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { CardSegment } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { useDependencyRows } from '../../components/monitors/dependency-picker';
import { listSecretOwnerNames, useRelayConsent } from '../../components/monitors/use-relay-consent';
import { ConnectionBanner } from '../../components/relay/relay-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { SectionFooter, SectionHeader } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { RELAY_CAPABILITIES_SETTING } from '../../engine/context/relay-status';
import { awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { moveChecks } from '../monitors/actions/move-checks';
import { REFUSED_MOVES_SETTING } from '../../engine/relay/relay-settings';
import { awaitFirstRelayResults } from '../../engine/relay/run-relay-checks';
import { useAction } from '../../hooks/use-action';
import { useCoverage } from '../../hooks/use-coverage';
import { useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { SCREEN_PADDING } from '../../theme/metrics';
import { type CoverageReview, reviewCoverage } from './actions/review-coverage';
import { buildCoverageSections, type CoverageSection } from './coverage-sections';

const TITLE = 'Around the clock';

interface ListItem {
  key: string;
  element: ReactElement;
}

/** Flattens a section for the virtualized list, because a lab can have hundreds of monitors. */
function listItems({ title, link, footer, rows }: CoverageSection): ListItem[] {
  const header = (
    <View style={styles.header}>
      <SectionHeader title={title} detail={link?.label} onDetailPress={link?.onPress} />
    </View>
  );
  const items = rows.map(({ id, element }, index) => ({
    key: `${title}/${id}`,
    element: (
      <CardSegment isFirst={index === 0} isLast={index === rows.length - 1}>
        {element}
      </CardSegment>
    ),
  }));
  if (footer !== undefined) {
    const element = (
      <View style={styles.footer}>
        <SectionFooter text={footer} />
      </View>
    );
    items.push({ key: `${title} footer`, element });
  }
  return [{ key: title, element: header }, ...items];
}

function Summary({
  review: { watchedCount, uncoveredCount, moving, uncheckedCount },
}: {
  review: CoverageReview;
}): ReactNode {
  return (
    <View style={styles.summary}>
      <View style={styles.texts}>
        <AppText role="heading" variant="title">
          {uncoveredCount} of {watchedCount + uncoveredCount} {uncoveredCount === 1 ? 'isn’t' : 'aren’t'}{' '}
          covered
        </AppText>
        <AppText color="onSurfaceVariant">
          {uncheckedCount === uncoveredCount
            ? 'An outage can go unnoticed.'
            : 'With the app closed, this phone checks hours apart, so an outage can go unnoticed for that long.'}
        </AppText>
      </View>
      {watchedCount + moving.length + uncheckedCount > 0 && <ConnectionBanner />}
    </View>
  );
}

function CompleteState({ watchedCount }: { watchedCount: number }): ReactNode {
  if (watchedCount === 0)
    return (
      <EmptyState
        icon={Activity}
        tone="neutral"
        title="No active monitors"
        message="Add a monitor or resume one, and this page shows whether it alerts with the app closed."
      />
    );
  return (
    <EmptyState
      icon={ShieldCheck}
      tone="up"
      title="Watched around the clock"
      message={`${watchedCount === 1 ? 'Your monitor is' : `All ${watchedCount} monitors are`} checked with the app closed.`}
    />
  );
}

interface MoveButtonProps {
  monitors: readonly Monitor[];
  storedMonitors: readonly Monitor[];
}

function MoveButton({ monitors, storedMonitors }: MoveButtonProps): ReactNode {
  const services = useServices();
  const { confirmRelayUse, consentSheets } = useRelayConsent();
  const secretOwnerNames = listSecretOwnerNames(monitors);
  const capacityProblem = findRelayCapacityProblem(
    storedMonitors,
    monitors.map((monitor) => ({ ...monitor, checkLocation: RELAY_LOCATION })),
  );
  const moveAction = useAction(async () => {
    const monitorIds = monitors.map(({ id }) => id);
    await moveChecks(services, monitorIds, { kind: 'relay', areSecretsShared: secretOwnerNames.length > 0 });
    services.haptics.playFeedback('success');
    void awaitAndReportErrors(services, [awaitFirstRelayResults(services, monitorIds)]);
  });
  return (
    <>
      {capacityProblem !== null && (
        <AppText role="alert" variant="caption" color="onSurfaceVariant" isCentered>
          {capacityProblem} Select fewer.
        </AppText>
      )}
      <Button
        label={
          monitors.length === 0
            ? 'Move to the relay'
            : `Move ${formatCount(monitors.length, 'monitor')} to the relay`
        }
        isLoading={moveAction.isRunning}
        isDisabled={monitors.length === 0 || capacityProblem !== null}
        onPress={() => confirmRelayUse(secretOwnerNames, moveAction.run)}
      />
      {consentSheets}
    </>
  );
}

/** Lists the monitors that do not alert reliably with the app closed, with the reason, and moves them. */
export function CoverageScreen(): ReactNode {
  const rows = useDependencyRows();
  const coverage = useCoverage();
  const capabilities = useSetting(RELAY_CAPABILITIES_SETTING);
  const refusedMoves = useSetting(REFUSED_MOVES_SETTING);
  const [skippedIds, setSkippedIds] = useState<string[]>([]);
  if (!coverage || !rows || !capabilities || !refusedMoves) {
    return (
      <StackScreen title={TITLE}>
        <LoadingState />
      </StackScreen>
    );
  }

  const review = reviewCoverage(coverage, rows, { hasRelayChecks: capabilities.relayChecks, refusedMoves });
  if (review.uncoveredCount === 0) {
    return (
      <StackScreen title={TITLE}>
        <ScreenScroll>
          {review.watchedCount > 0 && <ConnectionBanner />}
          <CompleteState watchedCount={review.watchedCount} />
        </ScreenScroll>
      </StackScreen>
    );
  }

  const sections = buildCoverageSections(review, { skippedIds, setSkippedIds }, capabilities.serverReports);
  const selectedMonitors = review.movable.filter(({ id }) => !skippedIds.includes(id));
  return (
    <StackScreen
      title={TITLE}
      footer={
        review.movable.length === 0 ? undefined : (
          <MoveButton monitors={selectedMonitors} storedMonitors={rows.monitors} />
        )
      }
    >
      <VirtualList
        data={sections.flatMap(listItems)}
        keyExtractor={({ key }) => key}
        renderItem={({ item }) => item.element}
        ListHeaderComponent={<Summary review={review} />}
        contentContainerStyle={styles.content}
      />
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SCREEN_PADDING, paddingBottom: 24 },
  summary: { gap: 12 },
  texts: { gap: 4, paddingHorizontal: 4 },
  header: { paddingTop: 20, paddingBottom: 8 },
  footer: { paddingTop: 8 },
});
