import type { SavedItineraryBody } from '@cityvane/shared';
import type { ItineraryDraft } from '../types/itinerary.types';
import type { Received } from '../types/response.types';

export function toSavedItineraryBody({
  name,
  request,
  stops,
}: ItineraryDraft): Received<SavedItineraryBody> {
  return {
    name,
    request,
    stops: stops.map(stop => ({
      place: stop.kind === 'place' ? { id: stop.id } : null,
      event: stop.kind === 'event' ? { id: stop.id } : null,
      reasonCode: stop.reasonCode,
      arrivesAt: stop.arrivesAt,
      departsAt: stop.departsAt,
      travelMinutes: stop.travelMinutes,
      travelMode: stop.travelMode,
    })),
  };
}
