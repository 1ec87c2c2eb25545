import { findKey } from 'es-toolkit';
import type { GazetteerRecord } from '../../types/gazetteer.types';
import { parseAddress } from '../osm/place-address';
import { MAX_NAME_LENGTH } from '../osm/place-names';
import { listAddressParts } from '../street-address.parser';
import {
  DIRECTIONS,
  STREET_TYPES,
  type AbbreviationTable,
} from '../street-words.constants';

type RecordAddress = Pick<
  GazetteerRecord,
  'address' | 'street' | 'houseNumber'
>;

/** Only the last word before a direction is a type: the "St" of "St Clair Ave" is not. */
const STREET_PATTERN =
  /^(?<name>.+?) (?<type>\p{L}+)\.?(?: (?<direction>[nesw]|[ns][ew]|north|east|south|west)\.?)?$/iu;

function findFullWord(
  table: AbbreviationTable,
  abbreviation: string,
): string | undefined {
  return findKey(table, abbreviations => abbreviations.includes(abbreviation));
}

/** Spells "Queen St. W" as OpenStreetMap does, so that a street has one name in the app. */
function expandStreetName(street: string): string {
  const {
    name,
    type,
    direction = '',
  } = STREET_PATTERN.exec(street)?.groups ?? {};
  if (!name || !type) {
    return street;
  }
  const fullType = findFullWord(STREET_TYPES, type.toLowerCase());
  const fullDirection = findFullWord(DIRECTIONS, direction.toLowerCase());
  return fullType || fullDirection
    ? `${name} ${fullType ?? type} ${fullDirection ?? direction}`.trimEnd()
    : street;
}

/** Returns the street and house number in `text`, without its unit, building name or postcode. */
export function parseFreeformAddress(
  text: string,
  countryCode: string,
): RecordAddress | null {
  if (text.length > MAX_NAME_LENGTH) {
    return null;
  }
  const [part] = listAddressParts(text, countryCode);
  if (!part) {
    return null;
  }
  return parseAddress(
    {
      'addr:street': expandStreetName(part.street),
      'addr:housenumber': part.houseNumber,
    },
    countryCode,
  );
}

export function toUnstructuredAddress(text: string): RecordAddress {
  return { address: text || null, street: null, houseNumber: null };
}

/** False for no address, and for one that only names a neighbourhood. */
export function isPreciseAddress({ address, street }: RecordAddress): boolean {
  return street !== null || /\p{N}/u.test(address ?? '');
}
