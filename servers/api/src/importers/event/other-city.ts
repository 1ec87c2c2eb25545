// A missing local event is worse than a listed distant one, so every doubt keeps the event.
import {
  CoordinatesSchema,
  getDistanceM,
  type Coordinates,
} from '@cityvane/shared';
import { Value } from '@sinclair/typebox/value';
import { compact, memoize } from 'es-toolkit';
import type { City } from '../../types/city.types';
import type { EventVenue } from '../../types/event.types';
import {
  findCountryCode,
  findRegionCode,
  getAreaKey,
  listTowns,
  type Town,
} from './town-directory';

/** A town whose centre is this far beyond the city's radius may still reach into it. */
const MARGIN_M = 15_000;

/** Where the region cannot be compared, a smaller town may be the namesake of a local district. */
const MIN_POPULATION_WITHOUT_REGION = 25_000;

const PART_SEPARATOR_PATTERN = /[,;|()/]| - /;
/** In "8010 Graz", "CO 80202" and "ON M5V 2A3". */
const POSTCODE_PATTERN =
  /^\d{4,5} (?=\p{L}+$)|((^| )[A-Z]{0,2}\d[\dA-Z-]*){1,2}$/u;
/** A street that no comma separates from the town: "650 Elm Street Greenville". */
const STREET_PREFIX_PATTERN =
  /^\d.* (st|street|ave|avenue|rd|road|blvd|dr|drive|way)\.? (?!(north|east|south|west)$)/i;

function isNearCity(point: Coordinates, city: City): boolean {
  return getDistanceM(city, point) <= city.radiusKm * 1000 + MARGIN_M;
}

/** Some calendar plugins write the longitude first. Returns null if neither order is near the city. */
export function findNearbyReading(
  { lat, lng }: Coordinates,
  city: City,
): Coordinates | null {
  const readings = [
    { lat, lng },
    { lat: lng, lng: lat },
  ];
  return readings.find(point => isNearCity(point, city)) ?? null;
}

/** The directory has numbers in place of most countries' region codes. */
function hasIsoRegionCode(town: Town): boolean {
  return /^\D/.test(town.regionCode);
}

/** True if `area`, the text after a town's name, is the region or the country of `town`. */
function isInArea(town: Town, area: string, city: City): boolean {
  // "Georgia" and "WA" mean the city's own country's regions first.
  const countryCode = findRegionCode(area, city.countryCode)
    ? city.countryCode
    : findCountryCode(area);
  const regionCode = findRegionCode(area, town.countryCode);
  if (countryCode ? town.countryCode !== countryCode : !regionCode) {
    return false;
  }
  return regionCode && hasIsoRegionCode(town)
    ? town.regionCode === regionCode
    : town.population >= MIN_POPULATION_WITHOUT_REGION ||
        isNearCity(town, city);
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

/** True if the coordinates are far from the city, or the location names a distant town with its region or country. */
async function isInOtherCity(
  { venueName, address, coordinates }: EventVenue,
  city: City,
): Promise<boolean> {
  if (coordinates && findNearbyReading(coordinates, city)) {
    return false;
  }
  const hasDistantPoint: boolean = Value.Check(CoordinatesSchema, coordinates);
  const parts = compact(
    `${venueName},${address ?? ''}`
      .split(PART_SEPARATOR_PATTERN)
      .map(part =>
        part
          .trim()
          .replace(POSTCODE_PATTERN, '')
          .replace(STREET_PREFIX_PATTERN, ''),
      ),
  );
  if (parts.length < 2) {
    return hasDistantPoint;
  }
  // This also outweighs coordinates, which some site builders fill with a default.
  if (parts.map(getAreaKey).includes(getAreaKey(city.name))) {
    return false;
  }
  let hasEvidence = hasDistantPoint;
  for (const [index, name] of parts.entries()) {
    const area = parts[index + 1] ?? '';
    const namesakes = await listTowns(name);
    const statedTowns = namesakes.filter(
      town =>
        isInArea(town, area, city) && !isRegionOfCountry(name, area, city),
    );
    const towns = statedTowns.length > 0 ? statedTowns : namesakes;
    if (towns.some(town => isNearCity(town, city))) {
      return false;
    }
    hasEvidence ||= statedTowns.length > 0;
  }
  return hasEvidence;
}

/** Returns `isInOtherCity` with a cache, because a feed repeats its locations. */
export function createOtherCityCheck(
  city: City,
): (venue: EventVenue) => Promise<boolean> {
  return memoize((venue: EventVenue) => isInOtherCity(venue, city), {
    getCacheKey: ({ venueName, address, coordinates }) =>
      JSON.stringify([venueName, address, coordinates]),
  });
}
