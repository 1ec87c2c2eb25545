import { getDistanceM } from '@cityvane/shared';
import { compact, minBy } from 'es-toolkit';
import type {
  Listing,
  ProfileCandidate,
} from '../../types/place-profile.types';
import {
  isLandmark,
  listNameKeys,
  toNameKey,
} from '../../utils/place-mention.utils';
import { groupByWikidataId } from '../../utils/wikidata.utils';

/** A listing marks a park's entrance, whereas the place is at its centre. */
const MAX_LANDMARK_DISTANCE_M = 500;
/** A chain's next branch can be a few streets away. */
const MAX_BUSINESS_DISTANCE_M = 150;

function indexByName(
  places: ProfileCandidate[],
  listings: Listing[],
): Map<string, ProfileCandidate[]> {
  const placesByNameKey = new Map<string, ProfileCandidate[]>(
    compact(listings.flatMap(({ names }) => names.map(toNameKey))).map(key => [
      key,
      [],
    ]),
  );
  for (const place of placesByNameKey.size > 0 ? places : []) {
    for (const key of listNameKeys(place)) {
      placesByNameKey.get(key)?.push(place);
    }
  }
  return placesByNameKey;
}

/**
 * Returns a function that finds the places which one of `listings` describes: those with its
 * Wikidata id, else the nearest with its name.
 */
export function createListingMatcher(
  places: ProfileCandidate[],
  listings: Listing[],
): (listing: Listing) => ProfileCandidate[] {
  const placesByWikidataId = groupByWikidataId(places);
  const placesByNameKey = indexByName(places, listings);

  function findNearestNameMatch({
    names,
    point,
  }: Listing): ProfileCandidate | undefined {
    if (!point) {
      return undefined;
    }
    const nearbyPlaces = names
      .flatMap(name => placesByNameKey.get(toNameKey(name)) ?? [])
      .filter(
        place =>
          getDistanceM(point, place) <=
          (isLandmark(place)
            ? MAX_LANDMARK_DISTANCE_M
            : MAX_BUSINESS_DISTANCE_M),
      );
    return minBy(nearbyPlaces, place => getDistanceM(point, place));
  }

  return listing =>
    placesByWikidataId.get(listing.wikidataId ?? '') ??
    compact([findNearestNameMatch(listing)]);
}
