import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { maxBy, minBy, range, sortBy } from 'es-toolkit';
import {
  canDenoteStreet,
  getAddressKey,
  isSameStreet,
  type Street,
  type StreetAddress,
} from './venue-address';
import {
  findSingleSite,
  listVenuesNear,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';

/** House numbers this close on one street are expected within NEIGHBOUR_DISTANCE_M. */
const NEIGHBOUR_NUMBER_DIFFERENCE = 40;
export const NEIGHBOUR_DISTANCE_M = 400;

/** An address between two neighbours this far apart is at most a block from its estimate. */
const MAX_INTERPOLATION_DISTANCE_M = 250;

/** Two streets cross where places on both are this close. */
const CROSSING_DISTANCE_M = 80;

/** Returns the keys of `address` and of the house numbers around it. */
export function listNeighbourKeys({
  stem,
  houseNumber,
}: StreetAddress): string[] {
  return range(
    -NEIGHBOUR_NUMBER_DIFFERENCE,
    NEIGHBOUR_NUMBER_DIFFERENCE + 1,
  ).map(offset => getAddressKey({ stem, houseNumber: houseNumber + offset }));
}

function listVenuesOnStreet(
  index: VenueIndex,
  stated: Street,
  addressKeys: string[],
): IndexedVenue[] {
  return addressKeys
    .flatMap(key => index.venuesByAddress.get(key) ?? [])
    .filter(({ street }) => street && isSameStreet(stated, street));
}

export function findAddressPoint(
  index: VenueIndex,
  address: StreetAddress,
): Coordinates | null {
  const venues = listVenuesOnStreet(index, address, [getAddressKey(address)]);
  return (
    findSingleSite(venues) ??
    findSingleSite(venues.filter(venue => venue.placeId))
  );
}

/** Returns the venue with the closest house number, which approximates the position of `address`. */
export function findNeighbour(
  index: VenueIndex,
  address: StreetAddress,
): IndexedVenue | undefined {
  return minBy(
    listVenuesOnStreet(index, address, listNeighbourKeys(address)),
    venue => Math.abs(Number(venue.houseNumber) - address.houseNumber),
  );
}

/** Estimates the position of `address` from a lower and a higher number on its side of the street. */
export function interpolateAddress(
  index: VenueIndex,
  address: StreetAddress,
): Coordinates | null {
  const getOffset = (venue: IndexedVenue): number =>
    Number(venue.houseNumber) - address.houseNumber;
  const neighbours = listVenuesOnStreet(
    index,
    address,
    listNeighbourKeys(address),
  ).filter(venue => getOffset(venue) % 2 === 0);
  const lower = maxBy(
    neighbours.filter(venue => getOffset(venue) < 0),
    getOffset,
  );
  const higher = minBy(
    neighbours.filter(venue => getOffset(venue) > 0),
    getOffset,
  );
  if (
    !lower ||
    !higher ||
    getDistanceM(lower, higher) > MAX_INTERPOLATION_DISTANCE_M
  ) {
    return null;
  }
  const share = getOffset(lower) / (getOffset(lower) - getOffset(higher));
  return {
    lat: lower.lat + share * (higher.lat - lower.lat),
    lng: lower.lng + share * (higher.lng - lower.lng),
  };
}

function listStreetPlaces(index: VenueIndex, stated: Street): IndexedVenue[] {
  return (index.placesByStreet.get(stated.stem) ?? []).filter(
    ({ street }) => street && canDenoteStreet(stated, street),
  );
}

export function isKnownStreet(
  index: VenueIndex,
  address: StreetAddress,
): boolean {
  return (
    index.placesByStreet.has(address.stem) ||
    findNeighbour(index, address) !== undefined
  );
}

/** True if the index shows that `venue` is not at `address`, although its name matches. */
export function contradictsAddress(
  index: VenueIndex,
  venue: IndexedVenue,
  address: StreetAddress,
): boolean {
  const neighbour = findNeighbour(index, address);
  if (neighbour) {
    return getDistanceM(venue, neighbour) > NEIGHBOUR_DISTANCE_M;
  }
  if (venue.street) {
    return !isSameStreet(address, venue.street) || venue.houseNumber !== null;
  }
  const streetPlaces = listStreetPlaces(index, address);
  return (
    streetPlaces.length > 0 &&
    listVenuesNear(streetPlaces, venue, NEIGHBOUR_DISTANCE_M).length === 0
  );
}

/** Returns the position of the place on `first` that is closest to `second`, if the streets meet once. */
export function findCrossing(
  index: VenueIndex,
  [first, second]: [Street, Street],
): Coordinates | null {
  const secondPlaces = listStreetPlaces(index, second);
  const pairs = listStreetPlaces(index, first).flatMap(place =>
    listVenuesNear(secondPlaces, place, CROSSING_DISTANCE_M).map(other => ({
      place,
      distanceM: getDistanceM(place, other),
    })),
  );
  return findSingleSite(sortBy(pairs, ['distanceM']).map(pair => pair.place));
}
