import type { Monitor } from '@uptime/core/monitors/monitor';
import { formatCount, formatCountSentence } from '@uptime/core/text';
import { router } from 'expo-router';
import BellOff from 'lucide-react-native/icons/bell-off';
import FolderInput from 'lucide-react-native/icons/folder-input';
import Pause from 'lucide-react-native/icons/pause';
import Pencil from 'lucide-react-native/icons/pencil';
import Play from 'lucide-react-native/icons/play';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowFrame } from '../../components/card';
import { Icon } from '../../components/icon';
import type { MenuItem } from '../../components/menu-sheet';
import { DeleteMonitorsSheet } from '../../components/monitors/delete-monitors-sheet';
import { MuteSheet } from '../../components/monitors/mute-sheet';
import { Touchable } from '../../components/touchable';
import { fetchDependencyRows } from '../../engine/context/dependencies';
import { deleteMonitors } from '../../engine/edits/delete-monitors';
import { muteMonitors } from '../../engine/edits/silence-alerts';
import { extendMutes, moveMonitors, setMonitorsPaused } from '../../engine/edits/update-monitors';
import { useAction } from '../../hooks/use-action';
import { useToast } from '../../hooks/use-toast';
import { useServices } from '../../services/services-context';
import { useColors } from '../../theme/use-colors';
import { describeGroupDependency } from '../monitors/groups/group-dependency';
import { GroupPickerSheet } from '../monitors/groups/group-picker-sheet';

function BarButton({
  label,
  icon,
  isDestructive,
  isEnabled,
  onPress,
}: MenuItem & { isEnabled: boolean }): ReactNode {
  const color = isDestructive ? 'statusDown' : 'primary';
  return (
    <Touchable disabled={!isEnabled} onPress={onPress} style={styles.button}>
      <Icon icon={icon} color={color} />
      <AppText
        variant="footnoteStrong"
        color={color}
        numberOfLines={1}
        adjustsFontSizeToFit
        maxFontSizeMultiplier={1.3}
      >
        {label}
      </AppText>
    </Touchable>
  );
}

/** Can return a sentence for the toast. */
type BulkOperation = () => Promise<string | null> | Promise<void>;

interface SelectionBarProps {
  monitors: readonly Monitor[];
  onComplete: () => void;
}

export function SelectionBar({ monitors, onComplete }: SelectionBarProps): ReactNode {
  const services = useServices();
  const showToast = useToast();
  const colors = useColors();
  const [visibleSheet, setVisibleSheet] = useState<'mute' | 'move' | 'delete' | null>(null);
  // A filter can hide the last selected monitor while a sheet is open, such as when it recovers.
  if (visibleSheet !== null && monitors.length === 0) setVisibleSheet(null);
  const monitorIds = monitors.map(({ id }) => id);
  const countText = formatCount(monitors.length, 'monitor');
  const closeSheet = (): void => setVisibleSheet(null);

  const { run: runBulkAction, isRunning } = useAction(
    async (participle: string, applyChange: BulkOperation) => {
      const note = await applyChange();
      services.haptics.playFeedback('success');
      const sentence = formatCountSentence(monitors.length, 'monitor', participle);
      showToast(note ? `${sentence} ${note}` : sentence, 'success');
      onComplete();
    },
  );
  const isEnabled = monitors.length > 0 && !isRunning;
  const muteEndTimes = monitors.map(({ mutedUntil }) => mutedUntil ?? 0);

  async function moveToGroup(groupId: string | null): Promise<string | null> {
    await moveMonitors(services, monitorIds, groupId);
    return describeGroupDependency(await fetchDependencyRows(services.database), groupId);
  }

  function extendSelectedMutes(mutedUntil: number): void {
    runBulkAction('muted', () => extendMutes(services, monitorIds, mutedUntil));
  }

  return (
    <RowFrame role="toolbar" style={[styles.bar, { backgroundColor: colors.surface }]}>
      <BarButton
        label="Edit"
        icon={Pencil}
        isEnabled={isEnabled}
        onPress={() => router.navigate({ pathname: '/bulk-edit', params: { ids: monitorIds.join(',') } })}
      />
      <BarButton
        label="Pause"
        icon={Pause}
        isEnabled={isEnabled && monitors.some(({ isPaused }) => !isPaused)}
        onPress={() => runBulkAction('paused', () => setMonitorsPaused(services, monitorIds, true))}
      />
      <BarButton
        label="Resume"
        icon={Play}
        isEnabled={isEnabled && monitors.some(({ isPaused }) => isPaused)}
        onPress={() => runBulkAction('resumed', () => setMonitorsPaused(services, monitorIds, false))}
      />
      <BarButton label="Mute" icon={BellOff} isEnabled={isEnabled} onPress={() => setVisibleSheet('mute')} />
      <BarButton
        label="Move"
        icon={FolderInput}
        isEnabled={isEnabled}
        onPress={() => setVisibleSheet('move')}
      />
      <BarButton
        label="Delete"
        icon={Trash}
        isDestructive
        isEnabled={isEnabled}
        onPress={() => setVisibleSheet('delete')}
      />
      <MuteSheet
        title={`Mute ${countText}`}
        mutedUntil={Math.max(0, ...muteEndTimes)}
        onExtend={new Set(muteEndTimes).size > 1 ? extendSelectedMutes : undefined}
        isVisible={visibleSheet === 'mute'}
        onClose={closeSheet}
        onSelect={(mutedUntil) =>
          runBulkAction(mutedUntil > services.clock.now() ? 'muted' : 'unmuted', () =>
            muteMonitors(services, monitorIds, mutedUntil),
          )
        }
      />
      <GroupPickerSheet
        isVisible={visibleSheet === 'move'}
        onClose={closeSheet}
        onSelect={(groupId) => runBulkAction('moved', () => moveToGroup(groupId))}
      />
      <DeleteMonitorsSheet
        monitors={monitors}
        isVisible={visibleSheet === 'delete'}
        onClose={closeSheet}
        onConfirm={() => runBulkAction('deleted', () => deleteMonitors(services, monitorIds))}
      />
    </RowFrame>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row' },
  button: { flex: 1, minHeight: 56, alignItems: 'center', justifyContent: 'center', gap: 3 },
});
