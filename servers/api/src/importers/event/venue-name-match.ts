import { getDistanceM, type Coordinates } from '@cityvane/shared';
import {
  difference,
  intersection,
  isSubset,
  minBy,
  partition,
  uniq,
} from 'es-toolkit';
import {
  findSingleSite,
  listVenuesNear,
  SITE_RADIUS_M,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';
import {
  createVenueName,
  hasCompatibleType,
  isGenericName,
  isRoomName,
  isSimilarName,
  type VenueName,
} from './venue-name';
import type { VenueQuery } from './venue-query';
import {
  BRANCH_TYPE_WORDS,
  DISTRICT_TYPE_WORDS,
  VENUE_TYPE_WORDS,
} from './venue-words.constants';

/** Two publishers can give one large venue, such as a park, points this far apart. */
export const NAMED_VENUE_RADIUS_M = 500;

const MIN_UNIQUE_WORD_COUNT = 3;

/** As in Overture's "music_venue" and "campus_building". */
const VENUE_CATEGORY_WORDS = ['venue', 'building', 'auditorium'];

/** These have no rooms. */
const OUTDOOR_TYPE_IDS = ['park', 'playground', 'beach'];

/** A branch's full name may begin or end with its organization's: "County Library, Fernhill". */
export function listNameKeys(name: VenueName, sourceName: VenueName): string[] {
  return uniq([
    name.lookupKey,
    createVenueName([...sourceName.words, ...name.words]).lookupKey,
    createVenueName([...name.words, ...sourceName.words]).lookupKey,
  ]);
}

function listVenuesWithKeys(index: VenueIndex, keys: string[]): IndexedVenue[] {
  return uniq(keys.flatMap(key => index.venuesByName.get(key) ?? []));
}

function hasEqualName(venue: IndexedVenue, name: VenueName): boolean {
  return venue.names.some(({ text }) => text === name.text);
}

function hasType(venue: IndexedVenue, typeWord: string | undefined): boolean {
  return (
    typeWord !== undefined &&
    (venue.typeIds.includes(typeWord) ||
      venue.names.some(({ mainType }) => mainType === typeWord))
  );
}

/** "Fernhill Library" and "Fernhill Public Library", or "Fox Cinema" and the cinema "Fox". */
function hasVariantName(venue: IndexedVenue, name: VenueName): boolean {
  return (
    hasType(venue, name.mainType) &&
    venue.names.some(
      other =>
        hasCompatibleType(name, other) &&
        (isSubset(other.words, name.words) ||
          isSubset(name.words, other.words)),
    )
  );
}

/** Listed places outweigh gazetteer records, and must all be at one site. */
function findUniqueVenue(venues: IndexedVenue[]): IndexedVenue | null {
  const [places, records] = partition(venues, venue => venue.placeId !== null);
  const [place] = places;
  if (!place) {
    return findSingleSite(records);
  }
  return listVenuesNear(places, place).length === places.length ? place : null;
}

/** True for "Elm Park Public Library" and "Elm Library" if `name` is "Elm Park". */
function isBranchNamed(venue: IndexedVenue, name: VenueName): boolean {
  const requiredWords = difference(name.words, name.typeWords);
  return (
    requiredWords.length > 0 &&
    [...BRANCH_TYPE_WORDS].some(typeWord => hasType(venue, typeWord)) &&
    venue.names.some(({ words }) => isSubset(words, requiredWords))
  );
}

function isOutdoors(venue: IndexedVenue): boolean {
  return intersection(venue.typeIds, OUTDOOR_TYPE_IDS).length > 0;
}

/** Overture has a business for almost any word, so "Music" needs one whose category is a venue's. */
function isPlausibleVenue(venue: IndexedVenue, name: VenueName): boolean {
  const categoryWords = venue.typeIds.flatMap(typeId => typeId.split('_'));
  return (
    venue.placeId !== null ||
    categoryWords.length === 0 ||
    name.mainType !== undefined ||
    name.distinctiveWords.length >= MIN_UNIQUE_WORD_COUNT ||
    categoryWords.some(
      word => VENUE_TYPE_WORDS.has(word) || VENUE_CATEGORY_WORDS.includes(word),
    )
  );
}

function listNameMatches(
  index: VenueIndex,
  name: VenueName,
  { sourceName, hasRoom }: VenueQuery,
): IndexedVenue[] {
  const candidates = listVenuesWithKeys(index, listNameKeys(name, sourceName));
  const canBeBranch =
    !isRoomName(name) &&
    name.typeWords.every(
      word => BRANCH_TYPE_WORDS.has(word) || DISTRICT_TYPE_WORDS.has(word),
    );
  const branches = canBeBranch
    ? candidates.filter(venue => isBranchNamed(venue, name))
    : [];
  // In a library's feed, "Elm Park" is a branch and not the park, even if the branch is unknown.
  if (
    canBeBranch &&
    sourceName.typeWords.some(word => BRANCH_TYPE_WORDS.has(word))
  ) {
    return branches;
  }
  if (isGenericName(name)) {
    return [];
  }
  const namesakes = candidates.filter(
    venue =>
      (hasEqualName(venue, name) || hasVariantName(venue, name)) &&
      isPlausibleVenue(venue, name) &&
      !(hasRoom && isOutdoors(venue)),
  );
  return namesakes.length === 0 && hasRoom ? branches : namesakes;
}

/** Returns the only venue in the city that `name` can mean. */
export function findVenueByName(
  index: VenueIndex,
  name: VenueName,
  query: VenueQuery,
): IndexedVenue | null {
  const matches = listNameMatches(index, name, query);
  return (
    findUniqueVenue(matches) ??
    findUniqueVenue(matches.filter(venue => hasEqualName(venue, name)))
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
    ...listVenuesWithKeys(index, [name.lookupKey]),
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
    venue.names.some(other => isSimilarName(name, other)),
  );
  const isListed = (venue: IndexedVenue): boolean => venue.placeId !== null;
  const matches = [
    equalMatches.filter(isListed),
    similarMatches.filter(
      venue =>
        isListed(venue) && (!name.mainType || hasType(venue, name.mainType)),
    ),
    equalMatches,
    similarMatches,
  ].find(venues => venues.length > 0);
  return minBy(matches ?? [], venue => getDistanceM(venue, point)) ?? null;
}
