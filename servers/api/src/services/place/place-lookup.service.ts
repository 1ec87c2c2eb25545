import type {
  PlaceDetail,
  PlaceLookup,
  PlaceLookupQuery,
} from '@cityvane/shared';
import {
  listPlaceDetails,
  listPlacesByIds,
} from '../../db/repositories/place-lookup.repository';
import type { AppDependencies } from '../../types/dependency.types';
import { findPriceSymbol } from '../../utils/currency.utils';
import { parseOptionalOrigin } from '../../utils/origin.utils';
import { isOsmElementId } from '../../utils/osm-id.utils';
import { formatPhoneNumber } from '../../utils/phone.utils';
import { createPlaceNotFoundError } from './place-error';
import { createMappingContext, getPhotoUrl, toPlace } from './place-mapping';
import { listOpeningPeriods, listUnknownDays } from './weekly-hours';
import {
  requirePremium,
  resolveReferenceTime,
} from '../account/access.service';
import type { AuthenticatedUser } from '../account/session.service';

/** Returns the listed places among `placeIds`, in no particular order, with the fields of `user`'s tier. */
export async function lookUpPlaces(
  { database, clock, config }: AppDependencies,
  user: AuthenticatedUser | null,
  placeIds: string[],
  query: PlaceLookupQuery,
): Promise<PlaceLookup[]> {
  const referenceTime = resolveReferenceTime(clock, user, query.referenceTime);
  const origin = parseOptionalOrigin(query);
  const rows = await listPlacesByIds(database, placeIds, referenceTime);
  const context = createMappingContext(
    config.PUBLIC_URL,
    referenceTime,
    user?.isPremium ?? false,
  );
  return rows.map(row => toPlace(row, origin, context));
}

/** Returns the listed places among `placeIds`, in no particular order. */
export async function getPlaceDetails(
  { database, clock, config }: AppDependencies,
  user: AuthenticatedUser | null,
  placeIds: string[],
  query: PlaceLookupQuery = {},
): Promise<PlaceDetail[]> {
  const { id: userId, isPremium } = requirePremium(user, 'Place detail');
  const referenceTime = resolveReferenceTime(clock, user, query.referenceTime);
  const origin = parseOptionalOrigin(query);
  const rows = await listPlaceDetails(
    database,
    placeIds,
    userId,
    referenceTime,
  );
  const context = createMappingContext(
    config.PUBLIC_URL,
    referenceTime,
    isPremium,
  );
  return rows.map(row => {
    const week = context.getWeek(row.timezone);
    return {
      // A Premium context sets every optional property.
      ...(toPlace(row, origin, context) as Required<PlaceLookup>),
      hours: listOpeningPeriods(row.openIntervals, row.knownIntervals, week),
      firstDay: week.firstDay,
      unknownHoursDays: listUnknownDays(row.knownIntervals, week),
      photos: row.photos.map(({ id, credit, sourceUrl }) => ({
        url: getPhotoUrl(config.PUBLIC_URL, id),
        credit,
        sourceUrl,
      })),
      priceSymbol: findPriceSymbol(row.countryCode),
      website: row.website,
      phone: row.phone && formatPhoneNumber(row.phone, row.countryCode),
      description: row.description,
      priceText: row.priceText,
      menuUrl: row.menuUrl,
      osmId: row.recordIds.find(isOsmElementId) ?? null,
      isSaved: row.isSaved,
      userRating: row.userRating,
    };
  });
}

export async function getPlaceDetail(
  dependencies: AppDependencies,
  user: AuthenticatedUser | null,
  placeId: string,
  query: PlaceLookupQuery,
): Promise<PlaceDetail> {
  const [place] = await getPlaceDetails(dependencies, user, [placeId], query);
  if (!place) {
    throw createPlaceNotFoundError();
  }
  return place;
}
