import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { EventCardSkeleton } from '../../components/EventCardSkeleton';
import { SPACING } from '../../constants/theme.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import {
  useDeleteItinerary,
  useSavedItineraries,
} from '../../hooks/queries/useSavedItineraries';
import { useShowError } from '../../hooks/useShowError';
import { useStartItinerary } from '../../hooks/useStartItinerary';
import type { SavedItinerary } from '../../types/response.types';
import { hasItineraryEnded } from '../../utils/itinerary-draft.utils';
import { sortUpcomingFirst } from '../../utils/saved-list.utils';
import { SavedItineraryCard } from './SavedItineraryCard';
import { SavedList } from './SavedList';

export function SavedItineraryList(): ReactElement {
  const { t } = useTranslation();
  const query = useSavedItineraries();
  const currentTime = useCurrentTime();
  const startItinerary = useStartItinerary();
  const showError = useShowError();
  const { mutateAsync: sendDeletion } = useDeleteItinerary();
  const deleteItinerary = useCallback(
    ({ id }: SavedItinerary) => sendDeletion(id).catch(showError),
    [sendDeletion, showError],
  );
  const itineraries =
    query.data &&
    sortUpcomingFirst(query.data, itinerary => ({
      startsAt: itinerary.request.startsAt,
      hasEnded: hasItineraryEnded(itinerary, currentTime),
    }));
  return (
    <SavedList
      kind="itineraries"
      query={query}
      entries={itineraries?.map(itinerary => ({
        id: itinerary.id,
        name: itinerary.name,
        cityKey: itinerary.cityKey,
        item: itinerary,
      }))}
      skeleton={<EventCardSkeleton />}
      header={
        <AppButton
          label={t('saved.itineraries.action')}
          icon={faRoute}
          variant="tinted"
          onPress={startItinerary}
          style={styles.startButton}
        />
      }
      renderEntry={({ item }, removeButton) => (
        <SavedItineraryCard
          itinerary={item}
          hasEnded={hasItineraryEnded(item, currentTime)}
          removeButton={removeButton}
        />
      )}
      onDelete={deleteItinerary}
    />
  );
}

const styles = StyleSheet.create({
  startButton: { marginTop: SPACING.gutter },
});
