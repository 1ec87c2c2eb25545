import { isSubset } from 'es-toolkit';
import { isNumberFirstCountry } from '../../parsers/osm/place-address';
import {
  listAddressParts,
  listStreetWords,
} from '../../parsers/street-address.parser';
import { MAX_LOOKUP_KEY_LENGTH } from './venue-name';

/** As `listStreetWords` abbreviates them. */
const STREET_TYPES = new Set(
  'st ave rd blvd dr pl sq ln ct cir cres gdns ter trl pkwy hwy way'.split(' '),
);
const DIRECTIONS = new Set('n e s w ne nw se sw'.split(' '));

export interface Street {
  /** The name without its type and direction, which people often omit: "queen" for "Queen St W". */
  stem: string;
  types: string[];
  direction: string;
}

export interface StreetAddress extends Street {
  houseNumber: number;
}

function toStreet(words: string[]): Street {
  const nameWords = words.filter(
    word => !STREET_TYPES.has(word) && !DIRECTIONS.has(word),
  );
  return {
    stem: (nameWords.join('') || words.join('')).slice(
      0,
      MAX_LOOKUP_KEY_LENGTH,
    ),
    types: words.filter(word => STREET_TYPES.has(word)),
    direction: words.filter(word => DIRECTIONS.has(word)).join(''),
  };
}

export function parseStreet(street: string): Street {
  return toStreet(listStreetWords(street));
}

/** Without a comma, the town follows the street: "Elm St W Springfield". Both readings are returned. */
function listStreetReadings(street: string): Street[] {
  const words = listStreetWords(street);
  const typeIndex = words.findIndex(
    (word, index) => index > 0 && STREET_TYPES.has(word),
  );
  const wordCount =
    typeIndex + (DIRECTIONS.has(words[typeIndex + 1] ?? '') ? 2 : 1);
  return typeIndex > 0 && wordCount < words.length
    ? [toStreet(words), toStreet(words.slice(0, wordCount))]
    : [toStreet(words)];
}

/** Returns each comma-separated part of `location` that has the form of a street address. */
export function findStreetAddresses(
  location: string,
  countryCode: string,
): StreetAddress[] {
  return listAddressParts(location)
    .filter(part => part.isNumberFirst || !isNumberFirstCountry(countryCode))
    .flatMap(({ street, houseNumber }) =>
      listStreetReadings(street).map(reading => ({
        ...reading,
        houseNumber: Number.parseInt(houseNumber),
      })),
    );
}

/** True for "12 Elm St", but not for "Club 54". */
export function isStreetAddress(text: string): boolean {
  return listAddressParts(text).some(
    ({ street }) => parseStreet(street).types.length > 0,
  );
}

/** Gazetteer records store this key, so a change needs a new IMPORTER_VERSION. */
export function getAddressKey({
  stem,
  houseNumber,
}: Pick<StreetAddress, 'stem' | 'houseNumber'>): string {
  return `${stem} ${houseNumber}`;
}

/** True if `stated` is `street`, possibly without its type or direction. */
export function canDenoteStreet(stated: Street, street: Street): boolean {
  return (
    stated.stem === street.stem &&
    isSubset(street.types, stated.types) &&
    ['', street.direction].includes(stated.direction)
  );
}

/** "Queen St" is not "Queen St W", because "Queen St E" has the same house numbers. */
export function isSameStreet(stated: Street, street: Street): boolean {
  return (
    canDenoteStreet(stated, street) && stated.direction === street.direction
  );
}
