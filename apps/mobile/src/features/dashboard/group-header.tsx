import type { DashboardLayout } from '@uptime/core/monitors/dashboard-layout';
import type { Group } from '@uptime/core/monitors/group';
import type { Integration } from '@uptime/core/monitors/integration';
import {
  formatStatusCounts,
  getLastObservedAt,
  isMutedAt,
  type StatusCounts,
} from '@uptime/core/monitors/monitor-summary';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import EllipsisVertical from 'lucide-react-native/icons/ellipsis-vertical';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { Icon } from '../../components/icon';
import { formatAge, TimeText } from '../../components/time-text';
import { Touchable } from '../../components/touchable';
import { updateGroup } from '../../engine/edits/edit-groups';
import { useAction } from '../../hooks/use-action';
import { useServices } from '../../services/services-context';
import { MIN_TOUCH_SIZE } from '../../theme/metrics';
import { MAX_CHIP_FONT_SCALE, MAX_HEADER_FONT_SCALE } from '../../theme/typography';
import type { GroupSection } from './dashboard-items';
import type { DashboardData } from './use-dashboard-data';

const MAX_LISTED_STATUS_COUNT = 2;

function describeCounts(counts: StatusCounts): string {
  const nonZeroCounts = Object.values(counts).filter((count) => count > 0);
  const totalCount = nonZeroCounts.reduce((sum, count) => sum + count, 0);
  if (counts.down > 0) return `${counts.down} of ${totalCount} down`;
  return nonZeroCounts.length > MAX_LISTED_STATUS_COUNT
    ? `${counts.up} of ${totalCount} up`
    : formatStatusCounts(counts);
}

/** A list row omits the age of a recent result, so the list's header shows that of the latest one. */
function CountsText({
  section: { counts, entries },
  layout,
}: {
  section: GroupSection;
  layout: DashboardLayout;
}): ReactNode {
  const observedAt = entries.reduce(
    (latestAt, { monitor }) => Math.max(latestAt, getLastObservedAt(monitor, []) ?? 0),
    0,
  );
  return (
    <AppText
      variant="caption"
      color="onSurfaceVariant"
      maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
      style={styles.detail}
    >
      <AppText
        variant="caption"
        color={counts.down > 0 ? 'statusDown' : 'onSurfaceVariant'}
        maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
      >
        {describeCounts(counts)}
      </AppText>
      {layout === 'list' && observedAt > 0 && (
        <TimeText
          variant="caption"
          color="onSurfaceVariant"
          maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
          getText={(now) => ` · ${formatAge(observedAt, now)}`}
        />
      )}
    </AppText>
  );
}

function describeSync({ isLocked, state, syncedAt }: Integration, isOffline: boolean, now: number): string {
  if (isLocked) return 'Locked';
  if (state === 'auth_failed') return 'Authentication failed';
  if (state === 'unreachable') return 'Unreachable';
  if (syncedAt === null) return 'Not synced yet';
  return `${isOffline ? 'Offline · synced' : 'Synced'} ${formatAge(syncedAt, now)}`;
}

function SyncLink({ integration, isOffline }: { integration: Integration; isOffline: boolean }): ReactNode {
  return (
    <Touchable
      role="link"
      onPress={() => router.navigate({ pathname: '/integration/[id]', params: { id: integration.id } })}
      style={styles.link}
    >
      <TimeText
        variant={integration.state === 'ok' ? 'caption' : 'captionStrong'}
        color={integration.state === 'ok' ? 'onSurfaceVariant' : 'statusDown'}
        maxFontSizeMultiplier={MAX_HEADER_FONT_SCALE}
        style={styles.linkText}
        getText={(now) => describeSync(integration, isOffline, now)}
      />
    </Touchable>
  );
}

interface GroupHeaderProps {
  section: GroupSection;
  data: DashboardData;
  /** False while a filter shows the monitors of collapsed groups. */
  isCollapsible: boolean;
  onOpenMenu: (group: Group) => void;
}

export function GroupHeader({ section, data, isCollapsible, onOpenMenu }: GroupHeaderProps): ReactNode {
  const { group, counts, isCollapsed } = section;
  const services = useServices();
  const collapseAction = useAction((groupId: string) =>
    updateGroup(services, groupId, { isCollapsed: !isCollapsed }),
  );
  const integration = data.context.integrations.find(({ id }) => id === group?.id);
  const hasCollapsedFailure = isCollapsed && counts.down + counts.degraded > 0;
  const title = (
    <>
      <AppText
        role="heading"
        variant="captionStrong"
        numberOfLines={1}
        maxFontSizeMultiplier={MAX_CHIP_FONT_SCALE}
        style={styles.name}
      >
        {group?.name ?? (data.groups.length === 0 ? 'Monitors' : 'No group')}
      </AppText>
      {group && isMutedAt(group, data.now) && (
        <View role="img" aria-label="Muted">
          <Icon icon={BellOff} size={13} />
        </View>
      )}
    </>
  );

  return (
    <View style={styles.header}>
      {group && isCollapsible ? (
        <Touchable
          aria-expanded={!isCollapsed}
          onPress={() => collapseAction.run(group.id)}
          onLongPress={() => onOpenMenu(group)}
          style={styles.title}
        >
          {title}
          <Icon icon={isCollapsed ? ChevronRight : ChevronDown} size={15} />
        </Touchable>
      ) : (
        <View style={styles.title}>{title}</View>
      )}
      {integration && !hasCollapsedFailure ? (
        <SyncLink integration={integration} isOffline={!data.network.isConnected} />
      ) : (
        <CountsText section={section} layout={data.layout} />
      )}
      {group && (
        <Touchable
          aria-label={`Options for ${group.name}`}
          onPress={() => onOpenMenu(group)}
          style={styles.menu}
        >
          <Icon icon={EllipsisVertical} size={16} />
        </Touchable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', paddingHorizontal: 4, marginBottom: -4 },
  title: {
    flex: 1,
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 4,
    paddingRight: 8,
  },
  name: { flexShrink: 1 },
  detail: { maxWidth: '60%', textAlign: 'right' },
  linkText: { textAlign: 'right' },
  link: { maxWidth: '60%', minHeight: MIN_TOUCH_SIZE, justifyContent: 'center' },
  menu: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    marginLeft: -6,
    marginRight: -14,
    alignItems: 'center',
    justifyContent: 'center',
  },
});
