import type { Dayjs } from 'dayjs';
import { useCurrentTime } from '../contexts/CurrentTimeContext';
import { useCoveredCities } from './queries/useCoveredCities';
import { useSavedEvents } from './queries/useSavedEvents';
import { useSavedPlaces } from './queries/useSavedPlaces';
import type { StopSubject } from '../types/itinerary.types';
import { isEventOnDay, isPlannableEvent } from '../utils/itinerary-event.utils';
import { toEventSubject, toPlaceSubject } from '../utils/itinerary-stop.utils';
import { getSavedPlaceCityKey } from '../utils/saved-list.utils';

/** The user's saved events on `day`, and then the saved places, of one city. */
export function useSavedSubjects(
  cityKey: string | null,
  day: Dayjs,
): StopSubject[] {
  const currentTime = useCurrentTime();
  const { data: cities = [] } = useCoveredCities();
  const { data: savedEvents = [] } = useSavedEvents();
  const { data: savedPlaces = [] } = useSavedPlaces();
  const events = savedEvents
    .flatMap(({ event }) => event ?? [])
    .filter(
      event =>
        event.cityKey === cityKey &&
        isEventOnDay(event, day) &&
        isPlannableEvent(event, currentTime),
    );
  const places = savedPlaces
    .filter(savedPlace => getSavedPlaceCityKey(savedPlace, cities) === cityKey)
    .flatMap(({ place }) => place ?? []);
  return [...events.map(toEventSubject), ...places.map(toPlaceSubject)];
}
