import { FlashList, type ListRenderItemInfo } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { RefreshControl, StyleSheet, View } from 'react-native';
import { ErrorState } from '../../components/ErrorState';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { SPACING } from '../../constants/theme.constants';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useNearbyRefresh } from '../../hooks/useNearbyRefresh';
import {
  groupEventsByDay,
  type EventListItem,
} from '../../utils/event-list.utils';
import { getNextPageStatus } from '../../utils/next-page.utils';
import { EventCard } from '../common/EventCard';
import { EventGroupHeading } from './EventGroupHeading';
import { EventListFooter } from './EventListFooter';
import { EventResultsHeader } from './EventResultsHeader';
import type { EventResults } from './hooks/useEventResults';

interface EventListProps {
  results: EventResults;
  emptyState: ReactElement;
}

function renderItem({
  item,
  index,
}: ListRenderItemInfo<EventListItem>): ReactElement {
  return typeof item === 'string' ? (
    <EventGroupHeading title={item} isFirst={index === 0} />
  ) : (
    <View style={styles.item}>
      <EventCard event={item} />
    </View>
  );
}

export function EventList({
  results,
  emptyState,
}: EventListProps): ReactElement {
  const { events, eventsQuery, categoriesQuery, times } = results;
  const refreshProps = useNearbyRefresh(() => {
    categoriesQuery.refetch();
    return eventsQuery.refetch();
  });
  const paddingBottom = useBottomInset() + SPACING.md;
  const canLoadMore = getNextPageStatus(eventsQuery) === 'available';

  function renderWithoutEvents(): ReactElement {
    const { error, isPending, hasNextPage, refetch } = eventsQuery;
    if (error) {
      return <ErrorState error={error} onRetry={refetch} />;
    }
    // With a next page, every loaded event has ended but later ones exist.
    return isPending || hasNextPage ? <EventCardSkeleton /> : emptyState;
  }

  return (
    <FlashList
      testID="event-list"
      data={groupEventsByDay(events, times)}
      renderItem={renderItem}
      keyExtractor={item => (typeof item === 'string' ? item : item.id)}
      getItemType={item => typeof item}
      ListHeaderComponent={<EventResultsHeader results={results} />}
      ListEmptyComponent={renderWithoutEvents()}
      ListEmptyComponentStyle={styles.item}
      ListFooterComponent={
        events.length > 0 ? <EventListFooter results={results} /> : null
      }
      ListFooterComponentStyle={styles.item}
      onEndReached={canLoadMore ? eventsQuery.fetchNextPage : undefined}
      onEndReachedThreshold={1}
      keyboardShouldPersistTaps="handled"
      refreshControl={<RefreshControl {...refreshProps} />}
      // The default would scroll to a card that another category's list also has.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  item: { paddingHorizontal: SPACING.gutter, paddingBottom: SPACING.sm },
});
