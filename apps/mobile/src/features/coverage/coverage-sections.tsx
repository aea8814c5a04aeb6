import { hasTargetSecrets } from '@uptime/checks/location-support';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount } from '@uptime/core/text';
import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { getMonitorTarget } from '../../components/monitors/monitor-text';
import { MONITOR_TYPE_APPEARANCE } from '../../components/monitors/monitor-type-appearance';
import { CheckboxRow } from '../../components/option-row';
import { ALERT_PATH_APPEARANCE } from '../../components/relay/alert-path-appearance';
import type { Tone } from '../../theme/colors';
import type { CoverageReview } from './actions/review-coverage';

export interface CoverageSection {
  title: string;
  link?: { label: string; onPress: () => void };
  footer?: string;
  rows: { id: string; element: ReactNode }[];
}

export interface MoveSelection {
  skippedIds: readonly string[];
  setSkippedIds: (ids: string[]) => void;
}

type SectionRow = CoverageSection['rows'][number];

function renderBadge({ config }: Pick<Monitor, 'config'>, tone?: Tone): ReactNode {
  return <IconBadge icon={MONITOR_TYPE_APPEARANCE[config.type].icon} tone={tone} />;
}

function buildMonitorRow(monitor: Monitor, subtitle: string, onPress: () => void, tone?: Tone): SectionRow {
  return {
    id: monitor.id,
    element: (
      <ListRow
        title={monitor.name}
        subtitle={subtitle}
        leading={renderBadge(monitor, tone)}
        onPress={onPress}
      />
    ),
  };
}

function buildIntegrationRow({
  integration: { id, name },
  alertPath,
  monitorCount,
}: CoverageReview['integrations'][number]): SectionRow {
  const { tone, icon, title } = ALERT_PATH_APPEARANCE[alertPath];
  return {
    id,
    element: (
      <ListRow
        title={name}
        subtitle={`${formatCount(monitorCount, 'monitor')} · ${title}`}
        leading={<IconBadge icon={icon} tone={tone} />}
        onPress={() => router.navigate({ pathname: '/integration/[id]', params: { id } })}
      />
    ),
  };
}

function openMonitor({ id }: Monitor): void {
  router.navigate({ pathname: '/monitor/[id]', params: { id } });
}

function openForm({ id }: Monitor): void {
  router.navigate({ pathname: '/monitor-form', params: { id } });
}

function buildMovableSection(
  monitors: readonly Monitor[],
  { skippedIds, setSkippedIds }: MoveSelection,
): CoverageSection {
  const hasSkipped = monitors.some(({ id }) => skippedIds.includes(id));
  return {
    title: 'The relay can check these',
    link: hasSkipped
      ? { label: 'Select all', onPress: () => setSkippedIds([]) }
      : { label: 'Select none', onPress: () => setSkippedIds(monitors.map(({ id }) => id)) },
    footer: 'It learns their addresses. Their history is kept.',
    rows: monitors.map((monitor) => {
      const { id, name, config } = monitor;
      const isSelected = !skippedIds.includes(id);
      const element = (
        <CheckboxRow
          title={name}
          subtitle={`${getMonitorTarget(monitor)}${hasTargetSecrets(config) ? ' · has secrets' : ''}`}
          leading={renderBadge(monitor, isSelected ? 'accent' : 'neutral')}
          isSelected={isSelected}
          onPress={() =>
            setSkippedIds(isSelected ? [...skippedIds, id] : skippedIds.filter((other) => other !== id))
          }
        />
      );
      return { id, element };
    }),
  };
}

/** Omits the empty sections. */
export function buildCoverageSections(
  { unchecked, movable, moving, unmovable, integrations }: CoverageReview,
  selection: MoveSelection,
  hasServerReports: boolean,
): CoverageSection[] {
  const sections: CoverageSection[] = [
    {
      title: 'Services that need attention',
      rows: integrations.filter(({ alertPath }) => alertPath !== 'phone_poll').map(buildIntegrationRow),
    },
    {
      title: 'Nobody is checking these',
      rows: unchecked.map(({ monitor, reason }) =>
        buildMonitorRow(monitor, reason, () => openMonitor(monitor), 'degraded'),
      ),
    },
    buildMovableSection(movable, selection),
    {
      title: 'Moving',
      rows: moving.map((monitor) =>
        buildMonitorRow(monitor, 'This phone checks it until the move is accepted', () =>
          openMonitor(monitor),
        ),
      ),
    },
    {
      title: 'Not for the relay',
      ...(hasServerReports && {
        footer:
          'A server that you watch can run HTTP, TCP and ping checks from inside your network. Open a monitor, and choose the server under “Check from”.',
      }),
      rows: unmovable.map(({ monitor, reason }) => buildMonitorRow(monitor, reason, () => openForm(monitor))),
    },
    {
      title: 'Connected services',
      footer: 'Turn on real-time alerts for a service, and its alerts reach you with the app closed.',
      rows: integrations.filter(({ alertPath }) => alertPath === 'phone_poll').map(buildIntegrationRow),
    },
  ];
  return sections.filter(({ rows }) => rows.length > 0);
}
