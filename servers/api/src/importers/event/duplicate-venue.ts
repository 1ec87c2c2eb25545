// Compares the venues of two events that may be one.
import { getDistanceM } from '@cityvane/shared';
import { intersection, intersectionBy, isSubset } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { LocatedEvent } from './event-location';
import { getAddressKey, type StreetAddress } from './venue-address';
import { SITE_RADIUS_M } from './venue-index';
import {
  hasCompatibleType,
  isGenericName,
  isRoomName,
  isSimilarName,
  type VenueName,
} from './venue-name';
import { NAMED_VENUE_RADIUS_M } from './venue-name-match';
import { createVenueQuery } from './venue-query';

/** Unrelated names, such as a hall's and its building's, are one venue only at one point. */
const BUILDING_RADIUS_M = 5;

export interface ComparableVenue extends Pick<
  LocatedEvent,
  'lat' | 'lng' | 'isLocationExact' | 'placeId' | 'sourceName'
> {
  /** The first is the building's, if the location names one. */
  names: VenueName[];
  addresses: StreetAddress[];
  /** Stands for the venue of an event that names none, or only a room. */
  publisherName: VenueName;
}

export function toComparableVenue(
  event: LocatedEvent,
  city: City,
): ComparableVenue {
  const { lat, lng, isLocationExact, placeId, sourceName } = event;
  const query = createVenueQuery({ ...event, coordinates: null }, city);
  return {
    lat,
    lng,
    isLocationExact,
    placeId,
    sourceName,
    names: query.names.toSorted(
      (a, b) => Number(isRoomName(a)) - Number(isRoomName(b)),
    ),
    // Later parts that look like an address are postcodes, which many venues share.
    addresses: query.addresses.filter(
      (address, index) => index === 0 || address.types.length > 0,
    ),
    publisherName: query.sourceName,
  };
}

/** False for a room alone, and for a placeholder such as "TBA". */
function hasVenueName({ names }: ComparableVenue): boolean {
  return names.some(
    name =>
      !isRoomName(name) && (name.typeWords.length > 0 || !isGenericName(name)),
  );
}

function hasAddress({ addresses }: ComparableVenue): boolean {
  return addresses.length > 0;
}

/** False if the venues have no kind of fact in common, as when one is a name and the other an address. */
export function canCompareVenues(
  ...venues: [ComparableVenue, ComparableVenue]
): boolean {
  return (
    venues.every(venue => venue.isLocationExact) ||
    venues.every(hasAddress) ||
    venues.every(hasVenueName)
  );
}

function isEquivalentName(first: VenueName, second: VenueName): boolean {
  return (
    first.text === second.text ||
    (first.lookupKey === second.lookupKey &&
      hasCompatibleType(first, second) &&
      (isSubset(first.words, second.words) ||
        isSubset(second.words, first.words)))
  );
}

/** True for "City Hall" and "City Hall Council Chambers". */
function beginsWithName(name: VenueName, other: VenueName): boolean {
  return (
    other.words.length > 1 &&
    name.text.startsWith(other.text) &&
    hasCompatibleType(name, other)
  );
}

/** One feed spells a venue one way, so similar names in it are two venues, such as two branches. */
function hasNameOf(venue: ComparableVenue, other: ComparableVenue): boolean {
  const [otherName] = other.names;
  if (venue.sourceName === other.sourceName) {
    return venue.names.some(
      name => otherName && isEquivalentName(name, otherName),
    );
  }
  const statedName =
    hasVenueName(other) || hasAddress(other) ? otherName : other.publisherName;
  return venue.names.some(
    name =>
      statedName &&
      (isEquivalentName(name, statedName) ||
        isSimilarName(name, statedName) ||
        beginsWithName(name, statedName)),
  );
}

/** Equal names at different addresses are a chain's branches, unless only the street's spelling differs. */
function hasSameDescription(
  first: ComparableVenue,
  second: ComparableVenue,
): boolean {
  const hasSameName = hasNameOf(first, second) || hasNameOf(second, first);
  if (!hasAddress(first) || !hasAddress(second)) {
    return hasSameName;
  }
  const getKey = (address: StreetAddress): string | number =>
    hasSameName ? address.houseNumber : getAddressKey(address);
  return intersectionBy(first.addresses, second.addresses, getKey).length > 0;
}

function hasCommonWord(
  first: ComparableVenue,
  second: ComparableVenue,
): boolean {
  const listWords = ({ names }: ComparableVenue): string[] =>
    names[0]?.distinctiveWords ?? [];
  return intersection(listWords(first), listWords(second)).length > 0;
}

export function isSameVenue(
  first: ComparableVenue,
  second: ComparableVenue,
): boolean {
  if (first.placeId && second.placeId) {
    return first.placeId === second.placeId;
  }
  if (!first.isLocationExact || !second.isLocationExact) {
    return hasSameDescription(first, second);
  }
  const distanceM = getDistanceM(first, second);
  if (hasSameDescription(first, second)) {
    return distanceM <= NAMED_VENUE_RADIUS_M;
  }
  return (
    distanceM <=
    (hasCommonWord(first, second) ? SITE_RADIUS_M : BUILDING_RADIUS_M)
  );
}
