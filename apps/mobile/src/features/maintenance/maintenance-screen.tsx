import { getNextOccurrence, type MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
import { MINUTE_MS } from '@uptime/core/time';
import { router } from 'expo-router';
import Plus from 'lucide-react-native/icons/plus';
import Repeat from 'lucide-react-native/icons/repeat';
import Wrench from 'lucide-react-native/icons/wrench';
import type { ReactNode } from 'react';

import { Button } from '../../components/button';
import { RowCard } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { IconBadge } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { UnsentChangesBanner } from '../../components/relay/unsent-changes-banner';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { useCurrentTime } from '../../hooks/use-clock-value';
import { useLiveQuery } from '../../hooks/use-live-query';
import { describeNextOccurrence, describeSchedule, describeScope, getWindowPhase } from './describe-window';
import { EndNowRow } from './end-now-row';
import { type ScopeOptions, useScopeOptions } from './use-scope-options';

const SECTIONS = [
  { phase: 'running', title: 'In progress' },
  { phase: 'upcoming', title: 'Upcoming' },
  { phase: 'ended', title: 'Ended' },
] as const;

function openWindowForm(id?: string): void {
  router.navigate({ pathname: '/maintenance-form', params: id === undefined ? {} : { id } });
}

interface WindowRowProps {
  window: MaintenanceWindow;
  scopeOptions: ScopeOptions;
  now: number;
}

function WindowRow({ window, scopeOptions, now }: WindowRowProps): ReactNode {
  const { id, name, schedule } = window;
  return (
    <ListRow
      title={name}
      subtitle={`${describeNextOccurrence(schedule, now)} · ${describeScope(window, scopeOptions)}\n${describeSchedule(schedule)}`}
      leading={<IconBadge icon={schedule.kind === 'weekly' ? Repeat : Wrench} />}
      onPress={() => openWindowForm(id)}
    />
  );
}

/** The next window comes first, and of those that have ended, the latest. */
function getSortKey({ schedule }: MaintenanceWindow, now: number): number {
  return getNextOccurrence(schedule, now)?.startAt ?? (schedule.kind === 'once' ? -schedule.endAt : 0);
}

function WindowList(): ReactNode {
  const windows = useLiveQuery(queryMaintenanceWindows);
  const scopeOptions = useScopeOptions();
  const now = useCurrentTime(MINUTE_MS);

  if (windows === undefined || scopeOptions === undefined) return <LoadingState />;
  if (windows.length === 0) {
    return (
      <EmptyState
        icon={Wrench}
        title="No maintenance planned"
        message="During planned work, monitors send no alerts and their uptime does not suffer."
      >
        <Button label="Plan maintenance" icon={Plus} onPress={openWindowForm} />
      </EmptyState>
    );
  }

  const renderRow = (window: MaintenanceWindow): ReactNode => (
    <WindowRow key={window.id} window={window} scopeOptions={scopeOptions} now={now} />
  );
  return SECTIONS.map(({ phase, title }) => {
    const phaseWindows = windows
      .filter(({ schedule }) => getWindowPhase(schedule, now) === phase)
      .sort((first, second) => getSortKey(first, now) - getSortKey(second, now));
    if (phaseWindows.length === 0) return null;
    return (
      <Section key={phase} title={title}>
        {phase === 'running' ? (
          phaseWindows.map((window) => (
            <RowCard key={window.id}>
              {renderRow(window)}
              <EndNowRow window={window} now={now} />
            </RowCard>
          ))
        ) : (
          <RowCard>{phaseWindows.map(renderRow)}</RowCard>
        )}
      </Section>
    );
  });
}

export function MaintenanceScreen(): ReactNode {
  return (
    <StackScreen
      title="Maintenance"
      action={<IconButton icon={Plus} label="Add maintenance" isPrimary onPress={openWindowForm} />}
    >
      <ScreenScroll>
        <UnsentChangesBanner />
        <WindowList />
      </ScreenScroll>
    </StackScreen>
  );
}
