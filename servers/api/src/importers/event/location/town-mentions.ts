// Reads which towns a location text names.
import { getDistanceM, type Coordinates } from '@cityvane/shared';
import { compact } from 'es-toolkit';
import { isNumberFirstCountry } from '../../../parsers/osm/place-address';
import { LEADING_POSTCODE_PATTERN } from '../../../parsers/street-address.parser';
import type { City } from '../../../types/city.types';
import type { EventVenue } from '../../../types/event.types';
import {
  findCountryCode,
  findRegionCode,
  getAreaKey,
  listTowns,
  type Town,
} from './town-directory';
import { isStreetAddress } from './venue-address';

/** How far a town may reach from its centre. */
export const TOWN_RADIUS_M = 15_000;

/** Where the region cannot be compared, a smaller town may have the name of a local district. */
const MIN_POPULATION = 25_000;
/** The directory lacks Japan's wards, which share their names with large towns. */
const MIN_POPULATION_BY_COUNTRY: Record<string, number> = { JP: 500_000 };

/** Only a comma joins a town to its region: "Jackson / Michigan" is a street corner. */
const CLAUSE_SEPARATOR_PATTERN = /[;|()/]| - /g;
/** The space for a comma in "Denver CO 80202" and "Red Fox, Denver CO". "MS" is also a middle school. */
const STATE_START_PATTERN = /(?<=[a-z]) (?=[A-Z]{2} \d{5}|(?!MS)[A-Z]{2},?$)/;
/** In "CO 80202" and "ON M5V 2A3". */
const TRAILING_POSTCODE_PATTERN = /((^| )[A-Z]{0,2}\d[\dA-Z-]*){1,2}$/;
/** A street that no comma separates from the town: "650 Elm Street Greenville". */
const STREET_PREFIX_PATTERN =
  /^\D*\d.* (st|street|ave|avenue|rd|road|blvd|dr|drive|way)\.? (?!(north|east|south|west)$)/i;

export interface TownMention {
  /** The centre of every town that the name can mean. */
  centres: Coordinates[];
  /** True if a region, country or postcode shows that the name is a town's. */
  isCertain: boolean;
}

export function isNearCity(point: Coordinates, city: City): boolean {
  return getDistanceM(city, point) <= city.radiusKm * 1000 + TOWN_RADIUS_M;
}

function isLikelyTown(town: Town, city: City): boolean {
  const minPopulation =
    MIN_POPULATION_BY_COUNTRY[town.countryCode] ?? MIN_POPULATION;
  return town.population >= minPopulation || isNearCity(town, city);
}

/** True if `area`, the text after a town's name, is the region or the country of `town`. */
function isInArea(town: Town, area: string, city: City): boolean {
  // "Georgia" and "WA" mean the city's own country's regions first.
  const countryCode = findRegionCode(area, city.countryCode)
    ? city.countryCode
    : findCountryCode(area);
  const regionCode = findRegionCode(area, town.countryCode);
  const isInCountry = countryCode
    ? town.countryCode === countryCode
    : regionCode !== undefined;
  const canCompareRegions =
    regionCode !== undefined && /^\D/.test(town.regionCode);
  return (
    isInCountry &&
    (canCompareRegions
      ? town.regionCode === regionCode
      : isLikelyTown(town, city))
  );
}

/** "Washington, United States" ends the address of any town in that state. */
function isRegionOfCountry(
  name: string,
  area: string,
  { countryCode }: City,
): boolean {
  return (
    findCountryCode(area) === countryCode &&
    findRegionCode(name, countryCode) !== undefined
  );
}

/** Omits the parts before the street address, which name the venue: "Paris, Texas, 12 Elm St". */
function splitLocation(
  { venueName, address }: EventVenue,
  city: City,
): string[] {
  const parts = `${venueName},${address ?? ''}`
    .replace(CLAUSE_SEPARATOR_PATTERN, ',$&,')
    .replace(STATE_START_PATTERN, ',')
    .split(',')
    .map(part => part.trim());
  const streetIndex = parts.findLastIndex(part =>
    isStreetAddress(part, city.countryCode),
  );
  return compact(
    parts
      .slice(Math.max(streetIndex, 0))
      .map(part => part.replace(TRAILING_POSTCODE_PATTERN, '')),
  );
}

function parseMention(parts: string[], index: number, city: City): TownMention {
  const [part = '', area = ''] = parts.slice(index);
  const name = part
    .replace(STREET_PREFIX_PATTERN, '')
    .replace(LEADING_POSTCODE_PATTERN, '');
  if (city.searchNames.map(getAreaKey).includes(getAreaKey(name))) {
    return { centres: [city], isCertain: true };
  }
  if (parts.length === 1 || isRegionOfCountry(part, area, city)) {
    return { centres: [], isCertain: false };
  }
  const sameNameTowns = listTowns(name);
  const areaTowns = sameNameTowns.filter(town => isInArea(town, area, city));
  if (areaTowns.length > 0) {
    return { centres: areaTowns, isCertain: true };
  }
  // The number is a postcode, except where house numbers come first.
  const hasLeadingNumber = name !== part;
  const isVenueOrStreet =
    index === 0 || (hasLeadingNumber && isNumberFirstCountry(city.countryCode));
  const domesticTowns = sameNameTowns.filter(
    town => town.countryCode === city.countryCode && isLikelyTown(town, city),
  );
  return {
    centres: isVenueOrStreet ? [] : domesticTowns,
    isCertain: hasLeadingNumber,
  };
}

/** A mention of `city` itself has `city` as its centre. */
export function listTownMentions(venue: EventVenue, city: City): TownMention[] {
  const parts = splitLocation(venue, city);
  return parts
    .map((_, index) => parseMention(parts, index, city))
    .filter(({ centres }) => centres.length > 0);
}
