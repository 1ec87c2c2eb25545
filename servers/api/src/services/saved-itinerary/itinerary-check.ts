import type { ItineraryStop, SavedItinerary } from '@cityvane/shared';
import { compact, uniqBy } from 'es-toolkit';
import type {
  AppDependencies,
  ForecastHour,
} from '../../types/dependency.types';
import type {
  SavedItineraryStop,
  StoredItinerary,
  StoredStop,
} from '../../types/saved-itinerary.types';
import { hasMoved } from '../event/event-comparison';
import { lookUpEvents } from '../event/event.service';
import { isOutdoorsInWetWeather } from '../itinerary/stop-weather';
import { getVisitedPlaces } from '../itinerary/visited-places';

interface StopConditions {
  isClosed: boolean;
  forecast: ForecastHour[];
  now: Date;
}

function isPast(timestamp: string, now: Date): boolean {
  return new Date(timestamp) <= now;
}

function listProblemCodes(
  stop: StoredStop & ItineraryStop,
  { isClosed, forecast, now }: StopConditions,
): SavedItineraryStop['problemCodes'] {
  const { place, event, plannedEvent, arrivesAt, departsAt } = stop;
  if (isPast(departsAt, now)) {
    return [];
  }
  if (!place && !event) {
    // Many feeds drop an event once it has started.
    const isUnderWay =
      plannedEvent &&
      isPast(plannedEvent.startsAt, now) &&
      isPast(arrivesAt, now);
    return isUnderWay ? [] : ['withdrawn'];
  }
  return compact([
    isClosed && 'closed',
    event && plannedEvent && hasMoved(plannedEvent, event) && 'moved',
    isOutdoorsInWetWeather(stop, forecast) && 'wet_weather',
  ] as const);
}

/** Returns one forecast for each city with an itinerary that has not ended. */
async function getForecastsByCityKey(
  { weatherProvider }: AppDependencies,
  itineraries: StoredItinerary[],
  now: Date,
): Promise<Map<string | null, ForecastHour[]>> {
  const upcomingItineraries = itineraries.filter(({ stops }) =>
    stops.some(stop => !isPast(stop.departsAt, now)),
  );
  const forecasts = new Map<string | null, ForecastHour[]>();
  for (const { cityKey, request } of uniqBy(
    upcomingItineraries,
    itinerary => itinerary.cityKey,
  )) {
    forecasts.set(cityKey, await weatherProvider.getForecast(request));
  }
  return forecasts;
}

/** Adds the current place or event, and the problems, to every stop. */
export async function checkItineraries(
  dependencies: AppDependencies,
  itineraries: StoredItinerary[],
  isPremium: boolean,
): Promise<SavedItinerary[]> {
  const now = dependencies.clock.getCurrentTime();
  const stops = itineraries.flatMap(itinerary => itinerary.stops);
  const visitedPlaces = await getVisitedPlaces(dependencies, stops, {
    origin: null,
    isPremium,
  });
  const eventById = await lookUpEvents(
    dependencies,
    stops.filter(stop => stop.kind === 'event').map(stop => stop.id),
  );
  const forecasts = await getForecastsByCityKey(dependencies, itineraries, now);
  return itineraries.map(itinerary => ({
    ...itinerary,
    savedAt: itinerary.savedAt.toISOString(),
    stops: itinerary.stops.map(storedStop => {
      const visit = visitedPlaces.get(storedStop);
      const event = storedStop.plannedEvent && eventById.get(storedStop.id);
      const stop = {
        ...storedStop,
        place: visit?.place ?? null,
        event: event ?? null,
      };
      const problemCodes = listProblemCodes(stop, {
        isClosed: visit?.isClosedDuringVisit ?? false,
        forecast: forecasts.get(itinerary.cityKey) ?? [],
        now,
      });
      return { ...stop, problemCodes };
    }),
  }));
}
