import { router } from 'expo-router';
import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Blocks from 'lucide-react-native/icons/blocks';
import CircleMinus from 'lucide-react-native/icons/circle-minus';
import CirclePlus from 'lucide-react-native/icons/circle-plus';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactElement, type ReactNode, useState } from 'react';
import { type ScrollViewProps, StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { CardSegment } from '../../components/card';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { Icon } from '../../components/icon';
import { IconButton } from '../../components/icon-button';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { SearchField } from '../../components/search-field';
import { SectionHeader } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { selectWidgetMonitors, WIDGET_SELECTION_SETTING } from '../../engine/widgets/widget-items';
import { useAction } from '../../hooks/use-action';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { SCREEN_PADDING } from '../../theme/metrics';
import { moveWidgetMonitor, toggleWidgetMonitor } from './actions/edit-selection';
import { buildListEntries, type ListEntry, type MonitorEntry } from './list-entries';
import { WidgetSettings } from './widget-settings';

const MIN_SEARCHABLE_MONITOR_COUNT = 10;

function ListHint({ children }: { children: string }): ReactNode {
  return (
    <AppText color="onSurfaceVariant" style={styles.hint}>
      {children}
    </AppText>
  );
}

/** Keeps the search field and its first two matches above the keyboard. */
function renderScrollView(props: ScrollViewProps): ReactElement<ScrollViewProps> {
  return <KeyboardAwareScrollView {...props} bottomOffset={120} />;
}

export function MonitorRow({ entry }: { entry: MonitorEntry }): ReactNode {
  const { monitor, isSelected, isFirst, isLast } = entry;
  const services = useServices();
  const toggleAction = useAction(() => {
    services.haptics.playFeedback('selection');
    return toggleWidgetMonitor(services, monitor.id);
  });
  const moveAction = useAction((offset: -1 | 1) => {
    services.haptics.playFeedback('selection');
    return moveWidgetMonitor(services, monitor.id, offset);
  });
  const moveButtons = (
    <>
      <IconButton
        icon={ArrowUp}
        label={`Move ${monitor.name} up`}
        isDisabled={isFirst}
        onPress={() => moveAction.run(-1)}
      />
      <IconButton
        icon={ArrowDown}
        label={`Move ${monitor.name} down`}
        isDisabled={isLast}
        onPress={() => moveAction.run(1)}
      />
    </>
  );
  return (
    <CardSegment isFirst={isFirst} isLast={isLast}>
      <ListRow
        title={monitor.name}
        aria-label={`${isSelected ? 'Remove' : 'Add'} ${monitor.name}`}
        leading={
          isSelected ? (
            <Icon icon={CircleMinus} size={22} />
          ) : (
            <Icon icon={CirclePlus} color="primary" size={22} />
          )
        }
        trailing={null}
        control={isSelected ? moveButtons : undefined}
        onPress={toggleAction.run}
      />
    </CardSegment>
  );
}

function WidgetList(): ReactNode {
  const monitors = useLiveQuery(queryVisibleMonitors);
  const selection = useSetting(WIDGET_SELECTION_SETTING);
  const [searchText, setSearchText] = useState('');

  if (monitors === undefined || selection === undefined) return <LoadingState />;
  if (monitors.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={Blocks}
          title="Nothing to show yet"
          message="Widgets show the status of your monitors without opening the app."
        >
          <Button label="Add monitor" icon={Plus} onPress={() => router.navigate('/monitor-form')} />
        </EmptyState>
      </ScreenScroll>
    );
  }

  const selectedMonitors = selectWidgetMonitors(monitors, selection);
  const isSearchable = monitors.length >= MIN_SEARCHABLE_MONITOR_COUNT;

  function renderEntry({ item: entry }: { item: ListEntry }): ReactElement {
    switch (entry.kind) {
      case 'monitor':
        return <MonitorRow entry={entry} />;
      case 'selectedHeader':
        return (
          <View style={styles.header}>
            <SectionHeader title="On your widgets" detail={String(entry.count)} />
            {entry.count === 0 && <ListHint>Add monitors from the list below.</ListHint>}
          </View>
        );
      case 'otherHeader':
        return (
          <View style={styles.header}>
            <SectionHeader title="More monitors" detail={String(entry.count)} />
            {isSearchable && (
              <SearchField label="Search monitors" value={searchText} onChangeText={setSearchText} />
            )}
            {entry.count === 0 && <ListHint>No other monitor has that name.</ListHint>}
          </View>
        );
    }
  }

  return (
    <VirtualList
      data={selection.isCustom ? buildListEntries(monitors, selectedMonitors, searchText) : []}
      keyExtractor={({ key }) => key}
      getItemType={({ kind }) => kind}
      renderItem={renderEntry}
      renderScrollComponent={renderScrollView}
      ListHeaderComponent={
        <WidgetSettings selectedMonitors={selectedMonitors} isCustom={selection.isCustom} />
      }
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.list}
    />
  );
}

export function WidgetsScreen(): ReactNode {
  return (
    <StackScreen title="Widgets">
      <WidgetList />
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: SCREEN_PADDING, paddingTop: 8, paddingBottom: 24 },
  header: { gap: 8, paddingTop: 20, paddingBottom: 8 },
  hint: { paddingHorizontal: 4 },
});
