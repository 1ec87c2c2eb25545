import {
  HOUR_MS,
  MAX_ITINERARY_HOURS,
  MIN_ITINERARY_HOURS,
  type Itinerary,
  type ItineraryRequest,
  type ItineraryStop,
} from '@cityvane/shared';
import type { AppDependencies } from '../../types/dependency.types';
import type { PlannedStop } from '../../types/itinerary.types';
import { createInvalidParameterError } from '../../utils/api-error';
import { getUtcOffsetMinutes } from '../../utils/timezone.utils';
import { validatePlannedTime } from '../account/access.service';
import { addDistance, toCityEvent } from '../event/event.service';
import { getLocationInfo } from '../location/location.service';
import {
  addOptionalCandidates,
  loadRequiredCandidates,
} from './candidate-loader';
import { planItinerary } from './planner';
import { createPlanningContext } from './planning-context';
import { getVisitedPlaces } from './visited-places';

function validatePeriod(
  { startsAt, endsAt }: ItineraryRequest,
  now: Date,
): void {
  validatePlannedTime('startsAt', new Date(startsAt), now);
  const hours = (Date.parse(endsAt) - Date.parse(startsAt)) / HOUR_MS;
  const isInRange =
    hours >= MIN_ITINERARY_HOURS && hours <= MAX_ITINERARY_HOURS;
  if (!isInRange) {
    throw createInvalidParameterError(
      'endsAt',
      `must be ${MIN_ITINERARY_HOURS} to ${MAX_ITINERARY_HOURS} hours after startsAt`,
    );
  }
}

async function toItineraryStops(
  dependencies: AppDependencies,
  request: ItineraryRequest,
  timezone: string,
  stops: PlannedStop[],
): Promise<ItineraryStop[]> {
  const visitedPlaces = await getVisitedPlaces(dependencies, stops, {
    origin: request,
    isPremium: true,
  });
  // An import can remove a place between the planning and this query.
  const listedStops = stops.filter(
    stop => stop.event || visitedPlaces.has(stop),
  );
  return listedStops.map(stop => ({
    ...stop,
    place: visitedPlaces.get(stop)?.place ?? null,
    event:
      stop.event &&
      addDistance(
        toCityEvent(
          stop.event,
          stop.event.timezone,
          dependencies.config.PUBLIC_URL,
        ),
        request,
      ),
    utcOffsetMinutes: getUtcOffsetMinutes(new Date(stop.arrivesAt), timezone),
  }));
}

export async function createItinerary(
  dependencies: AppDependencies,
  userId: string,
  request: ItineraryRequest,
): Promise<Itinerary> {
  const { database, clock, weatherProvider } = dependencies;
  validatePeriod(request, clock.getCurrentTime());
  const origin = { lat: request.lat, lng: request.lng };
  const { cityKey, timezone } = await getLocationInfo(dependencies, origin);
  const forecast = await weatherProvider.getForecast(origin);
  const context = createPlanningContext(request, timezone, forecast);

  const required = await loadRequiredCandidates(database, context);
  const candidates =
    cityKey === null || request.maxAddedStopCount === 0
      ? required.candidates
      : await addOptionalCandidates(database, context, required.candidates, {
          userId,
          cityKey,
        });
  const { stops, omittedStops, warningCodes } = planItinerary(
    context,
    candidates,
  );
  return {
    cityKey,
    stops: await toItineraryStops(dependencies, request, timezone, stops),
    omittedStops: [
      ...required.unlistedIds.map(id => ({
        id,
        name: null,
        reasonCode: 'not_listed' as const,
      })),
      ...omittedStops,
    ],
    warningCodes,
  };
}
