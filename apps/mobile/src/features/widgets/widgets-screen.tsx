import { router } from 'expo-router';
import Blocks from 'lucide-react-native/icons/blocks';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactElement, type ReactNode, useState } from 'react';
import { type ScrollViewProps, StyleSheet, View } from 'react-native';
import { KeyboardAwareScrollView } from 'react-native-keyboard-controller';

import { AppText } from '../../components/app-text';
import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { ScreenScroll } from '../../components/screen-scroll';
import { SearchField } from '../../components/search-field';
import { SectionHeader } from '../../components/section';
import { StackScreen } from '../../components/stack-screen';
import { VirtualList } from '../../components/virtual-list';
import { queryVisibleMonitors } from '../../database/tables/monitors';
import { selectWidgetMonitors, WIDGET_SELECTION_SETTING } from '../../engine/widgets/widget-items';
import { useLiveQuery, useSetting } from '../../hooks/use-live-query';
import { SCREEN_PADDING } from '../../theme/metrics';
import { buildListEntries, type ListEntry } from './list-entries';
import { MonitorRow } from './monitor-row';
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
