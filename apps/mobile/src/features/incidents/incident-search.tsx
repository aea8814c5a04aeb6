import { formatCount } from '@uptime/core/text';
import SearchX from 'lucide-react-native/icons/search-x';
import { type ReactNode, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button } from '../../components/button';
import { EmptyState, LoadingState } from '../../components/empty-state';
import { PagedRowList } from '../../components/paged-row-list';
import { ScreenScroll } from '../../components/screen-scroll';
import { SearchField } from '../../components/search-field';
import { SectionHeader } from '../../components/section';
import { SCREEN_PADDING } from '../../theme/metrics';
import type { DisplayedIncident } from './components/displayed-incident';
import { useOpenIncidents } from './components/use-incidents';
import { OutageRow } from './history-rows';
import { useEndedOutages } from './incident-history';
import { AcknowledgementGuard, OpenIncidents } from './open-incidents';
import { FilterChips } from './search/filter-chips';
import {
  clearDeletedSubjects,
  createIncidentMatcher,
  EMPTY_FILTER,
  filterOpenIncidents,
  type IncidentFilter,
  isFilterEmpty,
  type SearchSources,
} from './search/incident-filter';
import { type EndedSearch, useEndedSearch, useSearchSources } from './search/use-incident-search';

function SearchFooter({ search: { state, loadNextPage } }: { search: EndedSearch }): ReactNode {
  switch (state) {
    case 'running':
      return <LoadingState message="Searching older incidents…" />;
    case 'truncated':
      return <Button label="Show older incidents" variant="text" onPress={loadNextPage} />;
    case 'failed':
      return <Button label="The search stopped early. Try again" variant="text" onPress={loadNextPage} />;
    case 'complete':
      return null;
  }
}

interface SearchResultsProps {
  filter: IncidentFilter;
  sources: SearchSources;
  openIncidents: readonly DisplayedIncident[];
  onClear: () => void;
}

/** Its `key` changes with `filter`. */
function SearchResults({ filter, sources, openIncidents, onClear }: SearchResultsProps): ReactNode {
  // eslint-disable-next-line react-hooks/exhaustive-deps -- `filter` is a new object with the same values.
  const isMatch = useMemo(() => createIncidentMatcher(filter, sources), [sources]);
  const openMatches = filterOpenIncidents(openIncidents, filter, isMatch);
  const search = useEndedSearch(filter, isMatch);
  const outages = useEndedOutages(search.roots, openIncidents);
  const isComplete = search.state === 'complete';

  if (isComplete && openMatches.length === 0 && outages.length === 0) {
    return (
      <ScreenScroll>
        <EmptyState
          icon={SearchX}
          tone="neutral"
          title="No incident matches"
          message="Search looks at names, groups, causes and your notes. Try other words or fewer filters."
        >
          <Button label="Clear search and filters" variant="secondary" onPress={onClear} />
        </EmptyState>
      </ScreenScroll>
    );
  }
  const countText = isComplete ? formatCount(outages.length, 'incident') : `${outages.length} so far`;
  return (
    <PagedRowList
      rows={outages}
      renderRow={(outage) => <OutageRow outage={outage} isInSeries={false} />}
      header={
        <View style={styles.header}>
          {openMatches.length > 0 && <OpenIncidents incidents={openMatches} />}
          {outages.length > 0 && <SectionHeader title="Ended" detail={countText} />}
        </View>
      }
      footer={<SearchFooter search={search} />}
    />
  );
}

/** The search field and the filters. `children` show until one of them is used. */
export function IncidentSearch({ children }: { children: ReactNode }): ReactNode {
  const [chosenFilter, setChosenFilter] = useState(EMPTY_FILTER);
  const sources = useSearchSources();
  const openIncidents = useOpenIncidents();
  if (sources === undefined || openIncidents === undefined) return <LoadingState />;
  const filter = clearDeletedSubjects(chosenFilter, sources);
  const updateFilter = (fields: Partial<IncidentFilter>): void => setChosenFilter({ ...filter, ...fields });

  return (
    <>
      <View style={styles.field}>
        <SearchField
          label="Name, group, cause or note"
          autoFocus
          value={filter.query}
          onChangeText={(query) => updateFilter({ query })}
        />
      </View>
      <FilterChips filter={filter} sources={sources} onChange={updateFilter} />
      {isFilterEmpty(filter) ? (
        children
      ) : (
        <SearchResults
          key={JSON.stringify(filter)}
          filter={filter}
          sources={sources}
          openIncidents={openIncidents}
          onClear={() => setChosenFilter(EMPTY_FILTER)}
        />
      )}
      <AcknowledgementGuard incidents={openIncidents} />
    </>
  );
}

const styles = StyleSheet.create({
  field: { paddingHorizontal: SCREEN_PADDING },
  header: { gap: 16, paddingVertical: 8 },
});
