// A missing local event is worse than a listed distant one, so every doubt keeps the event.
import {
  CoordinatesSchema,
  getDistanceM,
  type Coordinates,
} from '@cityvane/shared';
import { Value } from '@sinclair/typebox/value';
import type { City } from '../../types/city.types';
import type { EventVenue } from '../../types/event.types';
import { normalizeName } from '../../utils/text.utils';

/** A town whose centre is this far beyond the city's radius may still reach into it. */
const MARGIN_M = 15_000;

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

/** The city's name outweighs coordinates, which some site builders fill with a default. */
export function isInOtherCity(
  { address, coordinates }: EventVenue,
  city: City,
): boolean {
  return (
    Value.Check(CoordinatesSchema, coordinates) &&
    !findNearbyReading(coordinates, city) &&
    !address?.split(',').map(normalizeName).includes(normalizeName(city.name))
  );
}
