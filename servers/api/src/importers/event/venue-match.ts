// A wrong venue is worse than none, so every rule here rejects an ambiguous match.
import { getDistanceM } from '@cityvane/shared';
import { minBy, union } from 'es-toolkit';
import type { EventVenue } from '../../types/event.types';
import {
  findStreetAddresses,
  type StreetAddress,
} from '../../parsers/street-address.parser';
import type { IndexedPlace, VenueIndex } from './venue-index';
import { getDistinctiveWords, getVenueKey, isRoomName } from './venue-name';

/** Places this close to each other count as one site. */
export const SITE_RADIUS_M = 150;

/** House numbers this close on one street are expected within NEIGHBOUR_DISTANCE_M. */
const NEIGHBOUR_NUMBER_DIFFERENCE = 40;
const NEIGHBOUR_DISTANCE_M = 400;

/** Beside an unknown street name, a number from here on may be a postcode. */
const MIN_POSTCODE = 1000;

type VenueText = Omit<EventVenue, 'coordinates'>;

/** Returns null if the places are at several sites, such as a chain's branches. */
function findSingleSite(places: IndexedPlace[]): IndexedPlace | null {
  const [firstPlace] = places;
  return firstPlace &&
    places.every(place => getDistanceM(place, firstPlace) <= SITE_RADIUS_M)
    ? firstPlace
    : null;
}

function getStreetPlaces(
  index: VenueIndex,
  address: StreetAddress,
): IndexedPlace[] {
  return index.placesByStreet.get(address.streetKey) ?? [];
}

/** Returns the place with the closest house number, which approximates the position of `address`. */
function findNeighbour(
  index: VenueIndex,
  address: StreetAddress,
): IndexedPlace | null {
  const getDifference = (place: IndexedPlace): number =>
    Math.abs((place.houseNumber ?? Infinity) - address.houseNumber);
  const place = minBy(getStreetPlaces(index, address), getDifference);
  return place && getDifference(place) <= NEIGHBOUR_NUMBER_DIFFERENCE
    ? place
    : null;
}

/** True if the index shows that `place` is not at `address`, although its name matches. */
function contradictsAddress(
  index: VenueIndex,
  place: IndexedPlace,
  address: StreetAddress,
): boolean {
  const isNearby = (other: IndexedPlace): boolean =>
    getDistanceM(place, other) <= NEIGHBOUR_DISTANCE_M;
  const neighbour = findNeighbour(index, address);
  if (neighbour) {
    return !isNearby(neighbour);
  }
  if (place.streetKey) {
    return place.streetKey !== address.streetKey || place.houseNumber !== null;
  }
  const streetPlaces = getStreetPlaces(index, address);
  return streetPlaces.length > 0 && !streetPlaces.some(isNearby);
}

function findPlaceByAddress(
  index: VenueIndex,
  venueKey: string,
  address: StreetAddress,
): IndexedPlace | null {
  const nameMatches = index.placesByName.get(venueKey) ?? [];
  const places = getStreetPlaces(index, address).filter(
    place => place.houseNumber === address.houseNumber,
  );
  return (
    places.find(place => nameMatches.includes(place)) ?? findSingleSite(places)
  );
}

function findPlaceByUniqueName(
  index: VenueIndex,
  venueKey: string,
): IndexedPlace | null {
  const isGeneric = getDistinctiveWords(venueKey).length === 0;
  return isGeneric
    ? null
    : findSingleSite(index.placesByName.get(venueKey) ?? []);
}

/**
 * Matches a generic name, a chain's branch or a longer or shorter name ("Red Fox Westside" for
 * "Red Fox Tavern"), if the place has no address of its own and lies where `address` is.
 */
function findPlaceNearAddress(
  index: VenueIndex,
  venueKey: string,
  address: StreetAddress,
): IndexedPlace | null {
  const neighbour = findNeighbour(index, address);
  if (!neighbour) {
    return null;
  }
  const words = getDistinctiveWords(venueKey);
  const similarPlaces = (
    index.placesByFirstWord.get(words[0] ?? '') ?? []
  ).filter(place =>
    place.distinctiveWords
      .slice(0, words.length)
      .every((word, wordIndex) => word === words[wordIndex]),
  );
  const nameMatches = index.placesByName.get(venueKey) ?? [];
  const [match, secondMatch] = union(nameMatches, similarPlaces).filter(
    place =>
      place.houseNumber === null &&
      getDistanceM(place, neighbour) <= SITE_RADIUS_M,
  );
  return match && !secondMatch ? match : null;
}

/** "1010 Wien" and "Studio 54" have the form of an address, so known streets come first. */
function findStatedAddress(
  index: VenueIndex,
  { venueName, address }: VenueText,
): StreetAddress | undefined {
  return (
    findStreetAddresses(`${venueName}, ${address ?? ''}`).find(
      ({ streetKey }) => index.placesByStreet.has(streetKey),
    ) ??
    findStreetAddresses(address ?? '').find(
      ({ houseNumber }) => houseNumber < MIN_POSTCODE,
    )
  );
}

/** In "Room 2, Central Library", the second part names the venue. */
function getBuildingKey({ venueName, address }: VenueText): string {
  const venueKey = getVenueKey(venueName);
  const [secondPart = ''] = address?.split(',') ?? [];
  return isRoomName(venueKey) && /^\D+$/.test(secondPart)
    ? getVenueKey(secondPart)
    : venueKey;
}

/** Returns the position of the place that an event's venue name and address identify. */
export function findVenue(
  index: VenueIndex,
  venue: VenueText,
): IndexedPlace | null {
  const venueKey = getBuildingKey(venue);
  const address = findStatedAddress(index, venue);
  const nameMatch = findPlaceByUniqueName(index, venueKey);
  if (!address) {
    return nameMatch;
  }
  const consistentNameMatch =
    nameMatch && !contradictsAddress(index, nameMatch, address)
      ? nameMatch
      : null;
  return (
    findPlaceByAddress(index, venueKey, address) ??
    consistentNameMatch ??
    findPlaceNearAddress(index, venueKey, address)
  );
}
