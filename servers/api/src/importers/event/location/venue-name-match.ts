// Finds a venue anywhere in the city by its name alone.
import {
  difference,
  intersection,
  isSubset,
  partition,
  uniq,
} from 'es-toolkit';
import {
  findSingleSite,
  isListedPlace,
  listVenuesNear,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';
import {
  createVenueName,
  hasCompatibleType,
  isGenericName,
  isRoomName,
  type VenueName,
} from './venue-name';
import type { VenueQuery } from './venue-query';
import {
  BRANCH_TYPE_WORDS,
  DISTRICT_TYPE_WORDS,
  VENUE_TYPE_WORDS,
} from './venue-words.constants';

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

export function hasEqualName(venue: IndexedVenue, name: VenueName): boolean {
  return venue.names.some(({ text }) => text === name.text);
}

export function hasType(
  venue: IndexedVenue,
  typeWord: string | undefined,
): boolean {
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
  const [places, records] = partition(venues, isListedPlace);
  const [place] = places;
  if (!place) {
    return findSingleSite(records);
  }
  return listVenuesNear(places, place).length === places.length ? place : null;
}

/** True for "Elm Park Public Library" and "Elm Library" if `name` is "Elm Park". */
function isBranchNamed(venue: IndexedVenue, name: VenueName): boolean {
  const requiredWords = difference(name.words, [...name.typeWords, 'branch']);
  return (
    requiredWords.length > 0 &&
    [...BRANCH_TYPE_WORDS].some(typeWord => hasType(venue, typeWord)) &&
    venue.names.some(({ words }) => isSubset(words, requiredWords))
  );
}

function containsName(venue: IndexedVenue, name: VenueName): boolean {
  return venue.names.some(({ words }) => isSubset(words, name.words));
}

function isOutdoors(venue: IndexedVenue): boolean {
  return intersection(venue.typeIds, OUTDOOR_TYPE_IDS).length > 0;
}

/** Overture has a business for almost any word, so "Music" needs one whose category is a venue's. */
function isPlausibleVenue(venue: IndexedVenue, name: VenueName): boolean {
  const categoryWords = venue.typeIds.flatMap(typeId => typeId.split('_'));
  return (
    isListedPlace(venue) ||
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
  const candidates = uniq(
    listNameKeys(name, sourceName).flatMap(
      key => index.venuesByName.get(key) ?? [],
    ),
  );
  const canBeBranch =
    !isRoomName(name) &&
    name.typeWords.every(
      word => BRANCH_TYPE_WORDS.has(word) || DISTRICT_TYPE_WORDS.has(word),
    );
  const branches = canBeBranch
    ? candidates.filter(venue => isBranchNamed(venue, name))
    : [];
  // In a library's feed, "Elm Park" is a branch, even an unknown one, unless that is "Elm Library".
  const isNamesakeOfBranch =
    branches.length > 0 &&
    !branches.some(branch => containsName(branch, name)) &&
    candidates.some(venue => isOutdoors(venue) && hasEqualName(venue, name));
  if (
    canBeBranch &&
    !isNamesakeOfBranch &&
    sourceName.typeWords.some(word => BRANCH_TYPE_WORDS.has(word))
  ) {
    return branches;
  }
  if (isGenericName(name)) {
    return [];
  }
  const nameMatches = candidates.filter(
    venue =>
      (hasEqualName(venue, name) || hasVariantName(venue, name)) &&
      isPlausibleVenue(venue, name) &&
      !(hasRoom && isOutdoors(venue)),
  );
  return nameMatches.length === 0 && hasRoom ? branches : nameMatches;
}

/** Returns the only venue in the city that `name` can mean. */
export function findVenueByName(
  index: VenueIndex,
  name: VenueName,
  query: VenueQuery,
): IndexedVenue | null {
  return findUniqueVenue(listNameMatches(index, name, query));
}
