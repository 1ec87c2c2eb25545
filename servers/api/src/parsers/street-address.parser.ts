import { compact } from 'es-toolkit';
import { normalizeName } from '../utils/text.utils';

/** A street address as it is written. */
export interface AddressPart {
  street: string;
  houseNumber: string;
  isNumberFirst: boolean;
}

const ABBREVIATION_BY_WORD = new Map(
  Object.entries({
    street: 'st',
    saint: 'st',
    avenue: 'ave',
    av: 'ave',
    road: 'rd',
    boulevard: 'blvd',
    bd: 'blvd',
    drive: 'dr',
    place: 'pl',
    square: 'sq',
    lane: 'ln',
    court: 'ct',
    crt: 'ct',
    circle: 'cir',
    gardens: 'gdns',
    terrace: 'ter',
    trail: 'trl',
    crescent: 'cres',
    parkway: 'pkwy',
    highway: 'hwy',
    mount: 'mt',
    first: '1st',
    second: '2nd',
    third: '3rd',
    fourth: '4th',
    fifth: '5th',
    sixth: '6th',
    seventh: '7th',
    eighth: '8th',
    ninth: '9th',
    tenth: '10th',
    north: 'n',
    east: 'e',
    south: 's',
    west: 'w',
    northeast: 'ne',
    northwest: 'nw',
    southeast: 'se',
    southwest: 'sw',
  }),
);

const UNIT_SUFFIX_PATTERN =
  / (#|\(|(unit|suite|basement|\w+ (floor|level))\b).*$/i;

/** "12", "12a", "12 A", "12-14" or "12/3". */
const HOUSE_NUMBER = String.raw`(?<houseNumber>[1-9]\d*(?:[a-z]|[ -][a-d])?(?: ?[-–/] ?\d+)*)`;
const ADDRESS_PATTERNS = [
  new RegExp(`^${HOUSE_NUMBER} (?<street>.+)$`, 'i'),
  new RegExp(`^(?<street>.+?) ${HOUSE_NUMBER}$`, 'i'),
];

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

/** Returns each comma-separated part of `location` that has the form of a street address. */
export function listAddressParts(location: string): AddressPart[] {
  return splitLocation(location).flatMap(part => {
    const text = part.replace(UNIT_SUFFIX_PATTERN, '');
    const { street, houseNumber } =
      ADDRESS_PATTERNS.map(pattern => pattern.exec(text)?.groups).find(
        Boolean,
      ) ?? {};
    return street && houseNumber
      ? [
          {
            street,
            houseNumber,
            isNumberFirst: text === `${houseNumber} ${street}`,
          },
        ]
      : [];
  });
}
