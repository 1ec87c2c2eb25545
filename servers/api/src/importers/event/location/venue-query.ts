// Reads what an event's location text says about its venue.
import type { Coordinates } from '@cityvane/shared';
import { compact, memoize, takeWhile, uniq } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { SourceEvent } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import {
  findStreetAddresses,
  isStreetAddress,
  type StreetAddress,
} from './venue-address';
import { isRoomName, parseVenueName, type VenueName } from './venue-name';

const PART_SEPARATOR_PATTERN = /[,;|()@–—•·]|: | [-/] | at /i;

/** The space in "Red Fox 120 Elm St", but not in "Room 120 Elm St". */
const ADDRESS_START_PATTERN =
  /(?<=[a-z])(?<!\b(?:room|rm|suite|unit|studio|route|highway|hwy)) (?=\d{2,5} (?:\w{1,20}\.? ){1,3}(?:st|street|ave|avenue|rd|road|blvd|dr|drive)\b)/i;

/** The last words of "Elm Church Fellowship Hall" and "Elm Park Shelter 2". */
const FACILITY_SUFFIX_PATTERN =
  /(?<= (church|school|park|library|museum|playhouse|theat(er|re)|cent(er|re))) (\w+ )?(hall|room|stage|gym|gymnasium|sanctuary|pavilion|shelter|bandshell|lawn)( \w{1,3})?$/i;

export interface VenueQuery {
  /** The texts that may name the venue, the most specific first. */
  names: VenueName[];
  /** Every part of the location before its street address. */
  leadingParts: VenueName[];
  addresses: StreetAddress[];
  coordinates: Coordinates | null;
  /** True if the location names a room, so the venue is a building. */
  hasRoom: boolean;
  sourceName: VenueName;
}

type VenueFields = Pick<
  SourceEvent,
  'venueName' | 'address' | 'coordinates' | 'sourceName'
>;

export function splitParts(text: string): string[] {
  return compact(
    text
      .replace(ADDRESS_START_PATTERN, ',')
      .split(PART_SEPARATOR_PATTERN)
      .map(part => part.trim()),
  );
}

/** "Room 201" has the form of an address. A number alone may be a house number. */
function isNumberedRoom(name: VenueName): boolean {
  return name.words.length > 1 && isRoomName(name);
}

export function createVenueQuery(
  { venueName, address, coordinates, sourceName }: VenueFields,
  city: City,
): VenueQuery {
  const parseName = memoize((text: string) =>
    parseVenueName(normalizeName(text), city.searchNames),
  );
  const isName = memoize(
    (part: string) => !isStreetAddress(part, city.countryCode),
  );
  const nameParts = splitParts(venueName);
  const addressParts = splitParts(address ?? '');
  const parts = [...nameParts, ...addressParts];

  const ownNames = uniq([
    venueName,
    ...nameParts,
    venueName.replace(FACILITY_SUFFIX_PATTERN, ''),
  ])
    .filter(isName)
    .map(parseName);
  // "Room 2, Central Library" names its building second. Other words in that position are a town.
  const buildingNames = takeWhile(addressParts, isName)
    .map(parseName)
    .filter(
      (name, index) =>
        name.mainType || (index === 0 && isRoomName(parseName(venueName))),
    );
  const partsWithoutRooms = parts.filter(
    part => !(isName(part) && isNumberedRoom(parseName(part))),
  );
  return {
    names: [...ownNames, ...buildingNames].filter(name => name.text !== ''),
    leadingParts: takeWhile(parts, isName).map(parseName),
    addresses: findStreetAddresses(partsWithoutRooms.join(), city.countryCode),
    coordinates,
    hasRoom: parts.length > 1 && parts.map(parseName).some(isRoomName),
    sourceName: parseName(sourceName),
  };
}
