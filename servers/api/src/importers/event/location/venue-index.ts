import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { compact, memoize, uniq } from 'es-toolkit';
import type { VenueLookupKeys } from '../../../db/repositories/gazetteer.repository';
import type { City } from '../../../types/city.types';
import type { VenueRecord } from '../../../types/event.types';
import { groupByKeys } from '../../../utils/array.utils';
import { getAddressKey, parseStreet, type Street } from './venue-address';
import { parseVenueName, type VenueName } from './venue-name';

/** Records this close to each other count as one site. */
export const SITE_RADIUS_M = 150;

/** A gazetteer has misplaced records, so this share of them is enough to agree on a site. */
const MIN_SITE_SHARE = 2 / 3;

export interface IndexedVenue extends Coordinates {
  placeId: string | null;
  typeIds: string[];
  names: VenueName[];
  street: Street | null;
  houseNumber: number | null;
}

type VenuesByKey = Map<string, IndexedVenue[]>;

/** Only some gazetteer records are loaded, so a map that must be complete holds places alone. */
export interface VenueIndex {
  venuesByName: VenuesByKey;
  venuesByAddress: VenuesByKey;
  placesByFirstWord: VenuesByKey;
  placesByStreet: VenuesByKey;
}

export function isListedPlace({ placeId }: IndexedVenue): boolean {
  return placeId !== null;
}

function parseHouseNumber(text: string | null): number | null {
  return Number.parseInt(text ?? '') || null;
}

/** Returns the keys under which `createVenueIndex` lists the record. */
export function getLookupKeys(
  record: Pick<VenueRecord, 'searchName' | 'street' | 'houseNumber'>,
  city: City,
): VenueLookupKeys {
  const { searchName, street } = record;
  const houseNumber = parseHouseNumber(record.houseNumber);
  return {
    nameKey:
      searchName && parseVenueName(searchName, city.searchNames).lookupKey,
    addressKey:
      street && houseNumber
        ? getAddressKey({ stem: parseStreet(street).stem, houseNumber })
        : null,
  };
}

export function createVenueIndex(
  records: VenueRecord[],
  city: City,
): VenueIndex {
  const parseCachedStreet = memoize(parseStreet);
  const venues = records.map((record): IndexedVenue => ({
    placeId: record.placeId,
    typeIds: record.typeIds,
    lat: record.lat,
    lng: record.lng,
    names: compact([record.searchName, ...record.otherNames]).map(name =>
      parseVenueName(name, city.searchNames),
    ),
    street: record.street ? parseCachedStreet(record.street) : null,
    houseNumber: parseHouseNumber(record.houseNumber),
  }));
  const places = venues.filter(isListedPlace);
  return {
    venuesByName: groupByKeys(venues, ({ names }) =>
      uniq(names.map(name => name.lookupKey)),
    ),
    venuesByAddress: groupByKeys(venues, ({ street, houseNumber }) =>
      street && houseNumber
        ? [getAddressKey({ stem: street.stem, houseNumber })]
        : [],
    ),
    placesByFirstWord: groupByKeys(places, ({ names }) =>
      uniq(compact(names.map(name => name.distinctiveWords[0]))),
    ),
    placesByStreet: groupByKeys(places, ({ street }) =>
      compact([street?.stem]),
    ),
  };
}

export function listVenuesNear(
  venues: IndexedVenue[],
  point: Coordinates,
  radiusM = SITE_RADIUS_M,
): IndexedVenue[] {
  return venues.filter(venue => getDistanceM(venue, point) <= radiusM);
}

/** Returns the first venue at the site on which `venues` agree, or null for a chain's branches. */
export function findSingleSite(venues: IndexedVenue[]): IndexedVenue | null {
  const minCount = venues.length * MIN_SITE_SHARE;
  return (
    venues.find(venue => listVenuesNear(venues, venue).length >= minCount) ??
    null
  );
}
