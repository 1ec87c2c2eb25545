import {
  ItineraryRequestSchema,
  type ItineraryRequest,
  type SavedItinerary,
  type SavedItineraryBody,
} from '@cityvane/shared';
import { Value } from '@sinclair/typebox/value';
import { invariant } from 'es-toolkit';
import type { Pool } from 'pg';
import {
  countOtherItineraries,
  findSavedItinerary,
  listSavedItineraries,
  upsertSavedItinerary,
} from '../../db/repositories/saved-itinerary.repository';
import type { AppDependencies } from '../../types/dependency.types';
import type {
  StoredItinerary,
  StoredStop,
} from '../../types/saved-itinerary.types';
import { ApiError, createInvalidParameterError } from '../../utils/api-error';
import { getUtcOffsetMinutes } from '../../utils/timezone.utils';
import {
  runInUserTransaction,
  type AuthenticatedUser,
} from '../account/session.service';
import { getLocationInfo } from '../location/location.service';
import { checkItineraries } from './itinerary-check';
import { validateStopTimes } from './stop-times';
import { toStoredStops } from './stored-stops';

const MAX_SAVED_ITINERARY_COUNT = 50;

export async function getSavedItineraries(
  dependencies: AppDependencies,
  user: AuthenticatedUser,
): Promise<SavedItinerary[]> {
  const itineraries = await listSavedItineraries(
    dependencies.database,
    user.id,
  );
  return checkItineraries(dependencies, itineraries, user.isPremium);
}

function getDefaultRequest(
  stops: Omit<StoredStop, 'utcOffsetMinutes'>[],
): ItineraryRequest {
  const firstStop = stops[0];
  const lastStop = stops.at(-1);
  invariant(firstStop && lastStop, 'stops is empty');
  const { lat, lng, arrivesAt } = firstStop;
  return { lat, lng, startsAt: arrivesAt, endsAt: lastStop.departsAt };
}

function storeItinerary(
  database: Pool,
  userId: string,
  itinerary: StoredItinerary,
): Promise<void> {
  return runInUserTransaction(database, userId, async transaction => {
    const otherCount = await countOtherItineraries(
      transaction,
      userId,
      itinerary.id,
    );
    if (otherCount >= MAX_SAVED_ITINERARY_COUNT) {
      throw new ApiError(
        409,
        'saved_itinerary_limit',
        `An account can save at most ${MAX_SAVED_ITINERARY_COUNT} itineraries`,
      );
    }
    await upsertSavedItinerary(transaction, userId, itinerary);
  });
}

/** Creates or replaces the itinerary, and returns it as `getSavedItineraries` would. */
export async function saveItinerary(
  dependencies: AppDependencies,
  user: AuthenticatedUser,
  id: string,
  body: SavedItineraryBody,
): Promise<SavedItinerary> {
  const { database, clock } = dependencies;
  const savedAt = clock.getCurrentTime();
  const name = body.name.trim();
  if (name === '') {
    throw createInvalidParameterError('name', 'must not be blank');
  }
  validateStopTimes(body.stops, savedAt);

  const previous = await findSavedItinerary(database, user.id, id);
  const stops = await toStoredStops(
    dependencies,
    body.stops,
    previous?.stops ?? [],
  );
  const request = body.request
    ? (Value.Clean(ItineraryRequestSchema, body.request) as ItineraryRequest)
    : getDefaultRequest(stops);
  const { cityKey, timezone } = await getLocationInfo(dependencies, request);
  const itinerary = {
    id,
    name,
    cityKey,
    request,
    savedAt,
    stops: stops.map(stop => ({
      ...stop,
      utcOffsetMinutes: getUtcOffsetMinutes(new Date(stop.arrivesAt), timezone),
    })),
  };
  await storeItinerary(database, user.id, itinerary);

  const [savedItinerary] = await checkItineraries(
    dependencies,
    [itinerary],
    user.isPremium,
  );
  invariant(savedItinerary, 'checkItineraries returned no itinerary');
  return savedItinerary;
}
