// A missing local event is worse than a listed distant one, so every doubt keeps the event.
import {
  CoordinatesSchema,
  getDistanceM,
  type Coordinates,
} from '@cityvane/shared';
import { Value } from '@sinclair/typebox/value';
import { memoize } from 'es-toolkit';
import type { City } from '../../../types/city.types';
import type { EventVenue } from '../../../types/event.types';
import { normalizeName } from '../../../utils/text.utils';
import { isNearCity, listTownMentions, TOWN_RADIUS_M } from './town-mentions';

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

function containsCityName(
  { venueName, address }: EventVenue,
  city: City,
): boolean {
  const text = normalizeName(`${venueName} ${address ?? ''}`);
  return city.searchNames.some(name => ` ${text} `.includes(` ${name} `));
}

function isInOtherCity(venue: EventVenue, city: City): boolean {
  const { coordinates } = venue;
  if (coordinates && findNearbyReading(coordinates, city)) {
    return false;
  }
  const mentions = listTownMentions(venue, city);
  const centres = mentions.flatMap(mention => mention.centres);
  if (centres.some(centre => isNearCity(centre, city))) {
    return false;
  }
  // The text outweighs coordinates, which some site builders fill with a default.
  const hasDistantPoint =
    Value.Check(CoordinatesSchema, coordinates) &&
    !containsCityName(venue, city);
  return hasDistantPoint || mentions.some(mention => mention.isCertain);
}

/** Returns a function that tells whether a venue's coordinates or town are far from `city`. */
export function createOtherCityCheck(
  city: City,
): (venue: EventVenue) => boolean {
  return memoize((venue: EventVenue) => isInOtherCity(venue, city), {
    getCacheKey: ({ venueName, address, coordinates }) =>
      JSON.stringify([venueName, address, coordinates]),
  });
}

/** True if `venue` names a town other than `city`, and `point` cannot be in it. */
export function isOutsideStatedTown(
  point: Coordinates,
  venue: EventVenue,
  city: City,
): boolean {
  const centres = listTownMentions(venue, city).flatMap(
    mention => mention.centres,
  );
  return (
    centres.length > 0 &&
    !centres.includes(city) &&
    centres.every(centre => getDistanceM(centre, point) > TOWN_RADIUS_M)
  );
}
