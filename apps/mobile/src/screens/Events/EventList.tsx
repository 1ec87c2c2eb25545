import { FlashList, type ListRenderItemInfo } from '@shopify/flash-list';
import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { RefreshControl, StyleSheet, View } from 'react-native';
import { CacheBanner } from '../../components/CacheBanner';
import { ErrorState } from '../../components/ErrorState';
import { EventCard } from '../../components/EventCard';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { HeadingRow } from '../../components/HeadingRow';
import { RetryRow } from '../../components/RetryRow';
import { SPACING } from '../../constants/theme.constants';
import { useBottomInset } from '../../hooks/useBottomInset';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import type { CityEvent } from '../../types/response.types';
import {
  groupEventsByDay,
  type EventListItem,
  type WindowTimes,
} from '../../utils/event-list.utils';
import { hasEventEnded, hasEventStarted } from '../../utils/event-time.utils';

export interface EventResultsProps {
  query: UseInfiniteQueryResult<CityEvent[]>;
  times: WindowTimes;
  /** Scrolls with the cards, which leaves them more height on a small phone. */
  filters: ReactElement;
  emptyState: ReactElement;
}

interface EventListProps extends EventResultsProps {
  /** A control beside the first heading. */
  headingAction: ReactNode;
  /** Called when the user pulls to refresh `query`. */
  onRefresh(): void;
}

export function EventList({
  query,
  times,
  filters,
  emptyState,
  headingAction,
  onRefresh,
}: EventListProps): ReactElement {
  const { t } = useTranslation();
  const openEvent = useOpenEvent();
  const { startTime } = times;
  const refreshProps = usePullToRefresh(() => {
    onRefresh();
    return query.refetch();
  });
  const paddingBottom = useBottomInset() + SPACING.md;
  const events = (query.data ?? []).filter(
    event => !hasEventEnded(event, startTime),
  );
  const canLoadMore =
    query.hasNextPage && !query.isFetching && !query.isFetchNextPageError;

  function renderItem({
    item,
    index,
  }: ListRenderItemInfo<EventListItem>): ReactElement {
    return typeof item === 'string' ? (
      <View style={styles.heading}>
        <HeadingRow title={item}>{index === 0 && headingAction}</HeadingRow>
      </View>
    ) : (
      <View style={styles.item}>
        <EventCard
          event={item}
          hasStarted={hasEventStarted(item, startTime)}
          currentYear={times.localCurrentTime.year()}
          onPress={openEvent}
        />
      </View>
    );
  }

  function renderWithoutEvents(): ReactElement {
    if (query.error) {
      return <ErrorState error={query.error} onRetry={query.refetch} />;
    }
    // With a next page, every loaded event has ended but later ones exist.
    return query.isPending || query.hasNextPage ? (
      <EventCardSkeleton />
    ) : (
      emptyState
    );
  }

  return (
    <FlashList
      testID="event-list"
      data={groupEventsByDay(events, times)}
      renderItem={renderItem}
      keyExtractor={item => (typeof item === 'string' ? item : item.id)}
      getItemType={item => typeof item}
      ListHeaderComponent={
        <View style={styles.header}>
          {filters}
          {query.isRefetchError && events.length > 0 && (
            <CacheBanner
              error={query.error}
              updatedAt={query.dataUpdatedAt}
              style={styles.banner}
            />
          )}
        </View>
      }
      ListEmptyComponent={renderWithoutEvents()}
      ListEmptyComponentStyle={styles.item}
      ListFooterComponent={
        <View style={styles.item}>
          {query.isFetchingNextPage && <EventCardSkeleton cardCount={1} />}
          {query.isFetchNextPageError && !query.isFetching && (
            <RetryRow
              message={t('events.nextPageFailed')}
              onRetry={query.fetchNextPage}
            />
          )}
        </View>
      }
      onEndReached={canLoadMore ? query.fetchNextPage : undefined}
      keyboardShouldPersistTaps="handled"
      onEndReachedThreshold={1}
      refreshControl={<RefreshControl {...refreshProps} />}
      // The default would scroll to a card that another category's list also has.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: SPACING.xs },
  banner: { marginHorizontal: SPACING.gutter, marginVertical: SPACING.xs },
  heading: { paddingHorizontal: SPACING.gutter },
  item: { paddingHorizontal: SPACING.gutter, paddingBottom: SPACING.sm },
});
