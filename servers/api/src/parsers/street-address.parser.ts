import { compact } from 'es-toolkit';
import { normalizeName } from '../utils/text.utils';
import { hasBlockAddresses, isNumberFirstCountry } from './osm/place-address';
import {
  DIRECTIONS,
  OTHER_STREET_WORDS,
  STREET_TYPES,
} from './street-words.constants';

/** A street address as it is written. */
interface AddressPart {
  street: string;
  houseNumber: string;
}

const ABBREVIATION_BY_WORD = new Map(
  Object.entries({
    ...STREET_TYPES,
    ...DIRECTIONS,
    ...OTHER_STREET_WORDS,
  }).flatMap(([word, abbreviations]) =>
    [word.toLowerCase(), ...abbreviations].map(spelling => [
      spelling,
      abbreviations[0],
    ]),
  ),
);

const UNIT_SUFFIX_PATTERN =
  / (#|\(|(unit|suite|basement|\w+ (floor|level))\b).*$/i;

/** "12", "12a", "12 A", "12-14" or "12/3". */
const HOUSE_NUMBER = String.raw`(?<houseNumber>[1-9]\d*(?:[a-z]|[ -][a-d])?(?: ?[-–/] ?\d+)*)`;
const NUMBER_FIRST_PATTERN = new RegExp(`^${HOUSE_NUMBER} (?<street>.+)$`, 'i');
const NUMBER_LAST_PATTERN = new RegExp(`^(?<street>.+?) ${HOUSE_NUMBER}$`, 'i');

/** In "1010 Wien" and "1100-148 Lisboa". Where numbers come first, it may be a house number. */
export const LEADING_POSTCODE_PATTERN = /^\d{4,5}(-\d{3})? /;

/** Returns the normalized words of `street`, with types and directions abbreviated. */
export function listStreetWords(street: string): string[] {
  return normalizeName(street)
    .replace('strasse', 'str')
    .split(' ')
    .map(word => ABBREVIATION_BY_WORD.get(word) ?? word);
}

/** Makes "Queen Street West" and "Queen St. W" equal, and "Hauptstraße" and "Hauptstr.". */
export function getStreetKey(street: string): string {
  return listStreetWords(street).join('');
}

/** A number alone belongs to either adjacent part: "Via Roma, 12" or "12, rue de Rivoli". */
function splitLocation(location: string): string[] {
  const parts = location.split(',').map(part => part.trim());
  return parts.flatMap((part, index) =>
    /^\d+[a-z]?$/i.test(part)
      ? compact([parts[index - 1], parts[index + 1]]).map(
          street => `${part} ${street}`,
        )
      : [part],
  );
}

function parseAddressPart(
  text: string,
  countryCode: string,
): AddressPart | null {
  const isNumberLast = !isNumberFirstCountry(countryCode);
  if (isNumberLast && LEADING_POSTCODE_PATTERN.test(text)) {
    return null;
  }
  const match =
    NUMBER_FIRST_PATTERN.exec(text) ??
    (isNumberLast ? NUMBER_LAST_PATTERN.exec(text) : null);
  const { street, houseNumber } = match?.groups ?? {};
  return street && houseNumber ? { street, houseNumber } : null;
}

/** Returns each comma-separated part of `location` that has the form of a street address in that country. */
export function listAddressParts(
  location: string,
  countryCode: string,
): AddressPart[] {
  if (hasBlockAddresses(countryCode)) {
    return [];
  }
  return compact(
    splitLocation(location).map(part =>
      parseAddressPart(part.replace(UNIT_SUFFIX_PATTERN, ''), countryCode),
    ),
  );
}
