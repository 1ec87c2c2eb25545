// Compares the venues of two events that may be one.
import { getDistanceM } from '@cityvane/shared';
import { intersection, intersectionBy, isSubset, partition } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { LocatedEvent } from '../location/event-location';
import { getAddressKey, type StreetAddress } from '../location/venue-address';
import { SITE_RADIUS_M } from '../location/venue-index';
import {
  hasCompatibleType,
  isGenericName,
  isRoomName,
  isSimilarName,
  type VenueName,
} from '../location/venue-name';
import { NAMED_VENUE_RADIUS_M } from '../location/venue-nearby-match';
import { createVenueQuery } from '../location/venue-query';

/** Unrelated names, such as a hall's and its building's, are one venue only at one point. */
const BUILDING_RADIUS_M = 5;

/** Two branches seldom share a house number from here on, whereas feeds spell a street differently. */
const MIN_UNIQUE_HOUSE_NUMBER = 20;

const POSTCODE_PATTERN = /^\d{4,}$/;
const REGION_CODE_PATTERN = /^[a-z]{2}$/;

export interface ComparableVenue extends Pick<
  LocatedEvent,
  'lat' | 'lng' | 'isLocationExact' | 'placeId' | 'sourceName'
> {
  /** The first is the building's, if the location names one. */
  names: VenueName[];
  /** The words that tell a chain's branches apart: "indigo" and "yorkdale" for "Indigo, Yorkdale, Room 2". */
  distinctiveWords: string[];
  addresses: StreetAddress[];
  /** False for a room alone, and for a placeholder such as "TBA". */
  hasName: boolean;
  /** Stands for the venue of an event that has neither a name nor an address. */
  publisherName: VenueName;
}

type VenuePair = [ComparableVenue, ComparableVenue];

function listDistinctiveWords(part: VenueName): string[] {
  if (POSTCODE_PATTERN.test(part.text)) {
    return part.words;
  }
  return isRoomName(part) || REGION_CODE_PATTERN.test(part.text)
    ? []
    : part.distinctiveWords;
}

export function toComparableVenue(
  event: LocatedEvent,
  city: City,
): ComparableVenue {
  const { lat, lng, isLocationExact, placeId, sourceName } = event;
  const query = createVenueQuery({ ...event, coordinates: null }, city);
  const [roomNames, buildingNames] = partition(query.names, isRoomName);
  return {
    lat,
    lng,
    isLocationExact,
    placeId,
    sourceName,
    names: [...buildingNames, ...roomNames],
    distinctiveWords: query.leadingParts.flatMap(listDistinctiveWords),
    // Later parts that look like an address are postcodes, which many venues share.
    addresses: query.addresses.filter(
      (address, index) => index === 0 || address.type,
    ),
    hasName: buildingNames.some(name => name.mainType || !isGenericName(name)),
    publisherName: query.sourceName,
  };
}

function hasAddress({ addresses }: ComparableVenue): boolean {
  return addresses.length > 0;
}

/** True if either list has every word of the other. */
function areNested(words: string[], otherWords: string[]): boolean {
  return isSubset(words, otherWords) || isSubset(otherWords, words);
}

function isEquivalentName(first: VenueName, second: VenueName): boolean {
  return (
    first.text === second.text ||
    (first.lookupKey === second.lookupKey &&
      hasCompatibleType(first, second) &&
      areNested(first.words, second.words))
  );
}

/** One feed spells a venue one way, so similar names in it are two venues, such as two branches. */
function hasNameOf(venue: ComparableVenue, other: ComparableVenue): boolean {
  const [otherName] = other.names;
  if (venue.sourceName === other.sourceName) {
    return otherName
      ? venue.names.some(name => isEquivalentName(name, otherName))
      : venue.names.length === 0;
  }
  const statedName =
    other.hasName || hasAddress(other) ? otherName : other.publisherName;
  return venue.names.some(
    name =>
      statedName &&
      (isEquivalentName(name, statedName) || isSimilarName(name, statedName)),
  );
}

/** True for "Indigo, Yorkdale" and "Indigo, Eaton Centre". A difference in spacing is none. */
function areBranches(first: ComparableVenue, second: ComparableVenue): boolean {
  const hasOwnWord = (
    venue: ComparableVenue,
    other: ComparableVenue,
  ): boolean =>
    venue.distinctiveWords.some(
      word => !other.distinctiveWords.join('').includes(word),
    );
  return hasOwnWord(first, second) && hasOwnWord(second, first);
}

function hasSameText(first: ComparableVenue, second: ComparableVenue): boolean {
  const hasSameName =
    (hasNameOf(first, second) || hasNameOf(second, first)) &&
    !areBranches(first, second);
  if (!hasAddress(first) || !hasAddress(second)) {
    return hasSameName;
  }
  // One of two feeds may have a venue's former or mistyped house number.
  const isOnSameStreet =
    intersectionBy(first.addresses, second.addresses, ({ stem }) => stem)
      .length > 0;
  if (hasSameName && isOnSameStreet && first.sourceName !== second.sourceName) {
    return true;
  }
  const getKey = (address: StreetAddress): string | number =>
    hasSameName && address.houseNumber >= MIN_UNIQUE_HOUSE_NUMBER
      ? address.houseNumber
      : getAddressKey(address);
  return intersectionBy(first.addresses, second.addresses, getKey).length > 0;
}

function hasMatchingLocation(
  first: ComparableVenue,
  second: ComparableVenue,
): boolean {
  if (first.placeId && second.placeId) {
    return first.placeId === second.placeId;
  }
  if (!first.isLocationExact || !second.isLocationExact) {
    return hasSameText(first, second);
  }
  const distanceM = getDistanceM(first, second);
  if (hasSameText(first, second)) {
    return distanceM <= NAMED_VENUE_RADIUS_M;
  }
  // A feed may give all its venues one point.
  if (first.sourceName === second.sourceName) {
    return false;
  }
  const hasCommonWord =
    intersection(first.distinctiveWords, second.distinctiveWords).length > 0;
  return distanceM <= (hasCommonWord ? SITE_RADIUS_M : BUILDING_RADIUS_M);
}

/** True for "Library" or "Main Hall", which mean another building in each feed. */
function isVague(venue: ComparableVenue): boolean {
  return (
    !venue.isLocationExact &&
    !hasAddress(venue) &&
    venue.names.every(isGenericName)
  );
}

export function compareVenues(
  ...venues: VenuePair
): 'same' | 'different' | 'unknown' {
  const isOneFeed = venues[0].sourceName === venues[1].sourceName;
  if (hasMatchingLocation(...venues)) {
    return !isOneFeed && venues.every(isVague) ? 'unknown' : 'same';
  }
  // A name and an address, for example, may be those of one venue.
  const hasComparableFacts =
    venues.every(venue => venue.isLocationExact) ||
    venues.every(hasAddress) ||
    venues.every(venue =>
      isOneFeed ? !venue.names.every(isRoomName) : venue.hasName,
    );
  return hasComparableFacts ? 'different' : 'unknown';
}
