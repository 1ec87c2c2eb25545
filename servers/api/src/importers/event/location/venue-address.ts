import {
  listAddressParts,
  listStreetWords,
} from '../../../parsers/street-address.parser';
import { STREET_TYPES } from '../../../parsers/street-words.constants';
import { toWordSet } from '../../../utils/text.utils';
import { MAX_LOOKUP_KEY_LENGTH } from './venue-name';

// These are in the form that `listStreetWords` returns.
const TYPE_WORDS = new Set(Object.values(STREET_TYPES).flat());
const DIRECTION_WORDS = toWordSet('n e s w ne nw se sw');
/** Languages whose street types are never omitted: "Via Roma", "Mühlgasse". */
const FIXED_TYPE_PATTERN =
  /^(calle|carrer|largo|piazza|praca|r|rue|via) |(allee|gade|gasse|gatan|katu|platz|ring|str|straat|tie|vej|weg)$/;

export interface Street {
  /** The name without its type and direction, which people often omit: "queen" for "Queen St W". */
  stem: string;
  /** Empty if omitted, like `direction`. */
  type: string;
  direction: string;
}

export interface StreetAddress extends Street {
  houseNumber: number;
}

function toStreet(words: string[]): Street {
  // A leading "St" is a saint, so "St George St" is not "George St".
  const typeIndex = words.findLastIndex(
    (word, index) => TYPE_WORDS.has(word) && (index > 0 || word !== 'st'),
  );
  const nameWords = words.filter(
    (word, index) => index !== typeIndex && !DIRECTION_WORDS.has(word),
  );
  const stem = nameWords.join('') || words.join('');
  return {
    stem: stem.slice(0, MAX_LOOKUP_KEY_LENGTH),
    type: words[typeIndex] ?? '',
    direction: words.filter(word => DIRECTION_WORDS.has(word)).join(''),
  };
}

export function parseStreet(street: string): Street {
  return toStreet(listStreetWords(street));
}

/** Without a comma, the town follows the street: "Elm St W Springfield". Both readings are returned. */
function listStreetReadings(street: string): Street[] {
  const words = listStreetWords(street);
  const typeIndex = words.findIndex(
    (word, index) => index > 0 && TYPE_WORDS.has(word),
  );
  const wordCount =
    typeIndex + (DIRECTION_WORDS.has(words[typeIndex + 1] ?? '') ? 2 : 1);
  return typeIndex > 0 && wordCount < words.length
    ? [toStreet(words), toStreet(words.slice(0, wordCount))]
    : [toStreet(words)];
}

/** Returns each comma-separated part of `location` that has the form of a street address. */
export function findStreetAddresses(
  location: string,
  countryCode: string,
): StreetAddress[] {
  return listAddressParts(location, countryCode).flatMap(
    ({ street, houseNumber }) =>
      listStreetReadings(street).map(reading => ({
        ...reading,
        houseNumber: Number.parseInt(houseNumber),
      })),
  );
}

/** True for "12 Elm St" and "Mühlgasse 12", but not for "Club 54". */
export function isStreetAddress(text: string, countryCode: string): boolean {
  return listAddressParts(text, countryCode)
    .map(({ street }) => listStreetWords(street))
    .some(
      words => toStreet(words).type || FIXED_TYPE_PATTERN.test(words.join(' ')),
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
    ['', street.type].includes(stated.type) &&
    ['', street.direction].includes(stated.direction)
  );
}

/** "Queen St" is not "Queen St W", because "Queen St E" has the same house numbers. */
export function isSameStreet(stated: Street, street: Street): boolean {
  return (
    canDenoteStreet(stated, street) && stated.direction === street.direction
  );
}
