import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { CacheBanner } from '../../components/CacheBanner';
import { SPACING } from '../../constants/theme.constants';
import { EventCategoryChips } from './EventCategoryChips';
import { EventFilterChips } from './EventFilterChips';
import type { EventResults } from './hooks/useEventResults';

interface EventResultsHeaderProps {
  results: EventResults;
  /** Omits the categories unless one is selected. */
  isCompact?: boolean;
}

export function EventResultsHeader({
  results,
  isCompact = false,
}: EventResultsHeaderProps): ReactElement {
  const { events, eventsQuery, filters, updateFilters } = results;
  return (
    <View style={styles.header}>
      {results.hasFilterSupport && <EventFilterChips results={results} />}
      {(!isCompact || filters.category !== null) && (
        <EventCategoryChips
          categoriesQuery={results.categoriesQuery}
          category={filters.category}
          onSelect={category => updateFilters({ category })}
        />
      )}
      {eventsQuery.isRefetchError && events.length > 0 && (
        <CacheBanner
          error={eventsQuery.error}
          updatedAt={eventsQuery.dataUpdatedAt}
          style={styles.banner}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: 2 },
  banner: { marginHorizontal: SPACING.gutter, marginVertical: SPACING.xs },
});
