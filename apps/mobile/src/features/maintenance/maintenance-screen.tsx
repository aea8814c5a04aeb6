import { getNextOccurrence, type MaintenanceWindow } from '@uptime/core/monitors/maintenance-window';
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
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { useCurrentMinute } from '../../components/time/use-current-minute';
import { queryMaintenanceWindows } from '../../database/tables/maintenance-windows';
import { useLiveQuery } from '../../hooks/use-live-query';
import { describeNextOccurrence, describeSchedule, describeScope, getWindowPhase } from './describe-window';
import { useScopeOptions } from './use-scope-options';

const SECTIONS = [
  { phase: 'running', title: 'In progress' },
  { phase: 'upcoming', title: 'Upcoming' },
  { phase: 'ended', title: 'Ended' },
] as const;

function openWindowForm(id?: string): void {
  router.navigate({ pathname: '/maintenance-form', params: id === undefined ? {} : { id } });
}

function WindowList(): ReactNode {
  const windows = useLiveQuery(queryMaintenanceWindows);
  const scopeOptions = useScopeOptions();
  const now = useCurrentMinute();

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

  const getStartAt = ({ schedule }: MaintenanceWindow): number =>
    getNextOccurrence(schedule, now)?.startAt ?? 0;
  return SECTIONS.map(({ phase, title }) => {
    const phaseWindows = windows
      .filter(({ schedule }) => getWindowPhase(schedule, now) === phase)
      .sort((first, second) => getStartAt(first) - getStartAt(second));
    if (phaseWindows.length === 0) return null;
    return (
      <Section key={phase} title={title}>
        <RowCard>
          {phaseWindows.map(({ id, name, schedule, ...scope }) => (
            <ListRow
              key={id}
              title={name}
              subtitle={`${describeNextOccurrence(schedule, now)} · ${describeScope(scope, scopeOptions)}\n${describeSchedule(schedule)}`}
              leading={
                <IconBadge
                  icon={schedule.kind === 'weekly' ? Repeat : Wrench}
                  tone={phase === 'running' ? 'accent' : 'neutral'}
                />
              }
              onPress={() => openWindowForm(id)}
            />
          ))}
        </RowCard>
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
        <WindowList />
      </ScreenScroll>
    </StackScreen>
  );
}
