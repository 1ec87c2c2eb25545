// Reads what an event's location text says about its venue.
import type { Coordinates } from '@cityvane/shared';
import { compact, memoize, takeWhile, uniq } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { SourceEvent } from '../../types/event.types';
import { normalizeName } from '../../utils/text.utils';
import {
  findStreetAddresses,
  isStreetAddress,
  parseStreet,
  type Street,
  type StreetAddress,
} from './venue-address';
import {
  getVenueKey,
  isRoomName,
  parseVenueName,
  type VenueName,
} from './venue-name';

const PART_SEPARATOR_PATTERN = /[,;|()@–—]|: | - | at /i;
const CROSSING_SEPARATOR_PATTERN = / ?[&/] ?| and /i;
const CORNER_PREFIX_PATTERN = /^.*\b(corner|intersection) of /i;

export interface VenueQuery {
  /** The texts that may name the venue, the most specific first. */
  names: VenueName[];
  addresses: StreetAddress[];
  crossings: [Street, Street][];
  coordinates: Coordinates | null;
  /** True if the location names a room, so the venue is a building. */
  hasRoom: boolean;
  sourceName: VenueName;
}

export type VenueFields = Pick<
  SourceEvent,
  'venueName' | 'address' | 'coordinates' | 'sourceName'
>;

function splitParts(text: string): string[] {
  return compact(text.split(PART_SEPARATOR_PATTERN).map(part => part.trim()));
}

/** "Room 201" has the form of an address. A number alone may be a house number. */
function isNumberedRoom(name: VenueName): boolean {
  return name.words.length > 1 && isRoomName(name);
}

function parseCrossing(part: string): [Street, Street] | null {
  const [first, second, third] = part
    .replace(CORNER_PREFIX_PATTERN, '')
    .split(CROSSING_SEPARATOR_PATTERN);
  return first && second && !third
    ? [parseStreet(first), parseStreet(second)]
    : null;
}

export function createVenueQuery(
  { venueName, address, coordinates, sourceName }: VenueFields,
  city: City,
): VenueQuery {
  const cityNameKey = getVenueKey(city.name);
  const parseName = memoize((text: string) =>
    parseVenueName(normalizeName(text), cityNameKey),
  );
  const nameParts = splitParts(venueName);
  const addressParts = splitParts(address ?? '');
  const parts = [...nameParts, ...addressParts];

  const ownNames = uniq([venueName, ...nameParts])
    .filter(part => !isStreetAddress(part))
    .map(parseName);
  // "Room 2, Central Library" names its building second. Other words in that position are a town.
  const buildingNames = takeWhile(addressParts, part => !isStreetAddress(part))
    .map(parseName)
    .filter(
      (name, index) =>
        name.typeWords.length > 0 ||
        (index === 0 && isRoomName(parseName(venueName))),
    );
  return {
    names: [...ownNames, ...buildingNames].filter(name => name.text !== ''),
    addresses: findStreetAddresses(
      parts
        .filter(
          part => isStreetAddress(part) || !isNumberedRoom(parseName(part)),
        )
        .join(),
      city.countryCode,
    ),
    crossings: compact(parts.map(parseCrossing)),
    coordinates,
    hasRoom: parts.length > 1 && parts.map(parseName).some(isRoomName),
    sourceName: parseName(sourceName),
  };
}
