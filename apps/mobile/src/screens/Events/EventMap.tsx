import type { Coordinates } from '@cityvane/shared';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../../components/AppText';
import { CacheBanner } from '../../components/CacheBanner';
import { ErrorState } from '../../components/ErrorState';
import { EventCard } from '../../components/EventCard';
import { MAP_ZOOMS } from '../../constants/map.constants';
import { SPACING } from '../../constants/theme.constants';
import { useOpenEvent } from '../../hooks/useOpenEvent';
import { hasEventEnded, hasEventStarted } from '../../utils/event-time.utils';
import { toEventMarker } from '../../utils/map-marker.utils';
import { getNextPageStatus } from '../../utils/next-page.utils';
import { ResultsMap } from '../common/ResultsMap';
import { ShowMoreButton } from '../common/ResultsMap/ShowMoreButton';
import type { EventResultsProps } from './EventList';

/** A card whose title has two lines. */
const CARD_HEIGHT = 120;

interface EventMapProps extends EventResultsProps {
  /** Identifies the filters. The map fits the events again when it changes. */
  filtersKey: string;
  /** The map's centre when no event has a location. */
  searchPoint: Coordinates;
}

export function EventMap({
  query,
  times,
  filters,
  emptyState,
  filtersKey,
  searchPoint,
}: EventMapProps): ReactElement {
  const { t } = useTranslation();
  const openEvent = useOpenEvent();
  const { startTime } = times;
  const events = (query.data ?? []).filter(
    event => !hasEventEnded(event, startTime),
  );
  const locatedEvents = events.filter(event => event.isLocationExact);
  const unlocatedCount = events.length - locatedEvents.length;
  const extent =
    locatedEvents.length > 0
      ? { points: locatedEvents, maxZoom: MAP_ZOOMS.neighbourhood }
      : { points: [searchPoint], maxZoom: MAP_ZOOMS.city };

  function renderWithoutEvents(): ReactNode {
    if (query.error) {
      return <ErrorState error={query.error} onRetry={query.refetch} />;
    }
    return query.isSuccess && !query.hasNextPage && emptyState;
  }

  function renderEvent(eventId: string): ReactNode {
    const event = events.find(({ id }) => id === eventId);
    return (
      event && (
        <EventCard
          isEmbedded
          event={event}
          hasStarted={hasEventStarted(event, startTime)}
          currentYear={times.localCurrentTime.year()}
          onPress={openEvent}
        />
      )
    );
  }

  return (
    <>
      <View style={styles.header}>
        {filters}
        {query.isRefetchError && events.length > 0 && (
          <CacheBanner
            error={query.error}
            updatedAt={query.dataUpdatedAt}
            style={styles.note}
          />
        )}
        {unlocatedCount > 0 && (
          <AppText variant="caption" color="textMuted" style={styles.note}>
            {t('events.unlocated', { count: unlocatedCount })}
          </AppText>
        )}
      </View>
      <ResultsMap
        focus={{ ...extent, key: filtersKey, isLoading: query.isPending }}
        markers={locatedEvents.map(toEventMarker)}
        selectionHeight={CARD_HEIGHT}
        notice={events.length === 0 && renderWithoutEvents()}
        renderSelection={renderEvent}
        renderActions={() => (
          <ShowMoreButton
            status={getNextPageStatus(query)}
            onPress={query.fetchNextPage}
          />
        )}
      />
    </>
  );
}

const styles = StyleSheet.create({
  header: { paddingVertical: SPACING.xs },
  note: { marginHorizontal: SPACING.gutter, marginVertical: SPACING.xs },
});
