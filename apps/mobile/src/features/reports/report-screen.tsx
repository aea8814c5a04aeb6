import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { router } from 'expo-router';
import CalendarRange from 'lucide-react-native/icons/calendar-range';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import FileSpreadsheet from 'lucide-react-native/icons/file-spreadsheet';
import FileText from 'lucide-react-native/icons/file-text';
import Share from 'lucide-react-native/icons/share';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { CardSegment } from '../../components/card';
import { Chip } from '../../components/chip';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconButton } from '../../components/icon-button';
import { MenuSheet } from '../../components/menu-sheet';
import { ScreenScroll } from '../../components/screen-scroll';
import { SectionHeader } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { queryGroups } from '../../database/tables/groups';
import { queryMonitors } from '../../database/tables/monitors';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { SCREEN_PADDING } from '../../theme/metrics';
import type { Report } from './actions/fetch-report';
import { formatMonth } from './actions/report-text';
import { shareReportCsv, shareReportPdf } from './actions/share-report';
import { ReportMonitorRow, ReportSummary } from './report-cards';
import { useReport, useReportMonths } from './use-report';

const TITLE = 'Report';

interface GroupChipsProps {
  groups: readonly Group[];
  groupId: string | null;
  onChange: (groupId: string | null) => void;
}

function GroupChips({ groups, groupId, onChange }: GroupChipsProps): ReactNode {
  if (groups.length === 0) return null;
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.chipScroll}
      contentContainerStyle={styles.chips}
    >
      {[{ id: null, name: 'All' }, ...groups].map(({ id, name }) => (
        <Chip key={id} label={name} isSelected={id === groupId} onPress={() => onChange(id)} />
      ))}
    </ScrollView>
  );
}

function ReportList({
  report,
  onRetry,
}: {
  report: Report | null | undefined;
  onRetry: () => void;
}): ReactNode {
  if (report === undefined) return <LoadingState />;
  if (report === null) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={TriangleAlert}
          tone="neutral"
          title="Couldn’t read this month"
          message="Its history is unchanged."
        >
          <Button label="Try again" onPress={onRetry} />
        </EmptyState>
      </ScreenScroll>
    );
  }
  if (report.rows.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={CalendarRange}
          tone="neutral"
          title="Nothing to report"
          message="These monitors were added after this month."
        />
      </ScreenScroll>
    );
  }
  return (
    <VirtualList
      data={report.rows}
      keyExtractor={({ monitorId }) => monitorId}
      renderItem={({ item, index }) => (
        <CardSegment isFirst={index === 0} isLast={index === report.rows.length - 1}>
          <ReportMonitorRow row={item} report={report} />
        </CardSegment>
      )}
      ListHeaderComponent={
        <View style={styles.listHeader}>
          <ReportSummary report={report} />
          <SectionHeader title="Monitors" detail="Worst first" />
        </View>
      }
      contentContainerStyle={styles.list}
    />
  );
}

function MonthlyReport({
  monitors,
  groups,
}: {
  monitors: readonly Monitor[];
  groups: readonly Group[];
}): ReactNode {
  const services = useServices();
  const months = useReportMonths(monitors);
  // The last complete month is the one that people report.
  const [chosenMonthIndex, setChosenMonthIndex] = useState(1);
  const [chosenGroupId, setChosenGroupId] = useState<string | null>(null);
  const [isShareVisible, setIsShareVisible] = useState(false);
  const monthIndex = Math.min(chosenMonthIndex, months.length - 1);
  const month = months[monthIndex] ?? months[0];
  const usedGroupIds = new Set(monitors.map((monitor) => monitor.groupId));
  const usedGroups = groups.filter(({ id }) => usedGroupIds.has(id));
  const groupId = usedGroupIds.has(chosenGroupId) ? chosenGroupId : null;
  const { report, retry } = useReport(month, groupId);
  const shareAction = useAction(async (shareReport: typeof shareReportPdf) => {
    if (report) await shareReport(services, report);
  });

  return (
    <StackScreen
      title={TITLE}
      action={
        <IconButton
          icon={Share}
          label="Share"
          isLoading={shareAction.isRunning}
          isDisabled={!report?.rows.length}
          onPress={() => setIsShareVisible(true)}
        />
      }
    >
      <View style={styles.monthRow}>
        <AppText role="heading" variant="title" aria-live="polite" style={styles.month}>
          {formatMonth(month)}
        </AppText>
        <IconButton
          icon={ChevronLeft}
          label="Previous month"
          isDisabled={monthIndex === months.length - 1}
          onPress={() => setChosenMonthIndex(monthIndex + 1)}
        />
        <IconButton
          icon={ChevronRight}
          label="Next month"
          isDisabled={monthIndex === 0}
          onPress={() => setChosenMonthIndex(monthIndex - 1)}
        />
      </View>
      <GroupChips groups={usedGroups} groupId={groupId} onChange={setChosenGroupId} />
      <ReportList report={report} onRetry={retry} />
      <MenuSheet
        title={`Share ${formatMonth(month)}`}
        isVisible={isShareVisible}
        onClose={() => setIsShareVisible(false)}
        items={[
          {
            label: 'PDF',
            description: 'For a customer: names, figures and incident times',
            icon: FileText,
            onPress: () => shareAction.run(shareReportPdf),
          },
          {
            label: 'CSV',
            description: 'For a spreadsheet: a row for each monitor',
            icon: FileSpreadsheet,
            onPress: () => shareAction.run(shareReportCsv),
          },
        ]}
      />
    </StackScreen>
  );
}

export function ReportScreen(): ReactNode {
  const monitors = useLiveQuery(queryMonitors);
  const groups = useLiveQuery(queryGroups);
  if (monitors !== undefined && groups !== undefined && monitors.length > 0)
    return <MonthlyReport monitors={monitors} groups={groups} />;
  return (
    <StackScreen title={TITLE}>
      <ScreenScroll>
        {monitors?.length === 0 ? (
          <EmptyState
            icon={CalendarRange}
            title="No report yet"
            message="Each month’s uptime, incidents and downtime appear here, ready to share."
          >
            <Button label="Add monitor" onPress={() => router.navigate('/monitor-form')} />
          </EmptyState>
        ) : (
          <LoadingState />
        )}
      </ScreenScroll>
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  monthRow: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: SCREEN_PADDING + 4,
    paddingRight: SCREEN_PADDING - 4,
  },
  month: { flex: 1 },
  chipScroll: { flexGrow: 0, flexShrink: 0 },
  chips: { gap: 8, paddingHorizontal: SCREEN_PADDING },
  listHeader: { gap: 12, paddingVertical: 8 },
  list: { paddingHorizontal: SCREEN_PADDING },
});
