import type { PlaceLookupQuery, SavedPlace } from '@cityvane/shared';
import {
  insertSavedPlace,
  listSavedPlaces,
} from '../../db/repositories/saved-place.repository';
import type {
  AppDependencies,
  CoreDependencies,
} from '../../types/dependency.types';
import { ApiError } from '../../utils/api-error';
import { createPlaceNotFoundError } from './place-error';
import { lookUpPlaces } from './place-lookup.service';
import {
  runInUserTransaction,
  type AuthenticatedUser,
} from '../account/session.service';

const MAX_SAVED_PLACE_COUNT = 500;

export async function getSavedPlaces(
  dependencies: AppDependencies,
  user: AuthenticatedUser,
  query: PlaceLookupQuery,
): Promise<SavedPlace[]> {
  const records = await listSavedPlaces(dependencies.database, user.id);
  const placeIds = records.map(record => record.placeId);
  const places = await lookUpPlaces(dependencies, user, placeIds, query);
  const placeById = new Map(places.map(place => [place.id, place]));
  return records.map(({ placeId, name, savedAt, cityKey }) => {
    const place = placeById.get(placeId) ?? null;
    return {
      placeId,
      name: place?.name ?? name,
      savedAt: savedAt.toISOString(),
      cityKey,
      place,
    };
  });
}

export function savePlace(
  { database, clock }: CoreDependencies,
  userId: string,
  placeId: string,
): Promise<void> {
  return runInUserTransaction(database, userId, async transaction => {
    const records = await listSavedPlaces(transaction, userId);
    if (records.some(record => record.placeId === placeId)) {
      return;
    }
    if (records.length >= MAX_SAVED_PLACE_COUNT) {
      throw new ApiError(
        409,
        'saved_place_limit',
        `An account can save at most ${MAX_SAVED_PLACE_COUNT} places`,
      );
    }
    const isListed = await insertSavedPlace(
      transaction,
      userId,
      placeId,
      clock.getCurrentTime(),
    );
    if (!isListed) {
      throw createPlaceNotFoundError();
    }
  });
}
