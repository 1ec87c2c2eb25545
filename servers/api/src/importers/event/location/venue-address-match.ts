import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { maxBy, minBy, range } from 'es-toolkit';
import {
  canDenoteStreet,
  getAddressKey,
  isSameStreet,
  type Street,
  type StreetAddress,
} from './venue-address';
import {
  findSingleSite,
  isListedPlace,
  listVenuesNear,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';

/** House numbers this close on one street are expected within NEIGHBOUR_DISTANCE_M. */
const NEIGHBOUR_NUMBER_DIFFERENCE = 40;
const NEIGHBOUR_DISTANCE_M = 400;

/** An address between two neighbours this far apart is at most a block from its estimate. */
const MAX_INTERPOLATION_DISTANCE_M = 250;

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

function listNeighbours(
  index: VenueIndex,
  address: StreetAddress,
): IndexedVenue[] {
  return listVenuesOnStreet(index, address, listNeighbourKeys(address));
}

export function findAddressPoint(
  index: VenueIndex,
  address: StreetAddress,
): Coordinates | null {
  const venues = listVenuesOnStreet(index, address, [getAddressKey(address)]);
  return findSingleSite(venues) ?? findSingleSite(venues.filter(isListedPlace));
}

/** Returns the venue with the closest house number, which approximates the position of `address`. */
export function findNeighbour(
  index: VenueIndex,
  address: StreetAddress,
): IndexedVenue | undefined {
  return minBy(listNeighbours(index, address), venue =>
    Math.abs(Number(venue.houseNumber) - address.houseNumber),
  );
}

/** Returns the venues at the house numbers around `address` if none of them is near `point`, else none. */
export function listDistantNeighbours(
  index: VenueIndex,
  address: StreetAddress,
  point: Coordinates,
): IndexedVenue[] {
  const neighbours = listNeighbours(index, address).filter(
    venue => venue.houseNumber !== address.houseNumber,
  );
  return listVenuesNear(neighbours, point, NEIGHBOUR_DISTANCE_M).length === 0
    ? neighbours
    : [];
}

/** Estimates the position of `address` from a lower and a higher number on its side of the street. */
export function interpolateAddress(
  index: VenueIndex,
  address: StreetAddress,
): Coordinates | null {
  const getOffset = (venue: IndexedVenue): number =>
    Number(venue.houseNumber) - address.houseNumber;
  const neighbours = listNeighbours(index, address).filter(
    venue => getOffset(venue) % 2 === 0,
  );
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
