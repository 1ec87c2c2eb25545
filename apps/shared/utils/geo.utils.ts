import type { Coordinates } from '../schemas/common.schema';

/** The mean radius. The database's `to_position` function uses the same value. */
export const EARTH_RADIUS_M = 6_371_008.8;

const WALKING_METRES_PER_MINUTE = 80;
/** The assumed ratio of a route along streets to the straight line. */
const DETOUR_FACTOR = 1.3;

export function toRadians(degrees: number): number {
  return (degrees * Math.PI) / 180;
}

/** Returns the great-circle distance in metres, by the haversine formula. */
export function getDistanceM(from: Coordinates, to: Coordinates): number {
  const haversine =
    Math.sin(toRadians(to.lat - from.lat) / 2) ** 2 +
    Math.cos(toRadians(from.lat)) *
      Math.cos(toRadians(to.lat)) *
      Math.sin(toRadians(to.lng - from.lng) / 2) ** 2;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

/** Estimates from the straight-line `distanceM`. */
export function estimateWalkingMinutes(distanceM: number): number {
  return Math.max(
    1,
    Math.round((distanceM * DETOUR_FACTOR) / WALKING_METRES_PER_MINUTE),
  );
}
