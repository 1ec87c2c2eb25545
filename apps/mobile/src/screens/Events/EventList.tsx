import { FlashList } from '@shopify/flash-list';
import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { RefreshControl, StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { CacheBanner } from '../../components/CacheBanner';
import { ErrorState } from '../../components/ErrorState';
import { EventCard } from '../../components/EventCard';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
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

export interface EventListProps {
  query: UseInfiniteQueryResult<CityEvent[]>;
  /** The planned time, else the current time. */
  startTime: Date;
  times: WindowTimes;
  /** Scrolls with the cards, which leaves them more height on a small phone. */
  filters: ReactElement;
  emptyState: ReactElement;
}

export function EventList({
  query,
  startTime,
  times,
  filters,
  emptyState,
}: EventListProps): ReactElement {
  const { t } = useTranslation();
  const openEvent = useOpenEvent();
  const refreshProps = usePullToRefresh(query.refetch);
  const paddingBottom = useBottomInset() + SPACING.md;
  const events = (query.data ?? []).filter(
    event => !hasEventEnded(event, startTime),
  );
  const canLoadMore =
    query.hasNextPage && !query.isFetching && !query.isFetchNextPageError;

  function renderItem({ item }: { item: EventListItem }): ReactElement {
    return typeof item === 'string' ? (
      <AppText variant="heading" role="heading" style={styles.heading}>
        {item}
      </AppText>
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
      onEndReachedThreshold={1}
      refreshControl={<RefreshControl {...refreshProps} />}
      // The default would scroll to a card that another category's list also has.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  header: { paddingTop: SPACING.sm },
  banner: { marginHorizontal: SPACING.gutter, marginVertical: SPACING.xs },
  heading: { paddingHorizontal: SPACING.gutter, paddingVertical: SPACING.sm },
  item: { paddingHorizontal: SPACING.gutter, paddingBottom: SPACING.sm },
});
