// Finds a venue around a known point, where a similar name is enough.
import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { intersection, isSubset, minBy, uniq } from 'es-toolkit';
import {
  isListedPlace,
  listVenuesNear,
  SITE_RADIUS_M,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';
import { isGenericName, isSimilarName, type VenueName } from './venue-name';
import { hasEqualName, hasType } from './venue-name-match';

/** Two publishers can give one large venue, such as a park, points this far apart. */
export const NAMED_VENUE_RADIUS_M = 500;

const EVENT_HOST_TYPE_IDS = ['bar', 'entertainment'];

/** Businesses are named after their surroundings, so "Elm Square Pharmacy" needs a second sign to be "Elm Square". */
function hasSimilarName(
  venue: IndexedVenue,
  name: VenueName,
  isAtAddress: boolean,
): boolean {
  const canAddWords = name.mainType
    ? hasType(venue, name.mainType)
    : isAtAddress ||
      intersection(venue.typeIds, EVENT_HOST_TYPE_IDS).length > 0;
  return venue.names.some(
    other =>
      isSimilarName(name, other) &&
      (canAddWords ||
        other.lookupKey === name.lookupKey ||
        isSubset(name.words, other.words)),
  );
}

/** Returns the venue around `point` that has `name` or a similar one. A listed place is preferred. */
export function findVenueNear(
  index: VenueIndex,
  name: VenueName,
  point: Coordinates,
  addressVenues: IndexedVenue[],
): IndexedVenue | null {
  const candidates = uniq([
    ...(index.venuesByName.get(name.lookupKey) ?? []),
    ...name.distinctiveWords.flatMap(
      word => index.placesByFirstWord.get(word) ?? [],
    ),
    ...addressVenues,
  ]);
  const equalMatches = listVenuesNear(
    candidates,
    point,
    isGenericName(name) ? SITE_RADIUS_M : NAMED_VENUE_RADIUS_M,
  ).filter(venue => hasEqualName(venue, name));
  const similarMatches = listVenuesNear(candidates, point).filter(venue =>
    hasSimilarName(venue, name, addressVenues.includes(venue)),
  );
  const matches = [
    equalMatches.filter(isListedPlace),
    similarMatches.filter(isListedPlace),
    equalMatches,
    similarMatches,
  ].find(venues => venues.length > 0);
  return minBy(matches ?? [], venue => getDistanceM(venue, point)) ?? null;
}
