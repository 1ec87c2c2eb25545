import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppText } from '../../components/AppText';
import { ErrorState } from '../../components/ErrorState';
import { MAX_TITLE_SCALE } from '../../components/TabScreen';
import { MAP_ZOOMS } from '../../constants/map.constants';
import { SPACING } from '../../constants/theme.constants';
import { useIsLargeText } from '../../hooks/useIsLargeText';
import { useIsShortScreen } from '../../hooks/useIsShortScreen';
import { toEventMarker } from '../../utils/map-marker.utils';
import { getNextPageStatus } from '../../utils/next-page.utils';
import { EventCard } from '../common/EventCard';
import { ResultsMap } from '../common/ResultsMap';
import { ShowMoreButton } from '../common/ResultsMap/ShowMoreButton';
import { EventResultsHeader } from './EventResultsHeader';
import type { EventResults } from './hooks/useEventResults';

/** A card whose title has two lines. */
const CARD_HEIGHT = 112;

/** For the map's credit alone, because the List button is in the header. */
const FOOTER_HEIGHT = 36;

interface EventMapProps {
  results: EventResults;
  emptyState: ReactElement;
}

export function EventMap({ results, emptyState }: EventMapProps): ReactElement {
  const { t } = useTranslation();
  const isShortScreen = useIsShortScreen();
  const isLargeText = useIsLargeText();
  // Either leaves little of the map beside a selected card.
  const isCompact = isShortScreen || isLargeText;
  const { events, eventsQuery, params } = results;
  const { lat, lng } = results.scope;
  const { radiusM } = results.filters;
  const locatedEvents = events.filter(event => event.isLocationExact);
  const unlocatedCount = events.length - locatedEvents.length;
  const extent =
    locatedEvents.length > 0
      ? { points: locatedEvents, maxZoom: MAP_ZOOMS.neighbourhood }
      : { points: [{ lat, lng }], maxZoom: MAP_ZOOMS.city };

  function renderWithoutEvents(): ReactNode {
    const { error, isSuccess, hasNextPage, refetch } = eventsQuery;
    if (error) {
      return <ErrorState error={error} onRetry={refetch} />;
    }
    return isSuccess && !hasNextPage && emptyState;
  }

  function renderEvent(eventId: string): ReactNode {
    const event = events.find(({ id }) => id === eventId);
    return (
      event && <EventCard isEmbedded isCompact={isCompact} event={event} />
    );
  }

  return (
    <>
      <EventResultsHeader results={results} isCompact={isCompact} />
      {unlocatedCount > 0 && (
        <AppText
          variant="caption"
          color="textMuted"
          maxFontSizeMultiplier={MAX_TITLE_SCALE}
          style={styles.note}
        >
          {t('events.unlocated', { count: unlocatedCount })}
        </AppText>
      )}
      <ResultsMap
        focus={{
          ...extent,
          key: JSON.stringify(params),
          isLoading: eventsQuery.isPending,
        }}
        markers={locatedEvents.map(toEventMarker)}
        circles={
          radiusM === null ? [] : [{ lat, lng, radiusM, tone: 'accent' }]
        }
        selectionHeight={CARD_HEIGHT}
        footerHeight={FOOTER_HEIGHT}
        notice={events.length === 0 && renderWithoutEvents()}
        renderSelection={renderEvent}
        renderActions={() => (
          <ShowMoreButton
            status={getNextPageStatus(eventsQuery)}
            onPress={eventsQuery.fetchNextPage}
          />
        )}
      />
    </>
  );
}

const styles = StyleSheet.create({
  note: { marginHorizontal: SPACING.gutter, marginBottom: SPACING.xs },
});
