// A wrong venue is worse than none, so every rule here rejects an ambiguous match.
import type { Coordinates } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import {
  canDenoteStreet,
  getAddressKey,
  type StreetAddress,
} from './venue-address';
import {
  contradictsAddress,
  findAddressPoint,
  findNeighbour,
  interpolateAddress,
  isKnownStreet,
  listDistantNeighbours,
} from './venue-address-match';
import {
  isListedPlace,
  listVenuesNear,
  type IndexedVenue,
  type VenueIndex,
} from './venue-index';
import { isRoomName } from './venue-name';
import { findVenueByName } from './venue-name-match';
import { findVenueNear } from './venue-nearby-match';
import type { VenueQuery } from './venue-query';

/** Beside an unknown street name, a number from here on may be a postcode. */
const MIN_POSTCODE = 1000;

export interface VenueMatch {
  point: Coordinates;
  /** Null if only the position is known. Another business at the address is not the venue. */
  venue: IndexedVenue | null;
}

/** "75001 Paris" and "Club 54" have the form of an address, so known streets come first. */
function findStatedAddress(
  index: VenueIndex,
  { addresses, names }: VenueQuery,
): StreetAddress | undefined {
  const hasType = (address: StreetAddress): boolean => address.type !== '';
  const candidates = addresses.some(hasType)
    ? addresses.filter(hasType)
    : addresses;
  return (
    candidates.find(address => isKnownStreet(index, address)) ??
    candidates.find(
      address =>
        hasType(address) ||
        (address.houseNumber < MIN_POSTCODE &&
          !names.some(({ text }) => text.includes(address.stem))),
    )
  );
}

function listAddressVenues(
  index: VenueIndex,
  query: VenueQuery,
): IndexedVenue[] {
  return query.addresses.flatMap(address =>
    (index.venuesByAddress.get(getAddressKey(address)) ?? []).filter(
      ({ street }) => street && canDenoteStreet(address, street),
    ),
  );
}

function findNamedVenue(
  index: VenueIndex,
  query: VenueQuery,
): IndexedVenue | null {
  // The "Maple Room" of a library is not the bar of that name.
  const names = query.names.filter(
    name => query.names.length === 1 || !isRoomName(name),
  );
  return (
    names.map(name => findVenueByName(index, name, query)).find(Boolean) ?? null
  );
}

/** A hall that is no listed place links to the listed building that the location also names. */
function findNamedVenueNear(
  index: VenueIndex,
  query: VenueQuery,
  point: Coordinates,
): IndexedVenue | null {
  const addressVenues = listAddressVenues(index, query);
  const [namedVenue] = listVenuesNear(
    compact([findNamedVenue(index, query)]),
    point,
  );
  // The record's full name, "Elm Library", rules out the "Elm Pub" that "Elm" would match.
  const names = namedVenue
    ? [...namedVenue.names, ...query.names.slice(1)]
    : query.names;
  const venues = compact([
    namedVenue,
    ...names.map(name => findVenueNear(index, name, point, addressVenues)),
  ]);
  return venues.find(isListedPlace) ?? venues[0] ?? null;
}

function findPointByAddress(
  index: VenueIndex,
  query: VenueQuery,
  address: StreetAddress,
): Coordinates | null {
  const point = findAddressPoint(index, address);
  if (point) {
    // A record of a business that has moved can have its new address and its old position.
    const venueOnStreet = listDistantNeighbours(index, address, point)
      .map(neighbour => findNamedVenueNear(index, query, neighbour))
      .find(Boolean);
    return venueOnStreet ?? point;
  }
  const namedVenue = findNamedVenue(index, query);
  if (namedVenue && !contradictsAddress(index, namedVenue, address)) {
    return namedVenue;
  }
  const neighbour = findNeighbour(index, address);
  return (
    (neighbour && findNamedVenueNear(index, query, neighbour)) ??
    interpolateAddress(index, address)
  );
}

function findPointByText(
  index: VenueIndex,
  query: VenueQuery,
): Coordinates | null {
  const address = findStatedAddress(index, query);
  return address
    ? findPointByAddress(index, query, address)
    : findNamedVenue(index, query);
}

/** The point is the feed's, else that of the listed place, else the one that the text identifies. */
export function findVenue(
  index: VenueIndex,
  query: VenueQuery,
): VenueMatch | null {
  const point = query.coordinates ?? findPointByText(index, query);
  if (!point) {
    return null;
  }
  const venue = findNamedVenueNear(index, query, point);
  return {
    point: query.coordinates ?? (venue?.placeId ? venue : point),
    venue,
  };
}
