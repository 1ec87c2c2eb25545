import { faRoute } from '@fortawesome/free-solid-svg-icons/faRoute';
import type { ReactElement } from 'react';
import { InfoRow } from '../../components/InfoRow';
import { useOpenItinerary } from '../../hooks/useOpenItinerary';
import type { ItineraryDraft } from '../../types/itinerary.types';
import { formatItinerarySummary } from '../../utils/itinerary-text.utils';

/** A row that opens a saved itinerary. */
export function ItineraryLink({
  itinerary,
}: {
  itinerary: ItineraryDraft;
}): ReactElement {
  const openItinerary = useOpenItinerary();
  return (
    <InfoRow
      icon={faRoute}
      tone="premium"
      text={itinerary.name}
      caption={formatItinerarySummary(itinerary)}
      onPress={() => openItinerary(itinerary.id)}
    />
  );
}
