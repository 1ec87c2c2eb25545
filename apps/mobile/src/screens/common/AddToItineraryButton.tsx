import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import { AppButton } from '../../components/AppButton';
import { STALE_TIMES } from '../../constants/query.constants';
import { useCurrentTime } from '../../contexts/CurrentTimeContext';
import { useCoveredCities } from '../../hooks/queries/useCoveredCities';
import { useSavedItineraries } from '../../hooks/queries/useSavedItineraries';
import { useRequirePremium } from '../../hooks/useRequirePremium';
import { useSearchLocation } from '../../hooks/useSearchLocation';
import type { StopSubject } from '../../types/itinerary.types';
import { findCoveringCity } from '../../utils/city.utils';
import {
  canAddSubject,
  listUpcomingItineraries,
} from '../../utils/itinerary-draft.utils';
import { isPlannableEvent } from '../../utils/itinerary-event.utils';
import { AddToItinerarySheet } from './AddToItinerary/AddToItinerarySheet';

interface AddToItineraryButtonProps {
  subject: StopSubject;
  style?: StyleProp<ViewStyle>;
}

/** Offers the upcoming itineraries of the subject's city. Without any, it opens the form at once. */
export function AddToItineraryButton({
  subject,
  style,
}: AddToItineraryButtonProps): ReactElement | null {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const currentTime = useCurrentTime();
  const requirePremium = useRequirePremium();
  const { location } = useSearchLocation();
  const { data: cities = [] } = useCoveredCities();
  const { data: savedItineraries = [], isLoading } = useSavedItineraries({
    staleTime: STALE_TIMES.medium,
  });
  const [isSheetVisible, setSheetVisible] = useState(false);

  const point = subject.place ?? subject.event;
  if (
    !point ||
    (subject.event && !isPlannableEvent(subject.event, currentTime))
  ) {
    return null;
  }
  const cityKey =
    subject.event?.cityKey ?? findCoveringCity(cities, point)?.key ?? null;
  const itineraries = listUpcomingItineraries(
    savedItineraries,
    cityKey,
    currentTime,
  ).filter(itinerary => canAddSubject(itinerary, subject));
  const startPoint =
    cityKey === location?.cityKey
      ? undefined
      : { lat: point.lat, lng: point.lng };

  function openForm(): void {
    navigation.navigate('ItineraryForm', { subject, startPoint });
  }

  return (
    <>
      <AppButton
        label={t('itinerary.addTo.title')}
        icon={faRoute}
        variant="tinted"
        isBusy={isLoading}
        onPress={() =>
          requirePremium(
            'itinerary',
            itineraries.length > 0 ? () => setSheetVisible(true) : openForm,
          )
        }
        style={style}
      />
      {isSheetVisible && (
        <AddToItinerarySheet
          subject={subject}
          itineraries={itineraries}
          onCreate={openForm}
          onHidden={() => setSheetVisible(false)}
        />
      )}
    </>
  );
}
